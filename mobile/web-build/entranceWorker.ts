// Invitations and the QR code give the server's bare address. Offline, this leads from there into the app.
// The build fills this in, which keeps the rest of core out of the worker.
declare const WEB_APP_PATH: string;

// The app's types are a page's, which cannot be mixed with a worker's.
declare const self: {
  addEventListener(
    type: 'fetch',
    listener: (event: { request: Request; respondWith(response: Response): void }) => void,
  ): void;
};

self.addEventListener('fetch', (event) => {
  const { pathname } = new URL(event.request.url);
  if (event.request.mode === 'navigate' && ['/', WEB_APP_PATH].includes(pathname))
    event.respondWith(Response.redirect(`${WEB_APP_PATH}/`));
});

export {};

import type { IncomingMessage } from 'node:http';
import type { Socket } from 'node:net';
import type { Page } from '@playwright/test';
import type { AppServer } from './app';

const BYTES_PER_KBIT = 125;
const CUT_EVERY_MS = 5000;
const CUT_LASTS_MS = 700;
const MARK = 'x-hall-link';

/** Slows the page to a hall's Wi-Fi, and resets its connections every few seconds. The result ends the cuts. */
export async function joinHallLink(page: Page, { app }: AppServer) {
  await page.setExtraHTTPHeaders({ [MARK]: 'yes' });
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Network.enable');
  await devTools.send('Network.emulateNetworkConditions', {
    offline: false,
    latency: 300,
    uploadThroughput: 250 * BYTES_PER_KBIT,
    downloadThroughput: 750 * BYTES_PER_KBIT,
  });

  const sockets = new Set<Socket>();
  let cutUntil = 0;
  // The server may still carry out a request whose reply is lost here.
  function watch({ headers, socket }: IncomingMessage) {
    if (!headers[MARK] || !headers.authorization) return;
    if (Date.now() < cutUntil) socket.destroy();
    else sockets.add(socket);
  }
  app.server.on('request', watch);
  const cuts = setInterval(() => {
    cutUntil = Date.now() + CUT_LASTS_MS;
    for (const socket of sockets) socket.destroy();
    sockets.clear();
  }, CUT_EVERY_MS).unref();
  return () => clearInterval(cuts);
}

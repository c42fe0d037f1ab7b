/** Where a server serves the browser build. Every other path belongs to its API. */
export const WEB_APP_PATH = '/app';

export const SERVICE_WORKER_FILE = 'service-worker.js';

/** A second service worker, for the server's bare address, which lies outside the first one's scope. */
export const ENTRANCE_WORKER_FILE = 'entrance-worker.js';

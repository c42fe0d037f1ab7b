import { ENTRANCE_WORKER_FILE, SERVICE_WORKER_FILE, WEB_APP_PATH } from '@lead-capture/core';
import { messageSW } from 'workbox-window';
import { KEEP_NEXT_READER_FILE, type OfflineApp } from './offlineApp.types';

const APP_SCOPE = `${WEB_APP_PATH}/`;

async function registrationAt(scope: string) {
  const registration = await navigator.serviceWorker.getRegistration(scope);
  return registration?.scope === location.origin + scope ? registration : undefined;
}

/** Waits for the outcome, and tells whether the worker that was on its way got all its files. */
async function whenInstalled({ installing }: ServiceWorkerRegistration): Promise<boolean> {
  if (!installing) return true;
  await new Promise((settled) => installing.addEventListener('statechange', settled, { once: true }));
  return installing.state !== 'redundant';
}

/** Uses the network only if the worker is not there yet. False if the browser takes no service workers. */
async function install(file: string, scope: string): Promise<boolean> {
  if ((await registrationAt(scope))?.active) return true;
  const registration = await navigator.serviceWorker.register(APP_SCOPE + file, { scope });
  if (!registration) return false;
  if (!(await whenInstalled(registration))) throw new Error('The app did not arrive whole.');
  return true;
}

export const offlineApp: OfflineApp = {
  async keepApp() {
    if (!navigator.serviceWorker) return false;
    const registration = await registrationAt(APP_SCOPE);
    // The browser may have cleared the files and left the worker. Only a new one fetches them again.
    if (registration?.active && !(await caches.match(`${APP_SCOPE}index.html`, { ignoreSearch: true })))
      await registration.unregister();
    return (await install(SERVICE_WORKER_FILE, APP_SCOPE)) && install(ENTRANCE_WORKER_FILE, '/');
  },

  async keepNextReaderFile() {
    const worker = (await registrationAt(APP_SCOPE))?.active;
    if (!worker) throw new Error('The app is not ready for the card reader yet.');
    return messageSW(worker, { type: KEEP_NEXT_READER_FILE });
  },

  async checkForUpdate() {
    const registration = await registrationAt(APP_SCOPE);
    // With no network, a version that arrived earlier may still be waiting.
    await registration
      ?.update()
      .then(() => whenInstalled(registration))
      .catch(() => {});
    return Boolean(registration?.active && registration.waiting);
  },

  async restartOnUpdate() {
    const waiting = (await registrationAt(APP_SCOPE))?.waiting;
    if (waiting) {
      waiting.addEventListener('statechange', () => waiting.state === 'activated' && location.reload());
      waiting.postMessage({ type: 'SKIP_WAITING' });
    } else {
      location.reload();
    }
  },

  async protectStorage() {
    const isInstalled = matchMedia('(display-mode: standalone)').matches;
    return (await navigator.storage.persist()) || isInstalled;
  },
};

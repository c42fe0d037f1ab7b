import { expect, type Page } from '@playwright/test';
import type { AppServer } from './app';

/** Drops requests for `paths` without an answer, while the device believes that it is online. The result mends it. */
export function cutLink({ app }: AppServer, paths = /./) {
  const handlers = app.server.listeners('request');
  let isCut = true;
  app.server.removeAllListeners('request').on('request', (request, reply) => {
    if (isCut && paths.test(request.url ?? '')) request.socket.destroy();
    else for (const handle of handlers) handle(request, reply);
  });
  return () => void (isCut = false);
}

/** For a capturer on Event home, with service workers allowed: waits until the device needs no network. */
export async function waitUntilOfflineReady(page: Page) {
  await expect(page.getByText('Ready for offline', { exact: true })).toBeVisible({ timeout: 120_000 });
}

/** Closes the app, cuts the network, empties the browser's HTTP cache, and opens the app again. */
export async function restartOffline(page: Page, path = '') {
  const device = page.context();
  await (await device.newCDPSession(page)).send('Network.clearBrowserCache');
  await page.close();
  await device.setOffline(true);
  const restarted = await device.newPage();
  await restarted.goto(path);
  return restarted;
}

import { cpSync, mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { Page } from '@playwright/test';
import { listFiles } from '../../scripts/web/files';
import { writeServiceWorker } from '../../scripts/web/serviceWorker';
import { seedEvent } from '../../server/test/support/seed';
import { WEB_DIRECTORY } from '../support/app';
import { codePicture, openScanner, uploadAttendees } from '../support/badges';
import { button, expectSynced } from '../support/booth';
import { confirmButton, photograph, SAMPLE_CARD } from '../support/cards';
import { captureByForm, leadCard, leadField, saveLead } from '../support/leadForm';
import { cutLink, restartOffline, waitUntilOfflineReady } from '../support/offline';
import { lastNamesOnServer } from '../support/sync';
import { expect, test as base } from '../support/test';

const INSTALLED = { serviceWorkers: 'allow' } as const;

/** Each test serves its own copy of the build, which it may replace with a newer one. */
const test = base.extend({
  serverOptions: async ({}, use) => {
    const webDirectory = mkdtempSync(join(tmpdir(), 'web-'));
    cpSync(WEB_DIRECTORY, webDirectory, { recursive: true, filter: (path) => !/\.(br|gz)$/.test(path) });
    await use({ webDirectory });
    rmSync(webDirectory, { recursive: true });
  },
});

const fetchText = (page: Page, path: string) =>
  page.evaluate(async (url) => (await fetch(url)).text(), `/app/${path}`);

test('offline, the bare address starts the app, and a badge, a card and a form arrive later', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  test.slow();
  const event = await seedEvent(server.context, team);
  await uploadAttendees(server, team.admin, event.id, [['A-100417', 'Bea', 'Badge', 'Tide Works']]);
  const online = await openApp(team.staff, `events/${event.id}`, INSTALLED);
  await waitUntilOfflineReady(online);
  const mendLink = cutLink(server);

  let page = await restartOffline(online, '/');
  await expect(page.getByText('Northwind')).toBeVisible();
  await page.getByRole('button', { name: /Spring Expo/ }).click();
  await waitUntilOfflineReady(page);
  await captureByForm(page, { firstName: 'Olga', lastName: 'Offline', company: 'Contoso' });
  await camera.show(await codePicture('A-100417'));
  await openScanner(page);
  await saveLead(page);
  await camera.show(SAMPLE_CARD.markup, { fill: 0.75 });
  await button(page, /Photo card/).click();
  await photograph(page);
  await confirmButton(page).click();
  await saveLead(page);

  page = await restartOffline(page, `events/${event.id}`);
  await expect(leadCard(page, 'Olga Offline')).toBeVisible();
  await expect(page.getByRole('button', { name: /^Offline — 3 leads waiting to sync/ })).toBeVisible();

  // The scanner's, the card reader's and the database's files: everything that was built.
  const paths = listFiles(WEB_DIRECTORY, (name) => /\.(br|gz)$|^(service|entrance)-worker/.test(name));
  const missing = await page.evaluate(async (all) => {
    const replies = await Promise.all(all.map((path) => fetch(`/app/${path}`).catch(() => null)));
    return all.filter((_path, index) => !replies[index]?.ok);
  }, paths);
  expect(paths).toContainEqual(expect.stringMatching(/^recognition\/.*\.onnx$/));
  expect(missing).toEqual([]);

  mendLink();
  await page.context().setOffline(false);
  await expect.poll(() => lastNamesOnServer(server)).toEqual(['Badge', 'Lindqvist', 'Offline']);
  await expectSynced(page);
});

test('a link that drops during the first visit is reported, and the offline copy follows by itself', async ({
  server,
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team);
  // Only the service worker asks for this icon. The page's own requests go on, to show what it says meanwhile.
  const mendLink = cutLink(server, /icon-512/);
  const page = await openApp(team.staff, `events/${event.id}`, INSTALLED);
  await expect(page.getByText('The app: waiting for a connection')).toBeVisible();

  mendLink();
  await waitUntilOfflineReady(page);
  cutLink(server);
  await expect(
    (await restartOffline(page, '/app')).getByRole('button', { name: /Spring Expo/ }),
  ).toBeVisible();
});

test('a card reader that will not download holds nothing up, and is said to be missing', async ({
  server,
  team,
  openApp,
}) => {
  const mendLink = cutLink(server, /recognition\/worker/);
  const event = await seedEvent(server.context, team);
  const online = await openApp(team.staff, `events/${event.id}`, INSTALLED);
  const stalled = /^Card reader: waiting for a connection, [1-9]\d%$/;
  await expect(online.getByText(stalled)).toBeVisible({ timeout: 120_000 });

  const page = await restartOffline(online, `events/${event.id}`);
  await expect(page.getByRole('button', { name: 'New form' })).toBeVisible();
  await expect(page.getByText(stalled)).toBeVisible();

  await page.context().setOffline(false);
  await button(page, 'Retry').click();
  mendLink();
  await waitUntilOfflineReady(page);
});

test('a new version never interrupts typing, and works offline once the user takes it', async ({
  server,
  serverOptions: { webDirectory },
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team);
  const page = await openApp(team.staff, `events/${event.id}`, INSTALLED);
  await waitUntilOfflineReady(page);
  await page.getByRole('button', { name: 'New form' }).click();
  await leadField(page, 'lastName').fill('Half typed');
  let loads = 0;
  page.on('load', () => loads++);

  for (const path of ['index.html', 'recognition/CREDITS.txt']) {
    writeFileSync(join(webDirectory, path), `${readFileSync(join(webDirectory, path))}<!-- version two -->`);
  }
  await writeServiceWorker(webDirectory);
  await page.context().setOffline(true);
  await page.context().setOffline(false);
  await expect(page.getByText('A new version is ready')).toBeAttached();
  await expect(leadField(page, 'lastName')).toHaveValue('Half typed');
  expect(await fetchText(page, 'index.html')).not.toContain('version two');
  expect(loads).toBe(0);

  await page.getByRole('button', { name: 'Back' }).click();
  await expect(page.getByRole('button', { name: /^1 draft(?! waiting)/ })).toBeVisible();
  await page.getByRole('button', { name: 'Back' }).click();
  await page.context().setOffline(true);
  await Promise.all([page.waitForEvent('load'), page.getByRole('button', { name: 'Update now' }).click()]);

  expect(await fetchText(page, 'index.html')).toContain('version two');
  expect(await fetchText(page, 'recognition/CREDITS.txt')).toContain('version two');
  await page.getByRole('button', { name: /Spring Expo/ }).click();
  await expect(page.getByRole('button', { name: /^1 draft(?! waiting)/ })).toBeVisible();
});

test('the app can be installed, and asks to keep its storage', async ({ team, openApp }) => {
  const page = await openApp(team.staff, '', INSTALLED);
  await page.addInitScript(() => {
    const persist = navigator.storage.persist.bind(navigator.storage);
    navigator.storage.persist = () => ((window.askedToPersist = true), persist());
  });
  await page.reload();
  await page.waitForFunction(() => window.askedToPersist);

  const devTools = await page.context().newCDPSession(page);
  const { errors, data } = await devTools.send('Page.getAppManifest');
  expect(errors).toEqual([]);
  expect(JSON.parse(data)).toMatchObject({ display: 'standalone', start_url: '/app/' });
  const { installabilityErrors } = await devTools.send('Page.getInstallabilityErrors');
  // Every test's browser is a private window.
  expect(installabilityErrors.filter(({ errorId }) => errorId !== 'in-incognito')).toEqual([]);
});

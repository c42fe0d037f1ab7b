import { readFile } from 'node:fs/promises';
import { gunzipSync, gzipSync } from 'node:zlib';
import type { Page } from '@playwright/test';
import JSZip from 'jszip';
import { aLead, seedEvent, seedLeads } from '../../server/test/support/seed';
import { button } from '../support/booth';
import { captureByForm, saveLead } from '../support/leadForm';
import { goOffline, lastNamesOnServer, syncBanner, syncButton } from '../support/sync';
import { expect, expectAccessible, test as base } from '../support/test';

const HOPPER = { lastName: 'Hopper', company: 'Contoso' };

const test = base.extend<{ phone: Page }>({
  phone: async ({ server, team, openApp }, use) => {
    const event = await seedEvent(server.context, team);
    const page = await openApp(team.staff, `events/${event.id}`);
    await expect(button(page, 'New form')).toBeVisible();
    await use(page);
  },
});

test('offline, it lists what is waiting and exports it', async ({ phone }) => {
  await goOffline(phone);
  await captureByForm(phone, HOPPER);
  await syncBanner(phone).click();
  await expect(phone.getByRole('listitem')).toHaveText([/Hopper.*New lead.*Waiting/]);
  await expectAccessible(phone);
  await button(phone, 'Sync now').click();
  await expect(phone.getByText('Still offline')).toBeVisible();

  const download = phone.waitForEvent('download');
  await phone.getByRole('button', { name: 'Export unsent leads' }).click();
  const workbook = await JSZip.loadAsync(await readFile(await (await download).path()));
  const parts = await Promise.all(workbook.file(/\.xml$/).map((part) => part.async('string')));
  expect(parts.join()).toContain('Hopper');
});

test("a captive portal's 200 clears nothing, and Sync now delivers once it is gone", async ({
  phone,
  server,
}) => {
  server.faults.set({ failure: 'portal' });
  await captureByForm(phone, HOPPER);
  await syncBanner(phone, 'Not syncing — 1 lead waiting to sync').click();
  await expect(phone.getByRole('listitem')).toContainText('This network may need you to sign in');
  expect(await lastNamesOnServer(server)).toEqual([]);

  server.faults.clear();
  await button(phone, 'Sync now').click();
  await expect(phone.getByRole('heading', { name: 'Everything is synced' })).toBeVisible();
  expect(await lastNamesOnServer(server)).toEqual(['Hopper']);
});

test("a portal's 401 signs nobody out", async ({ phone }) => {
  await phone.route('**/sync/push', (route) => route.fulfill({ status: 401, body: '<h1>Hall Wi-Fi</h1>' }));
  await captureByForm(phone, HOPPER);
  await expect(syncBanner(phone, 'Not syncing — 1 lead waiting to sync')).toBeVisible();
});

test('a 403 shows the role message and keeps the lead', async ({ phone, server }) => {
  server.faults.set({ status: 403, path: /sync\/push/ });
  await captureByForm(phone, HOPPER);
  await syncButton(phone).click();
  await expect(phone.getByRole('listitem')).toContainText('Your role does not allow this');

  server.faults.clear();
  await button(phone, 'Sync now').click();
  await expect.poll(() => lastNamesOnServer(server)).toEqual(['Hopper']);
});

test('a new device shows what is coming down, and Sync now gets past a request that hangs', async ({
  server,
  team,
  openApp,
}) => {
  const { context } = server;
  const active = await seedEvent(context, team);
  const old = await seedEvent(context, team, {
    name: 'Old Expo',
    startDate: '2020-05-04',
    endDate: '2020-05-05',
  });
  await context.db.updateTable('events').set({ state: 'closed' }).where('id', '=', old.id).execute();
  const leads = [old, ...Array(600).fill(active)].map(({ id }) =>
    aLead({ eventId: id, capturedBy: team.staff.id }),
  );
  await seedLeads(context, team.orgId, leads);
  server.faults.set({ path: /sync\/pull.*since=/, delayMs: 15_000, status: 500 });

  const phone = await openApp(team.staff, `events/${active.id}`);
  await syncBanner(phone, /^Downloading — \d+ leads to go/).click();
  await expect(phone.getByText(/^\d+ of 600 leads/)).toBeVisible();
  await expect(phone.getByText('1 older event not on this device')).toBeVisible();
  await expectAccessible(phone);

  server.faults.clear();
  await button(phone, 'Sync now').click();
  await expect(phone.getByRole('heading', { name: 'Everything is synced' })).toBeVisible({ timeout: 8000 });
  await button(phone, 'Download all').click();
  await expect(phone.getByText('older event')).toBeHidden();
});

test.describe('a refused lead', () => {
  // The form lets through only what the server takes, so the request is spoiled on its way.
  test.beforeEach(async ({ phone }) => {
    await phone.route('**/sync/push', (route) =>
      route.continue({
        postData: gzipSync(
          String(gunzipSync(route.request().postDataBuffer()!)).replaceAll(
            '"lastName":"Hoppr"',
            '"lastName":""',
          ),
        ),
      }),
    );
    await captureByForm(phone, { ...HOPPER, lastName: 'Hoppr' });
    await captureByForm(phone, { lastName: 'Lovelace', company: 'Fabrikam' });
    await syncBanner(phone, '1 item failed to sync').click();
    await expect(phone.getByRole('listitem')).toHaveText([/Hoppr.*Refused.*last name/i]);
  });

  test('holds up no other, and can be corrected', async ({ phone, server }) => {
    expect(await lastNamesOnServer(server)).toEqual(['Lovelace']);
    await expectAccessible(phone);
    await button(phone, 'Correct').click();
    await saveLead(phone, { lastName: 'Hopper' });
    await expect.poll(() => lastNamesOnServer(server)).toEqual(['Hopper', 'Lovelace']);
  });

  test('can be retried', async ({ phone, server }) => {
    await phone.unrouteAll();
    await button(phone, 'Retry').click();
    await expect.poll(() => lastNamesOnServer(server)).toEqual(['Hoppr', 'Lovelace']);
  });

  test('can be discarded', async ({ phone, server }) => {
    await button(phone, 'Discard').click();
    await phone.getByRole('dialog').getByRole('button', { name: 'Discard' }).click();
    await expect(phone.getByRole('heading', { name: 'Everything is synced' })).toBeVisible();
    expect(await lastNamesOnServer(server)).toEqual(['Lovelace']);
  });
});

import type { Page } from '@playwright/test';
import { aLead, seedEvent, seedLeads } from '../../server/test/support/seed';
import { button } from '../support/booth';
import { captureByForm, leadCard } from '../support/leadForm';
import { expect, test } from '../support/test';
import { downloadWorkbook } from '../support/workbook';

async function openExport(page: Page) {
  await page.getByRole('tab', { name: 'Reports' }).click();
  await page.getByRole('button', { name: 'Export' }).click();
}

const lastNames = async (page: Page, label?: string) =>
  (await downloadWorkbook(page, label)).rows.map((row) => row['Last name']);

test("an export takes in this device's unsent leads, and keeps to its dates", async ({
  server,
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team);
  const lead = { eventId: event.id, capturedBy: team.staff.id };
  await seedLeads(server.context, team.orgId, [
    aLead({ ...lead, lastName: 'Earlier', capturedAt: Date.parse('2026-05-04T09:00Z') }),
  ]);
  const page = await openApp(team.admin, `events/${event.id}`);
  server.faults.set({ path: /sync\/push/, status: 500 });
  await captureByForm(page, { lastName: 'Unsent', company: 'Fabrikam' });
  await openExport(page);

  await expect(page.getByText('2 leads to export')).toBeVisible();
  expect(await lastNames(page)).toEqual(['Earlier', 'Unsent']);

  await page.getByRole('radio', { name: 'Date range' }).click();
  await page.getByLabel('First day').fill('2026-05-04');
  await page.getByLabel('Last day').fill('2026-05-03');
  await expect(page.getByText('The range cannot end before it starts.')).toBeVisible();
  await page.getByLabel('Last day').fill('2026-05-04');
  await expect(page.getByText('1 lead to export')).toBeVisible();
  await expect(button(page, /^Share/)).toBeHidden();
  expect(await lastNames(page)).toEqual(['Earlier']);
  expect(await downloadWorkbook(page, 'Share')).toMatchObject({
    name: 'All events leads of 2026-05-04.xlsx',
    rows: [{ 'Last name': 'Earlier' }],
  });
});

test("without the server, an export holds the user's own captures and says so", async ({
  server,
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team, { state: 'closed' });
  await seedLeads(server.context, team.orgId, [
    aLead({ eventId: event.id, capturedBy: team.admin.id, lastName: 'Own' }),
    aLead({ eventId: event.id, capturedBy: team.staff.id, lastName: 'Other' }),
  ]);
  const page = await openApp(team.admin, 'leads');
  await expect(leadCard(page, 'Lena Own')).toBeVisible();
  await openExport(page);

  server.faults.set({ path: /export/, status: 500 });
  await page.getByRole('button', { name: 'Export to Excel' }).click();
  expect(await lastNames(page, 'Export my own captures instead')).toEqual(['Own']);

  await page.context().setOffline(true);
  await expect(page.getByText('The file holds only the leads that you captured')).toBeVisible();
  expect(await lastNames(page)).toEqual(['Own']);
});

test('a viewer in Berlin exports a live show in Los Angeles, with what its contacts did', async ({
  server,
  team,
  openApp,
}) => {
  const at = Date.parse('2027-03-15T16:30-07:00');
  const event = await seedEvent(server.context, team, { timeZone: 'America/Los_Angeles' });
  const lead = { eventId: event.id, capturedBy: team.staff.id, capturedAt: at };
  const clicked = (detail: string, automatic = false) => ({
    type: 'clicked' as const,
    at,
    detail,
    automatic,
  });
  await seedLeads(server.context, team.orgId, [
    aLead({
      ...lead,
      consent: { wording: 'Yes.', privacyUrl: '', at, userId: team.staff.id },
      unsubscribed: true,
      timeline: [clicked('Prices'), clicked('Tour'), clicked('Prices'), clicked('Manual', true)],
    }),
    aLead({ ...lead, capturedAt: at + 1, timeline: [clicked('Manual', true)] }),
    aLead({ ...lead, draft: true }),
  ]);
  const page = await openApp(team.viewer, `export?eventId=${event.id}`);
  await expect(page.getByText('1 draft is unfinished')).toBeVisible();
  await page.clock.setSystemTime(at + 60_000);

  await page.getByRole('radio', { name: 'Date range' }).click();
  await expect(page.getByLabel('Last day')).toHaveValue('2027-03-15');
  const { titles, rows } = await downloadWorkbook(page);

  expect(titles.slice(-6)).toEqual([
    'CRM status',
    'Opened',
    'Clicked',
    'Literature clicked',
    'Unsubscribed',
    'Consent time',
  ]);
  expect(rows.map((row) => Object.values(row).slice(-5, -1))).toEqual([
    ['yes', 'yes', 'Prices; Tour', 'yes'],
    ['no', 'no', null, 'no'],
  ]);
  expect(rows.map((row) => row['Consent time'])).toEqual([rows[0]['Captured at'], null]);

  await page.context().setOffline(true);
  await expect(page.getByText('Needs a connection')).toBeVisible();
  await expect(button(page, 'Export to Excel')).toBeDisabled();
});

import { saveEvent } from '../../server/src/events/saveEvent';
import { aLead, eventSettings, seedEvent, seedLeads } from '../../server/test/support/seed';
import { button, expectSynced, PRODUCTS } from '../support/booth';
import { expect, expectAccessible, test } from '../support/test';

const HOUR = 3_600_000;

test('the dashboard refreshes by itself, shows what went wrong, and opens a fresh failure', async ({
  server,
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team);
  const page = await openApp(team.viewer);
  await page.clock.install();
  await page.goto('dashboard');
  await expect(page.getByRole('heading', { name: 'No leads yet' })).toBeVisible();
  await expectSynced(page);
  // The device hears of these leads from the dashboard alone.
  server.faults.set({ path: /sync\/changes/, status: 500 });
  const lead = { eventId: event.id, capturedBy: team.staff.id, capturedAt: Date.parse('2027-01-04T09:30Z') };
  await seedLeads(server.context, team.orgId, [
    aLead({ ...lead, emailStatus: 'bounced', crmStatus: 'pending', crmReason: 'Salesforce answered 503.' }),
    aLead({
      ...lead,
      lastName: 'Okoro',
      emailStatus: 'failed',
      crmStatus: 'failed',
      crmReason: 'It needs an email address.',
    }),
  ]);

  await page.clock.fastForward(30_000);

  await expect(page.getByRole('group', { name: /^Leads captured, 2, .*Last updated/ })).toBeVisible();
  const card = (name: string) => page.getByRole('region', { name });
  for (const name of ['Sent: 0', 'Failed: 1', 'Bounced: 1'])
    await expect(button(card('Thank-you emails'), name)).toBeVisible();
  for (const name of ['Waiting: 1', 'Failed: 1'])
    await expect(button(card('CRM pushes'), name)).toBeVisible();
  await expect(card('CRM pushes')).toContainText('Salesforce answered 503.');
  await expectAccessible(page);
  await page.getByRole('button', { name: /Lena Okoro/ }).click();
  await expect(page.getByRole('heading', { name: 'Lena Okoro' })).toBeVisible();
});

test('each figure lists its leads', async ({ server, team, openApp }) => {
  const expo = await seedEvent(server.context, team, { qualifiers: [PRODUCTS] });
  const fair = await seedEvent(server.context, team, { name: 'Autumn Fair' });
  const lead = { eventId: expo.id, capturedBy: team.staff.id, capturedAt: Date.parse('2027-01-04T09:30Z') };
  await seedLeads(server.context, team.orgId, [
    aLead({ ...lead, answers: { [PRODUCTS.id]: ['Pumps', 'Valves'] }, score: 5, emailStatus: 'bounced' }),
    aLead({ ...lead, answers: { [PRODUCTS.id]: ['Pumps'] }, score: 3, capturedBy: team.admin.id }),
    aLead({ ...lead, capturedAt: lead.capturedAt + 25 * HOUR }),
    aLead({ ...lead, eventId: fair.id }),
  ]);
  const page = await openApp(team.viewer, 'dashboard');
  async function expectList(figure: string | RegExp, count: string) {
    await button(page, figure).click();
    await expect(page.getByRole('status', { name: count, exact: true })).toBeVisible();
    await page.getByRole('tab', { name: 'Reports' }).click();
  }

  await expectList('Autumn Fair: 1', '1 lead');
  await expectList(/^Leads captured/, '4 leads');
  await page.getByRole('button', { name: /^Event/ }).click();
  await page.getByRole('radio', { name: 'Spring Expo' }).click();
  await expect(page.getByRole('region', { name: 'Products' })).toContainText('2 leads answered');
  await expectList('Pumps: 100% (2)', '2 leads');
  await expectList('Valves: 50% (1)', '1 lead');
  await expectList(/^4 Jan( 27)?: 2$/, '2 leads');
  await expectList('11: 1', '1 lead');
  await expectList('Sam Staff: 2', '2 leads');
  await expectList('5: 1', '1 lead');
  await expectList('Bounced: 1', '1 lead');
});

test("a phone shows the latest day and every hour of a year's events", async ({ server, team, openApp }) => {
  const event = await seedEvent(server.context, team, {
    state: 'closed',
    startDate: '2025-10-01',
    endDate: '2025-10-01',
  });
  const capturedAt = (index: number) => Date.now() - index * 25 * HOUR;
  const leads = Array.from({ length: 26 }, (_, index) =>
    aLead({ eventId: event.id, capturedBy: team.staff.id, capturedAt: capturedAt(index) }),
  );
  await seedLeads(server.context, team.orgId, leads);
  const page = await openApp(team.viewer, 'dashboard');
  const bars = (name: string) => page.getByRole('region', { name }).getByRole('button');

  await expect(bars('Leads per day').last()).toBeInViewport({ ratio: 0.9 });
  await expect(bars('Leads per hour')).toHaveCount(24);
  for (const width of [360, 1440]) {
    await page.setViewportSize({ width, height: 1600 });
    for (const bar of await bars('Leads per hour').all()) await expect(bar).toBeInViewport({ ratio: 0.9 });
  }
});

test('a reload keeps the event, and a viewer who is taken off it loses its figures', async ({
  server,
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team);
  await seedLeads(server.context, team.orgId, [aLead({ eventId: event.id, capturedBy: team.staff.id })]);
  const page = await openApp(team.viewer, 'dashboard');
  await expectSynced(page);
  await page.getByRole('button', { name: /^Event/ }).click();
  await page.getByRole('radio', { name: 'Spring Expo' }).click();
  await expect(page).toHaveURL(/eventId/);
  await page.clock.install();

  await page.reload();
  await expect(page.getByRole('button', { name: /^Event/ })).toContainText('Spring Expo');
  await expect(button(page, 'Sam Staff: 1')).toBeVisible();
  await saveEvent(server.context, team.orgId, event.id, eventSettings());
  await page.clock.fastForward(30_000);

  await expect(page.getByText('You cannot see this event')).toBeVisible();
  await expect(page.getByText('Leads captured')).toBeHidden();
});

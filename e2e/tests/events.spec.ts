import { saveEvent } from '../../server/src/events/saveEvent';
import { aLead, eventSettings, seedEvent, seedLeads } from '../../server/test/support/seed';
import { button, reconnect } from '../support/booth';
import { expect, expectAccessible, test } from '../support/test';

const DAY = 86_400_000;
const CAPTURE_BUTTONS = /^(Scan badge|Photo card|New form)$/;

test('with no events, only an admin is offered to create one', async ({ team, openApp }) => {
  const admin = await openApp(team.admin);
  await expect(admin.getByText('No events yet')).toBeVisible();
  await expect(admin.getByRole('button', { name: 'Create event' })).toBeVisible();
  await expectAccessible(admin);

  const staff = await openApp(team.staff);
  await expect(staff.getByText('No events yet')).toBeVisible();
  await expect(staff.getByRole('button', { name: 'Create event' })).toBeHidden();
});

test('staff see their own events, each with its counts, drafts and recent leads', async ({
  server,
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team, { captureCard: false });
  await seedEvent(server.context, team, { name: 'Not ours', staffIds: [] });
  const mine = { eventId: event.id, capturedBy: team.staff.id };
  await seedLeads(server.context, team.orgId, [
    aLead({ ...mine, lastName: 'Today' }),
    aLead({ ...mine, lastName: 'Theirs', capturedBy: team.admin.id, capturedAt: Date.now() - 1000 }),
    aLead({ ...mine, lastName: 'Earlier', capturedAt: Date.now() - 2 * DAY }),
    aLead({ ...mine, lastName: '', draft: true }),
  ]);

  const page = await openApp(team.staff);
  const card = page.getByRole('button', { name: /Spring Expo/ });
  await expect(card).toContainText(/15–17 Mar 2027.*3 leads.*Synced/);
  await expect(page.getByText('Not ours')).toBeHidden();
  await expectAccessible(page);

  await card.click();
  await expect(page.getByRole('button', { name: 'Leads today, 2, 3 in total' })).toBeVisible();
  await expect(page.getByRole('button', { name: 'Mine today, 1, 2 in total' })).toBeVisible();
  await expect(page.getByRole('button', { name: /^1 draft(?! waiting)/ })).toBeVisible();
  await expect(page.getByRole('button', { name: /^Lena/ })).toHaveText([
    /Today/,
    /Theirs.*Ada Admin/,
    /Earlier/,
  ]);
  await expect(page.getByRole('button', { name: CAPTURE_BUTTONS })).toHaveText([/Scan badge/, /New form/]);
  await expect(page.getByRole('button', { name: 'Close event' })).toBeHidden();
  await expectAccessible(page);

  await page.reload();
  await page.getByRole('button', { name: 'Back' }).click();
  await expect(card).toBeVisible();
});

test('a viewer cannot capture, even by address', async ({ server, team, openApp }) => {
  const event = await seedEvent(server.context, team);
  const page = await openApp(team.viewer, `events/${event.id}`);
  await expect(page.getByText('No leads yet')).toBeVisible();
  await expect(page.getByRole('button', { name: CAPTURE_BUTTONS })).toHaveCount(0);

  await page.goto(`events/${event.id}/form`);
  await expect(page.getByRole('heading', { name: 'Events', exact: true })).toBeVisible();
});

test('closing an event takes its capture buttons away', async ({ server, team, openApp }) => {
  const event = await seedEvent(server.context, team);
  const page = await openApp(team.admin, `events/${event.id}`);
  await expect(page.getByRole('button', { name: CAPTURE_BUTTONS })).toHaveCount(3);

  await page.getByRole('button', { name: 'Close event' }).click();
  await page.getByRole('dialog').getByRole('button', { name: 'Close event' }).click();
  await expect(page.getByText('This event is closed')).toBeVisible();
  await expect(page.getByRole('button', { name: CAPTURE_BUTTONS })).toHaveCount(0);
});

test('someone who is taken off an event is told, and offered no capture', async ({
  server,
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team);
  await seedLeads(server.context, team.orgId, [aLead({ eventId: event.id, capturedBy: team.staff.id })]);
  const page = await openApp(team.staff, `events/${event.id}`);
  await expect(button(page, 'Leads today, 1, 1 in total')).toBeVisible();

  await saveEvent(server.context, team.orgId, event.id, eventSettings({ staffIds: [] }));
  await server.call(team.admin, 'POST', `/events/${event.id}/close`);
  await reconnect(page);
  await expect(page.getByText('You are no longer on this event')).toBeVisible();
  await expect(page.getByText(/in total/)).toBeHidden();
  await expect(page.getByRole('button', { name: CAPTURE_BUTTONS })).toHaveCount(0);
  await page.goto(`events/${event.id}/form`);
  await expect(page.getByText('You are no longer on this event')).toBeVisible();
});

test('a draft opens the wizard, and an unknown event says so', async ({ server, team, openApp }) => {
  const draft = await seedEvent(server.context, team, { state: 'draft', wizardStep: 3 });
  const page = await openApp(team.admin, `events/${crypto.randomUUID()}`);
  await page.getByRole('button', { name: 'See my events' }).click();
  await page.getByRole('button', { name: /Continue at step 3 of 5/ }).click();
  await expect(page).toHaveURL(`event-wizard?eventId=${draft.id}`);
});

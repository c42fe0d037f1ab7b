import { aLead, seedEvent, seedLeads } from '../../server/test/support/seed';
import { button, QUESTIONS } from '../support/booth';
import { expect, test } from '../support/test';
import { countClicks, nextStep, storedEvents, textbox } from '../support/wizard';

test('a closed event offers no Edit, and its copy is active within ten clicks', async ({
  openApp,
  server,
  team,
}) => {
  const [template] = (await server.call(team.admin, 'GET', '/email-templates')).json().templates;
  const settings = { qualifiers: QUESTIONS, captureCard: false, emailTemplateId: template.id };
  const last = await seedEvent(server.context, team, { ...settings, state: 'closed' });
  await seedLeads(server.context, team.orgId, [aLead({ eventId: last.id, capturedBy: team.staff.id })]);
  const page = await openApp(team.admin, `event-wizard?eventId=${last.id}`);
  await expect(page.getByText('This event is closed')).toBeVisible();
  await button(page, 'Back').click();
  const clicks = await countClicks(page);

  await page.getByRole('button', { name: /Spring Expo/ }).click();
  await expect(button(page, 'Copy event')).toBeVisible();
  await expect(button(page, 'Edit')).toBeHidden();
  await button(page, 'Copy event').click();
  await textbox(page, 'Event name').click();
  await textbox(page, 'Event name').fill('Autumn Fair');
  for (const [label, day] of Object.entries({ 'Start date': '2031-10-06', 'End date': '2031-10-08' })) {
    await page.getByLabel(label).click({ position: { x: 20, y: 20 } });
    await page.getByLabel(label).fill(day);
  }
  for (const title of ['Capture methods', 'Qualifiers', 'Email', 'Staff and CRM'])
    await nextStep(page, title);
  await button(page, 'Finish').click();

  await expect(page.getByRole('heading', { name: 'Autumn Fair' })).toBeVisible();
  await expect(page.getByRole('button', { name: /^Leads today, 0, 0 in total/ })).toBeVisible();
  expect(await clicks()).toBeLessThanOrEqual(10);
  const copy = (await storedEvents(server, team)).find(({ id }) => id !== last.id);
  expect(copy).toMatchObject({
    ...settings,
    state: 'active',
    startDate: '2031-10-06',
    venue: last.venue,
    staffIds: last.staffIds,
    qualifiers: QUESTIONS.map(({ id, ...question }) => question),
  });
});

test('a draft is deleted, and Close event counts the unfinished leads', async ({ openApp, server, team }) => {
  const event = await seedEvent(server.context, team);
  await seedEvent(server.context, team, { name: 'Mistake', state: 'draft' });
  const draft = () => aLead({ eventId: event.id, capturedBy: team.staff.id, draft: true });
  await seedLeads(server.context, team.orgId, [draft(), draft()]);
  const page = await openApp(team.admin);

  await page.getByRole('button', { name: /Mistake/ }).click();
  await button(page, 'Delete this draft').click();
  await button(page, 'Delete').click();
  await page.getByRole('button', { name: /Spring Expo/ }).click();
  await button(page, 'Close event').click();

  await expect(page.getByRole('dialog')).toContainText('2 drafts are unfinished');
  expect(await storedEvents(server, team)).toEqual([event]);
  await button(page, 'Cancel').click();
  await button(page, 'Back').click();
  await expect(page.getByRole('button', { name: /Mistake/ })).toBeHidden();
});

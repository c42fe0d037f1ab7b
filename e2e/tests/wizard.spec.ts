import { saveEvent } from '../../server/src/events/saveEvent';
import { aLead, aQualifier, eventSettings, seedEvent, seedLeads } from '../../server/test/support/seed';
import { storedLeads } from '../../server/test/support/storedLeads';
import { button } from '../support/booth';
import { expect, expectAccessible, test } from '../support/test';
import { addQuestion, nextStep, questionLabels, stepTitle, storedEvents, textbox } from '../support/wizard';

test('a draft is saved at each step and on leaving, and resumes where it was left', async ({
  openApp,
  server,
  team,
}) => {
  const page = await openApp(team.admin);
  await button(page, 'Create event').click();
  await textbox(page, 'Event name').fill('Autumn Fair');
  await nextStep(page, 'Capture methods');
  await nextStep(page, 'Qualifiers');
  await addQuestion(page, 'Interest', 'Rating');
  await button(page, 'Back').click();

  await page.getByRole('button', { name: /Autumn Fair/ }).click();
  await expect(questionLabels(page)).toHaveText(['Interest']);
  await nextStep(page, 'Email');
  await page.reload();

  await expect(stepTitle(page, 'Email')).toBeVisible();
  expect(await storedEvents(server, team)).toMatchObject([{ state: 'draft', wizardStep: 4 }]);
});

test('each step names what is wrong and keeps the admin there', async ({ openApp, team }) => {
  const page = await openApp(team.admin, 'event-wizard');
  await button(page, 'Next').click();
  await expect(page.getByText('Name the event.')).toBeVisible();
  await textbox(page, 'Event name').fill('Autumn Fair');
  await page.getByLabel('End date').fill('2001-01-01');
  await expect(page.getByText('cannot end before it starts')).toBeVisible();
  await page.getByLabel('Start date').fill('2031-01-01');

  await nextStep(page, 'Capture methods');
  for (const method of await page.getByRole('switch').all()) await method.click();
  await button(page, 'Next').click();
  await expect(page.getByText('Turn on at least one way to capture.')).toBeVisible();
  await page.getByRole('switch', { name: 'New form' }).click();

  await nextStep(page, 'Qualifiers');
  await button(page, 'Add question').click();
  await button(page, 'Done').click();
  await expect(page.getByText('Add at least one option.')).toBeVisible();
  await textbox(page, 'Option 1').fill('Yes');
  await textbox(page, 'Weight 1').fill('2.5');
  await expect(page.getByText('A weight is a whole number')).toBeVisible();
  await expectAccessible(page);
});

test('a step that could not be saved says so and keeps what was typed', async ({ openApp, server, team }) => {
  const page = await openApp(team.admin, 'event-wizard');
  await textbox(page, 'Event name').fill('Autumn Fair');
  await page.context().setOffline(true);
  await button(page, 'Next').click();
  await expect(page.getByText('The server cannot be reached')).toBeVisible();

  await page.context().setOffline(false);
  await nextStep(page, 'Capture methods');

  expect(await storedEvents(server, team)).toMatchObject([{ name: 'Autumn Fair' }]);
});

test('changes to an active event reach the server only when saved', async ({ openApp, server, team }) => {
  const event = await seedEvent(server.context, team, { qualifiers: [aQualifier()] });
  const page = await openApp(team.admin, `events/${event.id}`);
  await page.getByRole('button', { name: /^Edit/ }).click();
  await textbox(page, 'Event name').fill('Spring Expo 2');
  await nextStep(page, 'Capture methods');
  await nextStep(page, 'Qualifiers');
  await button(page, 'Delete Budget').click();
  await button(page, 'Delete').click();
  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();
  expect(await storedEvents(server, team)).toEqual([event]);

  await button(page, 'Save changes').click();

  await expect(page.getByRole('heading', { name: 'Spring Expo 2' })).toBeVisible();
  expect(await storedEvents(server, team)).toMatchObject([{ state: 'active', qualifiers: [] }]);
});

for (const state of ['draft', 'active'] as const) {
  test(`questions added to the ${state} event are kept over a reload`, async ({ openApp, server, team }) => {
    const event = await seedEvent(server.context, team, { state });
    const page = await openApp(team.admin, `event-wizard?eventId=${event.id}`);
    await page.getByRole('tab', { name: 'Step 3' }).click();
    await addQuestion(page, 'Interest', 'Rating');
    await addQuestion(page, 'Next step', 'Free text');

    await page.reload();

    await expect(questionLabels(page)).toHaveText(['Interest', 'Next step']);
  });
}

test('a start date typed key by key leaves a later end date alone', async ({ openApp, server, team }) => {
  const event = await seedEvent(server.context, team, { startDate: '2031-01-07', endDate: '2031-03-04' });
  const page = await openApp(team.admin, `event-wizard?eventId=${event.id}`);

  // What the browser reports as the month, then the day, is typed.
  for (const day of ['2031-03-07', '', '2031-03-02']) await page.getByLabel('Start date').fill(day);

  await expect(page.getByLabel('End date')).toHaveValue('2031-03-04');
});

test('starter questions and pasted options set up step 3', async ({ openApp, server, team }) => {
  const event = await seedEvent(server.context, team, { state: 'draft', wizardStep: 3 });
  const page = await openApp(team.admin, `event-wizard?eventId=${event.id}`);

  await button(page, 'Use starter questions').click();
  await expect(questionLabels(page)).toHaveCount(5);
  await button(page, 'Add question').click();
  await textbox(page, 'Question').fill('Products');
  await textbox(page, 'Option 1').focus();
  await page.keyboard.insertText('Pumps\t10\nValves, small\n\nService\n');
  await button(page, 'Done').click();
  await nextStep(page, 'Email');

  const [{ qualifiers }] = await storedEvents(server, team);
  expect(qualifiers[5]).toMatchObject({
    options: ['Pumps', 'Valves, small', 'Service'],
    weights: [10, 0, 0],
  });
});

test("two admins' edits both stand, and only a change to the same field is asked about", async ({
  openApp,
  server,
  team,
}) => {
  const event = await seedEvent(server.context, team, { staffIds: [] });
  const staffIds = [team.staff.id];
  const page = await openApp(team.admin, `event-wizard?eventId=${event.id}`);
  await textbox(page, 'Venue').fill('Hall 8');
  await saveEvent(server.context, team.orgId, event.id, eventSettings({ staffIds }));

  await button(page, 'Save changes').click();
  await button(page, 'Edit').click();
  expect(await storedEvents(server, team)).toMatchObject([{ venue: 'Hall 8', staffIds }]);

  await textbox(page, 'Venue').fill('Hall 2');
  await saveEvent(
    server.context,
    team.orgId,
    event.id,
    eventSettings({ name: 'Expo', venue: 'Hall 9', staffIds }),
  );
  await button(page, 'Save changes').click();
  await expect(page.getByRole('dialog')).toContainText('has also changed the venue');
  await button(page, 'Save mine').click();

  await expect(page.getByRole('button', { name: 'Scan badge' })).toBeVisible();
  expect(await storedEvents(server, team)).toMatchObject([{ name: 'Expo', venue: 'Hall 2', staffIds }]);
});

test('a lone admin is asked nothing after a lost reply', async ({ openApp, server, team }) => {
  const event = await seedEvent(server.context, team);
  const page = await openApp(team.admin, `event-wizard?eventId=${event.id}`);
  await textbox(page, 'Venue').fill('Hall 8');
  server.faults.set({ path: /^\/events\/./, failure: 'loseReply' });
  await button(page, 'Save changes').click();
  await expect(page.getByText('The server cannot be reached')).toBeVisible();
  expect(await storedEvents(server, team)).toMatchObject([{ venue: 'Hall 8' }]);

  server.faults.clear();
  await textbox(page, 'Venue').fill('Hall 9');
  await button(page, 'Save changes').click();

  await expect(page.getByRole('button', { name: 'Scan badge' })).toBeVisible();
  expect(await storedEvents(server, team)).toMatchObject([{ venue: 'Hall 9' }]);
});

test('a chosen option is renamed and a question changes type, and the lead keeps its score', async ({
  openApp,
  server,
  team,
}) => {
  const [budget, timing] = [aQualifier(), aQualifier({ label: 'Timing' })];
  const event = await seedEvent(server.context, team, { qualifiers: [budget, timing] });
  const answers = { [budget.id]: ['Approved'], [timing.id]: ['Planned'] };
  const { id: eventId, questionsRevision } = event;
  await seedLeads(server.context, team.orgId, [
    aLead({ eventId, questionsRevision, capturedBy: team.staff.id, answers, score: 15 }),
  ]);
  const page = await openApp(team.admin, `event-wizard?eventId=${event.id}`);

  await page.getByRole('tab', { name: 'Step 3' }).click();
  await button(page, 'Edit Budget').click();
  await textbox(page, 'Option 1').fill('Funded');
  await button(page, 'Done').click();
  await button(page, 'Edit Timing').click();
  await page.getByRole('radio', { name: 'Free text' }).click();
  await expect(page.getByText('it becomes a new question')).toBeVisible();
  await button(page, 'Done').click();
  await button(page, 'Save changes').click();

  await expect(page.getByRole('button', { name: 'Scan badge' })).toBeVisible();
  expect(await storedLeads(server.context.db)).toMatchObject([
    { answers: { ...answers, [budget.id]: ['Funded'] }, score: 15 },
  ]);
});

test('literature, a new user and a CRM are chosen in the last two steps', async ({
  openApp,
  server,
  team,
}) => {
  const client = { clientId: 'id', clientSecret: 'secret' };
  const credentials = { kind: 'salesforce', address: 'https://northwind.my.salesforce.com', ...client };
  const connection = (await server.call(team.admin, 'POST', '/crm/connections', credentials)).json();
  const event = await seedEvent(server.context, team, { state: 'draft', wizardStep: 4, staffIds: [] });
  const page = await openApp(team.admin, `event-wizard?eventId=${event.id}`);

  await button(page, 'Add literature').click();
  await page.getByRole('radio', { name: 'Link' }).click();
  await textbox(page, 'Web address').fill('northwind.example/tour');
  await textbox(page, 'Title').fill('Product tour');
  await button(page, 'Add to library').click();
  await expect(page.getByRole('checkbox', { name: /Product tour/ })).toBeChecked();
  await nextStep(page, 'Staff and CRM');
  await button(page, 'Invite users').click();
  await textbox(page, 'Email addresses').fill('nina@northwind.example');
  await button(page, 'Send invitation').click();
  await page.getByRole('button', { name: /^CRM connection/ }).click();
  await page.getByRole('radio', { name: /Salesforce/ }).click();
  await page.getByRole('switch', { name: 'Auto-push' }).click();
  await button(page, 'Finish').click();

  await expect(page.getByRole('button', { name: 'Scan badge' })).toBeVisible();
  const oneId = [expect.any(String)];
  expect(await storedEvents(server, team)).toMatchObject([
    { literatureIds: oneId, staffIds: oneId, crmConnectionId: connection.id, autoPush: true },
  ]);
});

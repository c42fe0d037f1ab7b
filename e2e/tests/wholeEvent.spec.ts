import type { Page } from '@playwright/test';
import { createSetUpLink } from '../../server/src/auth/setUp';
import { startLoopbackCrm } from '../../server/test/support/crm/loopbackCrm';
import { salesforceModel } from '../../server/test/support/crm/salesforceModel';
import { startMailServer } from '../../server/test/support/mailServer';
import { codePicture, openScanner, vCard } from '../support/badges';
import { button, expectSynced, openLead } from '../support/booth';
import { cardOf, pressShutter } from '../support/cards';
import { joinHallLink } from '../support/hallLink';
import { answer, fillLead, leadField, mergePrompt, saveButton, saveLead } from '../support/leadForm';
import { restartOffline, waitUntilOfflineReady } from '../support/offline';
import { signInByCode } from '../support/signIn';
import { goOffline } from '../support/sync';
import { expect, test } from '../support/test';
import { nextStep, questionLabels, textbox } from '../support/wizard';
import { downloadWorkbook } from '../support/workbook';

const STAFF = ['tomas.rivera@halden.example', 'priya.anand@halden.example'];
const LITERATURE = ['Product tour', 'Price list'];
const ATTENDEES = [
  'Ticket code;First name;Last name;Company;E-mail',
  'K7Q2M9;Owen;Pryce;Marlow Utilities;owen@marlow.example',
  'P4X8R1;Zoë;Müller;Kessel Chemicals;zoe@kessel.example',
];
const LATE_ATTENDEE = 'T6B3W5;Sofia;Marin;Puerto Cement;sofia@puerto.example';
const NOOR = vCard('Noor', 'Rahman', 'Tidewater Marine', 'noor@tidewater.example');
/** Each lead's last name, budget and score, once the event is over. */
const OUTCOME = [
  ['Baker', 'Signed off', 10],
  ['Bellini', 'Planned', 5],
  ['Finch', 'None', 0],
  ['Marin', 'Planned', 5],
  ['Müller', 'None', 0],
  ['Pryce', 'Signed off', 10],
  ['Rahman', 'Signed off', 20],
];

const tab = (page: Page, name: string) => page.getByRole('tab', { name, exact: true }).click();
const toggle = (page: Page, name: string) => page.getByRole('switch', { name }).click();
const doubleTap = (page: Page, name: string) => button(page, name).dblclick({ delay: 60 });
const expectEventHome = (page: Page) => expect(button(page, 'New form')).toBeVisible();

async function setUpOrganisation(admin: Page) {
  await textbox(admin, 'Organisation name').fill('Halden Pumps');
  await textbox(admin, 'Your name').fill('Maren Holt');
  await textbox(admin, 'Email').fill('maren@halden.example');
  await doubleTap(admin, 'Create organisation');

  await tab(admin, 'Settings');
  await button(admin, /^Users/).click();
  await button(admin, 'Invite users').click();
  await textbox(admin, 'Email addresses').fill(STAFF.join('\n'));
  await doubleTap(admin, 'Send 2 invitations');
  await expect(admin.getByText('2 users invited')).toBeVisible();
  await button(admin, 'Back').click();

  await button(admin, /^CRM connections/).click();
  await button(admin.getByRole('group', { name: 'Salesforce' }), 'Connect').click();
  await admin.getByLabel('My Domain address').fill('https://acme.my.salesforce.com');
  await admin.getByLabel('Consumer key').fill('key');
  await admin.getByLabel('Consumer secret').fill('top-secret');
  await button(admin.getByRole('dialog'), 'Connect').click();
  await expect(admin.getByText('Connected', { exact: true })).toBeVisible();
}

async function createEvent(admin: Page) {
  await tab(admin, 'Events');
  await button(admin, 'Create event').click();
  await textbox(admin, 'Event name').fill('Industry Expo');
  await nextStep(admin, 'Capture methods');
  await nextStep(admin, 'Qualifiers');
  await doubleTap(admin, 'Use starter questions');
  await button(admin, 'Edit Budget').click();
  await toggle(admin, 'Required');
  await button(admin, 'Done').click();

  await nextStep(admin, 'Email');
  for (const [index, title] of LITERATURE.entries()) {
    await button(admin, 'Add literature').click();
    await admin.getByRole('radio', { name: 'Link' }).click();
    await textbox(admin, 'Web address').fill(`halden.example/${index}`);
    await textbox(admin, 'Title').fill(title);
    await button(admin, 'Add to library').click();
    await expect(admin.getByRole('checkbox', { name: title })).toBeChecked();
  }

  await nextStep(admin, 'Staff and CRM');
  for (const email of STAFF) await admin.getByRole('checkbox', { name: email }).click();
  await button(admin, /^CRM connection/).click();
  await admin.getByRole('radio', { name: /Salesforce/ }).click();
  await toggle(admin, 'Auto-push');
  await doubleTap(admin, 'Finish');
}

async function uploadList(admin: Page, lines: string[]) {
  await button(admin, 'Attendee list').click();
  const chooser = admin.waitForEvent('filechooser');
  await button(admin, /^(Choose a file|Replace the list)/).click();
  const file = { name: 'list.csv', mimeType: 'text/csv', buffer: Buffer.from(lines.join('\r\n')) };
  await (await chooser).setFiles(file);
  await button(admin, /^Import \d rows/).click();
  await expect(admin.getByText(`Imported ${lines.length - 1} attendees`)).toBeVisible();
  await button(admin, 'Back').click();
}

test('an admin and two staff on bad links work a whole event', async ({ server, openApp, camera }) => {
  test.slow();
  const [salesforce, smtp] = [await startLoopbackCrm(salesforceModel), await startMailServer()];
  server.context.openCrm = salesforce.openCrm;
  const admin = await openApp(null, (await createSetUpLink(server.context, server.url))!);

  await test.step('the admin prepares', async () => {
    await setUpOrganisation(admin);
    await createEvent(admin);
    await uploadList(admin, ATTENDEES);
  });

  async function arrive(email: string) {
    const page = await openApp(null, '', { serviceWorkers: 'allow' });
    await signInByCode(page, server, email);
    await button(page, /Industry Expo/).click();
    await waitUntilOfflineReady(page);
    return page;
  }
  const tomas = await arrive(STAFF[0]);
  let priya = await arrive(STAFF[1]);
  server.context.mailSender = smtp.createSender();
  const endCuts = await joinHallLink(tomas, server);
  await goOffline(priya);

  await test.step('both scan the same visitor', async () => {
    await camera.show(await codePicture(NOOR));
    await openScanner(tomas);
    await answer(tomas, 'Budget', 'Approved');
    await answer(tomas, 'Next step', 'Quote');
    await fillLead(tomas, { notes: 'Two pumps for the ferry' });
    await toggle(tomas, 'Email literature');
    await tomas.getByRole('checkbox', { name: 'Price list' }).click();
    await doubleTap(tomas, 'Save');
    await expectEventHome(tomas);

    await openScanner(priya);
    await answer(priya, 'Budget', 'Planned');
    await answer(priya, 'Next step', 'Demo');
    await saveLead(priya, { notes: 'Came back with her boss' });
    camera.clear();
  });

  await test.step('offline, Priya scans a rush and takes one scan back', async () => {
    async function scan(code: string, shown: string) {
      await camera.show(await codePicture(code));
      await expect(priya.getByRole('group', { name: 'Latest scan' })).toContainText(shown);
    }
    await openScanner(priya);
    await toggle(priya, 'Rapid mode');
    await scan('K7Q2M9', 'Owen Pryce');
    await answer(priya, 'Budget', 'Approved');
    await toggle(priya, 'Email literature');
    await scan('P4X8R1', 'Zoë Müller');
    await scan('T6B3W5', 'Needs a name');
    await answer(priya, 'Budget', 'Planned');
    await scan(vCard('Ben', 'Bystander', 'Next Stand'), 'Ben Bystander');
    await doubleTap(priya, 'Undo');
    await expect(priya.getByRole('group', { name: 'Scanned' })).toContainText('1 lead2 drafts');
    camera.clear();
    await doubleTap(priya, 'Done');
    await expectEventHome(priya);
  });

  await test.step('her app restarts in the middle of a form, and she finishes her drafts', async () => {
    await button(priya, 'New form').click();
    await fillLead(priya, { firstName: 'Luca', lastName: 'Bellini', email: 'luca@orsa.example' });
    await answer(priya, 'Budget', 'Planned');
    await expect(priya.getByText('Kept on this device')).toBeVisible();
    priya = await restartOffline(priya);

    await button(priya, /Industry Expo/).click();
    await button(priya, /^3 drafts/).click();
    await button(priya, /^Luca Bellini/).click();
    await doubleTap(priya, 'Save and next');
    await expect(leadField(priya, 'notes')).toHaveValue(/T6B3W5/);
    await button(priya, 'Skip').click();
    await expect(priya.getByText('Answer this question.')).toBeInViewport();
    await answer(priya, 'Budget', 'None');
    await saveButton(priya).click();
    await expect(saveButton(priya)).toBeHidden();
  });

  await test.step('Tomás checks a stack of cards while the admin renames an option', async () => {
    const expectCard = (lastName: string) =>
      expect(leadField(tomas, 'lastName')).toHaveValue(lastName, { timeout: 120_000 });
    await button(tomas, 'Photo card').click();
    await tomas.getByRole('radio', { name: 'Stack' }).click();
    for (const name of ['Anna Baker', 'Peter Walsh', 'Laura Finch']) {
      await camera.show(cardOf(name), { fill: 0.75 });
      await pressShutter(tomas);
    }
    await button(tomas, 'Check 3 cards').click();
    await expectCard('Baker');
    await answer(tomas, 'Budget', 'Approved');
    await toggle(tomas, 'Email literature');

    await button(admin, 'Edit').click();
    await admin.getByRole('tab', { name: 'Step 3' }).click();
    await button(admin, 'Edit Budget').click();
    await textbox(admin, 'Option 1').fill('Signed off');
    await button(admin, 'Done').click();
    await doubleTap(admin, 'Save changes');
    await expectEventHome(admin);

    await doubleTap(tomas, 'Confirm and save');
    await expectCard('Walsh');
    await button(tomas, 'Discard draft').click();
    await button(tomas, 'Discard').click();
    await expectCard('Finch');
    await answer(tomas, 'Budget', 'None');
    await button(tomas, 'Confirm and save').click();
    await expect(button(tomas, 'Sync: Everything is synced')).toBeVisible({ timeout: 90_000 });
  });

  await test.step('the event closes before Priya is back, and she merges the duplicate', async () => {
    await button(admin, 'Close event').click();
    await button(admin.getByRole('dialog'), 'Close event').click();
    await expect(button(admin, 'New form')).toBeHidden();

    await priya.goto('leads');
    await priya.context().setOffline(false);
    await expect(priya.getByText('Possible duplicate')).toHaveCount(2);
    await openLead(priya, 'Noor Rahman');
    await button(priya, 'Merge or keep both').click();
    await mergePrompt(priya)
      .getByRole('radio', { name: /Signed off/ })
      .click();
    await doubleTap(priya, 'Merge');
    await expect(priya.getByText(/Two pumps for the ferry\s+Came back with her boss/).last()).toBeVisible();
    await expectSynced(priya);
    await uploadList(admin, [...ATTENDEES, LATE_ATTENDEE]);
  });

  await test.step('every lead is counted, exported, mailed and pushed once', async () => {
    const pushed = () =>
      salesforce.account.records
        .map(({ LastName, Description }) => {
          const [, score, budget] = /Score: (\d+).*Budget: ([^\n]+)/s.exec(String(Description))!;
          return [LastName, budget, Number(score)];
        })
        .sort();
    await expect.poll(pushed).toEqual(OUTCOME);

    await tab(admin, 'Reports');
    await expect(admin.getByRole('group', { name: /^Leads captured, 7,/ })).toBeVisible();
    for (const figure of ['Sent: 3', 'Pushed: 7']) await expect(button(admin, figure)).toBeVisible();
    await button(admin, 'Export').click();
    const { rows } = await downloadWorkbook(admin);
    expect(rows.map((row) => [row['Last name'], row.Budget, row.Score]).sort()).toEqual(OUTCOME);

    const mailed = (await smtp.messages()).map(({ to, text }) => [
      to.value[0].address,
      LITERATURE.filter((title) => text.includes(title)),
    ]);
    expect(mailed.sort()).toEqual([
      ['anna.baker@example.com', LITERATURE],
      ['noor@tidewater.example', ['Product tour']],
      ['owen@marlow.example', LITERATURE],
    ]);

    await tomas.goto('leads');
    await expect(tomas.getByRole('status', { name: '7 leads' })).toBeVisible({ timeout: 90_000 });
    await openLead(tomas, 'Anna Baker');
    await expect(tomas.getByRole('img', { name: /card/i })).toBeVisible();
  });

  await test.step('the admin copies the event for the next show', async () => {
    await admin.goto('');
    await button(admin, /Industry Expo/).click();
    await doubleTap(admin, 'Copy event');
    await textbox(admin, 'Event name').fill('Autumn Fair');
    await nextStep(admin, 'Capture methods');
    await nextStep(admin, 'Qualifiers');
    await expect(questionLabels(admin)).toHaveCount(5);
    await expect(admin.getByText('Signed off (10)')).toBeVisible();
    const events = await server.context.db.selectFrom('events').select('state').orderBy('state').execute();
    expect(events).toEqual([{ state: 'closed' }, { state: 'draft' }]);
  });

  endCuts();
  salesforce.close();
  await smtp.close();
});

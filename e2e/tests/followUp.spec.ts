import { startLoopbackCrm } from '../../server/test/support/crm/loopbackCrm';
import { salesforceModel } from '../../server/test/support/crm/salesforceModel';
import { storeWithFollowUp } from '../../server/test/support/followUp';
import { startMailServer } from '../../server/test/support/mailServer';
import { samplePdf } from '../../server/test/support/sampleFiles';
import { aLead, seedEvent, seedLeads } from '../../server/test/support/seed';
import { expect, expectAccessible, test } from '../support/test';

test('an admin connects, maps, tests and disconnects a CRM', async ({ server, team, openApp }) => {
  const salesforce = await startLoopbackCrm(salesforceModel);
  server.context.openCrm = salesforce.openCrm;
  const page = await openApp(team.admin, 'settings/crm');
  const card = page.getByRole('group', { name: 'Salesforce' });
  const sheet = page.getByRole('dialog');
  const submit = (name: string) => sheet.getByRole('button', { name, exact: true }).click();

  await card.getByRole('button', { name: 'Connect' }).click();
  await sheet.getByLabel('My Domain address').fill('acme.example');
  await sheet.getByLabel('Consumer key').fill('key');
  await sheet.getByLabel('Consumer secret').fill('wrong');
  await submit('Connect');
  await expect(sheet).toContainText('Enter an address such as');
  await sheet.getByLabel('My Domain address').fill('https://acme.my.salesforce.com');
  await submit('Connect');
  await expect(sheet).toContainText('Salesforce refused the credentials');
  await sheet.getByLabel('Consumer secret').fill('top-secret');
  await submit('Connect');
  await expect(card.getByText('Connected', { exact: true })).toBeVisible();

  await card.getByRole('button', { name: 'Field map' }).click();
  await sheet.getByLabel('Score').fill('Points__c');
  await submit('Save');
  await expect(sheet).toContainText('no writable field named Points__c');
  await sheet.getByLabel('Score').fill('Score__c');
  await submit('Save');
  await expect(sheet).toBeHidden();

  const [{ id: crmConnectionId }] = (await server.call(team.admin, 'GET', '/crm/connections')).json()
    .connections;
  const event = await seedEvent(server.context, team, { crmConnectionId });
  await seedLeads(
    server.context,
    team.orgId,
    [1, 2].map(() => aLead({ eventId: event.id, capturedBy: team.staff.id })),
  );
  await expect(card).toContainText('2 not pushed');
  await card.getByRole('button', { name: 'Push all' }).click();
  await page.getByRole('alertdialog').or(sheet).getByRole('button', { name: 'Push all' }).click();
  await expect(card).toContainText('2 pushed');
  expect(salesforce.account.records).toHaveLength(2);

  salesforce.account.revoked = true;
  await card.getByRole('button', { name: 'Test' }).click();
  await expect(card).toContainText('wrong or were revoked');
  await expectAccessible(page);

  await card.getByRole('button', { name: 'Disconnect' }).click();
  await page.getByRole('alertdialog').or(sheet).getByRole('button', { name: 'Disconnect' }).click();
  await expect(card).toContainText('Not connected');
  salesforce.close();
});

test('an admin sees why emails stay queued', async ({ server, team, openApp }) => {
  server.context.mailSender = null;
  const event = await seedEvent(server.context, team);
  const lead = aLead({
    eventId: event.id,
    capturedBy: team.staff.id,
    email: 'a@x.example',
    consentEmail: true,
  });
  await storeWithFollowUp(server.context, team.orgId, [lead]);

  const page = await openApp(team.admin, 'settings');

  await expect(page.getByText('1 thank-you email waiting')).toBeVisible();
  await expect(page.getByText('Set SMTP_URL')).toBeVisible();
});

test('the timeline and email status can be read offline', async ({ server, team, openApp }) => {
  const event = await seedEvent(server.context, team);
  const at = Date.now();
  const lead = aLead({
    eventId: event.id,
    capturedBy: team.staff.id,
    emailStatus: 'bounced',
    emailReason: 'Mailbox closed',
    emailedTo: 'old@x.example',
    unsubscribed: true,
    timeline: [
      { type: 'overwritten', at, field: 'jobTitle', detail: 'Buyer', userId: team.admin.id },
      { type: 'emailBounced', at: at + 1, detail: 'Mailbox closed' },
      { type: 'clicked', at: at + 2, detail: 'Prices', automatic: true },
    ],
  });
  await seedLeads(server.context, team.orgId, [lead]);
  const page = await openApp(team.staff, 'leads');
  await expect(page.getByText(lead.lastName)).toBeVisible();

  await page.context().setOffline(true);
  await page.getByText(lead.lastName).click();
  await page.getByRole('tab', { name: 'Email & CRM' }).click();

  await expect(page.getByRole('group', { name: 'Thank-you email' })).toContainText(
    /Bounced\s*To old@x.example\s*Mailbox closed.*Unsubscribed/,
  );
  await page.getByRole('tab', { name: 'Timeline' }).click();
  await expect(page.getByRole('list', { name: 'Timeline' }).getByRole('listitem')).toContainText([
    'Clicked a link (automatic)',
    'Email bounced',
    /Job title: was “Buyer”.*Ada Admin/,
    /Form filled in.*Sam Staff/,
  ]);
  await expectAccessible(page);
});

test('staff retry one refused email, and an admin the rest', async ({ server, team, openApp }) => {
  const smtp = await startMailServer();
  smtp.behaviour.refuseMessage = '554 5.6.0 Looks like spam';
  server.context.mailSender = smtp.createSender();
  const event = await seedEvent(server.context, team);
  const leads = ['a', 'b', 'c'].map((name) =>
    aLead({ eventId: event.id, capturedBy: team.staff.id, email: `${name}@x.example`, consentEmail: true }),
  );
  await storeWithFollowUp(server.context, team.orgId, leads);
  const admin = await openApp(team.admin, 'settings');
  await expect(admin.getByText('3 thank-you emails refused')).toBeVisible();
  smtp.behaviour.refuseMessage = undefined;

  const staff = await openApp(team.staff, `leads/${leads[0]!.id}`);
  await staff.getByRole('tab', { name: 'Email & CRM' }).click();
  const email = staff.getByRole('group', { name: 'Thank-you email' });
  await email.getByRole('button', { name: 'Retry' }).click();
  await expect(email).toContainText(/Sent\s*To a@x.example/);

  await expectAccessible(admin);
  await admin.getByRole('button', { name: 'Retry all' }).click();
  await expect(admin.getByText('refused')).toHaveCount(0);
  await expect.poll(() => smtp.recipients().sort()).toEqual(leads.map((lead) => lead.email));
  await smtp.close();
});

test('an admin types on after a merge tag, sends a test, and renames literature', async ({
  server,
  team,
  openApp,
}) => {
  const page = await openApp(team.admin, 'settings/templates');
  const press = (name: string) => page.getByRole('button', { name, exact: true }).click();
  await press('New template');
  const message = page.getByRole('textbox', { name: 'Message' });
  await message.fill('Dear !');
  await page.keyboard.press('ArrowLeft');
  await press('Last name');
  await page.keyboard.type(', from ');
  await press('Staff name');
  await expect(message).toHaveValue('Dear {{lastName}}, from {{staffName}}!');
  await expect(message).toBeFocused();
  await press('Send me a test');
  await expect(page.getByText('Test sent')).toBeVisible();
  expect(server.context.mailSender.messages).toMatchObject([
    { to: team.admin.email, text: expect.stringContaining('Dear Morgan, from Ada Admin!') },
  ]);

  const library = await openApp(team.admin, 'settings/literature');
  const title = library.getByRole('textbox', { name: 'Title' });
  await library.getByRole('button', { name: 'Add literature' }).click();
  for (const name of ['Wrong', 'Prices']) {
    const chooser = library.waitForEvent('filechooser');
    await library.getByRole('button', { name: /^File/ }).click();
    await (await chooser).setFiles({ name: `${name}.pdf`, mimeType: 'application/pdf', buffer: samplePdf() });
    await expect(title).toHaveValue(name);
  }
  await library.getByRole('button', { name: 'Add to library' }).click();
  await library.getByRole('button', { name: 'Rename Prices' }).click();
  await title.fill('Price list');
  await library.getByRole('button', { name: 'Save' }).click();
  await expect(library.getByRole('button', { name: 'Rename Price list' })).toBeVisible();
});

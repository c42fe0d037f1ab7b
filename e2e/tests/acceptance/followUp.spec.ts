import type { Page } from '@playwright/test';
import { connectCrm } from '../../../server/src/crm/connections';
import { addPdf } from '../../../server/src/settings/literature';
import { startLoopbackCrm } from '../../../server/test/support/crm/loopbackCrm';
import { salesforceModel } from '../../../server/test/support/crm/salesforceModel';
import { startMailServer } from '../../../server/test/support/mailServer';
import { samplePdf } from '../../../server/test/support/sampleFiles';
import { aLead, seedEvent, seedLeads } from '../../../server/test/support/seed';
import { fillLead, leadCard, saveLead } from '../../support/leadForm';
import { expect, test } from '../../support/test';

const openTab = (page: Page, name: string) => page.getByRole('tab', { name }).click();
const timeline = (page: Page) => page.getByRole('list', { name: 'Timeline' });

test('check 8: a consenting lead is mailed on sync, and its tracked link adds a click', async ({
  server,
  team,
  openApp,
}) => {
  const smtp = await startMailServer();
  server.context.mailSender = smtp.createSender();
  const brochure = await addPdf(server.context, team.orgId, 'Product brochure', samplePdf());
  const event = await seedEvent(server.context, team, { literatureIds: [brochure.id] });
  const page = await openApp(team.staff, `events/${event.id}`);

  await page.getByRole('button', { name: 'New form' }).click();
  await fillLead(page, { firstName: 'Lena', lastName: 'Berg', email: 'lena@fabrikam.example' });
  await page.getByRole('switch', { name: 'Email literature' }).click();
  await saveLead(page);
  await leadCard(page, 'Lena Berg').getByText('Lena Berg').click();
  await openTab(page, 'Email & CRM');
  await expect(
    page.getByRole('group', { name: 'Thank-you email' }).getByText('Sent', { exact: true }),
  ).toBeVisible();

  const [mail] = await smtp.messages();
  expect(smtp.recipients()).toEqual(['lena@fabrikam.example']);
  expect(mail!.text).toContain('Hello Lena,');
  const file = await fetch(mail!.text!.match(/Product brochure\n(\S+)/)![1]!);
  expect(Buffer.from(await file.arrayBuffer())).toEqual(samplePdf());

  await page.reload();
  await openTab(page, 'Timeline');
  await expect(timeline(page).getByRole('listitem').first()).toContainText(
    /Clicked a link\s*Product brochure/,
  );
  await smtp.close();
});

test('check 10: a push with revoked credentials fails, shows why and offers Retry', async ({
  server,
  team,
  openApp,
}) => {
  const salesforce = await startLoopbackCrm(salesforceModel);
  server.context.openCrm = salesforce.openCrm;
  const connection = await connectCrm(server.context, team.orgId, salesforce.credentials);
  salesforce.account.revoked = true;
  const event = await seedEvent(server.context, team, { crmConnectionId: connection.id });
  const lead = aLead({ eventId: event.id, capturedBy: team.staff.id });
  await seedLeads(server.context, team.orgId, [lead]);
  const page = await openApp(team.staff, `leads/${lead.id}`);
  await openTab(page, 'Email & CRM');
  const crm = page.getByRole('group', { name: 'CRM' });

  await crm.getByRole('button', { name: 'Push to CRM' }).click();

  await expect(crm.getByText('Failed', { exact: true })).toBeVisible();
  await expect(crm).toContainText('Salesforce refused the credentials: they are wrong or were revoked.');

  salesforce.account.revoked = false;
  await crm.getByRole('button', { name: 'Retry' }).click();
  await expect(crm.getByText('Pushed', { exact: true })).toBeVisible();
  expect(salesforce.account.records).toMatchObject([{ LastName: lead.lastName }]);
  salesforce.close();
});

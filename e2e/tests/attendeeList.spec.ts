import type { Page } from '@playwright/test';
import { textRow, workbook } from '../../server/test/attendees/workbook';
import { aLead, seedEvent, seedLeads } from '../../server/test/support/seed';
import { codePicture, nameThePiece, openScanner, uploadAttendees } from '../support/badges';
import { photograph } from '../support/cards';
import { leadCard, leadField, saveLead } from '../support/leadForm';
import { expect, expectAccessible, test } from '../support/test';

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name });
const firstRow = (page: Page) => page.getByRole('group', { name: 'First row' });

async function chooseFile(page: Page, name: string, buffer: Buffer) {
  const chooser = page.waitForEvent('filechooser');
  await button(page, 'Choose a file').click();
  await (await chooser).setFiles({ name, mimeType: 'text/csv', buffer });
}

test("a list in a code page, sent after the event, completes a colleague's scan", async ({
  server,
  team,
  openApp,
}) => {
  const event = await seedEvent(server.context, team);
  const scan = { firstName: '', lastName: '', company: '', email: '', rawScan: '0007', draft: true };
  await seedLeads(server.context, team.orgId, [
    aLead({ eventId: event.id, capturedBy: team.staff.id, ...scan }),
  ]);
  await server.call(team.admin, 'POST', `/events/${event.id}/close`);

  const page = await openApp(team.admin, `events/${event.id}/attendees`);
  const list = 'Boat Show\n\nKod;Imi\xea;Nazwisko;Zak\xb3ad\n0007;\xa3ucja;\xafak;Fala\n;Bo;Li;Reef\n9;;;';
  await chooseFile(page, 'list.csv', Buffer.from(list, 'latin1'));
  await expect(page.getByText('This file is not Unicode')).toBeVisible();
  await button(page, 'Encoding: Western').click();
  await page.getByRole('radio', { name: /^Central European(?! \()/ }).click();
  await expect(firstRow(page)).toContainText('Żak');
  await nameThePiece(page, 'Zakład', 'Company');
  await expectAccessible(page);
  await button(page, 'Import 3 rows').click();

  await expect(page.getByText('Imported 2 attendees')).toBeVisible();
  await expect(page.getByText('It completed or corrected 1 earlier scan.')).toBeVisible();
  await expect(page.getByText('Row 6: It has no contact details.')).toBeVisible();
  await page.goto(`events/${event.id}`);
  await expect(leadCard(page, 'Łucja Żak')).toBeVisible();
});

test('an admin chooses the sheet', async ({ server, team, openApp }) => {
  const event = await seedEvent(server.context, team);
  const page = await openApp(team.admin, `events/${event.id}/attendees`);
  const sheets = ['Ann Lee', 'Bo Li'].map((name) => ({ rows: textRow('ID', 'Name') + textRow('7', name) }));
  await chooseFile(page, 'list.xlsx', await workbook(sheets));
  await button(page, 'Sheet: Sheet 0').click();
  await page.getByRole('radio', { name: 'Sheet 1' }).click();
  await expect(firstRow(page)).toContainText('Bo');
  await button(page, 'Import 1 row').click();
  await expect(page.getByText('Imported 1 attendee')).toBeVisible();
  const stored = await server.context.db.selectFrom('attendees').select('details').executeTakeFirstOrThrow();
  expect(JSON.parse(stored.details)).toMatchObject({ lastName: 'Li' });
});

test('offline, an attendee is found by name, by ID, and by asking', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team);
  await uploadAttendees(server, team.admin, event.id, [
    ['00417', 'Zoë', 'Müller', 'Tide'],
    ['12', 'Max', 'Mulder', 'Reef'],
    ['13', 'Bo', 'Li', 'Kite'],
  ]);
  const page = await openApp(team.staff, `events/${event.id}`);
  await expect(button(page, 'Sync: Everything is synced')).toBeVisible();
  // These tests run without the service worker, which otherwise holds the decoder.
  const decoder = page.waitForResponse(/zxing_reader/);
  await openScanner(page);
  await (await decoder).finished();
  await page.context().setOffline(true);

  await button(page, 'Find by name').click();
  await leadField(page, 'lastName').fill('mul');
  await expect(page.getByRole('group', { name: 'On the attendee list' })).toContainText(
    /Max Mulder.*Zoë Müller/,
  );
  await expectAccessible(page);
  await button(page, /^Zoë Müller/).click();
  await expect(leadField(page, 'company')).toHaveValue('Tide');
  await saveLead(page);

  await camera.show(await codePicture('https://expo.example/badge/13'));
  await openScanner(page);
  await expect(leadField(page, 'lastName')).toHaveValue('Li');
  await button(page, 'Save and next').click();

  await camera.show(await codePicture('https://brochure.example/products/12'));
  await expect(page.getByText('Is this your visitor?')).toBeVisible();
  await expect(leadField(page, 'lastName')).toBeEmpty();
  await button(page, /^Max Mulder/).click();
  await expect(leadField(page, 'company')).toHaveValue('Reef');
  await expect(leadField(page, 'notes')).toBeEmpty();
});

test("the code in a badge's photo is read", async ({ server, team, openApp, camera }) => {
  const event = await seedEvent(server.context, team);
  await uploadAttendees(server, team.admin, event.id, [['13', 'Bo', 'Li', 'Kite']]);
  const page = await openApp(team.staff, `events/${event.id}/scan`);
  await button(page, 'Take a photo').click();
  await camera.show(await codePicture('13'));
  await photograph(page);
  await expect(leadField(page, 'company')).toHaveValue('Kite');
});

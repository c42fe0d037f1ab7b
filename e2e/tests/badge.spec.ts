import type { Page } from '@playwright/test';
import { toBuffer } from 'bwip-js/node';
import { aLead, seedEvent, seedLeads } from '../../server/test/support/seed';
import { badgeWithCodes, codePicture, nameThePiece, openScanner, vCard } from '../support/badges';
import { photograph } from '../support/cards';
import { leadCard, leadField, mergePrompt, saveButton, saveLead } from '../support/leadForm';
import { expect, expectAccessible, test } from '../support/test';

const ILSE = vCard('Ilse', 'Brandt', 'Tide Works');
const FIELD_MAP = { delimiter: '^', positions: { badgeId: 0, firstName: 1, lastName: 2, company: 3 } };
const WIDE = { fill: 0.85 };

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name });

test('a complete badge is saved in two taps, and the camera stops', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team);
  await camera.show(await codePicture(ILSE));
  const page = await openApp(team.staff, `events/${event.id}`);
  const tracks = await page.evaluateHandle(() => {
    const opened: MediaStreamTrack[] = [];
    const open = navigator.mediaDevices.getUserMedia.bind(navigator.mediaDevices);
    navigator.mediaDevices.getUserMedia = (wanted) =>
      open(wanted).then((stream) => (opened.push(...stream.getTracks()), stream));
    return opened;
  });

  await openScanner(page);
  await saveButton(page).click();

  await expect(leadCard(page, 'Ilse Brandt')).toBeVisible();
  expect(await tracks.evaluate((all) => all.map((track) => track.readyState))).toEqual(['ended']);
});

for (const [symbology, badgeFormat] of [
  ['pdf417', 'barcode'],
  ['code128', 'barcode'],
  ['azteccode', 'qr'],
  ['datamatrix', 'qr'],
] as const) {
  test(`a delimited ${symbology} badge fills the form`, async ({ server, team, openApp, camera }) => {
    const event = await seedEvent(server.context, team, { badgeFormat, badgeFieldMap: FIELD_MAP });
    await camera.show(await codePicture('7^Ann^Lee^Kite', symbology), WIDE);
    const page = await openApp(team.staff, `events/${event.id}/scan`);
    await expect(leadField(page, 'lastName')).toHaveValue('Lee');
    await expect(leadField(page, 'company')).toHaveValue('Kite');
  });
}

test('when nothing reads, the other format and typing the code are offered', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team, { badgeFormat: 'qr' });
  await camera.show(await codePicture('00417', 'code39'), WIDE);
  const page = await openApp(team.staff, `events/${event.id}`);
  await openScanner(page);
  await expect(button(page, 'Take a photo')).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Try barcodes').click();
  await expect(leadField(page, 'notes')).toHaveValue('00417');
  await expect(leadField(page, 'lastName')).toBeEmpty();

  await button(page, 'Back').click();
  await openScanner(page);
  await button(page, 'Type the code').click();
  await page.getByRole('textbox', { name: 'Badge code' }).fill('A-99');
  await button(page, 'Use this code').click();
  await expect(leadField(page, 'notes')).toHaveValue('A-99');
});

test('an admin maps a sample badge, and staff then scan that layout', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team);
  await camera.show(await codePicture('58214::Ann Lee::Kite::ann@kite.example'));
  const admin = await openApp(team.admin, `event-wizard?eventId=${event.id}`);
  await button(admin, 'Next').click();
  await button(admin, 'Scan a sample').click();
  await expect(admin.getByRole('textbox', { name: 'Separator' })).toHaveValue('::');
  await nameThePiece(admin, 'Ann Lee', 'Full name');
  await nameThePiece(admin, 'Kite', 'Company');
  await expect(admin.getByRole('group', { name: 'Preview' })).toHaveText(
    /First nameAnnLast nameLeeCompanyKite/,
  );
  await expectAccessible(admin);
  await button(admin, 'Save changes').click();
  await expect(admin.getByText('Changes saved')).toBeVisible();

  await camera.show(await codePicture('58215::Bo van Dijk::Reef::bo@reef.example'));
  const staff = await openApp(team.staff, `events/${event.id}/scan`);
  await expect(leadField(staff, 'lastName')).toHaveValue('van Dijk');
  await expect(leadField(staff, 'company')).toHaveValue('Reef');
});

test('the other format stays on after Save and next, and one barcode is one visitor', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team, { badgeFormat: 'qr', badgeFieldMap: FIELD_MAP });
  await camera.show(await codePicture('7^Ann^Lee^Kite', 'code128'), WIDE);
  const page = await openApp(team.staff, `events/${event.id}/scan`);
  await button(page, 'Try barcodes').click();
  await button(page, 'Save and next').click();
  // The first badge stays in view for some frames. Shrunk, it reads as another person.
  await page.waitForFunction(() => (document.querySelector('video')?.currentTime ?? 0) > 2);
  await camera.show(await codePicture('8^Bo^Li^Reef', 'code128'), WIDE);
  await expect(leadField(page, 'lastName')).toHaveValue('Li');
});

test("a vCard in Windows-1252 is read, and beats the event's link", async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team);
  await camera.show(await badgeWithCodes('https://boatshow.example', ILSE), WIDE);
  const page = await openApp(team.staff, `events/${event.id}/scan`);
  await expect(leadField(page, 'lastName')).toHaveValue('Brandt');

  await button(page, 'Save and next').click();
  const text = vCard('P\xe4ivi', 'O\x92Hara');
  const bytes = { bcid: 'qrcode', text, binarytext: true };
  await camera.show(await toBuffer({ ...bytes, scale: 3, padding: 12, backgroundcolor: 'FFFFFF' }));
  await expect(leadField(page, 'firstName')).toHaveValue('Päivi');
  await expect(leadField(page, 'lastName')).toHaveValue('O’Hara');
});

test('a rescan opens their lead, and offers a merge only if it brings something new', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team, { badgeFieldMap: FIELD_MAP });
  const ann = { firstName: 'Ann', lastName: 'Lee', company: 'Kite', badgeId: '7', source: 'badge' } as const;
  await seedLeads(server.context, team.orgId, [
    aLead({ eventId: event.id, capturedBy: team.admin.id, ...ann }),
  ]);
  await camera.show(await codePicture('7^Ann^Lee^Kite'));
  const page = await openApp(team.staff, `events/${event.id}`);
  await expect(leadCard(page, 'Ann Lee')).toBeVisible();
  await openScanner(page);
  await expect(page.getByText(/Ada Admin captured this badge.*\d\d:\d\d/)).toBeVisible();
  await expectAccessible(page);
  await button(page, 'Open their lead').click();
  await saveLead(page, { notes: 'Came back for a quote' });

  await camera.show(await codePicture('7^Ann^Lee^Reef'));
  await expect(mergePrompt(page)).toContainText('Reef');
});

test('after Save and next, the saved badge is not read again while it stays in view', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team);
  await camera.show(await codePicture(ILSE));
  const page = await openApp(team.staff, `events/${event.id}/scan`);
  await button(page, 'Save and next').click();
  await expect(button(page, 'Type the code')).toBeVisible();
  await camera.show(await codePicture(vCard('Bo', 'Li', 'Reef')));
  await expect(leadField(page, 'lastName')).toHaveValue('Li');
});

test('the printed badge gives a name to an unknown ID, which stays attached', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team);
  await camera.show(await codePicture('00417'));
  const page = await openApp(team.staff, `events/${event.id}/scan`);
  await expect(leadField(page, 'notes')).toHaveValue('00417');
  await camera.show(
    `<div style="background: white; padding: 90px 40px; font: 36px sans-serif; text-align: center">
       <b style="font-size: 64px">Helen Carter</b><p>Tideline Systems Ltd</p>
     </div>`,
    WIDE,
  );
  await button(page, 'Read the printed badge').click();
  await photograph(page);
  await button(page, 'Confirm').click();
  await expect(leadField(page, 'company')).toHaveValue('Tideline Systems Ltd');
  await saveButton(page).click();
  await expect(leadCard(page, 'Helen Carter')).toBeVisible();

  await camera.show(await codePicture('00417'));
  await openScanner(page);
  await expect(page.getByRole('group', { name: 'Latest scan' })).toContainText('Helen Carter');
});

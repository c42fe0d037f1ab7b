import type { Page } from '@playwright/test';
import { seedEvent } from '../../server/test/support/seed';
import { storedLeads } from '../../server/test/support/storedLeads';
import { codePicture, vCard } from '../support/badges';
import { button, expectSynced, openLead } from '../support/booth';
import { cardMarkup, cardOf, confirmButton, photograph, SAMPLE_CARD, waitUntilRead } from '../support/cards';
import { fillLead, leadCard, leadField, saveButton, saveLead } from '../support/leadForm';
import { test as base, expect, expectAccessible } from '../support/test';

const test = base.extend<{ eventId: string; phone: Page }>({
  eventId: async ({ server, team }, use) => use((await seedEvent(server.context, team)).id),
  /** A staff member's device, on the card camera. */
  phone: async ({ team, eventId, openApp }, use) => {
    const page = await openApp(team.staff, `events/${eventId}`);
    await page.getByRole('button', { name: 'Photo card' }).click();
    await use(page);
  },
});

test.slow();

const thumbnail = (page: Page) => button(page, 'Photo of the card, enlarge');

async function expectSampleCard(page: Page) {
  const { phone: number, ...texts } = SAMPLE_CARD.contact;
  for (const [field, value] of Object.entries(texts)) await expect(leadField(page, field)).toHaveValue(value);
  expect((await leadField(page, 'phone').inputValue()).replaceAll(' ', '')).toBe(number);
}

test('a card is read sideways, upside down, tilted and in the dark', async ({ phone, camera }) => {
  const dim = `<div style="filter: brightness(0.14)">${SAMPLE_CARD.markup}</div>`;
  for (const [markup, pose] of [
    [SAMPLE_CARD.markup, { tilt: 90 }],
    [SAMPLE_CARD.markup, { tilt: 184 }],
    [SAMPLE_CARD.markup, { tilt: -24 }],
    [dim, { background: '#0c0c0c' }],
  ] as const) {
    await test.step(JSON.stringify(pose), async () => {
      await camera.show(markup, { fill: 0.75, ...pose });
      await photograph(phone);
      await expectSampleCard(phone);
      await button(phone, 'Retake').click();
    });
  }
});

test('a wrong field takes one tap to fix, and the photo follows the lead', async ({
  phone,
  camera,
  team,
  eventId,
  openApp,
}) => {
  await camera.show(SAMPLE_CARD.markup, { fill: 0.75 });
  await photograph(phone);
  await expectAccessible(phone);

  await button(phone, 'Use +44 20 7946 0331 as phone').click();
  await button(phone, 'Swap first and last name').click();
  await phone.getByRole('switch', { name: 'Add the other text to notes' }).click();
  await confirmButton(phone).click();

  await expect(saveButton(phone)).toBeVisible();
  await expect(leadField(phone, 'firstName')).toHaveValue('Lindqvist');
  await expect(leadField(phone, 'phone')).toHaveValue('+44 20 7946 0331');
  await expect(leadField(phone, 'notes')).toHaveValue(/900412[^]*14 Foundry Road/);
  await saveLead(phone);
  await expect(leadCard(phone, 'Lindqvist Marta')).toBeVisible();
  await expectSynced(phone);

  const desk = await openApp(team.admin, `events/${eventId}`);
  await openLead(desk, 'Lindqvist Marta');
  await thumbnail(desk).click();
  const photo = desk.getByRole('dialog').getByRole('img', { name: 'Photo of the card' });
  const { width } = (await photo.boundingBox())!;
  await button(desk, 'Zoom in').click();
  await expect.poll(async () => (await photo.boundingBox())!.width).toBeGreaterThan(width * 1.5);
});

test('the back fills what the front lacks, and what was typed stays', async ({ phone, camera }) => {
  await camera.show(
    cardMarkup([
      ['Jürgen Halloway', 56],
      ['Sales Director', 36],
    ]),
    { fill: 0.75 },
  );
  await photograph(phone);
  await fillLead(phone, { jobTitle: 'Buyer' });

  await button(phone, 'Add back').click();
  await camera.show(
    cardMarkup(
      [
        ['Halden Systems Ltd', 48],
        ['sales@halden.example.com', 36],
      ],
      'background: #123; color: #fff',
    ),
    { fill: 0.75 },
  );
  await photograph(phone);

  await expect(leadField(phone, 'firstName')).toHaveValue('Jürgen');
  await expect(leadField(phone, 'jobTitle')).toHaveValue('Buyer');
  await expect(leadField(phone, 'company')).toHaveValue('Halden Systems Ltd');
  await expect(leadField(phone, 'email')).toHaveValue('sales@halden.example.com');

  await button(phone, 'Remove back').click();
  await expect(leadField(phone, 'company')).toHaveValue('');
  await expect(leadField(phone, 'email')).toHaveValue('');
  await expect(leadField(phone, 'jobTitle')).toHaveValue('Buyer');
});

test('a retake of the front leaves nothing of the card before', async ({ phone, camera, server }) => {
  await camera.show(cardOf('Anna Baker'), { fill: 0.75 });
  await photograph(phone);
  await fillLead(phone, { email: 'typed@example.com' });
  await button(phone, 'Add back').click();
  await camera.show(SAMPLE_CARD.markup, { fill: 0.75 });
  await photograph(phone);
  await expect(leadField(phone, 'website')).toHaveValue(SAMPLE_CARD.contact.website);

  await button(phone, 'Retake front').click();
  await camera.show(cardOf('Peter Walsh', 'Quillon Pumps Ltd'), { fill: 0.75 });
  await photograph(phone);
  await expect(button(phone, 'Add back')).toBeVisible();
  await confirmButton(phone).click();
  await saveLead(phone);

  await expect
    .poll(() => storedLeads(server.context.db, 'capturedAt'))
    .toMatchObject([
      {
        draft: false,
        lastName: 'Walsh',
        company: 'Quillon Pumps Ltd',
        email: 'peter.walsh@example.com',
        phone: '',
        website: '',
      },
    ]);
});

test('when the app closes on the check screen, the photo and the typing are a draft', async ({
  phone,
  camera,
  eventId,
}) => {
  await camera.show(cardOf('Anna Baker'), { fill: 0.75 });
  await photograph(phone);
  await phone.context().setOffline(true);
  await fillLead(phone, { jobTitle: 'Buyer' });
  await expect(phone.getByText('Kept on this device')).toBeVisible();
  await phone.close();

  await phone.context().setOffline(false);
  const page = await phone.context().newPage();
  await page.goto(`events/${eventId}`);
  await button(page, /^1 draft/).click();
  await button(page, /^Anna Baker/).click();
  await expect(leadField(page, 'jobTitle')).toHaveValue('Buyer');
  await expect(thumbnail(page)).toBeVisible();
  await button(page, 'Confirm and save').click();
  await expect(leadCard(page, 'Anna Baker')).toBeVisible();
});

test('a contact code on the card is used, and the print adds to it', async ({ phone, camera }) => {
  const code = (await codePicture(vCard('Åsa', 'Ödegård', '', 'asa@halden.example.com'))).toString('base64');
  await camera.show(
    cardMarkup([
      ['Halden Systems Ltd', 48],
      [`<img src="data:image/png;base64,${code}" height="340">`, 0],
    ]),
    { fill: 0.75 },
  );
  await photograph(phone);

  await expect(leadField(phone, 'lastName')).toHaveValue('Ödegård');
  await expect(leadField(phone, 'email')).toHaveValue('asa@halden.example.com');
  await expect(leadField(phone, 'company')).toHaveValue('Halden Systems Ltd');
});

test('a blank photo says so, and is kept while the details are typed', async ({ phone }) => {
  await photograph(phone);
  await expect(phone.getByText('No text was found')).toBeVisible();
  await expect(button(phone, 'Retake')).toBeVisible();

  await fillLead(phone, { lastName: 'Reed', company: 'Halden' });
  await confirmButton(phone).click();

  await expect(saveButton(phone)).toBeVisible();
  await expect(leadField(phone, 'lastName')).toHaveValue('Reed');
  await expect(thumbnail(phone)).toBeVisible();
});

test('a blurred card says so and fills in nothing', async ({ phone, camera }) => {
  await camera.show(`<div style="filter: blur(9px)">${SAMPLE_CARD.markup}</div>`, { fill: 0.75 });
  await photograph(phone);

  await expect(phone.getByText(/^(No text was found|The text could not be read)$/)).toBeVisible();
  await expect(leadField(phone, 'lastName')).toHaveValue('');
});

test('a recogniser that fails to load says so, and reads the kept photo when asked again', async ({
  team,
  eventId,
  openApp,
  camera,
}) => {
  await camera.show(SAMPLE_CARD.markup, { fill: 0.75 });
  const page = await openApp(team.staff, `events/${eventId}`);
  await page.context().route('**/recognition/worker.js', (route) => route.abort(), { times: 1 });
  await button(page, /Photo card/).click();
  await photograph(page);
  await expect(page.getByText('Text recognition did not run')).toBeVisible();
  await expect(thumbnail(page)).toBeVisible();

  await button(page, 'Read again').click();
  await expect(page.getByText('Text recognition did not run')).toBeHidden();
  await waitUntilRead(page);
  await expectSampleCard(page);
});

test('without a camera, a 48-megapixel picture from the gallery is read', async ({
  team,
  eventId,
  openApp,
  browser,
}) => {
  const studio = await browser.newPage({ viewport: { width: 1000, height: 750 }, deviceScaleFactor: 8 });
  await studio.setContent(SAMPLE_CARD.markup);
  const huge = await studio.screenshot({ type: 'jpeg' });
  await studio.close();
  const page = await openApp(team.staff, `events/${eventId}/card`, { permissions: [] });
  async function choose(buffer: Buffer) {
    const chooser = page.waitForEvent('filechooser');
    await button(page, 'Choose photos').click();
    await (await chooser).setFiles({ name: 'card.jpg', mimeType: 'image/jpeg', buffer });
  }

  await choose(Buffer.from('not a picture'));
  await expect(page.getByText('That picture could not be opened')).toBeVisible();

  await choose(huge);
  await waitUntilRead(page);
  await expectSampleCard(page);
});

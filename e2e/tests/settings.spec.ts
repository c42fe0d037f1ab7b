import { MAX_PDF_BYTES } from '@lead-capture/core';
import type { Locator, Page, Route } from '@playwright/test';
import { SAMPLE_PNG, samplePdf } from '../../server/test/support/sampleFiles';
import { seedEvent } from '../../server/test/support/seed';
import { saveButton } from '../support/leadForm';
import { restartOffline, waitUntilOfflineReady } from '../support/offline';
import { expect, expectAccessible, test } from '../support/test';
import { button } from '../support/booth';
import { textbox } from '../support/wizard';

async function chooseFile(page: Page, opener: Locator, name: string, mimeType: string, buffer: Buffer) {
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), opener.click()]);
  await chooser.setFiles({ name, mimeType, buffer });
}

test('a new colour and logo are on the capture screen after a restart offline', async ({
  openApp,
  server,
  team,
}) => {
  test.slow();
  const event = await seedEvent(server.context, team);
  const online = await openApp(team.admin, 'settings/branding', { serviceWorkers: 'allow' });
  await chooseFile(online, button(online, 'Choose logo'), 'logo.png', 'image/png', SAMPLE_PNG);
  await expect(button(online, 'Remove logo')).toBeVisible();
  await textbox(online, 'Primary colour').fill('6d28d9');
  await expectAccessible(online);
  await button(online, 'Save branding').click();
  await expect(online.getByText('Branding saved')).toBeVisible();
  await online.goto(`events/${event.id}`);
  await waitUntilOfflineReady(online);

  const page = await restartOffline(online, `events/${event.id}`);
  await page.getByRole('button', { name: 'New form' }).click();

  await expect(saveButton(page)).toHaveCSS('background-color', 'rgb(109, 40, 217)');
  await expect(page.getByRole('img', { name: 'Northwind logo' })).toHaveJSProperty('naturalWidth', 1);
});

test('a logo that is no picture, and a colour that is no colour, are refused', async ({ openApp, team }) => {
  const page = await openApp(team.admin, 'settings/branding');

  await chooseFile(page, button(page, 'Choose logo'), 'logo.png', 'image/png', Buffer.from('not a picture'));
  await textbox(page, 'Primary colour').fill('greenish');
  await button(page, 'Save branding').click();

  await expect(page.getByText('not a picture that can be read')).toBeVisible();
  await expect(page.getByText('Enter a colour such as')).toBeVisible();
});

test("an admin corrects the organisation's name, and sets the consent wording", async ({
  openApp,
  server,
  team,
}) => {
  const page = await openApp(team.admin, 'settings/branding');

  await textbox(page, 'Organisation name').fill('Northwind Traders');
  await textbox(page, 'Postal address').fill('1 Quay Street\nBristol');
  await textbox(page, 'Consent wording').fill('Send me the brochure.');
  await textbox(page, 'Privacy link').fill('northwind.example/privacy');
  await button(page, 'Save branding').click();

  await expect(page).toHaveTitle('Northwind Traders');
  await expect(page.getByText('Branding saved')).toBeVisible();
  expect((await server.call(team.staff, 'GET', '/session')).json().organisation).toMatchObject({
    name: 'Northwind Traders',
    postalAddress: '1 Quay Street\nBristol',
    consentWording: 'Send me the brochure.',
    privacyUrl: 'https://northwind.example/privacy',
  });
});

test('a sync reply from before a change of branding does not undo it', async ({ openApp, team }) => {
  const page = await openApp(team.admin, 'settings/branding');
  let release!: () => void;
  const released = new Promise<void>((resolve) => (release = resolve));
  const answered = new Promise<void>((resolve) => {
    const holdBack = async (route: Route) => {
      const response = await route.fetch();
      resolve();
      await released;
      await route.fulfill({ response });
    };
    void page.route(/sync\/changes/, holdBack, { times: 1 }).then(() => page.reload());
  });
  await answered;

  await textbox(page, 'Organisation name').fill('Northwind Traders');
  await button(page, 'Save branding').click();
  await expect(page).toHaveTitle('Northwind Traders');
  // The reply to the next request would mend it.
  await page.route(/sync\/changes/, () => {});
  const askedAgain = page.waitForRequest(/sync\/changes/);
  release();
  await askedAgain;

  expect(await page.title()).toBe('Northwind Traders');
});

test('a PDF is refused for its size or content, then added, opened and removed', async ({
  openApp,
  team,
}) => {
  const page = await openApp(team.admin, 'settings/literature');
  await expect(page.getByText('No literature yet')).toBeVisible();
  await button(page, 'Add literature').click();
  const choose = (bytes: Buffer) =>
    chooseFile(page, page.getByRole('button', { name: /^File/ }), 'Price list.pdf', 'application/pdf', bytes);

  await choose(samplePdf(MAX_PDF_BYTES + 1));
  await expect(page.getByText('over the limit of 25 MB')).toBeVisible();
  await choose(SAMPLE_PNG);
  await expect(textbox(page, 'Title')).toHaveValue('Price list');
  await button(page, 'Add to library').click();
  await expect(page.getByText('That file is not a PDF.')).toBeVisible();
  await choose(samplePdf());
  await expect(page.getByText('That file is not a PDF.')).toBeHidden();
  await button(page, 'Add to library').click();

  const opened = page.context().waitForEvent('response', (response) => response.url().includes('/file?'));
  await page.getByRole('button', { name: /^Price list/ }).click();
  expect((await opened).status()).toBe(200);
  await expectAccessible(page);

  await button(page, 'Remove Price list').click();
  await button(page, 'Remove').click();
  await expect(page.getByText('No literature yet')).toBeVisible();
});

test('a template is written with merge tags and a live preview', async ({ openApp, team }) => {
  const page = await openApp(team.admin, 'settings/templates');
  await button(page, 'New template').click();
  await textbox(page, 'Template name').fill('Partners');
  await textbox(page, 'Message').fill('Hello {{name}}');
  await button(page, 'Save template').click();
  await expect(page.getByText('{{name}} is not a merge tag')).toBeVisible();

  await textbox(page, 'Message').clear();
  await textbox(page, 'Message').pressSequentially('Hello !');
  await page.keyboard.press('ArrowLeft');
  await button(page, 'First name').click();
  await expect(page.getByRole('group', { name: 'Email preview' })).toContainText('Hello Alex!');
  await expectAccessible(page);
  await button(page, 'Back').click();
  await button(page, 'Keep editing').click();
  await button(page, 'Save template').click();

  await expect(page.getByRole('button', { name: /^Partners/ })).toBeVisible();
});

import { button, expectSynced, test } from '../support/booth';
import { captureByForm, leadField, saveButton } from '../support/leadForm';
import { cutLink } from '../support/offline';
import { expect, expectAccessible } from '../support/test';

test("SQLite's worker fails to arrive: the app says so, and starts once it does", async ({
  server,
  team,
  openApp,
}) => {
  const mendLink = cutLink(server, /\/worker-\w+\.js/);
  const page = await openApp(team.staff);
  await expect(page.getByRole('heading', { name: 'Waiting for a connection' })).toBeVisible();

  mendLink();
  await expectSynced(page);
});

test('the app itself fails to arrive: the page offers to load it again', async ({ server, openApp }) => {
  const mendLink = cutLink(server, /\/index-\w+\.js/);
  const page = await openApp(null);
  const again = page.getByRole('link', { name: 'load it again' });
  await expect(again).toBeVisible();

  mendLink();
  await again.click();
  await expect(button(page, 'Send code')).toBeVisible();
});

test('a browser without storage says what to do, before any sign-in', async ({ openApp }) => {
  const page = await openApp(null);
  await expect(button(page, 'Send code')).toBeVisible();
  await page.addInitScript(() => {
    navigator.storage.getDirectory = () => Promise.reject(new DOMException('Refused', 'SecurityError'));
  });
  await page.reload();

  await expect(page.getByText('If this is a private window, use an ordinary one')).toBeVisible();
  await expect(button(page, 'Send code')).toBeHidden();
});

test('when the browser clears its files, the app names the unsent leads that went with them', async ({
  server,
  booth,
}) => {
  let page = await booth.open();
  const [device, home] = [page.context(), page.url()];
  await captureByForm(page, { firstName: 'Sam', lastName: 'Sent', company: 'Contoso' });
  await expect.poll(booth.stored).toMatchObject([{ lastName: 'Sent', draft: false }]);
  await expectSynced(page);
  const mendLink = cutLink(server, /sync\/push/);
  await captureByForm(page, { firstName: 'Una', lastName: 'Unsent', email: 'una@contoso.example' });
  await page.waitForFunction(() => JSON.stringify(localStorage).includes('Una Unsent'));

  await page.close();
  page = await device.newPage();
  const devTools = await device.newCDPSession(page);
  await devTools.send('Storage.clearDataForOrigin', { origin: server.url, storageTypes: 'file_systems' });
  mendLink();
  await page.goto(home);
  const banner = button(page, /^The browser deleted 1 unsent item/);
  await expect(banner).toBeVisible();

  await page.reload();
  await banner.click();
  await expect(page.getByText('Una Unsent')).toBeVisible();
  await expect(page.getByText('una@contoso.example')).toBeVisible();
  await expect(page.getByText('Everything is synced')).toBeHidden();
  await expectAccessible(page);

  await button(page, 'Remove list').click();
  await button(page, 'Remove').click();
  await expect(page.getByText('Everything is synced')).toBeVisible();
});

test('the guide to the home screen shows only while the storage may be cleared', async ({ booth }) => {
  const page = await booth.open();
  const guide = button(page, /Add the app to your home screen/);
  await guide.click();
  await expect(page.getByRole('dialog')).toContainText('Tap Share, then Add to Home Screen');

  await page.addInitScript(() => (navigator.storage.persist = async () => true));
  await page.reload();
  await expectSynced(page);
  await expect(page.getByRole('heading', { name: 'Spring Expo' })).toBeVisible();
  await expect(guide).toBeHidden();
});

test("a keyboard that lies over the page, as Safari's does, covers neither Save nor the field", async ({
  booth,
}) => {
  const page = await booth.open();
  await button(page, /New form/).click();
  const notes = leadField(page, 'notes');
  await notes.focus();
  const showKeyboard = (height: number, pageTop: number) =>
    page.evaluate(
      (inSight) => {
        for (const [name, value] of Object.entries(inSight))
          Object.defineProperty(visualViewport, name, { value, configurable: true });
        visualViewport.dispatchEvent(new Event('resize'));
      },
      { height, pageTop },
    );
  const bottomOf = (locator: typeof notes) => locator.evaluate((part) => part.getBoundingClientRect().bottom);

  await showKeyboard(480, 120);
  expect(await bottomOf(saveButton(page))).toBeLessThanOrEqual(600);
  expect(await bottomOf(notes)).toBeLessThan(await bottomOf(saveButton(page)));
  expect((await button(page, 'Back').boundingBox()).y).toBeGreaterThanOrEqual(120);

  await showKeyboard(page.viewportSize().height, 0);
  expect(await bottomOf(saveButton(page))).toBeGreaterThan(800);
});

import type { Page } from '@playwright/test';
import { aQualifier } from '../../server/test/support/seed';
import { button, test } from '../support/booth';
import { cardOf, pressShutter, waitUntilRead } from '../support/cards';
import { answer, leadField, mergePrompt } from '../support/leadForm';
import { expect, expectAccessible } from '../support/test';

test.slow();

const confirmAndSave = (page: Page) => button(page, 'Confirm and save').click();

async function expectCard(page: Page, lastName: string) {
  await expect(leadField(page, 'lastName')).toHaveValue(lastName, { timeout: 120_000 });
}

test('a stack takes two taps a card, and a restart in the middle loses nothing', async ({
  booth,
  camera,
}) => {
  const names = ['Anna Baker', 'Peter Walsh', 'Laura Finch', 'Oscar Reid'];
  let page = await booth.open();
  const [device, home] = [page.context(), page.url()];
  let taps = 0;
  await device.exposeFunction('countTap', () => taps++);
  const countTaps = () => addEventListener('pointerdown', () => window.countTap(), true);
  await page.evaluate(countTaps);
  // Nothing is read before the restart, so the shutter cannot be waiting for it.
  await device.route('**/recognition/worker.js', () => {});

  await button(page, /Photo card/).click();
  await page.getByRole('radio', { name: 'Stack' }).click();
  for (const name of names) {
    await camera.show(cardOf(name), { fill: 0.75 });
    await pressShutter(page);
  }
  await expect(button(page, 'Check 4 cards')).toHaveAttribute('aria-busy', 'false');
  await button(page, 'Check 4 cards').click();
  await expect(page.getByText('The photo is safe')).toBeVisible();
  const queue = page.url();

  async function restart() {
    await page.close();
    page = await device.newPage();
    await page.addInitScript(countTaps);
    await page.goto(queue);
  }
  await device.unrouteAll({ behavior: 'ignoreErrors' });
  await restart();
  for (const [place, name] of names.entries()) {
    await expectCard(page, name.split(' ')[1]);
    if (place === 2) await restart();
    await waitUntilRead(page);
    await confirmAndSave(page);
  }

  await expect(page).toHaveURL(home);
  await expect
    .poll(booth.stored)
    .toMatchObject(
      names.map((name) => ({ lastName: name.split(' ')[1], draft: false, cardImageId: expect.any(String) })),
    );
  expect(taps).toBe(2 * names.length + 3);
});

test.describe('with a required question', () => {
  const need = aQualifier({ label: 'Need', options: ['Now', 'Later'], weights: [5, 1], required: true });
  test.use({ eventSettings: { qualifiers: [need] } });

  test('cards from the gallery are answered, skipped, discarded and merged in the queue', async ({
    booth,
    browser,
  }) => {
    await booth.seed({ firstName: 'Laura', lastName: 'Finch', email: 'laura.finch@example.com' });
    const studio = await browser.newPage({ viewport: { width: 1000, height: 640 } });
    const files = [];
    for (const name of ['Anna Baker', 'Peter Walsh', 'Laura Finch']) {
      await studio.setContent(cardOf(name));
      files.push({ name: `${name}.png`, mimeType: 'image/png', buffer: await studio.screenshot() });
    }
    await studio.close();
    files.push({ name: 'broken.jpg', mimeType: 'image/jpeg', buffer: Buffer.from('not a picture') });

    const page = await booth.open();
    await button(page, /Photo card/).click();
    const chooser = page.waitForEvent('filechooser');
    await button(page, /Gallery/).click();
    await (await chooser).setFiles(files);
    await expect(page.getByText('That picture could not be opened')).toBeVisible();

    await expectCard(page, 'Baker');
    await expect(page.getByRole('heading', { name: '3 cards to check' })).toBeVisible();
    await button(page, 'Skip').click();
    await expectCard(page, 'Walsh');
    await button(page, 'Discard draft').click();
    await button(page, 'Discard').click();

    await expectCard(page, 'Finch');
    await confirmAndSave(page);
    await expect(page.getByText('Answer this question.')).toBeInViewport();
    await expectAccessible(page);
    await answer(page, 'Need', 'Now');
    await confirmAndSave(page);
    await button(mergePrompt(page), 'Merge').click();

    await expectCard(page, 'Baker');
    await answer(page, 'Need', 'Later');
    await button(page, 'Confirm and save').dblclick();
    await expect(page.getByRole('heading', { name: 'Spring Expo' })).toBeVisible();
    await expect
      .poll(async () => (await booth.stored()).sort((a, b) => a.score - b.score))
      .toMatchObject([
        { lastName: 'Baker', score: 1, draft: false },
        { lastName: 'Finch', score: 5, draft: false },
      ]);
  });
});

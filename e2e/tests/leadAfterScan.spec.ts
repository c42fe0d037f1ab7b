import type { Page } from '@playwright/test';
import { codePicture, openScanner, vCard } from '../support/badges';
import { button, test } from '../support/booth';
import { answer, leadField, mergePrompt, saveButton, saveLead } from '../support/leadForm';
import { expect, expectAccessible } from '../support/test';

const BADGE = vCard('Mei', 'Tan', 'Contoso', 'mei@example.com');
const scanner = (page: Page) => page.locator('video');

test('after a scan the questions are in view, and Save and next returns to the scanner', async ({
  booth,
  camera,
}) => {
  await camera.show(await codePicture(BADGE));
  const page = await booth.open(undefined, { viewport: { width: 360, height: 640 } });
  await openScanner(page);
  await expect(page.getByRole('radio', { name: '5', exact: true })).toBeInViewport({ ratio: 1 });
  await expect(button(page, /^Mei Tan/)).toBeInViewport();
  await expectAccessible(page);
  await answer(page, 'Interest', '5');

  await button(page, 'Add a note').click();
  const notes = leadField(page, 'notes');
  await expect(notes).toBeFocused();
  await page.keyboard.insertText('A line\n'.repeat(12));
  expect(await notes.evaluate((area) => area.scrollHeight - area.clientHeight)).toBeLessThan(2);

  await button(page, /^Mei Tan/).click();
  await expect(leadField(page, 'firstName')).toBeFocused();
  await button(page, 'Save and next').click();
  await expect(scanner(page)).toBeVisible();
  await expect.poll(booth.stored).toMatchObject([{ source: 'badge', score: 5, draft: false }]);
});

test.describe('with badges that hold an ID', () => {
  const positions = { badgeId: 0, firstName: 1, lastName: 2, email: 3 };
  test.use({ eventSettings: { badgeFieldMap: { delimiter: '^', positions } } });

  test('a rescan with news says who captured the badge, and a merge carries on with that lead', async ({
    booth,
    camera,
    team,
  }) => {
    const capturedAt = Date.parse('2025-03-15T09:42Z');
    await booth.seed({
      lastName: 'Tan',
      firstName: 'Mei',
      badgeId: '7',
      capturedBy: team.admin.id,
      capturedAt,
    });
    await camera.show(await codePicture('7^Mei^Tan^mei@example.com'));
    const page = await booth.open();
    await openScanner(page);
    await expect(mergePrompt(page)).toContainText('Ada Admin captured this badge on 15 Mar 2025, 10:42');
    await button(mergePrompt(page), 'Merge').click();

    await expect(page.getByRole('heading', { name: 'Edit lead' })).toBeVisible();
    await saveLead(page, { jobTitle: 'Buyer' });
    await expect
      .poll(booth.stored)
      .toMatchObject([{ capturedAt, jobTitle: 'Buyer', email: 'mei@example.com' }]);
  });

  test('a rescan can be kept as a second lead, without a second prompt', async ({ booth, camera }) => {
    await booth.seed({ firstName: 'Mei', lastName: 'Tan', badgeId: '7' });
    await camera.show(await codePicture('7^Mei^Tan^mei@example.com'));
    const page = await booth.open();
    await openScanner(page);
    await button(mergePrompt(page), 'Keep both').click();
    await saveButton(page).click();
    await expect.poll(booth.stored).toMatchObject([{ draft: false }, { draft: false }]);
  });
});

test('a card that could not be read is typed beside its photo', async ({ booth, camera }) => {
  await camera.show('<div style="width: 850px; height: 500px; background: white"></div>');
  const page = await booth.open();
  await button(page, 'Photo card').click();
  await button(page, /^Take/).click();
  await button(page, 'Confirm').click();

  await leadField(page, 'website').fill('contoso.example');
  await expect(button(page, /Photo of the card/)).toBeInViewport({ ratio: 1 });
  await saveLead(page, { lastName: 'Tan', company: 'Contoso' });
  await button(page, /^Tan/).click();
  await expect(button(page, /Photo of the card/)).toBeVisible();
});

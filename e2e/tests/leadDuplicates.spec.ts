import type { Page } from '@playwright/test';
import { BUDGET, button, openLead, PRODUCTS, reconnect, test } from '../support/booth';
import { answer, captureByForm, fillLead, leadCard, mergePrompt, saveButton } from '../support/leadForm';
import { expect, expectAccessible } from '../support/test';

const MEI = { firstName: 'Mei', lastName: 'Tan', company: 'Contoso', email: 'mei@example.com' };

test('a merge fills blanks, takes the choices, joins the rest and leaves consent behind', async ({
  booth,
}) => {
  const [saved] = await booth.seed({
    firstName: 'José',
    lastName: 'van der Berg',
    company: 'Contoso',
    email: 'old@example.com',
    consentEmail: true,
    notes: 'Met at 10',
    answers: { [BUDGET.id]: ['Planned'], [PRODUCTS.id]: ['Pumps'] },
  });
  const page = await booth.open();
  await button(page, 'New form').click();
  await fillLead(page, {
    firstName: 'JOSE',
    lastName: 'Vanderberg',
    company: 'contoso',
    jobTitle: 'Buyer',
    email: 'new@example.com',
    notes: 'Wants a quote',
  });
  await answer(page, 'Budget', 'Approved');
  await answer(page, 'Products', 'Valves');
  await saveButton(page).click();

  const prompt = mergePrompt(page);
  await prompt.getByRole('radio', { name: 'new@example.com' }).click();
  await prompt.getByRole('radio', { name: 'Approved' }).press('Space');
  await expect(prompt).toContainText('Literature was asked for at the other address');
  await expectAccessible(page);
  await button(prompt, 'Merge').click();

  await expect.poll(booth.stored).toMatchObject([
    {
      id: saved!.id,
      firstName: 'José',
      jobTitle: 'Buyer',
      email: 'new@example.com',
      consentEmail: false,
      emailStatus: 'none',
      notes: 'Met at 10\n\nWants a quote',
      score: 15,
    },
  ]);
  await expect(button(page, 'New form')).toBeVisible();
  await expect(button(page, /unfinished capture/)).toBeHidden();
});

test('Keep both saves a second lead, flags neither, and does not ask again', async ({ booth }) => {
  await booth.seed(MEI);
  const page = await booth.open();
  await button(page, 'New form').click();
  await fillLead(page, { lastName: 'Wong', email: 'MEI@example.com' });
  await saveButton(page).click();
  await button(mergePrompt(page), 'Keep both').click();
  await expect(leadCard(page, 'Wong')).toBeVisible();
  await expect(page.getByText('Possible duplicate')).toBeHidden();

  await openLead(page, 'Mei Tan');
  await button(page, 'Edit').click();
  await saveButton(page).click();
  await expect(button(page, 'Edit')).toBeVisible();
  await expect.poll(booth.stored).toHaveLength(2);
});

test.describe('two offline phones captured the same person', () => {
  async function captureOnBoth(pages: Page[]) {
    for (const [place, page] of pages.entries()) {
      await page.context().setOffline(true);
      await captureByForm(page, { ...MEI, notes: `From phone ${place + 1}` });
    }
    for (const page of [...pages, ...pages]) await reconnect(page);
    for (const page of pages) await expect(page.getByText('Possible duplicate')).toHaveCount(2);
  }

  async function openPrompt(page: Page) {
    await openLead(page, 'Mei Tan');
    await button(page, 'Merge or keep both').click();
    return mergePrompt(page);
  }

  test('Keep both on one phone clears the flags on the other', async ({ booth, team }) => {
    const [one, other] = [await booth.open(), await booth.open(team.admin)];
    await captureOnBoth([one, other]);
    await button(await openPrompt(one), 'Keep both').click();
    await expect
      .poll(async () => (await booth.stored()).flatMap((lead) => lead.distinctFrom))
      .toHaveLength(2);

    await reconnect(other);
    await expect(other.getByText('Possible duplicate')).toHaveCount(0);
    await expect(leadCard(other, 'Mei Tan')).toHaveCount(2);
  });

  test('one lead is left when both merge at once', async ({ booth, team }) => {
    const pages = [await booth.open(), await booth.open(team.admin)];
    await captureOnBoth(pages);
    for (const page of pages) {
      await page.context().setOffline(true);
      await button(await openPrompt(page), 'Merge').click();
      await button(page, 'Back').click();
    }
    await Promise.all(pages.map((page) => reconnect(page)));
    for (const page of pages) await expect(leadCard(page, 'Mei Tan')).toHaveCount(1);
    const stored = await booth.stored();
    expect(stored).toHaveLength(1);
    expect(stored[0]!.notes.split('\n\n').sort()).toEqual(['From phone 1', 'From phone 2']);
  });
});

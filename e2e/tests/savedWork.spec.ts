import type { Page } from '@playwright/test';
import {
  BUDGET,
  button,
  expectSynced,
  INTEREST,
  NEXT_STEP,
  openLead,
  PRODUCTS,
  reconnect,
  test,
} from '../support/booth';
import {
  answer,
  fillLead,
  leadCard,
  leadField,
  mergePrompt,
  saveButton,
  saveLead,
} from '../support/leadForm';
import { expect, expectAccessible } from '../support/test';

const MEI = { firstName: 'Mei', lastName: 'Tan', company: 'Contoso', email: 'mei@example.com' };
/** Below any id that a device makes today. */
const EARLY_ID = '00000000-0000-7000-8000-000000000001';

const goOffline = (...pages: Page[]) => Promise.all(pages.map((page) => page.context().setOffline(true)));
const timeline = async (page: Page) => {
  await page.getByRole('tab', { name: 'Timeline' }).click();
  return page.getByRole('list', { name: 'Timeline' });
};

async function meetAgain(page: Page, notes: string, product: string) {
  await button(page, 'New form').click();
  await fillLead(page, { ...MEI, notes });
  await answer(page, 'Products', product);
  await saveButton(page).click();
  await button(mergePrompt(page), 'Merge').click();
  await expect(button(page, 'New form')).toBeVisible();
}

test('a merge keeps both texts, and the other phone number in the timeline', async ({ booth, team }) => {
  const [sam, ada] = [await booth.open(), await booth.open(team.admin)];
  await goOffline(sam, ada);
  for (const [page, text, phone] of [
    [sam, 'Send a quote', '+442079460001'],
    [ada, 'Book a visit', '+442079460002'],
  ] as const) {
    await button(page, 'New form').click();
    await page.getByRole('textbox', { name: NEXT_STEP.label }).fill(text);
    await saveLead(page, { ...MEI, phone });
  }
  for (const page of [sam, ada]) await reconnect(page);

  await openLead(ada, 'Mei Tan');
  await button(ada, 'Merge or keep both').click();
  await expect(mergePrompt(ada)).toContainText(
    /Phone · choose one.*Next step · both are kept.*The same in both/,
  );
  await button(mergePrompt(ada), 'Merge').click();
  await expect.poll(booth.stored).toHaveLength(1);
  await reconnect(sam);

  await openLead(sam, 'Mei Tan');
  await expect(sam.getByText(/Send a quote\s+Book a visit/)).toBeVisible();
  await expect(await timeline(sam)).toContainText(/Set aside in a mergePhone: “\+44207946000/);
});

test('two offline phones that merge from the form leave three notes and all choices', async ({
  booth,
  team,
}) => {
  await booth.seed({
    ...MEI,
    capturedAt: Date.now() - 3_600_000,
    notes: 'Monday',
    answers: { [PRODUCTS.id]: ['Pumps'] },
  });
  const [sam, ada] = [await booth.open(), await booth.open(team.admin)];
  await goOffline(sam, ada);
  await meetAgain(sam, 'Tuesday', 'Valves');
  await meetAgain(ada, 'Wednesday', 'Service');
  for (const page of [sam, ada, sam]) await reconnect(page);

  expect(await booth.stored()).toMatchObject([{ score: 6 }]);
  for (const page of [sam, ada]) {
    await openLead(page, 'Mei Tan');
    for (const day of ['Monday', 'Tuesday', 'Wednesday'])
      await expect(page.getByText(day).last()).toBeVisible();
    await expect((await timeline(page)).getByText('Met again: form filled in')).toHaveCount(2);
  }
});

test('a deletion takes neither a capture that was merged in, nor what was typed', async ({ booth, team }) => {
  await booth.seed({ ...MEI, id: EARLY_ID, notes: 'Monday' });
  const [sam, ada] = [await booth.open(), await booth.open(team.admin)];
  await goOffline(sam);
  await openLead(ada, 'Mei Tan');
  await button(ada, 'Delete lead').click();
  await button(ada.getByRole('dialog'), 'Delete').click();
  await expect.poll(booth.stored).toEqual([]);

  await meetAgain(sam, 'Tuesday', 'Valves');
  await openLead(sam, 'Mei Tan');
  await button(sam, 'Edit').click();
  await saveLead(sam, { jobTitle: 'Head of Buying' });
  await button(sam, 'Back').click();
  await sam.context().setOffline(false);

  await expect.poll(booth.stored).toMatchObject([{ notes: 'Tuesday', score: 2 }]);
  await button(sam, /^Sync: 1 unsaved edit/).click();
  await expect(sam.getByRole('list', { name: 'Unsaved edits' })).toContainText('Job title: Head of Buying');
  await expectAccessible(sam);
  await button(sam, 'Discard').click();
  await button(sam.getByRole('dialog'), 'Discard').click();
  await button(sam, 'Back').click();
  await expectSynced(sam);
  await openLead(sam, 'Mei Tan');
  await expect(sam.getByText('This lead stands alone again')).toBeVisible();
  await reconnect(ada);
  await expect(leadCard(ada, 'Mei Tan')).toBeVisible();
});

test('a draft that is finished offline arrives, though an admin discarded it', async ({ booth, team }) => {
  await booth.seed({ ...MEI, lastName: '', draft: true });
  const [sam, ada] = [await booth.open(), await booth.open(team.admin)];
  await goOffline(sam);
  await button(ada, /1 draft/).click();
  await button(ada, 'Discard Mei').click();
  await button(ada.getByRole('dialog'), 'Discard').click();
  await expect.poll(booth.stored).toEqual([]);

  await button(sam, /1 draft/).click();
  await button(sam, /^Mei/).click();
  await leadField(sam, 'lastName').fill('Tan');
  await saveLead(sam);
  await reconnect(sam);

  expect(await booth.stored()).toMatchObject([{ lastName: 'Tan', draft: false }]);
  await ada.goto(`events/${booth.eventId}`);
  await openLead(ada, 'Mei Tan');
  await expect(ada.getByText('The draft that you discarded had been finished')).toBeVisible();
});

test('a score saved offline survives a renamed option and a deleted question', async ({ booth, team }) => {
  const [sam, ada] = [await booth.open(), await booth.open(team.admin)];
  await goOffline(sam);
  await button(sam, 'New form').click();
  await answer(sam, 'Budget', 'Approved');
  await answer(sam, 'Interest', '5');
  await saveLead(sam, MEI);

  await ada.goto(`event-wizard?eventId=${booth.eventId}`);
  await ada.getByRole('tab', { name: 'Step 3' }).click();
  await button(ada, 'Edit Budget').click();
  await ada.getByRole('textbox', { name: 'Option 1', exact: true }).fill('Signed off');
  await button(ada, 'Done').click();
  await button(ada, 'Delete Interest').click();
  await button(ada.getByRole('dialog'), 'Delete').click();
  await button(ada, 'Save changes').click();
  await expect(button(ada, 'Scan badge')).toBeVisible();
  await reconnect(sam);

  expect(await booth.stored()).toMatchObject([
    { score: 15, answers: { [BUDGET.id]: ['Signed off'], [INTEREST.id]: ['5'] } },
  ]);
  await openLead(sam, 'Mei Tan');
  await expect(sam.getByText('Signed off')).toBeVisible();
});

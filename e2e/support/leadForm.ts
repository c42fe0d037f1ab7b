import { CONTACT_LABELS, type Contact } from '@lead-capture/core';
import { expect, type Page } from '@playwright/test';

type LeadFields = Partial<Contact & { notes: string }>;

const LABELS = { ...CONTACT_LABELS, notes: 'Notes' };

export const leadField = (page: Page, field: keyof LeadFields) =>
  page.getByRole('textbox', { name: LABELS[field], exact: true });

export const saveButton = (page: Page) => page.getByRole('button', { name: 'Save', exact: true });

export const mergePrompt = (page: Page) => page.getByRole('dialog', { name: 'Merge or keep both' });

/** A lead's card in the Lead list or on Event home. */
export const leadCard = (page: Page, name: string) => page.getByRole('group', { name, exact: true });

export async function fillLead(page: Page, fields: LeadFields) {
  for (const [field, text] of Object.entries(fields))
    await leadField(page, field as keyof LeadFields).fill(text);
}

/** Chooses an option or a rating. */
export function answer(page: Page, question: string, option: string) {
  const choices = page
    .getByRole('radiogroup', { name: question })
    .or(page.getByRole('group', { name: question }));
  const named = { name: option, exact: true };
  return choices.getByRole('radio', named).or(choices.getByRole('checkbox', named)).click();
}

/** Fills the open form, saves it and waits until it has closed. */
export async function saveLead(page: Page, fields: LeadFields = {}) {
  await fillLead(page, fields);
  await saveButton(page).click();
  await expect(saveButton(page)).toBeHidden();
}

/** From Event home. */
export async function captureByForm(page: Page, fields: LeadFields) {
  await page.getByRole('button', { name: 'New form' }).click();
  await saveLead(page, fields);
}

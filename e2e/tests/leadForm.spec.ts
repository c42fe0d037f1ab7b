import type { Page } from '@playwright/test';
import {
  BUDGET,
  button,
  expectSynced,
  INTEREST,
  NEXT_STEP,
  openLead,
  PRODUCTS,
  test,
} from '../support/booth';
import { answer, fillLead, leadCard, leadField, saveButton, saveLead } from '../support/leadForm';
import { expect, expectAccessible } from '../support/test';

const SIGNATURE =
  'Best regards,\n\nIngrid Solberg\nHead of Purchasing\nFjordline Marine AS\nMobile: +47 412 34 567\ningrid.solberg@fjordline.example';

async function newForm(page: Page) {
  await button(page, 'New form').click();
  await expect(leadField(page, 'firstName')).toBeFocused();
  return page;
}

test('a lead is captured by keyboard alone', async ({ booth }) => {
  const page = await booth.open();
  await button(page, 'New form').press('Enter');
  await expect(leadField(page, 'firstName')).toBeFocused();
  for (const text of ['雪', 'Иванова', 'Contoso', 'Buyer', 'YUKI@Example.com', '+81312345678']) {
    await page.keyboard.type(text);
    await page.keyboard.press('Enter');
  }
  await expect(leadField(page, 'website')).toBeFocused();
  const press = async (...keys: string[]) => {
    for (const key of keys) await page.keyboard.press(key);
  };
  await press('Tab', 'Tab', 'Space', 'Tab', 'Tab', 'Space', 'Tab', 'Space', 'Tab', 'Tab', 'Tab', 'Enter');
  await press('Tab', 'Tab', 'Tab', 'Tab');
  await page.keyboard.type('Demo');
  await press('Tab');
  await page.keyboard.type('Call on Monday');
  await press('Tab', 'Space');
  await expectAccessible(page);
  await press('Tab', 'Tab', 'Tab');
  await expect(saveButton(page)).toBeFocused();
  await press('Enter');

  await expect.poll(booth.stored).toMatchObject([
    {
      firstName: '雪',
      lastName: 'Иванова',
      email: 'yuki@example.com',
      phone: '+81312345678',
      consentEmail: true,
      notes: 'Call on Monday',
      score: 17,
      draft: false,
      answers: {
        [BUDGET.id]: ['Approved'],
        [PRODUCTS.id]: ['Pumps', 'Valves'],
        [INTEREST.id]: ['2'],
        [NEXT_STEP.id]: ['Demo'],
      },
    },
  ]);
});

test('fields ask for the right keyboard, and phone numbers are grouped', async ({ booth }) => {
  const page = await newForm(await booth.open());
  await expect(leadField(page, 'email')).toHaveAttribute('inputmode', 'email');
  await expect(leadField(page, 'lastName')).toHaveAttribute('autocapitalize', 'words');
  await expect(leadField(page, 'lastName')).toHaveAttribute('autocorrect', 'off');
  await expect(leadField(page, 'lastName')).toHaveAttribute('enterkeyhint', 'next');

  const phone = leadField(page, 'phone');
  await expect(phone).toHaveAttribute('inputmode', 'tel');
  await phone.fill('Tel. +49 (0)30 901820');
  await phone.blur();
  await expect(phone).toHaveValue('+49 30 901820');
  await phone.clear();
  await phone.pressSequentially('+4402079460958');
  await expect(phone).toHaveValue('+44 20 7946 0958');

  for (let place = 0; place < 6; place++) await phone.press('ArrowLeft');
  await phone.press('Backspace');
  await phone.press('5');
  await expect(phone).toHaveValue('+44 20 7956 0958');
});

test('an extension or a second number goes to the notes, and the form says so', async ({ booth }) => {
  const page = await newForm(await booth.open());
  const phone = leadField(page, 'phone');
  await phone.pressSequentially('+14155550132204');
  await expect(phone).toHaveAccessibleDescription(/too long for one number/);
  await phone.clear();
  await phone.pressSequentially('+44 20 7946 0958 / +44 20 7946 0959');
  await expect(phone).toHaveAccessibleDescription(/^Saved as \+44 20 7946 0958\./);
  await phone.clear();
  await phone.pressSequentially('+1 (415) 555-0132 x204');
  await expect(phone).toHaveAccessibleDescription('Saved as +1 415 555 0132. The rest goes to the notes.');

  await fillLead(page, { lastName: 'Lee', email: 'ann..lee@example.com' });
  await saveButton(page).click();
  await expect(leadField(page, 'email')).toHaveAccessibleDescription(/such as name@company.com/);
  await saveLead(page, { email: 'o’lee@example.com' });
  await expect.poll(booth.stored).toMatchObject([
    {
      phone: '+14155550132',
      notes: expect.stringMatching(/^Phone: .*0132 x204$/),
      email: "o'lee@example.com",
    },
  ]);
});

test('companies and email fixes are offered, and never applied unasked', async ({ booth }) => {
  await booth.seed({ company: 'Müller Pumpen' }, { company: 'müller pumpen' }, { company: 'Contoso' });
  const page = await newForm(await booth.open());
  await fillLead(page, { lastName: 'Roth', company: 'mul' });
  const offers = page.getByRole('group', { name: 'Companies seen at this event' }).getByRole('button');
  await expect(offers).toHaveCount(1);
  await offers.click();
  await expect(leadField(page, 'company')).toHaveValue(/^müller pumpen$/i);

  await fillLead(page, { email: 'roth@gmial.com', notes: 'Leaves the field' });
  await expect(leadField(page, 'email')).toHaveValue('roth@gmial.com');
  await button(page, 'Did you mean roth@gmail.com?').click();
  await expect(leadField(page, 'email')).toHaveValue('roth@gmail.com');
});

test('a pasted signature fills the blank fields', async ({ booth }) => {
  const page = await newForm(
    await booth.open(undefined, { permissions: ['clipboard-read', 'clipboard-write'] }),
  );
  await page.evaluate((text) => navigator.clipboard.writeText(text), SIGNATURE);
  await fillLead(page, { jobTitle: 'Buyer' });
  await button(page, 'Paste signature').click();
  await expect(leadField(page, 'lastName')).toHaveValue('Solberg');
  await expect(leadField(page, 'phone')).toHaveValue(/^\+47 41/);
  await expect(leadField(page, 'jobTitle')).toHaveValue('Buyer');

  await fillLead(page, { email: '', firstName: '' });
  await page.keyboard.press('ControlOrMeta+v');
  await expect(leadField(page, 'firstName')).toHaveValue('Ingrid');
  await expect(leadField(page, 'email')).toHaveValue('ingrid.solberg@fjordline.example');
});

test('a signature can be pasted by hand where the clipboard may not be read', async ({ booth }) => {
  const page = await newForm(await booth.open());
  await button(page, 'Paste signature').click();
  await page.getByRole('textbox', { name: 'Signature' }).fill(SIGNATURE);
  await button(page, 'Fill the form').click();
  await expect(leadField(page, 'company')).toHaveValue('Fjordline Marine AS');
});

test('Save and next opens an empty form, and a double tap makes one lead', async ({ booth }) => {
  const page = await newForm(await booth.open());
  await fillLead(page, { lastName: 'One', company: 'Contoso' });
  await button(page, 'Save and next').dblclick();
  await expect(leadField(page, 'lastName')).toHaveValue('');
  await fillLead(page, { lastName: 'Two', company: 'Contoso' });
  await saveButton(page).dblclick();
  await expect(page.getByText('Lead saved')).toBeVisible();
  await expect(leadCard(page, 'Two')).toBeVisible();
  const storedNames = async () => (await booth.stored()).map((lead) => lead.lastName).sort();
  await expect.poll(storedNames).toContain('Two');
  await expectSynced(page);
  expect(await storedNames()).toEqual(['One', 'Two']);
});

test.describe('with a required question', () => {
  test.use({ eventSettings: { qualifiers: [BUDGET, PRODUCTS, { ...INTEREST, required: true }, NEXT_STEP] } });

  test('each message sits at its field, and the form goes to the first', async ({ booth }) => {
    const page = await newForm(await booth.open(undefined, { viewport: { width: 360, height: 640 } }));
    await fillLead(page, { email: 'not an address', jobTitle: 'x'.repeat(256), notes: 'Far down the form' });
    await saveButton(page).click();
    await expect(leadField(page, 'lastName')).toBeFocused();
    await expect(leadField(page, 'lastName')).toHaveAccessibleDescription('Enter a last name.');
    await expect(leadField(page, 'jobTitle')).toHaveAccessibleDescription('Use at most 255 characters.');
    await expect(leadField(page, 'email')).toHaveAccessibleDescription(/such as name@company.com/);
    await expectAccessible(page);

    await fillLead(page, { email: '', jobTitle: '', lastName: 'Tan' });
    await expect(page.getByText('Enter a last name.')).toBeHidden();
    await expect(leadField(page, 'company')).toHaveAccessibleDescription(/company or an email/);
    await fillLead(page, { company: 'Contoso' });
    await saveButton(page).click();
    await expect(page.getByText('Answer this question.')).toBeInViewport();
    await answer(page, 'Interest', '5');
    await saveLead(page);
    await openLead(page, 'Tan');
    await expect(page.getByText('5 of 5')).toBeVisible();
  });
});

test('a full disk gives a clear error and leaves the form filled in', async ({ booth, server }) => {
  const page = await newForm(await booth.open());
  const browser = await page.context().newCDPSession(page);
  await browser.send('Storage.overrideQuotaForOrigin', { origin: server.url, quotaSize: 1 });
  await fillLead(page, { lastName: 'Tan', company: 'Contoso', notes: 'é'.repeat(30_000) });
  await saveButton(page).click();
  await expect(page.getByRole('alert')).toContainText('no storage left');
  await expect(leadField(page, 'lastName')).toHaveValue('Tan');

  await browser.send('Storage.overrideQuotaForOrigin', { origin: server.url });
  await saveLead(page);
  await expect.poll(booth.stored).toMatchObject([{ lastName: 'Tan', draft: false }]);
});

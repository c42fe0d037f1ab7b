import { BUDGET, button, INTEREST, NEXT_STEP, PRODUCTS, openLead, reconnect, test } from '../support/booth';
import {
  answer,
  captureByForm,
  fillLead,
  leadCard,
  leadField,
  saveButton,
  saveLead,
} from '../support/leadForm';
import { expect, expectAccessible } from '../support/test';

test('a reload in mid-form keeps what was typed', async ({ booth }) => {
  const page = await booth.open();
  await button(page, 'New form').click();
  await answer(page, 'Products', 'Valves');
  await fillLead(page, { firstName: 'Mei', email: 'mei@' });
  await expect(page.getByText('Kept on this device')).toBeVisible();
  await page.reload();

  await expect(leadField(page, 'email')).toHaveValue('mei@');
  await expect(page.getByRole('checkbox', { name: 'Valves' })).toBeChecked();
  await saveLead(page, { lastName: 'Tan', email: 'mei@example.com' });
  await expect(leadCard(page, 'Mei Tan')).toBeVisible();
  await expect(button(page, /^\d+ drafts?/)).toBeHidden();
});

test('Back keeps a draft, which is resumed or discarded', async ({ booth }) => {
  const page = await booth.open();
  for (const firstName of ['Mei', '', 'Omar']) {
    await button(page, 'New form').click();
    await fillLead(page, { firstName: 'typed first' });
    await fillLead(page, { firstName });
    await button(page, 'Back').click();
  }
  await button(page, /^2 drafts/).click();
  await expect(button(page, /^Mei .*Enter a last name/)).toBeVisible();
  await expectAccessible(page);

  await button(page, 'Discard Omar').click();
  await button(page.getByRole('dialog'), 'Discard').click();
  await button(page, /^Mei/).click();
  await saveLead(page, { lastName: 'Tan', company: 'Contoso' });
  await expect(leadCard(page, 'Mei Tan')).toBeVisible();
  await expect.poll(booth.stored).toMatchObject([{ firstName: 'Mei', draft: false }]);
});

test('an admin finishes a backed-up draft after the event has closed', async ({ booth, server, team }) => {
  const staff = await booth.open();
  await button(staff, 'New form').click();
  await fillLead(staff, { firstName: 'Mei' });
  await button(staff, 'Back').click();
  await expect.poll(booth.stored).toMatchObject([{ firstName: 'Mei', draft: true }]);
  expect((await server.call(team.admin, 'POST', `/events/${booth.eventId}/close`)).statusCode).toBe(200);

  const admin = await booth.open(team.admin);
  await button(admin, /^1 draft/).click();
  await button(admin, /^Mei Sam Staff/).click();
  await expect(saveButton(admin)).toBeVisible();
  await expect(button(admin, 'Save and next')).toBeHidden();
  await saveLead(admin, { lastName: 'Tan', company: 'Contoso' });
  await expect
    .poll(booth.stored)
    .toMatchObject([{ lastName: 'Tan', draft: false, capturedBy: team.staff.id }]);

  await admin.goto(`events/${booth.eventId}/form`);
  await expect(admin.getByText('This event is closed')).toBeVisible();
});

test('an edit survives Back, stays unsent, and spares a colleague’s change', async ({ booth, team }) => {
  await booth.seed({ lastName: 'Tan' });
  const [staff, admin] = [await booth.open(), await booth.open(team.admin)];
  for (const page of [staff, admin]) {
    await openLead(page, 'Lena Tan');
    await button(page, 'Edit').click();
  }
  await fillLead(staff, { notes: 'Wants a quote' });
  await button(staff, 'Back').click();
  await expect(staff.getByText('You have unsaved changes')).toBeVisible();
  await staff.reload();
  await button(staff, 'Edit').click();
  await expect(leadField(staff, 'notes')).toHaveValue('Wants a quote');

  await saveLead(admin, { jobTitle: 'Buyer' });
  await expect.poll(booth.stored).toMatchObject([{ jobTitle: 'Buyer', notes: '' }]);
  await reconnect(staff, '1 unsaved edit waiting');
  await saveLead(staff);
  await expect.poll(booth.stored).toMatchObject([{ jobTitle: 'Buyer', notes: 'Wants a quote' }]);
  await expect(staff.getByText('You have unsaved changes')).toBeHidden();
});

test('typing on a lead that a colleague deleted can become a new lead', async ({ booth, team }) => {
  await booth.seed({ lastName: 'Tan' });
  const [staff, admin] = [await booth.open(), await booth.open(team.admin)];
  await openLead(staff, 'Lena Tan');
  await button(staff, 'Edit').click();
  await fillLead(staff, { notes: 'Wants a quote' });
  await openLead(admin, 'Lena Tan');
  await button(admin, 'Delete lead').click();
  await button(admin.getByRole('dialog'), 'Delete').click();
  await expect.poll(booth.stored).toEqual([]);

  await reconnect(staff);
  await saveButton(staff).click();
  await button(staff, 'Make it a new lead').click();
  await expect(button(staff, 'Save and next')).toBeVisible();
  await saveLead(staff);
  await expect(leadCard(staff, 'Lena Tan')).toBeVisible();
  await expect.poll(booth.stored).toMatchObject([{ lastName: 'Tan', notes: 'Wants a quote' }]);
});

test('a draft that the server refuses shows why, holds up no other lead, and can be corrected', async ({
  booth,
}) => {
  const page = await booth.open();
  await button(page, 'New form').click();
  await fillLead(page, { lastName: 'Tan', company: 'x'.repeat(300) });
  await button(page, 'Back').click();
  await captureByForm(page, { lastName: 'Roth', company: 'Contoso' });
  await expect.poll(booth.stored).toMatchObject([{ lastName: 'Roth' }]);

  await button(page, /^1 draft/).click();
  await button(page, /^Tan .*255 characters/).click();
  await saveLead(page, { company: 'Contoso' });
  await expect.poll(booth.stored).toHaveLength(2);
});

test.describe('with a required question far down the form', () => {
  const decider = {
    ...BUDGET,
    id: crypto.randomUUID(),
    label: 'Decides',
    options: ['Yes', 'No'],
    required: true,
  };
  test.use({ eventSettings: { qualifiers: [BUDGET, PRODUCTS, INTEREST, NEXT_STEP, decider] } });

  test('drafts are finished in a queue, each opening at its missing answer', async ({ booth }) => {
    await booth.seed(
      ...['One', 'Two', 'Three'].map((lastName, place) => ({
        lastName,
        draft: true,
        capturedAt: 9000 - place,
      })),
    );
    const page = await booth.open(undefined, { viewport: { width: 360, height: 640 } });
    await page.context().setOffline(true);
    await button(page, /^3 drafts/).click();
    await button(page, 'Finish them one by one').click();

    async function finish(lastName: string, standing: string, save: string) {
      await expect(leadField(page, 'lastName')).toHaveValue(lastName);
      await expect(page.getByText(standing)).toBeVisible();
      await expect(page.getByRole('radiogroup', { name: 'Decides' })).toBeInViewport({ ratio: 1 });
      await answer(page, 'Decides', 'Yes');
      await button(page, save).click();
    }
    await expect(page.getByText('1 of 3')).toBeVisible();
    await expectAccessible(page);
    await button(page, 'Skip').click();
    await finish('Two', '2 of 3', 'Save and next');
    await finish('Three', '2 of 2', 'Save and next');
    await finish('One', '1 of 1', 'Save');
    await expect(button(page, /^Leads today, 0, 3 in total/)).toBeVisible();
  });
});

test.describe('with forms turned off', () => {
  test.use({ eventSettings: { captureForm: false } });

  test('a denied camera still leads to the form', async ({ booth }) => {
    const page = await booth.open(undefined, { permissions: [] });
    await button(page, 'Scan badge').click();
    await button(page, 'New form').click();
    await saveLead(page, { lastName: 'Tan', company: 'Contoso' });
    await expect(leadCard(page, 'Tan')).toBeVisible();
  });
});

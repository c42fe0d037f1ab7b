import { eventSettings, seedEvent } from '../../server/test/support/seed';
import { saveEvent } from '../../server/src/events/saveEvent';
import { BUDGET, button, openLead, QUESTIONS, test } from '../support/booth';
import { fillLead, leadField, saveLead } from '../support/leadForm';
import { expect, expectAccessible } from '../support/test';

test('consent is shown offline and recorded, with the literature chosen', async ({ booth, server, team }) => {
  const terms = { consentWording: 'Yes, write to me.', privacyUrl: 'https://northwind.example/privacy' };
  await server.call(team.admin, 'PUT', '/branding', {
    primaryColor: '#346556',
    senderName: 'Northwind',
    ...terms,
  });
  const literatureIds: string[] = [];
  for (const title of ['Catalogue', 'Price list']) {
    const item = await server.call(team.admin, 'POST', '/literature/links', {
      title,
      url: 'https://northwind.example/a',
    });
    literatureIds.push(item.json().id);
  }
  await saveEvent(
    server.context,
    team.orgId,
    booth.eventId,
    eventSettings({ literatureIds, staffIds: [team.staff.id] }),
  );

  const page = await booth.open();
  await page.context().setOffline(true);
  await button(page, 'New form').click();
  await expect(page.getByText(terms.consentWording)).toBeVisible();
  await expect(page.getByRole('link', { name: /northwind.example\/privacy/ })).toBeVisible();
  await page.getByRole('switch', { name: 'Email literature' }).click();
  await expect(page.getByRole('checkbox', { checked: true })).toHaveCount(2);
  await page.getByRole('checkbox', { name: 'Price list' }).click();
  await expectAccessible(page);
  await saveLead(page, { lastName: 'Tan', email: 'tan@example.com' });

  await openLead(page, 'Tan');
  await page.getByRole('tab', { name: 'Email & CRM' }).click();
  await expect(page.getByRole('group', { name: 'Consent' })).toContainText(
    /Yes, write to me.*You, .*privacy.*Catalogue$/,
  );
  await page.context().setOffline(false);
  await expect.poll(booth.stored).toMatchObject([
    {
      literatureIds: [literatureIds[0]],
      consent: { wording: terms.consentWording, userId: team.staff.id },
    },
  ]);
});

test('a returning visitor is recognised offline, one tap from the earlier notes', async ({
  booth,
  server,
  team,
}) => {
  const earlier = await seedEvent(server.context, team, { name: 'Autumn Fair', qualifiers: QUESTIONS });
  await booth.seed({
    eventId: earlier.id,
    email: 'mei@example.com',
    notes: 'Waiting for the new budget',
    answers: { [BUDGET.id]: ['Approved'] },
    score: 10,
    capturedBy: team.admin.id,
    capturedAt: Date.parse('2026-10-12T10:00Z'),
  });
  const page = await booth.open();
  await page.context().setOffline(true);
  await button(page, 'New form').click();
  await fillLead(page, { lastName: 'Tan', email: 'Mei@Example.com' });
  await button(page, 'Met at Autumn Fair 12 Oct 2026 · Ada Admin Score 10, Warm').click();
  await expect(page.getByRole('dialog')).toContainText(/Waiting for the new budget.*Approved/);
  await button(page, 'Close').click();
  await expect(leadField(page, 'lastName')).toHaveValue('Tan');
});

test('a wide logo keeps its shape, and a white one gets a dark ground', async ({
  booth,
  server,
  team,
  page: canvas,
}) => {
  for (const [ink, ground] of [
    ['navy', 'rgb(255, 255, 255)'],
    ['white', 'rgb(28, 28, 30)'],
  ] as const) {
    await canvas.setContent(`<b style="font: bold 60px sans-serif; color: ${ink}">NORTHWIND</b>`);
    await server.call(
      team.admin,
      'PUT',
      '/branding/logo',
      await canvas.locator('b').screenshot({ omitBackground: true }),
    );
    const logo = (await booth.open()).getByRole('img', { name: 'Northwind logo' });
    await expect.poll(async () => (await logo.boundingBox())?.width).toBeGreaterThan(100);
    const behind = await logo.evaluate((element: Element) => {
      while (getComputedStyle(element).backgroundColor === 'rgba(0, 0, 0, 0)')
        element = element.parentElement!;
      return getComputedStyle(element).backgroundColor;
    });
    expect(behind).toBe(ground);
  }
});

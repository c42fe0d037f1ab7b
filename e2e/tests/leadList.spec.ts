import type { Page } from '@playwright/test';
import { seedEvent } from '../../server/test/support/seed';
import { BUDGET, button, NEXT_STEP, openLead, reconnect, test } from '../support/booth';
import { leadCard, saveLead } from '../support/leadForm';
import { expect, expectAccessible } from '../support/test';

async function leadList(page: Page) {
  await page.getByRole('tab', { name: 'Leads' }).click();
  await expect(page.getByRole('searchbox')).toBeVisible();
  return page;
}

/** From top to bottom: the list reuses its rows, so the page's own order says nothing. */
const shownNames = (page: Page) =>
  page
    .getByRole('group')
    .evaluateAll((cards) =>
      cards
        .sort((a, b) => a.getBoundingClientRect().top - b.getBoundingClientRect().top)
        .map((card) => card.ariaLabel),
    );

test('search finds names, numbers, notes and answers, offline', async ({ booth }) => {
  await booth.seed(
    { firstName: 'Zoë', lastName: 'Müller', notes: 'We spoke at length about their new plant in Rotterdam.' },
    { firstName: 'Maria', lastName: 'Lopez', phone: '+442079460958' },
    {
      firstName: 'Mei',
      lastName: 'Tan',
      company: '100% Pumps',
      answers: { [NEXT_STEP.id]: ['Send samples'] },
    },
  );
  const page = await leadList(await booth.open());
  await page.context().setOffline(true);
  const shown = expect.poll(() => shownNames(page));
  for (const [query, name] of [
    ['muller ZOE', 'Zoë Müller'],
    ['Lopez, Maria', 'Maria Lopez'],
    ['%', 'Mei Tan'],
    ['020 7946 0958', 'Maria Lopez'],
    ['samples', 'Mei Tan'],
    ['rotterdam', 'Zoë Müller'],
  ] as const) {
    await page.getByRole('searchbox').fill(query);
    await shown.toEqual([name]);
  }
  await expect(leadCard(page, 'Zoë Müller')).toContainText('…new plant in Rotterdam.');
  await page.getByRole('searchbox').fill('nobody');
  await button(page, 'Clear search and filters').click();
  await shown.toHaveLength(3);
});

test('filters narrow and sort the list offline, and a link starts afresh', async ({
  booth,
  server,
  team,
}) => {
  const elsewhere = await seedEvent(server.context, team, { name: 'Autumn Fair' });
  const at = (time: string) => Date.parse(`2026-03-${time}Z`);
  await booth.seed(
    {
      lastName: 'A',
      score: 5,
      capturedAt: at('16T10:00'),
      source: 'badge',
      timeline: [{ type: 'opened', at: 1 }],
    },
    {
      lastName: 'B',
      score: 19,
      capturedAt: at('15T23:30'),
      emailStatus: 'bounced',
      capturedBy: team.admin.id,
    },
    {
      lastName: 'C',
      score: 10,
      capturedAt: at('15T10:00'),
      crmStatus: 'failed',
      answers: { [BUDGET.id]: ['Approved'] },
    },
    {
      lastName: 'D',
      capturedAt: at('14T10:00'),
      eventId: elsewhere.id,
      timeline: [{ type: 'clicked', at: 1 }],
    },
  );
  const page = await leadList(await booth.open(undefined, { viewport: { width: 390, height: 1200 } }));
  await page.context().setOffline(true);
  const shown = expect.poll(async () => (await shownNames(page)).map((name) => name?.at(-1)).join(''));
  await shown.toBe('ABCD');
  await expect(leadCard(page, 'Lena B')).toContainText(/Hot.*Ada Admin · Spring Expo/);
  await expect(leadCard(page, 'Lena A')).toContainText(/Cold.*Opened/);
  await expectAccessible(page);

  const radio = (name: string) => page.getByRole('radio', { name }).click();
  const pick = (field: string, option: string) => () =>
    button(page, new RegExp(`^${field}:`))
      .click()
      .then(() => radio(option));
  for (const [choose, names, chip] of [
    [pick('Captured by', 'Ada Admin'), 'B', 'By Ada Admin'],
    [pick('Day', 'Mon 16 Mar 2026'), 'AB', 'Mon 16 Mar 2026'],
    [pick('Answer', 'Budget: Approved'), 'C', 'Budget: Approved'],
    [pick('Email status', 'Email not sent'), 'ACD', 'Email not sent'],
    [() => radio('Badge scan'), 'A', 'Badge scan'],
    [() => radio('Opened'), 'AD', 'Opened'],
    [() => radio('Clicked'), 'D', 'Clicked'],
    [() => page.getByLabel('Lowest score').fill('10'), 'BC', 'Score 10 or more'],
    [() => page.getByRole('switch').click(), 'C', 'CRM failed'],
  ] as const) {
    await button(page, 'Filters').click();
    await choose();
    await button(page, new RegExp(`^Show ${names.length} lead`)).click();
    await shown.toBe(names);
    await button(page, `Remove ${chip}`).click();
  }

  await button(page, /Sort by score/).click();
  await shown.toBe('BCAD');
  await page.getByRole('checkbox', { name: 'Mine' }).click();
  await shown.toBe('CAD');
  await expect(page.getByRole('status', { name: '3 leads' })).toBeVisible();

  for (const search of ['lena c', 'lena a']) {
    await page.getByRole('searchbox').fill(search);
    await page.getByRole('tab', { name: 'Events' }).click();
    await button(page, 'See all').click();
    await shown.toBe('ABC');
    await expect(page.getByRole('searchbox')).toHaveValue('');
  }
});

test('a laptop shows twenty leads in a table, with the navigation beside it', async ({ booth }) => {
  await booth.seed(
    ...Array.from({ length: 40 }, (_, place) => ({ lastName: `${place}`, capturedAt: 1e12 - place })),
  );
  const page = await leadList(await booth.open(undefined, { viewport: { width: 1440, height: 900 } }));
  const twentieth = page.getByRole('row', { name: 'Lena 19', exact: true });
  await expect(twentieth).toBeInViewport({ ratio: 1 });
  await expect(page.getByRole('status', { name: '40 leads' })).toBeVisible();
  const tabs = (await page.getByRole('tablist').boundingBox())!;
  expect(tabs.x + tabs.width).toBeLessThan((await twentieth.boundingBox())!.x);
  await expectAccessible(page);
  await twentieth.press('Enter');
  await expect(page.getByRole('heading', { name: 'Lena 19' })).toBeVisible();
});

test('the list says that an older event is not on the device, and fetches it', async ({
  booth,
  server,
  team,
}) => {
  const old = await seedEvent(server.context, team, { startDate: '2020-03-01', endDate: '2020-03-02' });
  const [linked] = await booth.seed(
    { lastName: 'Linked', eventId: old.id },
    { lastName: 'Tan', eventId: old.id },
  );
  await server.call(team.admin, 'POST', `/events/${old.id}/close`);
  const other = await booth.open();
  await other.goto(`leads/${linked!.id}`);
  await expect(other.getByRole('heading', { name: 'Lena Linked' })).toBeVisible();

  const page = await leadList(await booth.open());
  await page.getByRole('searchbox').fill('tan');
  await expect(page.getByText('No leads on this device match')).toBeVisible();
  await expect(page.getByText('The list and search leave out 1 older event.')).toBeVisible();
  await button(page, 'Download').click();
  await expect(leadCard(page, 'Lena Tan')).toBeVisible();
  await expect(button(page, 'Download')).toBeHidden();
});

test('a long list scrolls to its end and back without skipping a lead', async ({ booth }) => {
  const count = 260;
  await booth.seed(
    ...Array.from({ length: count }, (_, place) => ({
      firstName: '',
      lastName: `${place}`,
      capturedAt: 1e12 - place,
    })),
  );
  const page = await leadList(await booth.open(undefined, { viewport: { width: 390, height: 1600 } }));
  const inView = () =>
    page
      .getByRole('group')
      .evaluateAll((cards) =>
        cards
          .filter(
            (card) => card.getBoundingClientRect().bottom > 200 && card.getBoundingClientRect().top < 1500,
          )
          .map((card) => Number(card.ariaLabel)),
      );
  await expect.poll(inView).toContain(0);
  const list = await leadCard(page, '0').evaluateHandle((card: Element) => {
    while (card.scrollHeight < innerHeight || getComputedStyle(card).overflowY !== 'auto')
      card = card.parentElement!;
    return card;
  });

  for (const [step, last] of [
    [1000, count - 1],
    [-1000, 0],
  ] as const) {
    for (let before = await inView(); !before.includes(last);) {
      await list.evaluate((scroller, distance) => scroller.scrollBy(0, distance), step);
      // Each screenful must overlap the one before.
      await expect(async () => {
        const now = await inView();
        expect(now.length).toBeGreaterThan(7);
        expect(now).toContain(step > 0 ? Math.max(...before) : Math.min(...before));
        before = now;
      }).toPass({ intervals: [50], timeout: 30_000 });
    }
  }
});

test('a lead is deleted by swipe or by button, after confirming, and only by those who may', async ({
  booth,
  team,
}) => {
  await booth.seed(
    { lastName: 'Tan' },
    { lastName: 'Roth' },
    { lastName: 'Novak', capturedBy: team.admin.id },
  );
  const page = await leadList(await booth.open());
  const dialog = page.getByRole('dialog');
  await leadCard(page, 'Lena Tan').hover();
  const { y } = (await leadCard(page, 'Lena Tan').boundingBox())!;
  await page.mouse.move(300, y + 30);
  await page.mouse.down();
  await page.mouse.move(120, y + 30, { steps: 8 });
  await page.mouse.up();
  await expect(dialog).toContainText('Delete Lena Tan?');
  await button(dialog, 'Delete').click();

  await button(page, 'Delete Lena Roth').click();
  await button(dialog, 'Cancel').click();
  await expect(leadCard(page, 'Lena Roth')).toBeVisible();
  await button(page, 'Delete Lena Roth').press('Enter');
  await button(dialog, 'Delete').press('Enter');

  await expect.poll(() => shownNames(page)).toEqual(['Lena Novak']);
  await expect(button(page, 'Delete Lena Novak')).toBeHidden();
  await expect.poll(booth.stored).toMatchObject([{ lastName: 'Novak' }]);
});

test('a lead added from the list shows at its top, with its sync state', async ({ booth }) => {
  await booth.seed(...Array.from({ length: 20 }, () => ({ capturedAt: 1e12 })));
  const page = await leadList(await booth.open());
  await page.context().setOffline(true);
  await button(page, 'Add a lead').click();
  await saveLead(page, { lastName: 'Tan', company: 'Contoso' });
  await expect(leadCard(page, 'Tan')).toBeInViewport({ ratio: 1 });
  await expect(leadCard(page, 'Tan')).toContainText('Waiting');
  await reconnect(page);
  await expect(leadCard(page, 'Tan')).not.toContainText('Waiting');
});

test('a viewer reads a lead and can change nothing', async ({ booth, team }) => {
  await booth.seed({
    lastName: 'Tan',
    email: 'tan@example.com',
    phone: '+442079460958',
    notes: '<b>Call</b>',
    answers: { [BUDGET.id]: ['Planned'] },
  });
  const page = await booth.open(team.viewer);
  await openLead(page, 'Lena Tan');
  await expect(button(page, 'Call +44 20 7946 0958')).toBeVisible();
  await expect(button(page, 'Email tan@example.com')).toBeVisible();
  for (const text of ['Planned', '<b>Call</b>', /^Sam Staff, /])
    await expect(page.getByText(text).filter({ visible: true })).toBeVisible();
  await expect(button(page, /^(Edit|Delete lead)$/)).toHaveCount(0);
  await expectAccessible(page);
  await page.getByRole('tab', { name: 'Timeline' }).click();
  await expect(page.getByRole('list', { name: 'Timeline' })).toBeVisible();
});

test('the loser of a conflict is told until they have seen it', async ({ booth, team }) => {
  await booth.seed({ lastName: 'Tan' });
  const [staff, admin] = [await booth.open(), await booth.open(team.admin)];
  await staff.context().setOffline(true);
  for (const [page, jobTitle] of [
    [staff, 'Buyer'],
    [admin, 'Director'],
  ] as const) {
    await openLead(page, 'Lena Tan');
    await button(page, 'Edit').click();
    await saveLead(page, { jobTitle });
  }
  await expect.poll(booth.stored).toMatchObject([{ jobTitle: 'Director' }]);
  await staff.context().setOffline(false);
  await expect(staff.getByText('Job title was also changed on another device')).toBeVisible();
  await staff.getByRole('tab', { name: 'Timeline' }).click();
  await expect(staff.getByRole('list', { name: 'Timeline' })).toContainText('Buyer');
  await button(staff, 'Got it').click();
  await expect(staff.getByText('A later edit replaced yours')).toBeHidden();
});

import type { EventSettings, Lead } from '@lead-capture/core';
import type { BrowserContextOptions, Locator, Page } from '@playwright/test';
import { aLead, aQualifier, seedEvent, seedLeads, type SeededUser } from '../../server/test/support/seed';
import { storedLeads } from '../../server/test/support/storedLeads';
import { leadCard } from './leadForm';
import { expect, test as base } from './test';

export const BUDGET = aQualifier();
export const PRODUCTS = aQualifier({
  label: 'Products',
  type: 'multi',
  options: ['Pumps', 'Valves', 'Service'],
  weights: [3, 2, 1],
});
export const INTEREST = aQualifier({ label: 'Interest', type: 'rating', options: [], weights: [] });
export const NEXT_STEP = aQualifier({ label: 'Next step', type: 'text', options: [], weights: [] });
export const QUESTIONS = [BUDGET, PRODUCTS, INTEREST, NEXT_STEP];

export const button = (page: Page | Locator, name: string | RegExp) =>
  page.getByRole('button', { name, exact: true });

export const expectSynced = (page: Page) => expect(button(page, 'Sync: Everything is synced')).toBeVisible();

/** Drops and regains the network, which makes the app sync at once. */
export async function reconnect(page: Page, status = 'Everything is synced') {
  await page.context().setOffline(true);
  await expect(button(page, /^Sync: Offline/)).toBeVisible();
  const pulled = page.waitForResponse(/sync\/changes/);
  await page.context().setOffline(false);
  await pulled;
  await expect(button(page, `Sync: ${status}`)).toBeVisible();
}

export async function openLead(page: Page, name: string) {
  await leadCard(page, name).getByText(name, { exact: true }).first().click();
  await expect(page.getByRole('heading', { name })).toBeVisible();
}

interface Booth {
  eventId: string;
  /** Puts leads on the server, captured by the staff user unless they say otherwise. */
  seed(...leads: Partial<Lead>[]): Promise<Lead[]>;
  /** Event home on a new device, once that has synced. */
  open(user?: SeededUser, options?: BrowserContextOptions): Promise<Page>;
  /** What the server holds, without deleted and merged-away leads. */
  stored(): Promise<Lead[]>;
}

/** Adds `booth`: an active event that asks one question of each type. */
export const test = base.extend<{ eventSettings: Partial<EventSettings>; booth: Booth }>({
  eventSettings: [{}, { option: true }],
  booth: async ({ server: { context }, team, openApp, eventSettings }, use) => {
    const { id: eventId } = await seedEvent(context, team, { qualifiers: QUESTIONS, ...eventSettings });
    await use({
      eventId,
      async seed(...changes) {
        const leads = changes.map((lead) => aLead({ eventId, capturedBy: team.staff.id, ...lead }));
        await seedLeads(context, team.orgId, leads);
        return leads;
      },
      async open(user = team.staff, options) {
        const page = await openApp(user, `events/${eventId}`, options);
        await expect(page.getByRole('heading', { name: 'Spring Expo' })).toBeVisible();
        await expectSynced(page);
        return page;
      },
      async stored() {
        return (await storedLeads(context.db, 'capturedAt')).filter(
          (lead) => !lead.deleted && !lead.mergedInto,
        );
      },
    });
  },
});

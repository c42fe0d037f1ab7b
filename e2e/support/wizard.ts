import { expect, type Page } from '@playwright/test';
import type { Team } from '../../server/test/support/seed';
import type { AppServer } from './app';
import { button } from './booth';

export const storedEvents = async (server: AppServer, team: Team) =>
  (await server.call(team.admin, 'GET', '/events')).json().events;

/** Returns a reader of how many clicks the page has had since. */
export async function countClicks(page: Page) {
  const counter = await page.evaluateHandle(() => {
    const seen = { clicks: 0 };
    addEventListener('pointerdown', () => seen.clicks++, true);
    return seen;
  });
  return () => counter.evaluate(({ clicks }) => clicks);
}

export const textbox = (page: Page, name: string) => page.getByRole('textbox', { name, exact: true });

export const stepTitle = (page: Page, name: string) =>
  page.getByRole('heading', { name, exact: true, level: 2 }).first();

export async function nextStep(page: Page, title: string) {
  await button(page, 'Next').click();
  await expect(stepTitle(page, title)).toBeVisible();
}

/** The questions in the order that step 3 shows them. */
export const questionLabels = (page: Page) =>
  page.getByRole('list', { name: 'Questions' }).getByRole('heading');

export async function addQuestion(
  page: Page,
  label: string,
  type: string,
  weights: Record<string, number> = {},
) {
  await button(page, 'Add question').click();
  await textbox(page, 'Question').fill(label);
  await page.getByRole('radio', { name: type }).click();
  for (const [index, [option, weight]] of Object.entries(weights).entries()) {
    if (index >= 2) await button(page, 'Add option').click();
    await textbox(page, `Option ${index + 1}`).fill(option);
    await textbox(page, `Weight ${index + 1}`).fill(String(weight));
  }
  await button(page, 'Done').click();
  await expect(questionLabels(page).last()).toHaveText(label);
}

/** Drags a question by its handle to the place of another. Both count from zero. */
export async function dragQuestion(page: Page, from: number, to: number) {
  const handles = page.getByTestId('drag-handle');
  await handles.nth(from).hover();
  const target = (await handles.nth(to).boundingBox())!;
  await page.mouse.down();
  await expect(async () => {
    await page.mouse.move(target.x + target.width / 2, target.y, { steps: 6 });
    await page.mouse.move(target.x + target.width / 2, target.y + target.height / 2, { steps: 6 });
    // The question in that place has stepped aside.
    expect((await handles.nth(to).boundingBox())!.y).not.toBeCloseTo(target.y, -1);
  }).toPass({ timeout: 30_000 });
  await page.mouse.up();
}

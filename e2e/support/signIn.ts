import { expect, type Page } from '@playwright/test';
import type { RecordingSender } from '../../server/src/outbox/recordingSender';
import type { AppServer } from './app';
import { button } from './booth';

export const codeField = (page: Page) => page.getByRole('textbox', { name: 'Code' });

/** Does what asks for a code, and returns the code as the mail shows it. */
export async function mailedCode(server: AppServer, ask: () => Promise<void>): Promise<string> {
  const { messages } = server.context.mailSender as RecordingSender;
  const before = messages.length;
  await ask();
  await expect.poll(() => messages.length).toBeGreaterThan(before);
  return messages.at(-1)!.subject.replace(/^\D+/, '');
}

export async function askForCode(page: Page, server: AppServer, email: string): Promise<string> {
  await page.getByRole('textbox', { name: 'Email' }).fill(email);
  return mailedCode(server, () => button(page, 'Send code').click());
}

export async function signInByCode(page: Page, server: AppServer, email: string) {
  await codeField(page).fill(await askForCode(page, server, email));
  await expect(codeField(page)).toBeHidden();
}

/** From any screen with the tab bar. `question` is the title that the confirmation must have. */
export async function signOut(page: Page, question = 'Sign out?') {
  await page.getByRole('tab', { name: 'Settings' }).click();
  await button(page, 'Sign out').click();
  await page.getByRole('dialog', { name: question }).getByRole('button', { name: 'Sign out' }).click();
  await expect(button(page, 'Send code')).toBeVisible();
}

import { firefox } from '@playwright/test';
import { seedEvent } from '../../server/test/support/seed';
import { PHONE } from '../support/app';
import { expectSynced } from '../support/booth';
import { findProgram } from '../support/chromium';
import { captureByForm, leadCard } from '../support/leadForm';
import { cutLink } from '../support/offline';
import { signInByCode } from '../support/signIn';
import { lastNamesOnServer } from '../support/sync';
import { expect, test } from '../support/test';

const executablePath =
  process.env.FIREFOX_PATH ||
  findProgram(['firefox-esr', 'firefox'], ['/Applications/Firefox.app/Contents/MacOS/firefox']);

test.skip(!executablePath, 'No Firefox was found. Install one, or set FIREFOX_PATH.');

test('in Firefox, a user signs in, saves a lead, finds it after a reload, and syncs', async ({
  server,
  team,
}) => {
  await seedEvent(server.context, team);
  // This channel drives an ordinary Firefox, over WebDriver BiDi.
  await using browser = await firefox.launch({ channel: 'moz-firefox', executablePath, args: [] });
  const page = await browser.newPage({ viewport: PHONE });
  await page.goto(server.url);
  await signInByCode(page, server, team.staff.email);
  await page.getByRole('button', { name: /Spring Expo/ }).click();

  const mendLink = cutLink(server, /sync\/push/);
  await captureByForm(page, { firstName: 'Finn', lastName: 'Fox', company: 'Contoso' });
  await page.reload();
  await expect(leadCard(page, 'Finn Fox')).toBeVisible();
  expect(await lastNamesOnServer(server)).toEqual([]);

  mendLink();
  await page.reload();
  await expectSynced(page);
  expect(await lastNamesOnServer(server)).toEqual(['Fox']);
});

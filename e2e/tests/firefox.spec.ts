import { launch } from 'puppeteer-core';
import { seedEvent } from '../../server/test/support/seed';
import { PHONE } from '../support/app';
import { findProgram } from '../support/chromium';
import { cutLink } from '../support/offline';
import { mailedCode } from '../support/signIn';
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
  // Playwright drives only a Firefox of its own making.
  const browser = await launch({ browser: 'firefox', executablePath, defaultViewport: PHONE });
  try {
    const page = await browser.newPage();
    const labelled = (label: string) => page.locator(`[aria-label="${label}"]`);
    const press = (text: string) => page.locator(`::-p-xpath(//button[.//*[text()="${text}"]])`).click();
    const expectText = (text: string) => page.locator(`::-p-text(${text})`).wait();

    await page.goto(server.url);
    await labelled('Email').fill(team.staff.email);
    await labelled('Code').fill(await mailedCode(server, () => press('Send code')));
    await press('Spring Expo');

    const mendLink = cutLink(server, /sync\/push/);
    await press('New form');
    await labelled('Last name').fill('Foxley');
    await labelled('Company').fill('Contoso');
    await press('Save');
    await expectText('Lead saved');
    await page.reload();
    await expectText('Foxley');
    expect(await lastNamesOnServer(server)).toEqual([]);

    mendLink();
    await page.reload();
    await labelled('Sync: Everything is synced').wait();
    expect(await lastNamesOnServer(server)).toEqual(['Foxley']);
  } finally {
    await browser.close();
  }
});

import type { Page } from '@playwright/test';

/** An invented card, as markup for the camera. */
export const SAMPLE_CARD = {
  contact: {
    firstName: 'Marta',
    lastName: 'Lindqvist',
    company: 'Fernbank Robotics Ltd',
    jobTitle: 'Head of Procurement',
    email: 'marta.lindqvist@fernbank.example.com',
    phone: '+447700900412',
    website: 'www.fernbank.example.com',
  },
  markup: cardMarkup([
    ['Fernbank Robotics Ltd', 46],
    ['Marta Lindqvist', 56],
    ['Head of Procurement', 32],
    ['Tel +44 20 7946 0331 &nbsp; Fax +44 20 7946 0332', 28],
    ['Mobile +44 7700 900412', 28],
    ['marta.lindqvist@fernbank.example.com', 28],
    ['www.fernbank.example.com', 28],
    ['14 Foundry Road, Leeds LS2 7EW', 28],
  ]),
};

/** A plain card of an invented person. */
export const cardOf = (name: string, company = 'Halden Systems Ltd') =>
  cardMarkup([
    [name, 56],
    ['Sales Director', 34],
    [company, 42],
    [`${name.toLowerCase().replace(' ', '.')}@example.com`, 32],
  ]);

/** Lines with their type size. `style` overrides the paper. */
export function cardMarkup(lines: [markup: string, size: number][], style = ''): string {
  const rows = lines.map(([text, size]) => `<div style="font-size: ${size}px">${text}</div>`);
  return `<div style="width: 850px; height: 500px; padding: 50px 60px; display: grid; align-content: space-around;
    background: #fbfaf6; color: #1d2b3a; font-family: Arial, sans-serif; ${style}">${rows.join('')}</div>`;
}

export const shutter = (page: Page) => page.getByRole('button', { name: 'Take the photo' });

export const confirmButton = (page: Page) => page.getByRole('button', { name: 'Confirm' });

/** Frames of the feed's last picture are still on their way when it changes, so this lets them pass. */
function waitForFreshFrames(page: Page) {
  return page.locator('video').evaluate(async (video: HTMLVideoElement) => {
    for (let frame = 0; frame < 4; frame++)
      await new Promise((drawn) => video.requestVideoFrameCallback(drawn));
  });
}

/** Loading the recogniser is slow on a busy machine. */
export const waitUntilRead = (page: Page) => confirmButton(page).waitFor({ timeout: 120_000 });

export async function pressShutter(page: Page) {
  await waitForFreshFrames(page);
  await shutter(page).click();
}

/** Presses the shutter and waits for the check screen. */
export async function photograph(page: Page) {
  await pressShutter(page);
  await waitUntilRead(page);
}

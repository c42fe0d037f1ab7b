import { expect, type Page } from '@playwright/test';
import { toBuffer } from 'bwip-js/node';
import type { SeededUser } from '../../server/test/support/seed';
import type { TestServer } from '../../server/test/support/testServer';

type Symbology = 'qrcode' | 'azteccode' | 'datamatrix' | 'pdf417' | 'code128' | 'code39';

/** A printed code, as a PNG for the camera. */
export const codePicture = (text: string, bcid: Symbology = 'qrcode') =>
  toBuffer({ bcid, text, scale: 3, padding: 12, backgroundcolor: 'FFFFFF' });

export function vCard(firstName: string, lastName: string, company = '', email = '') {
  const lines = [`N:${lastName};${firstName};;;`, `ORG:${company}`, `EMAIL:${email}`];
  return ['BEGIN:VCARD', 'VERSION:3.0', ...lines, 'END:VCARD'].join('\r\n');
}

/** Each row holds an ID, a first name, a last name and a company. */
export async function uploadAttendees(
  server: TestServer,
  admin: SeededUser,
  eventId: string,
  rows: string[][],
) {
  const file = Buffer.from(['ID,First,Last,Company', ...rows.map((row) => row.join())].join('\n'));
  const path = `/events/${eventId}/attendees?badgeId=0&firstName=1&lastName=2&company=3`;
  expect((await server.call(admin, 'PUT', path, file)).statusCode).toBe(200);
}

/** From Event home. */
export const openScanner = (page: Page) => page.getByRole('button', { name: 'Scan badge' }).click();

/** In the field map's editor or the column check. */
export async function nameThePiece(page: Page, piece: string, field: string) {
  await page.getByRole('button', { name: new RegExp(`^${piece},`) }).click();
  await page.getByRole('radio', { name: field, exact: true }).click();
}

/** A badge with several codes side by side, as markup for the camera. */
export async function badgeWithCodes(...texts: string[]) {
  const pictures = await Promise.all(texts.map((text) => codePicture(text)));
  const images = pictures.map((png) => `<img src="data:image/png;base64,${png.toString('base64')}">`);
  return `<div style="background: white; display: flex; align-items: center">${images.join('')}</div>`;
}

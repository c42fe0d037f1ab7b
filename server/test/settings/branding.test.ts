import { DEFAULT_CONSENT_WORDING, MAX_LOGO_BYTES } from '@lead-capture/core';
import { afterEach, beforeEach, expect, test } from 'vitest';
import { addPdf } from '../../src/settings/literature';
import { SAMPLE_PNG, samplePdf } from '../support/sampleFiles';
import { seedTeam, type Team } from '../support/seed';
import { createTestServer, type TestServer } from '../support/testServer';

let server: TestServer;
let team: Team;
beforeEach(async () => {
  server = await createTestServer();
  team = await seedTeam(server.context);
});
afterEach(() => server.close());

const organisation = async () => (await server.call(team.staff, 'GET', '/session')).json().organisation;
const uploadLogo = (payload: Buffer, contentType = 'image/png') =>
  server.app.inject({
    method: 'PUT',
    url: '/branding/logo',
    payload,
    headers: { authorization: `Bearer ${team.admin.token}`, 'content-type': contentType },
  });

test.each([
  ['#1d4ed8', '#1D4ED8'],
  [' 1D4ED8 ', '#1D4ED8'],
  ['#f80', '#FF8800'],
])('the colour %j reaches members as %s', async (typed, primaryColor) => {
  await server.call(team.admin, 'PUT', '/branding', { primaryColor: typed, senderName: 'Northwind Sales' });

  expect(await organisation()).toMatchObject({ primaryColor, senderName: 'Northwind Sales' });
});

test.each([
  { primaryColor: 'red;x' },
  { senderName: 'Sales\r\nBcc: x@y.example' },
  { senderName: ' ' },
  { name: '' },
  { consentWording: ' ' },
  { privacyUrl: 'javascript:alert(1)' },
])('%j is refused', async (wrong) => {
  const body = { primaryColor: '#1D4ED8', senderName: 'Sales', ...wrong };

  expect((await server.call(team.admin, 'PUT', '/branding', body)).statusCode).toBe(400);
});

test('anyone can load the logo, as the image that it is and whatever the upload claimed', async () => {
  await uploadLogo(SAMPLE_PNG, 'text/html');

  const reply = await server.call(null, 'GET', (await organisation()).logoUrl);

  expect(reply.rawPayload).toEqual(SAMPLE_PNG);
  expect(reply.headers).toMatchObject({
    'content-type': 'image/png',
    'x-content-type-options': 'nosniff',
    'cross-origin-resource-policy': 'cross-origin',
  });
});

test.each([
  ['an SVG', Buffer.from('<svg xmlns="http://www.w3.org/2000/svg"/>'), 415],
  ['a PDF', samplePdf(), 415],
  ['an empty file', Buffer.alloc(0), 415],
  ['an image over the limit', Buffer.concat([SAMPLE_PNG, Buffer.alloc(MAX_LOGO_BYTES)]), 413],
])('%s is refused and the logo stays', async (_case, bytes, status) => {
  const { logoUrl } = (await uploadLogo(SAMPLE_PNG)).json();

  expect((await uploadLogo(bytes)).statusCode).toBe(status);
  expect((await organisation()).logoUrl).toBe(logoUrl);
});

test('the logo can be taken off', async () => {
  await uploadLogo(SAMPLE_PNG);
  await server.call(team.admin, 'DELETE', '/branding/logo');

  expect((await organisation()).logoUrl).toBeNull();
});

test('the public logo address does not serve PDFs', async () => {
  await addPdf(server.context, team.orgId, 'Prices', samplePdf());
  const file = await server.context.db.selectFrom('files').select('id').executeTakeFirstOrThrow();

  expect((await server.call(null, 'GET', `/logos/${file.id}`)).statusCode).toBe(404);
});

test('the name, the consent wording, the privacy link and the postal address reach members, and stay when left out', async () => {
  const look = { primaryColor: '#1D4ED8', senderName: 'Sales' };
  const details = { name: 'Nordwind', consentWording: 'Ja, gern.', postalAddress: 'Kai 1\n20457 Hamburg' };
  expect(await organisation()).toMatchObject({ consentWording: DEFAULT_CONSENT_WORDING, privacyUrl: '' });

  await server.call(team.admin, 'PUT', '/branding', {
    ...look,
    ...details,
    privacyUrl: 'nord.example/privacy',
  });
  await server.call(team.admin, 'PUT', '/branding', look);

  expect(await organisation()).toMatchObject({ ...details, privacyUrl: 'https://nord.example/privacy' });
});

import { seedEvent } from '../../server/test/support/seed';
import { button } from '../support/booth';
import { cardMarkup, photograph } from '../support/cards';
import { leadField } from '../support/leadForm';
import { cutLink, restartOffline, waitUntilOfflineReady } from '../support/offline';
import { expect, test } from '../support/test';

const CARDS = [
  ['Jörg', 'Weißmüller', 'Geschäftsführer', 'Süßwaren Köln GmbH', '+49 171 5550412'],
  ['Małgorzata', 'Wójcik', 'Project Engineer', 'Harbour Cranes Ltd', '+44 7400 555012'],
  ['Jose', 'Garcia', 'Director de Logistica', 'Ceramicas del Sur S.L.', '+34 612 555 019'],
] as const;

test('offline, names are spelled as printed: with their accents, and with no others', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  test.slow();
  const home = `events/${(await seedEvent(server.context, team)).id}`;
  const online = await openApp(team.staff, home, { serviceWorkers: 'allow' });
  await waitUntilOfflineReady(online);
  cutLink(server);
  const page = await restartOffline(online, home);
  await button(page, /Photo card/).click();

  for (const [firstName, lastName, jobTitle, company, phone] of CARDS) {
    const lines: [string, number][] = [
      [`${firstName} ${lastName}`, 56],
      [jobTitle, 34],
      [company, 42],
      [phone, 32],
    ];
    await camera.show(cardMarkup(lines), { fill: 0.75, tilt: 3 });
    await photograph(page);
    for (const [field, value] of Object.entries({ firstName, lastName, jobTitle, company })) {
      await expect(leadField(page, field)).toHaveValue(value);
    }
    await button(page, 'Retake').click();
  }
});

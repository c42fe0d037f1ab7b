import type { Page } from '@playwright/test';
import { aQualifier, seedEvent } from '../../server/test/support/seed';
import { codePicture, openScanner, uploadAttendees, vCard } from '../support/badges';
import { answer, leadCard, leadField } from '../support/leadForm';
import { expect, expectAccessible, test } from '../support/test';

const NAMES = ['Abel', 'Berg', 'Cole', 'Diaz', 'Enns', 'Frey', 'Gale', 'Holm', 'Ito', 'Juhl'];

const button = (page: Page, name: string | RegExp) => page.getByRole('button', { name });
const strip = (page: Page) => page.getByRole('group', { name: 'Latest scan' });
const tally = (page: Page) => page.getByRole('group', { name: 'Scanned' });

async function startRapidMode(page: Page) {
  await openScanner(page);
  await page.getByRole('switch', { name: 'Rapid mode' }).click();
}

test('ten visitors with a required question become ten leads in ten taps', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team, { qualifiers: [aQualifier({ required: true })] });
  const page = await openApp(team.staff, `events/${event.id}`);
  await startRapidMode(page);
  for (const name of NAMES) {
    await camera.show(await codePicture(vCard('Ann', name, 'Tide')));
    await expect(strip(page)).toContainText(`Ann ${name}`);
    await answer(page, 'Budget', 'Approved');
  }
  await expect(tally(page)).toContainText('10 leads');
  await expectAccessible(page);
  await button(page, 'Done').click();
  await expect(button(page, /^Leads today, 10, 10 in total/)).toBeVisible();
});

test('the strip takes consent and a note, and the next scan does not wait', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team, { qualifiers: [aQualifier({ required: true })] });
  const page = await openApp(team.staff, `events/${event.id}`);
  await startRapidMode(page);
  await camera.show(await codePicture(vCard('Bo', 'Li', 'Reef')));
  await expect(strip(page)).toContainText('Needs an answer');

  await camera.show(await codePicture(vCard('Ilse', 'Brandt', 'Tide', 'ilse@tide.example')));
  await expect(strip(page)).toContainText('Ilse Brandt');
  await page.getByRole('radio', { name: 'Planned' }).dblclick();
  await page.getByRole('switch', { name: 'Email literature' }).click();
  await button(page, 'Add a note').click();
  await leadField(page, 'notes').fill('Wants a demo');
  await button(page, 'Save the note').click();
  await expect(tally(page)).toContainText('1 draft to finish');

  const stored = server.context.db.selectFrom('leads').selectAll().where('lastName', '=', 'Brandt');
  await expect
    .poll(() => stored.executeTakeFirst())
    .toMatchObject({
      draft: 0,
      score: 5,
      consentEmail: 1,
      consent: expect.stringContaining(team.staff.id),
      notes: 'Wants a demo',
    });
});

test('two taps on Undo remove one visitor, who can be brought back', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team);
  const page = await openApp(team.staff, `events/${event.id}`);
  await startRapidMode(page);
  for (const name of ['Abel', 'Berg']) {
    await camera.show(await codePicture(vCard('Ann', name, 'Tide')));
    await expect(strip(page)).toContainText(name);
  }
  await button(page, 'Undo').dblclick({ delay: 60 });
  await expect(strip(page)).toContainText('Ann BergRemoved');
  await expect(tally(page)).toContainText('1 lead');

  await button(page, 'Bring back').click();
  await expect(tally(page)).toContainText('2 leads');
  await button(page, 'Done').click();
  await expect(leadCard(page, 'Ann Abel')).toHaveCount(1);
  await expect(leadCard(page, 'Ann Berg')).toHaveCount(1);
});

test('a weak match is offered, a known badge skipped, and a shared link kept twice', async ({
  server,
  team,
  openApp,
  camera,
}) => {
  const event = await seedEvent(server.context, team);
  await uploadAttendees(server, team.admin, event.id, [['12', 'Lena', 'Roth', 'Fabrikam']]);
  const page = await openApp(team.staff, `events/${event.id}`);
  await expect(button(page, 'Sync: Everything is synced')).toBeVisible();
  await startRapidMode(page);

  await camera.show(await codePicture('https://boatshow.example'));
  await expect(tally(page)).toContainText('1 draft to finish');
  await camera.show(await codePicture('https://expo.example/b/12'));
  await expect(strip(page)).toContainText('Needs a name');
  await button(page, /^Lena Roth/).click();
  await expect(strip(page)).toContainText('Saved · Fabrikam');

  await camera.show(await codePicture('12'));
  await expect(strip(page)).toContainText('You captured this badge');
  await expect(button(page, 'Type the code')).toBeVisible();
  await camera.show(await codePicture('https://boatshow.example'));
  await expect(tally(page)).toContainText('2 drafts to finish');
});

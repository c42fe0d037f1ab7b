import { ATTENDEE_LIMITS } from '@lead-capture/core';
import { expect, it } from 'vitest';
import { installationInUse } from '../support/installation';

it('imports a list at the limit with a heap of 256 MB', { timeout: 240_000 }, async () => {
  const { start, team, event } = await installationInUse('');
  const server = await start({ NODE_OPTIONS: '--max-old-space-size=256' });
  const rows = Array.from(
    { length: ATTENDEE_LIMITS.rows },
    (_, n) => `ticket-${n}-secret,Łucja,Visitor,${'Tide Works '.repeat(17)},v${n}@tide.example`,
  );
  const file = Buffer.from(['Secret,First name,Last name,Company,Email', ...rows].join('\r\n'));
  expect(file.length).toBeGreaterThan(ATTENDEE_LIMITS.bytes * 0.9);

  const query = 'badgeId=0&firstName=1&lastName=2&company=3&email=4';
  const reply = await fetch(`${server.url}/events/${event.id}/attendees?${query}`, {
    method: 'PUT',
    headers: { authorization: `Bearer ${team.admin.token}`, 'content-type': 'text/csv' },
    body: file,
  });
  expect(await reply.json()).toMatchObject({ importedCount: ATTENDEE_LIMITS.rows });
});

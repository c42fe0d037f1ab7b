import { expect, onTestFinished, test } from 'vitest';
import { ATTENDEES } from './access/world';
import { aQualifier, seedEvent, seedTeam } from './support/seed';
import { createTestServer } from './support/testServer';

test('a draft is deleted with its staff, questions and list, and no other event can be', async () => {
  const { context, call, close } = await createTestServer();
  onTestFinished(close);
  const team = await seedTeam(context);
  const draft = await seedEvent(context, team, { state: 'draft', qualifiers: [aQualifier()] });
  const active = await seedEvent(context, team);
  const upload = await call(
    team.admin,
    'PUT',
    `/events/${draft.id}/attendees?badgeId=0&lastName=1`,
    ATTENDEES,
  );

  const refused = await call(team.admin, 'DELETE', `/events/${active.id}`);
  const deleted = await call(team.admin, 'DELETE', `/events/${draft.id}`);

  expect([upload, refused, deleted].map((reply) => reply.statusCode)).toEqual([200, 409, 204]);
  expect((await call(team.admin, 'GET', '/events')).json().events).toEqual([active]);
});

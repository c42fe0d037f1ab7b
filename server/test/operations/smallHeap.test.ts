import { expect, test } from 'vitest';
import { installationInUse } from '../support/installation';

const MB = 1024 * 1024;

test('bodies that would fill a small heap are refused, and the server carries on', async () => {
  const { start, team, event, aPush } = await installationInUse('');
  const server = await start({ NODE_OPTIONS: '--max-old-space-size=256' });
  const many = (value: string, count: number) => `[${Array(count).fill(value)}]`;
  const push = (body: object | string) => server.call(team.staff, 'POST', '/sync/push', body);

  const nested = await push('['.repeat(4 * MB - 8) + ']'.repeat(4 * MB - 8));
  expect([nested.status, (await nested.json()).message]).toEqual([
    400,
    'The request is nested more than 32 deep.',
  ]);
  expect((await push(many('{}', 2 * MB))).status).toBe(413);
  expect((await push(`{"items":${many('0', 3 * MB)}}`)).status).toBe(413);

  // Just within the limit, where each wrong value costs its own messages.
  const wrong = many('{}', 99_000);
  expect((await push(`{"items":${wrong}}`)).status).toBe(400);
  expect((await push(JSON.stringify(aPush()).replace('"timeline":[]', `"timeline":${wrong}`))).status).toBe(
    200,
  );
  expect(
    (await server.call(team.admin, 'PUT', `/events/${event.id}`, `{"qualifiers":${wrong}}`)).status,
  ).toBe(400);

  const withBrackets = JSON.stringify(aPush()).replace('"notes":""', `"notes":"\\"${'['.repeat(100)}"`);
  expect((await push(withBrackets)).status).toBe(200);
});

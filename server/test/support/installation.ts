import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { onTestFinished } from 'vitest';
import { startCommand } from './command';
import { emptyDatabase } from './database';
import { pushBody } from './pushing';
import { aLead, seedEvent, seedTeam } from './seed';
import { createTestServer } from './testServer';

/** A data folder and an empty database, for the length of a test. Give `postgresUrl: ''` to have SQLite. */
export async function emptyInstallation(postgresUrl = process.env.TEST_DATABASE_URL) {
  const DATA_DIR = mkdtempSync(join(tmpdir(), 'lead-capture-'));
  const postgres = postgresUrl ? await emptyDatabase(postgresUrl) : undefined;
  onTestFinished(async () => {
    await postgres?.drop();
    rmSync(DATA_DIR, { recursive: true });
  });
  const settings = { DATA_DIR, DATABASE_URL: postgres?.location ?? '' };
  return {
    settings,
    location: postgres?.location ?? join(DATA_DIR, 'lead-capture.sqlite'),
    /** Runs the real server process on it. */
    async start(more: Record<string, string> = {}) {
      const server = await startCommand([], { ...settings, ...more });
      onTestFinished(async () => void (await server.stop('SIGKILL')));
      const call = (caller: { token: string } | null, method: string, path: string, body?: object | string) =>
        fetch(server.url + path, {
          method,
          headers: {
            ...(caller && { authorization: `Bearer ${caller.token}` }),
            ...(body && { 'content-type': 'application/json' }),
          },
          body: typeof body === 'object' ? JSON.stringify(body) : body,
        });
      return { ...server, call };
    },
  };
}

/** The same, with a team and an event. */
export async function installationInUse(postgresUrl?: string) {
  const installation = await emptyInstallation(postgresUrl);
  const seeder = await createTestServer({
    location: installation.location,
    // So that the next use of a sign-in is due to be noted.
    context: { now: () => Date.now() - 86_400_000 },
  });
  const team = await seedTeam(seeder.context);
  const event = await seedEvent(seeder.context, team);
  await seeder.close();
  const aPush = () => pushBody([aLead({ eventId: event.id, capturedBy: team.staff.id })]);
  return { ...installation, team, event, aPush };
}

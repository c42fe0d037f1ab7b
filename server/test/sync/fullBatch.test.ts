import { copyFileSync, mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { SYNC_LIMITS } from '@lead-capture/core';
import Sqlite from 'better-sqlite3';
import { expect, onTestFinished, test } from 'vitest';
import { pushBody } from '../support/pushing';
import { aLead, seedEvent, seedTeam } from '../support/seed';
import { createTestServer } from '../support/testServer';

test("a full batch leaves SQLite's log without waiting for the next commit", async () => {
  const directory = mkdtempSync(join(tmpdir(), 'full-batch-'));
  const [location, copy] = [join(directory, 'live.db'), join(directory, 'copy.db')];
  const server = await createTestServer({ location });
  onTestFinished(async () => {
    await server.close();
    rmSync(directory, { recursive: true });
  });
  const team = await seedTeam(server.context);
  const event = await seedEvent(server.context, team);
  const leads = Array.from({ length: SYNC_LIMITS.pushItems }, () =>
    aLead({ eventId: event.id, capturedBy: team.staff.id }),
  );
  function leadsWithoutLog() {
    copyFileSync(location, copy);
    const database = new Sqlite(copy);
    try {
      return database.prepare('select count(*) from leads').pluck().get();
    } finally {
      database.close();
    }
  }

  await server.call(team.staff, 'POST', '/sync/push', pushBody(leads));

  await expect.poll(leadsWithoutLog).toBe(leads.length);
});

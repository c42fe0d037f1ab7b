import { expect, test, vi } from 'vitest';
import {
  deleteLead,
  discardChange,
  readCardImage,
  readEvents,
  readQueueItems,
  readUnsentLeads,
  retryItems,
} from '@/services/database';
import { loadCardImage } from '@/services/sync';
import { DISK_FULL } from '../../../server/src/http/errors';
import { takeBackup } from '../../../server/test/support/backup';
import { aLead, seedLeads } from '../../../server/test/support/seed';
import { createSyncRig, JPEG, MINUTE } from './support/syncRig';

const PUSH = /sync\/push/;

test.each([
  [{ failure: 'drop' }, 'unreachable'],
  [{ failure: 'portal' }, 'unreachable'],
  [{ failure: 'loseReply' }, 'unreachable'],
  [{ failure: 'halfReply' }, 'unreachable'],
  [{ status: 500 }, 'unreachable'],
  [{ status: 409 }, 'unreachable'],
  [{ status: 401 }, 'signedOut'],
  [{ status: 403 }, 'forbidden'],
] as const)('after %o a lead is still waiting, and then arrives once', async (fault, kind) => {
  const { server, team, openPhone, serverLeads } = await createSyncRig();
  const phone = await openPhone(team.staff);
  const id = await phone.capture();
  server.faults.set({ ...fault, path: PUSH });

  expect(await phone.sync()).toMatchObject({ kind });
  expect(await phone.read(id)).toMatchObject({ syncState: 'local' });

  server.faults.clear();
  expect(await phone.sync()).toMatchObject({ kind: 'done' });
  expect(await phone.read(id)).toMatchObject({ syncState: 'synced' });
  expect(await serverLeads()).toMatchObject([{ id, version: 1 }]);
});

test('retries come after 5 s, 30 s, 2 min and then every 10 min, and stop at 20 until Retry', async () => {
  const { server, team, clock, openPhone } = await createSyncRig();
  const phone = await openPhone(team.staff);
  const id = await phone.capture();
  server.faults.set({ status: 500 });

  const waits = [];
  for (let wait: number | null = 0; wait !== null; waits.push(wait)) {
    clock.now += wait;
    await phone.engine.sync();
    // Syncing by hand in between uses no attempt.
    await phone.sync();
    wait = (await phone.summary()).nextTryIn;
  }

  expect(waits).toEqual([5000, 30_000, 2 * MINUTE, ...Array(16).fill(10 * MINUTE), null]);
  expect(await readQueueItems(phone.store)).toMatchObject([{ state: 'failed', attempts: 20, lead: { id } }]);
  server.faults.clear();
  await retryItems(phone.store);
  await phone.engine.sync();
  expect(await phone.summary()).toMatchObject({ leads: 0, failed: 0 });
});

test('a clock that is set back does not put a retry off', async () => {
  const { server, team, openPhone } = await createSyncRig();
  const phone = await openPhone(team.staff);
  await phone.capture();
  server.faults.set({ status: 500, times: 1 });
  await phone.sync();

  phone.device.clockError = -1e11;

  expect(await phone.summary()).toMatchObject({ nextTryIn: 0 });
});

test('an edit made while its push is under way is sent too, and is no conflict', async () => {
  const { team, openPhone, serverLeads } = await createSyncRig();
  const phone = await openPhone(team.staff);
  const id = await phone.capture();
  phone.device.http = async (request) => {
    phone.device.http = phone.http;
    await phone.edit(id, { company: 'Contoso' });
    return phone.http(request);
  };

  await phone.sync();
  await phone.sync();

  expect(await serverLeads()).toMatchObject([{ company: 'Contoso', timeline: [] }]);
  expect(await phone.read(id)).toMatchObject({ company: 'Contoso', syncState: 'synced' });
});

test('a refused lead shows its reason and can be corrected or given up, while the rest go on', async () => {
  const { team, openPhone, serverLeads } = await createSyncRig();
  const phone = await openPhone(team.staff);
  const [bad, worse] = [await phone.capture({ email: 'nobody' }), await phone.capture({ lastName: '' })];
  const good = await phone.capture();

  await phone.sync();
  expect(await serverLeads()).toMatchObject([{ id: good }]);
  expect(await phone.read(bad)).toMatchObject({ refusal: expect.stringContaining('email address') });
  expect(await readUnsentLeads(phone.store)).toHaveLength(2);

  await phone.edit(bad, { email: 'somebody@example.com' });
  await discardChange(phone.store, worse);
  await phone.sync();
  expect(await serverLeads()).toMatchObject([{ id: good }, { id: bad }]);
  expect(await phone.summary()).toMatchObject({ leads: 0, failed: 0 });
});

test('a proxy with a small body limit gets smaller batches', async () => {
  const { team, openPhone, serverLeads } = await createSyncRig();
  const phone = await openPhone(team.staff);
  for (let count = 0; count < 9; count++) await phone.capture();
  const huge = await phone.capture({ notes: 'n'.repeat(5000) });
  phone.device.http = async (request) =>
    JSON.stringify(request).length > 3000 ? { status: 413, text: '<h1>Too large</h1>' } : phone.http(request);

  await phone.sync();

  expect(await serverLeads()).toHaveLength(9);
  expect(await phone.read(huge)).toMatchObject({ refusal: expect.stringContaining('too large') });
});

test("a server's full disk uses no attempts", async () => {
  const { team, openPhone } = await createSyncRig();
  const phone = await openPhone(team.staff);
  await phone.capture();
  const text = JSON.stringify(DISK_FULL);
  phone.device.http = async (request) => (request.body ? { status: 507, text } : phone.http(request));

  expect(await phone.sync()).toEqual({ kind: 'unreachable', message: DISK_FULL.message });
  expect(await readQueueItems(phone.store)).toMatchObject([{ attempts: 0 }]);
});

test('a push that always fails holds up no download', async () => {
  const { server, team, event, openPhone } = await createSyncRig();
  const phone = await openPhone(team.staff);
  await phone.capture();
  const [theirs] = await seedLeads(server.context, team.orgId, [
    aLead({ eventId: event.id, capturedBy: team.admin.id }),
  ]);
  server.faults.set({ failure: 'drop', path: PUSH });

  expect(await phone.sync()).toMatchObject({ kind: 'unreachable' });

  expect(await phone.read(theirs.id)).not.toBeNull();
  expect(await readQueueItems(phone.store)).toMatchObject([{ attempts: 1 }]);
});

test('someone unassigned hands over their unsent lead and photo, loses the rest, and gets all back with the event', async () => {
  const { team, openPhone, serverLeads, setAssigned } = await createSyncRig();
  const [phone, admin] = [await openPhone(team.staff), await openPhone(team.admin)];
  const older = await admin.capture();
  await admin.sync();
  await phone.sync();
  await setAssigned(team.staff, false);
  const { id, cardImageId } = await phone.captureCard();

  await phone.sync();
  await phone.sync();
  expect(await serverLeads()).toMatchObject([{ id: older }, { id }]);
  expect(await loadCardImage(admin.store, admin.http, cardImageId)).toBe(JPEG);
  expect(await readEvents(phone.store)).toEqual([]);
  expect(await phone.store.all('SELECT id FROM leads UNION SELECT id FROM cardImages')).toEqual([]);

  await setAssigned(team.staff, true);
  await phone.sync();
  expect(await phone.store.all('SELECT id FROM leads')).toHaveLength(2);
});

test("a removed user's earlier lead and photo still arrive", async () => {
  const { server, team, clock, openPhone, serverLeads } = await createSyncRig();
  const phone = await openPhone(team.staff);
  const { id } = await phone.captureCard();
  const { db } = server.context;
  await db
    .updateTable('users')
    .set({ removedAt: clock.now + 1 })
    .where('id', '=', team.staff.id)
    .execute();
  clock.now += MINUTE;

  expect(await phone.sync()).toMatchObject({ kind: 'removed' });

  expect(await serverLeads()).toMatchObject([{ id }]);
  expect(await db.selectFrom('cardImages').select('id').execute()).toHaveLength(1);
  expect(await phone.summary()).toMatchObject({ leads: 0, photos: 0 });
});

test("a colleague's photo is fetched on demand, kept, and goes with its lead", async () => {
  const { team, openPhone } = await createSyncRig();
  const [phone, viewer] = [await openPhone(team.staff), await openPhone(team.viewer)];
  const { id, cardImageId } = await phone.captureCard();
  await phone.sync();
  await viewer.sync();

  expect(await loadCardImage(viewer.store, viewer.http, cardImageId)).toBe(JPEG);
  expect(await readCardImage(viewer.store, cardImageId)).toBe(JPEG);

  await deleteLead(phone.store, id);
  await phone.sync();
  await viewer.sync();
  expect(await loadCardImage(viewer.store, viewer.http, cardImageId)).toBeNull();
  expect(await readCardImage(viewer.store, cardImageId)).toBeNull();
});

test("a restored server gets back a colleague's lead, photo and deletion, even once it has passed the cursor", async () => {
  const { server, team, event, openPhone, serverLeads } = await createSyncRig();
  const [witness, lostPhone] = [await openPhone(team.staff), await openPhone(team.admin)];
  const doomed = await lostPhone.capture();
  await lostPhone.sync();
  const restore = await takeBackup(server.context.db);
  const { id, cardImageId } = await lostPhone.captureCard();
  await deleteLead(lostPhone.store, doomed);
  await lostPhone.sync();
  await witness.sync();
  await loadCardImage(witness.store, witness.http, cardImageId);

  await restore();
  for (let count = 0; count < 6; count++) {
    await seedLeads(server.context, team.orgId, [aLead({ eventId: event.id, capturedBy: team.admin.id })]);
  }
  expect(await witness.sync()).toMatchObject({ kind: 'done' });

  const leads = await serverLeads();
  expect(leads.find((lead) => lead.id === id)).toMatchObject({ capturedBy: team.admin.id });
  expect(leads.find((lead) => lead.id === doomed)).toMatchObject({ deleted: true });
  expect((await server.call(team.viewer, 'GET', `/card-images/${cardImageId}`)).json()).toEqual({
    jpeg: JPEG,
  });
  expect(await witness.store.all('SELECT id FROM leads WHERE counted = 1')).toHaveLength(7);
});

test('Sync now abandons a request that hangs, at no cost to its lead', async () => {
  const { team, openPhone } = await createSyncRig();
  const phone = await openPhone(team.staff);
  await phone.capture();
  const hanging = vi.fn(() => new Promise<never>(() => {}));
  phone.device.http = hanging;
  const first = phone.sync();
  await vi.waitFor(() => expect(hanging).toHaveBeenCalled());
  phone.device.http = phone.http;

  expect(await Promise.all([first, phone.sync()])).toMatchObject([{ kind: 'done' }, { kind: 'done' }]);
  expect(await phone.summary()).toMatchObject({ leads: 0 });
  expect(hanging.mock.calls[0][0].signal.aborted).toBe(true);
});

test('rounds never overlap, and stopping abandons a request that hangs', async () => {
  const { team, openPhone } = await createSyncRig();
  const phone = await openPhone(team.staff);
  await phone.capture();
  const hanging = vi.fn(() => new Promise<never>(() => {}));
  phone.device.http = hanging;
  const first = phone.sync();
  await vi.waitFor(() => expect(hanging).toHaveBeenCalled());
  const second = phone.engine.sync();

  await phone.engine.stop();

  expect(await Promise.all([first, second])).toMatchObject([
    { kind: 'unreachable' },
    { kind: 'unreachable' },
  ]);
  expect(hanging).toHaveBeenCalledOnce();
  expect(await readQueueItems(phone.store)).toMatchObject([{ attempts: 0 }]);
});

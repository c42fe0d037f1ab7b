import { canCapture, changesReplySchema, type ChangesReply } from '@lead-capture/core';
import type { SqlWriter } from '../database';
import { followChanges, planDownloads, readWantedEventIds } from '../database/downloads';
import { keepAssigned, putEvents } from '../database/events';
import { forgetLeads, forgetStrays } from '../database/forget';
import { storeIncoming } from '../database/incoming';
import { readMeta, writeMeta } from '../database/meta';
import { readColleaguesResendIds, retryRefused } from '../database/queue';
import { call, withQuery } from './http';
import { keepReply, type Step } from './round';

/** How often the device asks what is new, between rounds and during a long one. */
export const CHECK_INTERVAL = 30_000;

async function applyChanges(db: SqlWriter, userId: string, reply: ChangesReply): Promise<void> {
  const { access, leads } = reply;
  await followChanges(db, reply);
  if (access) {
    const { role } = access.profile.user;
    await putEvents(db, access.events);
    await keepAssigned(
      db,
      access.events.map((event) => event.id),
    );
    await planDownloads(db, access.leadCounts, reply);
    await writeMeta(db, { role, profile: access.profile, accessDigest: access.digest });
    // A viewer can return nothing to a restored server, and so takes its copies instead.
    if (!canCapture(role)) await forgetLeads(db, await readColleaguesResendIds(db, userId));
    // A new role or assignment may be just what a refused item lacked.
    await retryRefused(db);
    await forgetStrays(db, userId);
  }
  const wantedIds = await readWantedEventIds(db);
  await storeIncoming(
    db,
    userId,
    leads.filter((lead) => wantedIds.has(lead.eventId)),
  );
}

/** Asks what is new: leads, the profile and the events, in one request. */
export const checkForChanges: Step = async (round) => {
  const { store, http, sizes, checkedAt = -Infinity } = round;
  if (Math.abs(store.now() - checkedAt) < CHECK_INTERVAL) return false;
  const { cursor: since, checkpoint, accessDigest: known, profile: knownProfile } = await readMeta(store);
  const limit = since && (await round.hasRoom()) ? sizes.pullLeads.value : 0;
  const path = withQuery('/sync/changes', { since, checkpoint, known, limit });
  const ask = () => call(http, { method: 'GET', path }, changesReplySchema);
  const reply = await sizes.pullLeads.adaptTo(ask, ({ leads }) => leads.length);

  const isNews = reply.access !== undefined || reply.cursor !== since;
  // An event or profile that the user saved meanwhile may be newer than the reply's. Then the device asks again.
  let isCurrent = false;
  async function apply(db: SqlWriter) {
    isCurrent = (await readMeta(db)).accessDigest === known;
    if (isCurrent && isNews) await applyChanges(db, store.userId, reply);
    if (isCurrent) await writeMeta(db, { cursor: reply.cursor, lastSyncedAt: store.now() });
  }
  await keepReply(round, reply, apply, isNews ? 'sync' : null);
  if (!isCurrent) return true;
  round.checkedAt = store.now();
  const profile = reply.access?.profile ?? knownProfile;
  if (profile) await round.onProfile(profile);
  return true;
};

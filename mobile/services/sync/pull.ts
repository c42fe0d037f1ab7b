import { attendeePageSchema, pullReplySchema, sentLeadSchema } from '@lead-capture/core';
import { nextListPage } from '../badges/listDownload';
import { StorageFullError, type LocalStore } from '../database';
import { advanceDownload, downloadEvents, readNextDownload } from '../database/downloads';
import { storeIncoming } from '../database/incoming';
import { findLead } from '../database/leadRows';
import { readMeta } from '../database/meta';
import { call, isRefusal, withQuery, type Http } from './http';
import { keepReply, type Round, type Step } from './round';

/** Downloads go by what the last check said. */
async function mayDownload(round: Round): Promise<boolean> {
  if (!(await round.hasRoom())) throw new StorageFullError();
  return round.checkedAt !== undefined;
}

/** Each page commits with its cursor, so a download resumes where it was cut. */
async function pullPage(round: Round, isActive: boolean): Promise<boolean> {
  const { store, http, sizes } = round;
  const from = await readNextDownload(store, isActive);
  if (!from || !(await mayDownload(round))) return false;
  const { checkpoint } = await readMeta(store);
  const query = { events: from.eventId, limit: sizes.pullLeads.value, since: from.cursor, checkpoint };
  const ask = () => call(http, { method: 'GET', path: withQuery('/sync/pull', query) }, pullReplySchema);
  const page = await sizes.pullLeads.adaptTo(ask, ({ leads }) => leads.length);
  if (!page.eventIds.includes(from.eventId)) {
    // The user has lost the event since the last check.
    round.checkedAt = undefined;
    return true;
  }
  await keepReply(round, page, async (db) => {
    await advanceDownload(db, from, page);
    await storeIncoming(db, store.userId, page.leads);
  });
  return true;
}

export const pullActiveEvents: Step = (round) => pullPage(round, true);

export const pullHistory: Step = (round) => pullPage(round, false);

export const pullAttendees: Step = async (round) => {
  const page = await nextListPage(round.store);
  if (!page || !(await mayDownload(round))) return false;
  await page.keep(await call(round.http, { method: 'GET', path: page.path }, attendeePageSchema));
  return true;
};

/** Brings one lead ahead of its event, which follows to keep it current. False if the user may see no such lead. */
export async function fetchLead(store: LocalStore, http: Http, id: string): Promise<boolean> {
  try {
    const lead = await call(http, { method: 'GET', path: `/sync/leads/${id}` }, sentLeadSchema);
    await store.write(async (db) => {
      // A copy that is here already is kept current by its event, and may be newer.
      if (!(await findLead(db, id))) await storeIncoming(db, store.userId, [lead]);
    }, 'sync');
    await downloadEvents(store, [lead.eventId]);
    return typeof lead.mergedInto === 'string' ? fetchLead(store, http, lead.mergedInto) : true;
  } catch (error) {
    if (isRefusal(error, 400, 404)) return false;
    throw error;
  }
}

import { canCapture, type AttendeePage, type TradeEvent } from '@lead-capture/core';
import { readEvents, type LocalStore, type SqlReader } from '../database';
import { readMeta } from '../database/meta';
import { addPage, readStoredLists, removeList, type StoredList } from './attendeeTable';

interface ListPage {
  path: string;
  keep(page: AttendeePage): Promise<void>;
}

async function eventsWithList(db: SqlReader): Promise<TradeEvent[]> {
  const { role } = await readMeta(db);
  const events = role && canCapture(role) ? await readEvents(db) : [];
  return events.filter((event) => event.state === 'active' && event.attendeeCount > 0);
}

/** An old list stays in use until the new one is whole. */
function isWanted(list: StoredList, events: TradeEvent[]): boolean {
  const event = events.find(({ id }) => id === list.eventId);
  return Boolean(event && (list.complete || list.version === event.attendeeListVersion));
}

function unfinishedLists(events: TradeEvent[], lists: StoredList[]) {
  return events.flatMap(({ id: eventId, attendeeListVersion: version, attendeeCount: total }) => {
    const stored = lists.find((list) => list.eventId === eventId && list.version === version);
    return stored?.complete ? [] : { eventId, version, total, loaded: stored?.loaded ?? 0 };
  });
}

/** Drops the lists that this user may no longer have, and names the next page to fetch. Null when none is missing. */
export async function nextListPage(store: LocalStore): Promise<ListPage | null> {
  const [events, lists] = [await eventsWithList(store), await readStoredLists(store)];
  for (const list of lists) {
    if (!isWanted(list, events)) await store.write((db) => removeList(db, list), 'sync');
  }
  const [list] = unfinishedLists(events, lists);
  if (!list) return null;
  return {
    path: `/events/${list.eventId}/attendees?version=${list.version}&from=${list.loaded}`,
    keep: (page) => store.write((db) => addPage(db, list, list.loaded, page), 'sync'),
  };
}

/** The lists that are still coming down, counted in attendees. */
export async function readListProgress(db: SqlReader) {
  return unfinishedLists(await eventsWithList(db), await readStoredLists(db));
}

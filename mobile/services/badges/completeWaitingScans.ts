import { canCapture } from '@lead-capture/core';
import { readEvents, type LocalStore } from '../database';
import { readMeta } from '../database/meta';
import { readStoredLists } from './attendeeTable';
import { completeScans } from './completeScans';

/** By event, the field map and list with which the earlier scans were last read. */
const appliedByStore = new WeakMap<LocalStore, Map<string, string>>();

/** Completes the scans that waited for a field map or an attendee list. */
export async function completeWaitingScans(store: LocalStore): Promise<void> {
  const { role } = await readMeta(store);
  const events = role && canCapture(role) ? await readEvents(store) : [];
  const applied = appliedByStore.get(store) ?? new Map<string, string>();
  appliedByStore.set(store, applied);
  const lists = await readStoredLists(store);
  for (const event of events) {
    const list = lists.find(({ eventId, complete }) => eventId === event.id && complete);
    const sources = JSON.stringify([event.badgeFieldMap, list?.version]);
    if ((!event.badgeFieldMap && !list) || applied.get(event.id) === sources) continue;
    if (await completeScans(store, event)) applied.set(event.id, sources);
  }
}

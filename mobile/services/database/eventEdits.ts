import type { EventSettings } from '@lead-capture/core';
import type { LocalStore } from './localStore';

/** The wizard's work in progress, kept so that it outlives a reload or a restart. */
export interface EventEdit {
  /** The stored version that the changes start from. A new event has not been stored, so it has no `updatedAt`. */
  base: EventSettings & { id: string; updatedAt?: number };
  values: EventSettings;
  step: number;
  /** The saves made since `base` to which no reply came. */
  unanswered: EventSettings[];
}

export async function readEventEdit(store: LocalStore, eventId: string): Promise<EventEdit | undefined> {
  const [row] = await store.all<{ edit: string }>('SELECT edit FROM eventEdits WHERE eventId = ?', [eventId]);
  return row && (JSON.parse(row.edit) as EventEdit);
}

export const keepEventEdit = (store: LocalStore, edit: EventEdit) =>
  store.write(
    (db) => db.run('REPLACE INTO eventEdits VALUES (?, ?)', [edit.base.id, JSON.stringify(edit)]),
    null,
  );

export const dropEventEdit = (store: LocalStore, eventId: string) =>
  store.write((db) => db.run('DELETE FROM eventEdits WHERE eventId = ?', [eventId]), null);

import type { EventSettings } from '@lead-capture/core';
import { plainStorage } from './storage';

/** The wizard's work in progress, kept so that it outlives a reload or a restart. */
export interface EventEdit {
  /** The stored version that the changes start from. A new event has not been stored, so it has no `updatedAt`. */
  base: EventSettings & { id: string; updatedAt?: number };
  values: EventSettings;
  step: number;
  /** The saves made since `base` to which no reply came. */
  unanswered: EventSettings[];
}

// Not in the database: a browser writes that in a worker, which a quick reload cuts short.
const keyOf = (userId: string, eventId: string) => `lead-capture.event-edit.${userId}.${eventId}`;

export const readEventEdit = async (userId: string, eventId: string) =>
  JSON.parse((await plainStorage.getItem(keyOf(userId, eventId))) ?? 'null') as EventEdit | null;

export const keepEventEdit = (userId: string, edit: EventEdit) =>
  plainStorage.setItem(keyOf(userId, edit.base.id), JSON.stringify(edit));

export const dropEventEdit = (userId: string, eventId: string) =>
  plainStorage.removeItem(keyOf(userId, eventId));

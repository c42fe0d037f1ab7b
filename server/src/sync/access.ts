import { ITEM_STATUS, type Lead, type Rejection } from '@lead-capture/core';
import type { Rights } from '../auth/formerRoles';
import type { Caller } from '../auth/sessions';
import type { Db } from '../database/schema';

/** How long a device may go on without hearing that its user has lost a role or an event. */
export const UNAWARE_FOR = 14 * 24 * 3_600_000;

/** Turns down one item of a push; the others go on. */
export class ItemRefusal extends Error {
  constructor(
    readonly status: Rejection['status'],
    reason: string,
  ) {
    super(reason);
  }
}

export const forbiddenItem = (reason: string) => new ItemRefusal(ITEM_STATUS.forbidden, reason);
export const invalidItem = (reason: string) => new ItemRefusal(ITEM_STATUS.invalid, reason);

/** What the caller may do in an event that they have, or once had. */
export interface EventAccess extends Rights {
  /** Until when they could work on it, as `Rights` gives times. */
  workUntil: number;
  isReadable: boolean;
}

export async function loadAccess(
  db: Db,
  caller: Caller,
  rights: Rights,
  eventIds: string[],
): Promise<Map<string, EventAccess>> {
  if (eventIds.length === 0) return new Map();
  const rows = await db
    .selectFrom('events')
    .leftJoin('eventStaff', (join) => join.onRef('eventId', '=', 'events.id').on('userId', '=', caller.id))
    .select(['id', 'state', 'userId', 'unassignedAt'])
    .where('orgId', '=', caller.orgId)
    .where('id', 'in', eventIds)
    .execute();
  const entries = rows.map(({ id, state, userId, unassignedAt }) => {
    const assignedUntil = userId === null ? -Infinity : (unassignedAt ?? Infinity);
    const workUntil = Math.max(rights.adminUntil, Math.min(assignedUntil, rights.captureUntil));
    const isVisible = caller.role === 'admin' || (assignedUntil === Infinity && state !== 'draft');
    return [id, { ...rights, workUntil, isReadable: isVisible && caller.removedAt === null }] as const;
  });
  return new Map(entries.filter(([, access]) => access.workUntil > -Infinity));
}

const NOT_A_CAPTURER = 'Viewers cannot change leads.';

export function checkMayAdd(caller: Caller, access: EventAccess, lead: Lead): void {
  if (lead.capturedBy !== caller.id) throw forbiddenItem('Only the person who captured a lead can add it.');
  if (lead.capturedAt > access.captureUntil + UNAWARE_FOR) throw forbiddenItem(NOT_A_CAPTURER);
}

export function checkMayChange(caller: Caller, access: EventAccess, stored: Lead, incoming: Lead): void {
  const isPast = (until: number) => incoming.updatedAt > until + UNAWARE_FOR;
  if (isPast(access.captureUntil)) throw forbiddenItem(NOT_A_CAPTURER);
  if (stored.capturedBy === caller.id) return;
  // A deletion saves nothing, so it needs the right at the time.
  if (incoming.deleted && incoming.updatedAt > access.adminUntil) {
    throw forbiddenItem('Staff can delete only the leads that they captured.');
  }
  if (stored.draft && isPast(access.adminUntil))
    throw forbiddenItem('Only its author or an admin can change a draft.');
  if (isPast(access.workUntil)) throw forbiddenItem('You are no longer assigned to this event.');
}

import { isRetiredLead, withoutDetails, type Lead } from '@lead-capture/core';
import { sql } from 'kysely';
import type { Caller } from '../auth/sessions';
import type { Flag } from '../database/columns';

/** Within an event that the caller has. A deletion reaches everyone: a restore may have made the lead a draft again. */
export const maySee = (caller: Caller, lead: Lead) =>
  !lead.draft || lead.deleted || lead.capturedBy === caller.id || caller.role === 'admin';

export const forDevices = (lead: Lead) => (isRetiredLead(lead) ? withoutDetails(lead) : lead);

/** In SQL, 1 for a lead that the two rules above pass to everyone unchanged. A pull does not parse those. */
export const GOES_AS_STORED = sql<Flag>`case when draft = 0 and deleted = 0 and "mergedInto" is null then 1 else 0 end`;

// An admin's pulls include other people's drafts, so a cursor holds only for the kind of caller that got it.
const cursorPrefix = (caller: Caller) => (caller.role === 'admin' ? 'a' : 's');

export const toCursor = (caller: Caller, version: number) => `${cursorPrefix(caller)}${version}`;

export const fromCursor = (caller: Caller, cursor = '') =>
  cursor.startsWith(cursorPrefix(caller)) ? Number(cursor.slice(1)) : 0;

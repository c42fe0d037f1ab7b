import { isRetiredLead, withoutDetails, type Lead } from '@lead-capture/core';
import type { Caller } from '../auth/sessions';

/** Within an event that the caller has. A deletion reaches everyone: a restore may have made the lead a draft again. */
export const maySee = (caller: Caller, lead: Lead) =>
  !lead.draft || lead.deleted || lead.capturedBy === caller.id || caller.role === 'admin';

export const forDevices = (lead: Lead) => (isRetiredLead(lead) ? withoutDetails(lead) : lead);

// An admin's pulls include other people's drafts, so a cursor holds only for the kind of caller that got it.
const cursorPrefix = (caller: Caller) => (caller.role === 'admin' ? 'a' : 's');

export const toCursor = (caller: Caller, version: number) => `${cursorPrefix(caller)}${version}`;

export const fromCursor = (caller: Caller, cursor = '') =>
  cursor.startsWith(cursorPrefix(caller)) ? Number(cursor.slice(1)) : 0;

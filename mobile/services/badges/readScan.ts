import {
  CODE_WORTH,
  lookupKeys,
  matchAttendee,
  readBadge,
  scanContent,
  worthOfCode,
  type Attendee,
  type LeadContent,
  type TradeEvent,
} from '@lead-capture/core';
import type { SqlReader } from '../database';
import { attendeesWithKeys } from './attendeeTable';

interface Scan {
  /** What the code holds, and what the attendee list surely adds. */
  content: LeadContent;
  /** Whom the list may mean, if it is not sure. */
  offers: Attendee[];
}

/** All that this device can tell from a scanned code. */
export async function readScan(db: SqlReader, event: TradeEvent, payload: string): Promise<Scan> {
  const reading = readBadge(payload, event.badgeFieldMap);
  const candidates =
    event.attendeeCount > 0 ? await attendeesWithKeys(db, event.id, lookupKeys(reading)) : [];
  const { attendee, offers } = matchAttendee(reading, candidates);
  return { content: scanContent(reading, attendee), offers };
}

/** The code that says most, of those in the photo of a badge. Nothing for the event's link. */
export async function readPhotoCodes(
  db: SqlReader,
  event: TradeEvent,
  payloads: string[],
): Promise<Partial<LeadContent>> {
  let best = { worth: CODE_WORTH.nothing as number, content: {} };
  for (const payload of payloads) {
    const { content, offers } = await readScan(db, event, payload);
    const worth = content.lastName
      ? CODE_WORTH.name
      : Math.max(worthOfCode(payload), offers.length > 0 ? CODE_WORTH.id : CODE_WORTH.nothing);
    if (worth > best.worth) best = { worth, content };
  }
  return best.content;
}

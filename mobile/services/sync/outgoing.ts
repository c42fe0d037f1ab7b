import { joinLines, SYNC_LIMITS, type Lead } from '@lead-capture/core';
import type { SqlReader } from '../database';
import { LEAD_JSON } from '../database/leadRows';

/** A queued lead, with what its acknowledgement is compared to. */
export interface OutgoingLead extends Pick<Lead, 'id' | 'eventId' | 'score' | 'emailStatus' | 'crmStatus'> {
  change: string;
  questionsRevision: number | null;
  /** The lead goes as it is stored, so the thread that draws the screen neither parses nor prints it. */
  json: string;
}

export interface Batch {
  items: OutgoingLead[];
  /** Their `PushItem`s. */
  lines: string;
}

const toLine = ({ change, questionsRevision, json }: OutgoingLead) =>
  `{"change":${JSON.stringify(change)},"questionsRevision":${questionsRevision},"lead":${json}}`;

export const toBatch = (items: OutgoingLead[]): Batch => ({ items, lines: joinLines(items.map(toLine)) });

// No character takes more than three bytes, so this stays under the server's limit.
const BATCH_CHARACTERS = SYNC_LIMITS.pushBytes / 4;

/** In id order, which sends the survivor of a merge before the lead that points to it. */
export async function readBatch(
  db: SqlReader,
  condition: string,
  afterId: string,
  limit: number,
): Promise<Batch> {
  const rows = await db.all<OutgoingLead>(
    // Unless it is a resend, the user's change wrote all of `data`, and nothing has been acknowledged since.
    `SELECT id, eventId, score, emailStatus, crmStatus, change, questionsRevision,
       iif(resend, ${LEAD_JSON}, data) AS json
     FROM queue CROSS JOIN leads ON id = entityId
     WHERE entity = 'lead' AND entityId > ? AND ${condition} ORDER BY entityId LIMIT ?`,
    [afterId, limit],
  );
  let characters = 0;
  return toBatch(
    rows.filter((row, index) => (characters += row.json.length) <= BATCH_CHARACTERS || index === 0),
  );
}

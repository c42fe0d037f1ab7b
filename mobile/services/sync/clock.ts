import { SYNC_LIMITS, type Lead } from '@lead-capture/core';
import type { SqlWriter } from '../database';
import { findLeads } from '../database/leadRows';
import { readMeta, writeMeta } from '../database/meta';
import { putLeads } from '../database/putLeads';
import { readChangeTimes } from '../database/queue';

const SLACK = SYNC_LIMITS.clockError;
const FORM_LIFETIME = 3_600_000;

function withTimes(lead: Lead, userId: string, correct: (time: number) => number): Lead {
  const stamps = Object.entries(lead.lineage?.stamps ?? {}).map(
    ([field, stamp]) =>
      [field, stamp.userId === userId ? { ...stamp, at: correct(stamp.at) } : stamp] as const,
  );
  const timeline = lead.timeline.map((entry) => {
    if (entry.userId !== userId) return entry;
    const { at, merged } = entry;
    // A capture that was merged from its form has the same error as the merge.
    const isFresh = merged?.capturedBy === userId && Math.abs(at - merged.capturedAt) < FORM_LIFETIME;
    const capturedAt = isFresh && merged.capturedAt + correct(at) - at;
    return { ...entry, at: correct(at), ...(merged && capturedAt && { merged: { ...merged, capturedAt } }) };
  });
  return {
    ...lead,
    timeline,
    capturedAt: lead.version === 0 ? correct(lead.capturedAt) : lead.capturedAt,
    updatedAt: correct(lead.updatedAt),
    lineage: lead.lineage && { ...lead.lineage, stamps: Object.fromEntries(stamps) },
  };
}

/**
 * Stores a newly measured offset. If the device's clock has jumped, an unsent change was made either
 * before the jump or after it. One whose time is possible stays; the others move with the jump.
 */
export async function adoptServerTime(
  db: SqlWriter,
  userId: string,
  serverTime: number,
  clockOffset: number,
): Promise<void> {
  const jump = clockOffset - (await readMeta(db)).clockOffset;
  await writeMeta(db, { clockOffset, clockCheckedAt: serverTime });
  if (Math.abs(jump) <= SLACK) return;
  const changeTimes = await readChangeTimes(db);
  const corrected = (await findLeads(db, [...changeTimes.keys()])).map((lead) => {
    const notBefore = changeTimes.get(lead.id) ?? 0;
    // Before the first measurement every change was stamped with the bare clock.
    const isPossible = (time: number) =>
      notBefore > 0 && time >= notBefore - SLACK && time <= serverTime + SLACK;
    return withTimes(lead, userId, (time) =>
      isPossible(time) ? time : Math.min(Math.max(time + jump, notBefore), serverTime),
    );
  });
  await putLeads(db, userId, corrected);
}

import { z } from 'zod';
import { idSchema, timestampSchema } from '../schemas';
import { leadSourceSchema } from './source';

const INTERACTION_TYPES = ['opened', 'clicked', 'downloaded'] as const;
const FOLLOW_UP_TYPES = [
  'emailSent',
  'emailFailed',
  'emailBounced',
  'unsubscribed',
  'crmPushed',
  'crmFailed',
] as const;
const SAVED_WORK_TYPES = [
  'merged',
  // A value that lost to a later edit. Its author is told.
  'overwritten',
  // A value for which a merge had no room.
  'gaveWay',
  // A capture and an edit that were saved after their author's removal.
  'leftForAdmin',
  'notApplied',
  // The lead that this one was merged into was deleted, so it stands alone again.
  'unmerged',
  // Someone discarded this lead's draft without knowing that it was finished.
  'notDiscarded',
] as const;

const TIMELINE_TYPES = [...INTERACTION_TYPES, ...FOLLOW_UP_TYPES, ...SAVED_WORK_TYPES] as const;
export type TimelineType = (typeof TIMELINE_TYPES)[number];

/** By field: the lines of a text, the chosen options, or the one value. */
const partsSchema = z.record(z.string(), z.array(z.string()));

/** A capture that became part of another lead. */
const mergedLeadSchema = z.object({
  id: idSchema,
  source: leadSourceSchema,
  capturedAt: timestampSchema,
  capturedBy: idSchema,
  /** What it brought. With this, the server can add it to an edit or a merge that was made apart. */
  parts: partsSchema,
  /** Those of its parts that the surviving lead had too. */
  shared: partsSchema,
  /** Rises each time that a late edit changes `parts`. -1 if it came as part of another merged lead. */
  revision: z.int(),
});
export type MergedLead = z.infer<typeof mergedLeadSchema>;

const timelineEntrySchema = z.object({
  type: z.enum(TIMELINE_TYPES),
  at: timestampSchema,
  /** The literature's title, the reason of a failure, or the value that is no longer on the lead. */
  detail: z.string().optional(),
  /** Where that value stood: a lead field's name, or a qualifier's id. */
  field: z.string().optional(),
  userId: idSchema.optional(),
  /** An open or a click by a mail scanner rather than a person. */
  automatic: z.boolean().optional(),
  merged: mergedLeadSchema.optional(),
});
export type TimelineEntry = z.infer<typeof timelineEntrySchema>;

const UNKNOWN_ENTRY: TimelineEntry = { type: 'opened', at: -1 };

/** Leaves out the entries that this release does not know. */
export const timelineSchema = z
  .array(timelineEntrySchema.catch(UNKNOWN_ENTRY))
  .overwrite((entries) => entries.filter(({ at }) => at !== UNKNOWN_ENTRY.at));

const isAmong = (types: readonly TimelineType[]) => (entry: TimelineEntry) => types.includes(entry.type);

/** Whether the entry records what staff did, rather than email or CRM activity, which only the server knows. */
export const isSavedWork = isAmong(SAVED_WORK_TYPES);

const TRIMMED_LENGTH = 500;

/** Two people who merge the same pair record the same things at different times. */
function identity({ type, at, detail, field, userId, merged }: TimelineEntry): string {
  return (
    merged?.id ?? JSON.stringify(type === 'gaveWay' ? [field, detail] : [type, at, detail, field, userId])
  );
}

/**
 * In time order, each entry once. Past the cap the oldest opens and clicks go first, since anyone with the
 * email can add those. Saved work never goes.
 */
export function addToTimeline(timeline: TimelineEntry[], entries: TimelineEntry[]): TimelineEntry[] {
  const distinct = new Map<string, TimelineEntry>();
  for (const entry of [...timeline, ...entries]) {
    const key = identity(entry);
    const known = distinct.get(key);
    const isNewer = (entry.merged?.revision ?? 0) > (known?.merged?.revision ?? 0);
    if (!known || isNewer || !isSavedWork(entry)) distinct.set(key, entry);
  }
  const sorted = [...distinct.values()].sort((a, b) => a.at - b.at);
  const spare = [...sorted.filter(isAmong(INTERACTION_TYPES)), ...sorted.filter(isAmong(FOLLOW_UP_TYPES))];
  const dropped = new Set(spare.slice(0, Math.max(0, sorted.length - TRIMMED_LENGTH)));
  return sorted.filter((entry) => !dropped.has(entry));
}

/** The photo that a lead shows, and those that its timeline keeps. */
export function cardImageIdsOf(lead: { cardImageId: string | null; timeline: TimelineEntry[] }): string[] {
  const earlier = lead.timeline.map(({ field, detail }) => field === 'cardImageId' && detail);
  return [...new Set([lead.cardImageId, ...earlier])].filter(
    (id): id is string => Boolean(id) && idSchema.safeParse(id).success,
  );
}

const isTold = isAmong(['overwritten', 'unmerged', 'notDiscarded']);

/** The entries that tell this user that something they did turned out otherwise. */
export const noticesFor = (timeline: TimelineEntry[], userId: string) =>
  timeline.filter((entry) => isTold(entry) && entry.userId === userId);

import {
  allQualifiers,
  differingFields,
  EMPTY_LEAD_CONTENT,
  fieldText,
  fullName,
  hasSeen,
  isRetiredLead,
  MERGE_STAMP,
  mergeEntriesOf,
  rebaseEdit,
  renameAnswers,
  withField,
  type Edit,
  type EventQuestions,
  type Lead,
  type LeadContent,
} from '@lead-capture/core';
import { readEvent } from './events';
import { findLeads, readLead } from './leadRows';
import type { LocalStore } from './localStore';
import { JSON_LIST, type SqlReader, type SqlWriter } from './sql';

/** Typing that is in no lead: its form was left without saving, or the lead was deleted. */
interface KeptEdit extends Edit {
  /** The lead that its form showed, which may since have been merged into another. */
  leadId: string;
  eventId: string;
  name: string;
  questionsRevision: number;
}

const only = (fields: string[], source: LeadContent) =>
  fields.reduce((content, field) => withField(content, source, field), EMPTY_LEAD_CONTENT);

/** Only the fields that it changes are stored, so the rest of a deleted lead does leave the device. */
function putEdit(db: SqlWriter, edit: KeptEdit): Promise<void> {
  const fields = differingFields(edit.base, edit.content);
  if (fields.length === 0) return dropEdits(db, [edit.leadId]);
  const stored = { ...edit, base: only(fields, edit.base), content: only(fields, edit.content) };
  return db.run('REPLACE INTO leadEdits VALUES (?, ?)', [edit.leadId, JSON.stringify(stored)]);
}

export const dropEdits = (db: SqlWriter, leadIds: string[]) =>
  db.run(`DELETE FROM leadEdits WHERE leadId IN ${JSON_LIST}`, [JSON.stringify(leadIds)]);

/** Each with the lead that it now belongs to, which is null if that is deleted or not on this device. */
export async function readKeptEdits(db: SqlReader): Promise<(KeptEdit & { lead: Lead | null })[]> {
  const edits = [];
  for (const row of await db.all<{ leadId: string; edit: string }>(
    'SELECT * FROM leadEdits ORDER BY rowid',
  )) {
    const stored = JSON.parse(row.edit) as Edit & Partial<KeptEdit>;
    const [base, content] = [stored.base, stored.content].map((side) => ({ ...EMPTY_LEAD_CONTENT, ...side }));
    const lead = await readLead(db, row.leadId);
    const about = { eventId: lead?.eventId ?? '', name: fullName(stored.base), questionsRevision: 0 };
    edits.push({ ...about, ...stored, base, content, leadId: row.leadId, lead } as KeptEdit & {
      lead: Lead | null;
    });
  }
  return edits;
}

export function withRenamedOptions({ base, content }: Edit, revision: number, event: EventQuestions): Edit {
  const renamed = (side: LeadContent) => ({ ...side, answers: renameAnswers(side.answers, revision, event) });
  return { base: renamed(base), content: renamed(content) };
}

/** The typing on this lead and on those merged into it, on top of what it holds now. */
export async function readUnsavedEdit(
  db: SqlReader,
  lead: Lead,
): Promise<(Edit & { leadIds: string[] }) | null> {
  const kept = (await readKeptEdits(db)).filter((edit) => edit.lead?.id === lead.id);
  const event = kept.length > 0 && (await readEvent(db, lead.eventId));
  if (!event) return null;
  let joined = withRenamedOptions({ base: lead, content: lead }, lead.questionsRevision, event);
  for (const edit of kept) {
    const named = withRenamedOptions(edit, edit.questionsRevision, event);
    const { base, content } = rebaseEdit(named, joined.content, allQualifiers(event));
    const unseen = differingFields(base, joined.content);
    joined = { base: unseen.reduce((result, field) => withField(result, base, field), joined.base), content };
  }
  return { ...joined, leadIds: kept.map((edit) => edit.leadId) };
}

/** Typing on a saved lead stays on this device until Save. No screen is told, as it changes with each key. */
export function keepUnsavedEdit(store: LocalStore, edit: KeptEdit, replacedIds: string[]): Promise<void> {
  return store.write(async (db) => {
    await dropEdits(db, replacedIds);
    await putEdit(db, edit);
  }, null);
}

export const discardEdits = (store: LocalStore, leadIds: string[]) =>
  store.write((db) => dropEdits(db, leadIds));

/** A deletion beats edits, but whoever made one unknown to the deleter can still read it. */
export async function keepBeatenEdits(db: SqlWriter, userId: string, deletions: Lead[]): Promise<void> {
  if (deletions.length === 0) return;
  const stored = await findLeads(
    db,
    deletions.map(({ id }) => id),
  );
  const unsaved = await readKeptEdits(db);
  for (const lead of stored.filter((copy) => !isRetiredLead(copy))) {
    const known = deletions.find(({ id }) => id === lead.id)?.lineage ?? null;
    // What a merge filled in stays with the lead that it came from.
    const mergeTimes = mergeEntriesOf(lead).map(({ at }) => at);
    const fields = Object.entries(lead.lineage?.stamps ?? {})
      .filter(
        ([, stamp]) => stamp.userId === userId && !hasSeen(known, stamp) && !mergeTimes.includes(stamp.at),
      )
      .map(([field]) => field)
      .filter((field) => field !== MERGE_STAMP && fieldText(lead, field) !== '');
    const open = unsaved.find(({ leadId }) => leadId === lead.id);
    if (fields.length === 0 && !open) continue;
    const typed = open ? differingFields(open.base, open.content) : [];
    const content = typed.reduce(
      (saved, field) => withField(saved, open?.content ?? saved, field),
      only(fields, lead),
    );
    const { id: leadId, eventId, questionsRevision } = lead;
    await putEdit(db, {
      leadId,
      eventId,
      name: fullName(lead),
      questionsRevision,
      base: EMPTY_LEAD_CONTENT,
      content,
    });
  }
}

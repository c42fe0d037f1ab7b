import {
  differingFields,
  EMPTY_LEAD_CONTENT,
  isSameField,
  leadContentSchema,
  MERGE_STAMP,
  scoreLead,
  UNSYNCED_LEAD_STATE,
  withField,
  withoutDetails,
  withSeen,
  withStamps,
  type EventQuestions,
  type Lead,
  type LeadContent,
  type LeadSource,
  type Stamp,
  type TradeEvent,
} from '@lead-capture/core';
import { attachCardImage, removeCardImages, removeOrphans } from './cardImages';
import { findLead, readLead, type LocalLead } from './leadRows';
import type { LocalStore } from './localStore';
import { readMeta } from './meta';
import { putLeads } from './putLeads';
import { dequeue, enqueue, neverLeftDevice, type QueueState } from './queue';
import type { SqlReader, SqlWriter } from './sql';

type Questions = EventQuestions & Pick<TradeEvent, 'id'>;

export interface ConsentTerms {
  consentWording: string;
  privacyUrl: string | null;
}

export interface LeadSave {
  /** Chosen when the form opens, so that saving twice makes one lead. */
  id: string;
  /** The event as the form showed it. */
  event: Questions;
  source: LeadSource;
  /** Tidied, and valid unless it is a draft. */
  content: LeadContent;
  /** What the form last loaded or saved. Only fields that differ from it are written. */
  base?: LeadContent;
  /** What the screen showed beside the consent switch. It is recorded when consent is first given. */
  terms?: ConsentTerms;
  /** A draft's autosave, which waits for `releaseDraft`, an ordinary save or the next start. */
  hold?: boolean;
}

export class LeadGoneError extends Error {
  constructor() {
    super('This lead has been deleted, or is no longer on this device.');
  }
}

/** One action of the user: all that it touches commits together, under one stamp. */
interface Action {
  db: SqlWriter;
  stamp: Stamp;
  put(lead: Lead, questions?: Questions, state?: QueueState): Promise<void>;
}

function act<Result>(store: LocalStore, work: (action: Action) => Promise<Result>, hold = false) {
  return store.write(
    async (db) => {
      const { clockOffset, clockCheckedAt } = await readMeta(db);
      const stamp = { ...store.nextChange(), userId: store.userId, at: store.now() + clockOffset };
      async function put(lead: Lead, questions?: Questions, state: QueueState = 'waiting') {
        const score = questions ? scoreLead(lead.answers, questions) : lead.score;
        await putLeads(db, store.userId, [{ ...lead, score, updatedAt: stamp.at }]);
        await enqueue(db, {
          entity: 'lead',
          entityId: lead.id,
          change: `${stamp.writer}.${store.nextChange().count}`,
          state,
          questionsRevision: questions?.questionsRevision ?? null,
          notBefore: clockCheckedAt,
        });
        if (lead.cardImageId) await attachCardImage(db, lead.cardImageId);
      }
      return work({ db, stamp, put });
    },
    hold ? null : 'user',
  );
}

async function requireLead(db: SqlReader, id: string): Promise<Lead> {
  const lead = await findLead(db, id);
  if (!lead || lead.deleted) throw new LeadGoneError();
  return lead.mergedInto ? requireLead(db, lead.mergedInto) : lead;
}

function edited(lead: Lead, content: LeadContent, base: LeadContent, stamp: Stamp): Lead {
  const fields = differingFields(base, content).filter((field) => !isSameField(lead, content, field));
  const stamps = fields.map(
    (field) =>
      [field, isSameField(lead, base, field) ? stamp : { ...stamp, unaware: true as const }] as const,
  );
  return {
    ...fields.reduce((result, field) => withField(result, content, field), lead),
    draft: lead.draft && content.draft,
    distinctFrom: [...new Set([...lead.distinctFrom, ...content.distinctFrom])],
    lineage: withStamps(lead.lineage, Object.fromEntries(stamps)),
  };
}

/** Drops whatever is not content, such as the other fields of a lead that was spread into it. */
const CONTENT_KEYS = leadContentSchema.keyof().options;
const onlyContent = (content: LeadContent): LeadContent => ({
  ...EMPTY_LEAD_CONTENT,
  ...Object.fromEntries(CONTENT_KEYS.map((key) => [key, content[key]])),
});

/** Saves a new or changed lead or draft with its queue item, durably. A merged lead's edit goes to its survivor. */
export function saveLead(store: LocalStore, save: LeadSave): Promise<LocalLead> {
  const { id, event, source, content } = save;
  const hold = Boolean(save.hold) && content.draft;
  return act(
    store,
    async ({ db, stamp, put }) => {
      const existing = await findLead(db, id);
      if (!existing || (await neverLeftDevice(db, id))) {
        const lead: Lead = {
          ...onlyContent(content),
          ...UNSYNCED_LEAD_STATE,
          id,
          eventId: event.id,
          capturedBy: store.userId,
          source,
          capturedAt: existing?.capturedAt ?? stamp.at,
          updatedAt: stamp.at,
          score: 0,
          deleted: false,
          mergedInto: null,
        };
        await put(lead, event, hold ? 'new' : 'waiting');
      } else {
        const current = await requireLead(db, id);
        const lead = edited(current, content, save.base ?? current, stamp);
        await put(lead, event, hold && lead.draft ? 'held' : 'waiting');
      }
      const replaced = existing?.cardImageId;
      if (replaced && replaced !== content.cardImageId) await removeCardImages(db, [replaced]);
      return (await readLead(db, id)) as LocalLead;
    },
    hold,
  );
}

async function remove({ db, put }: Action, id: string): Promise<void> {
  const lead = await findLead(db, id);
  if (await neverLeftDevice(db, id)) {
    await db.run('DELETE FROM leads WHERE id = ?', [id]);
    await dequeue(db, 'lead', [id]);
  } else if (lead && !lead.deleted) {
    await put({ ...withoutDetails(lead), deleted: true });
  }
  if (lead?.cardImageId) await removeCardImages(db, [lead.cardImageId]);
  await removeOrphans(db);
}

/** Deletes a lead or discards a draft. Its details and photo leave the device at once. */
export function deleteLead(store: LocalStore, id: string): Promise<void> {
  return act(store, (action) => remove(action, id));
}

export interface LeadMerge {
  event: Questions;
  /** Two saved leads, or a lead and a draft. */
  ids: [string, string];
  content: LeadContent;
}

/** Returns the survivor: a lead rather than a draft, and otherwise the lower id, whoever merges. */
export function mergeLeads(store: LocalStore, { event, ids, content }: LeadMerge): Promise<LocalLead> {
  return act(store, async (action) => {
    const { db, stamp, put } = action;
    const [a, b] = [await requireLead(db, ids[0]), await requireLead(db, ids[1])];
    const [survivor, other] = (a.draft === b.draft ? a.id < b.id : b.draft) ? [a, b] : [b, a];
    const merged = edited(survivor, content, survivor, stamp);
    if (other.id === survivor.id) {
      await put(merged, event);
    } else if (other.draft) {
      await put(merged, event);
      await remove(action, other.id);
    } else {
      // Both record the merge, so the server can tell whether someone who deletes the survivor knew of it.
      await put({ ...merged, lineage: withSeen(merged.lineage, { [stamp.writer]: stamp.count }) }, event);
      const lineage = withStamps(other.lineage, { [MERGE_STAMP]: stamp });
      await put({ ...other, mergedInto: survivor.id, lineage });
    }
    return (await readLead(db, survivor.id)) as LocalLead;
  });
}

/** Remembers "Keep both" on the two leads. */
export function markDistinct(store: LocalStore, ids: [string, string]): Promise<void> {
  return act(store, async ({ db, put }) => {
    for (const [id, otherId] of [ids, [ids[1], ids[0]] as const]) {
      const lead = await requireLead(db, id);
      if (lead.distinctFrom.includes(otherId)) continue;
      await put({ ...lead, distinctFrom: [...lead.distinctFrom, otherId] });
    }
  });
}

export function markConflictSeen(store: LocalStore, id: string): Promise<void> {
  return store.write((db) => db.run('UPDATE leads SET conflictsSeen = conflicts WHERE id = ?', [id]));
}

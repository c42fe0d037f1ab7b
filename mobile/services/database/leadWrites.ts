import {
  allQualifiers,
  cardImageIdsOf,
  editLead,
  EMPTY_LEAD_CONTENT,
  leadContentSchema,
  leadSchema,
  mergeEntriesOf,
  mergePair,
  questionsFor,
  scoreLead,
  UNSYNCED_LEAD_STATE,
  withCurrentNames,
  withoutDetails,
  withSeen,
  type EventQuestions,
  type Lead,
  type LeadContent,
  type LeadSource,
  type MergeChoices,
  type Stamp,
  type TradeEvent,
} from '@lead-capture/core';
import { attachCardImage, removeCardImages, removeOrphans } from './cardImages';
import { readEvent } from './events';
import { dropEdits, withRenamedOptions } from './leadEdits';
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
  /** The lead as the form last had it from the store. */
  opened?: Lead | null;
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

const requireLead = async (db: SqlReader, id: string) => followMerges(db, await findLead(db, id));

async function followMerges(db: SqlReader, lead: Lead | null): Promise<Lead> {
  if (!lead || lead.deleted) throw new LeadGoneError();
  return lead.mergedInto ? requireLead(db, lead.mergedInto) : lead;
}

/** The questions may have changed behind an open form. */
async function latestQuestions(db: SqlReader, shown: Questions): Promise<Questions> {
  const stored = await readEvent(db, shown.id);
  return stored && stored.questionsRevision > shown.questionsRevision ? stored : shown;
}

const requiredOf = (lead: Lead | null, shown: Questions) =>
  questionsFor(lead, shown).flatMap(({ id, required }) => (required ? id : []));

function withConsent({ content, terms }: LeadSave, before: Lead | null, { at, userId }: Stamp): LeadContent {
  if (!content.consentEmail || content.consent) return content;
  if (before?.consentEmail || !terms) return { ...content, consent: before?.consent ?? null };
  return {
    ...content,
    consent: { wording: terms.consentWording, privacyUrl: terms.privacyUrl ?? '', at, userId },
  };
}

/** Drops whatever is not content, such as the other fields of a lead that was spread into it. */
const CONTENT_KEYS = leadContentSchema.keyof().options;
const onlyContent = (content: LeadContent): LeadContent => ({
  ...EMPTY_LEAD_CONTENT,
  ...Object.fromEntries(CONTENT_KEYS.map((key) => [key, content[key]])),
});

function newLead({ id, event, source }: LeadSave, { at, userId }: Stamp): Lead {
  const state = { ...UNSYNCED_LEAD_STATE, score: 0, deleted: false, mergedInto: null };
  return {
    ...EMPTY_LEAD_CONTENT,
    ...state,
    id,
    eventId: event.id,
    capturedBy: userId,
    source,
    capturedAt: at,
    updatedAt: at,
  };
}

/** Saves a new or changed lead or draft with its queue item, durably. A merged lead's edit goes to its survivor. */
export function saveLead(store: LocalStore, save: LeadSave): Promise<LocalLead> {
  const { id, event: shown } = save;
  const hold = Boolean(save.hold) && save.content.draft;
  async function work({ db, stamp, put }: Action) {
    const event = await latestQuestions(db, shown);
    // A lead may leave the device behind its open form, and the server must still be able to tell what was typed.
    const forgotten =
      save.opened && save.base ? { ...leadSchema.parse(save.opened), ...onlyContent(save.base) } : null;
    const existing = (await findLead(db, id)) ?? forgotten;
    // Finishing a draft is no edit, so it goes on even if someone has discarded the draft meanwhile.
    const isDiscarded = existing?.deleted && existing.draft;
    const current = isDiscarded
      ? { ...existing, deleted: false, timeline: save.opened?.timeline ?? [] }
      : existing && (await followMerges(db, existing));
    const base = (!isDiscarded && save.base) || current || EMPTY_LEAD_CONTENT;
    const typed = { base, content: withConsent(save, current, stamp) };
    const edit = withRenamedOptions(typed, shown.questionsRevision, event);
    const requiredIds = requiredOf(current, shown);

    if (!current || (await neverLeftDevice(db, id))) {
      const { questionsRevision } = event;
      const lead = { ...(current ?? newLead(save, stamp)), ...onlyContent(edit.content), questionsRevision };
      await put({ ...lead, requiredIds }, event, hold ? 'new' : 'waiting');
    } else {
      const lead = editLead(withCurrentNames(current, event), edit, allQualifiers(event), stamp);
      await put({ ...lead, requiredIds }, event, hold && lead.draft ? 'held' : 'waiting');
    }
    const saved = (await readLead(db, id)) as LocalLead;
    const replaced = current?.cardImageId;
    if (replaced && !cardImageIdsOf(saved).includes(replaced)) await removeCardImages(db, [replaced]);
    return saved;
  }
  return act(store, work, hold);
}

async function dropUnsent(db: SqlWriter, id: string): Promise<void> {
  await db.run('DELETE FROM leads WHERE id = ?', [id]);
  await dequeue(db, 'lead', [id]);
}

async function remove({ db, put }: Action, lead: Lead): Promise<void> {
  const mergedIds = mergeEntriesOf(lead).map(({ merged }) => merged.id);
  await dropEdits(db, [lead.id, ...mergedIds]);
  if (await neverLeftDevice(db, lead.id)) {
    await dropUnsent(db, lead.id);
  } else {
    // These go with it. Any other lead that was merged into it stands alone again.
    const lineage = withSeen(lead.lineage, Object.fromEntries(mergedIds.map((id) => [id, 1])));
    await put({ ...withoutDetails({ ...lead, lineage }), deleted: true });
  }
}

/** Deletes a lead or discards a draft. Its details and photo leave the device at once. */
export function deleteLead(store: LocalStore, id: string): Promise<void> {
  return act(store, async (action) => {
    const { db } = action;
    const lead = await findLead(db, id);
    if (!lead || lead.deleted) return;
    await remove(action, lead);
    await removeCardImages(db, cardImageIdsOf(lead));
    await removeOrphans(db);
  });
}

interface LeadMerge {
  event: Questions;
  /** The first and the second of `choices`: saved leads or drafts. */
  ids: [string, string];
  choices?: MergeChoices;
}

/** The lower id survives. A capture that nobody else knows of takes a higher one, so that the saved lead stays itself. */
async function rankedAfter(db: SqlWriter, saved: Lead, capture: Lead): Promise<Lead> {
  const id = `ffffffff${capture.id.slice(8)}`;
  const helps = !saved.draft && capture.id < saved.id && saved.id < id;
  if (!helps || !(await neverLeftDevice(db, capture.id))) return capture;
  await dropUnsent(db, capture.id);
  return { ...capture, id };
}

/** Merges the two as they stand now, and returns the survivor. */
export function mergeLeads(
  store: LocalStore,
  { event: shown, ids, choices = {} }: LeadMerge,
): Promise<LocalLead> {
  return act(store, async (action) => {
    const { db, stamp, put } = action;
    const event = await latestQuestions(db, shown);
    const read = async (id: string) => withCurrentNames(await requireLead(db, id), event);
    const first = await read(ids[0]);
    const second = await rankedAfter(db, first, await read(ids[1]));
    if (first.id !== second.id) {
      const { survivor, other } = mergePair([first, second], allQualifiers(event), choices, stamp);
      await put({ ...survivor, requiredIds: requiredOf(survivor, event) }, event);
      // Unlike a lead, a draft can still be finished elsewhere, which only a discard allows for.
      if (other.draft) await remove(action, { ...other, mergedInto: null });
      else await put({ ...other, requiredIds: [] }, event);
      return (await readLead(db, survivor.id)) as LocalLead;
    }
    return (await readLead(db, first.id)) as LocalLead;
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

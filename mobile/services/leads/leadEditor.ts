import {
  differingFields,
  EMPTY_LEAD_CONTENT,
  fullName,
  hasDetails,
  tidyLead,
  withCurrentNames,
  withoutRepeatedScan,
  type Lead,
  type LeadContent,
  type LeadSource,
  type MergeChoices,
  type TradeEvent,
} from '@lead-capture/core';
import pLimit from 'p-limit';
import {
  deleteLead,
  discardEdits,
  keepUnsavedEdit,
  readEvent,
  readLead,
  readUnsavedEdit,
  releaseDraft,
  saveLead,
  type ConsentTerms,
  type LocalLead,
  type LocalStore,
} from '../database';
import { findDuplicate, findRescan, type Duplicate } from './duplicates';
import { mergeInto } from './mergeInto';

export interface EditorTarget {
  eventId: string;
  leadId?: string;
  capture?: { source: LeadSource; content: Partial<LeadContent>; draftId?: string };
}

interface Opening {
  id: string;
  kind: 'new' | 'draft' | 'lead';
  source: LeadSource;
  /** What the form shows at first. */
  initial: LeadContent;
  /** The lead or draft as it was stored, which decides the questions that it is held to. */
  saved: Lead | null;
  /** Whether `initial` holds typing that was left without saving. */
  hasUnsavedEdit: boolean;
  /** The earlier capture of a badge that has just been scanned again. */
  rescan: Duplicate | null;
}

const isChanged = (before: LeadContent, after: LeadContent) => differingFields(before, after).length > 0;

async function findEarlierScan(
  store: LocalStore,
  eventId: string,
  scan: LeadContent & { id: string },
): Promise<Duplicate | null> {
  const lead = await findRescan(store, eventId, scan);
  if (!lead || scan.distinctFrom.includes(lead.id) || lead.distinctFrom.includes(scan.id)) return null;
  return { lead, reason: 'badge', ids: [lead.id] };
}

/** One open form's dealings with the store: it keeps the typing, and ends in one save, merge or discard. */
export class LeadEditor {
  private typed: { content: LeadContent; event: TradeEvent } | null = null;
  private readonly oneAtATime = pLimit(1);
  private terms?: ConsentTerms;
  /** Null until something is stored. */
  private stored: Lead | null;
  private hasKeptEdit: boolean;
  /** Saved, merged or discarded: nothing more is written. */
  finished = false;

  private constructor(
    private readonly store: LocalStore,
    readonly opening: Opening,
    private base: LeadContent,
    /** The leads under which its typing is kept: its own, and any that were merged into it. */
    private readonly editIds = [opening.id],
  ) {
    this.stored = opening.saved;
    this.hasKeptEdit = opening.hasUnsavedEdit;
  }

  /** Null if the lead to edit is gone. */
  static async open(
    store: LocalStore,
    { eventId, leadId, capture }: EditorTarget,
  ): Promise<LeadEditor | null> {
    const id = leadId ?? capture?.draftId;
    const lead = id ? await readLead(store, id) : null;
    if (lead) return LeadEditor.reopen(store, lead, capture?.content);
    if (leadId) return null;
    const initial = { ...EMPTY_LEAD_CONTENT, ...capture?.content };
    const fresh = {
      id: store.newId(),
      source: capture?.source ?? 'form',
      initial,
      saved: null,
      hasUnsavedEdit: false,
    };
    const rescan = await findEarlierScan(store, eventId, { ...initial, id: fresh.id });
    // A badge that is already known is worth a draft only once something is added to it.
    return new LeadEditor(
      store,
      { ...fresh, kind: 'new', rescan },
      rescan ? tidyLead(initial) : EMPTY_LEAD_CONTENT,
    );
  }

  private static async reopen(store: LocalStore, stored: Lead, added?: Partial<LeadContent>) {
    const event = await readEvent(store, stored.eventId);
    const lead = event ? withCurrentNames(stored, event) : stored;
    const edit = await readUnsavedEdit(store, lead);
    const opening: Opening = {
      id: lead.id,
      kind: lead.draft ? 'draft' : 'lead',
      source: lead.source,
      initial: { ...(edit?.content ?? lead), ...added },
      saved: lead,
      hasUnsavedEdit: edit !== null && isChanged(lead, edit.content),
      rescan: null,
    };
    return new LeadEditor(store, opening, edit?.base ?? lead, [lead.id, ...(edit?.leadIds ?? [])]);
  }

  /** What the form shows beside the consent switch, to be recorded with the consent. */
  showTerms(terms: ConsentTerms): void {
    this.terms = terms;
  }

  /** Keeps the typing at once. Keys pressed during a write share the next. Resolves to whether it is stored. */
  keep(content: LeadContent, event: TradeEvent): Promise<boolean> {
    this.typed = { content, event };
    return this.oneAtATime(async () => {
      await this.writeTyped();
      return this.stored !== null && !this.finished;
    });
  }

  async findDuplicate(typed: LeadContent, event: TradeEvent): Promise<Duplicate | null> {
    // A colleague may have merged this lead meanwhile, and then its survivor is no duplicate of it.
    const current = await readLead(this.store, this.opening.id);
    const distinctFrom = [...typed.distinctFrom, ...(current?.distinctFrom ?? [])];
    const lead = { ...tidyLead(typed), distinctFrom, id: current?.id ?? this.opening.id };
    const duplicate = await findDuplicate(this.store, event.id, lead);
    return duplicate ?? (this.opening.kind === 'lead' ? null : findEarlierScan(this.store, event.id, lead));
  }

  save(typed: LeadContent, event: TradeEvent): Promise<LocalLead> {
    return this.finish(() => this.write({ ...tidyLead(typed), draft: false }, event));
  }

  merge(typed: LeadContent, event: TradeEvent, otherId: string, choices: MergeChoices): Promise<LocalLead> {
    return this.finish(async () => {
      const { id, kind } = this.opening;
      const other = kind === 'lead' ? null : await readLead(this.store, otherId);
      const content = other ? withoutRepeatedScan(tidyLead(typed), other) : tidyLead(typed);
      await this.write({ ...content, draft: kind !== 'lead' }, event);
      return mergeInto(this.store, event, [otherId, id], choices);
    });
  }

  /** Drops the draft, or the changes to a saved lead. */
  discard(): Promise<void> {
    return this.finish(async () => {
      if (await this.ownDraft()) await deleteLead(this.store, this.opening.id);
    });
  }

  /** The form has closed. Resolves to whether it left typing behind. */
  leave(): Promise<boolean> {
    return this.oneAtATime(async () => {
      if (this.finished) return false;
      await this.writeTyped();
      const { id, kind } = this.opening;
      if (kind === 'lead') {
        // Also when it drops nothing, this lets the screens show what was kept.
        await discardEdits(this.store, this.hasKeptEdit ? [] : this.editIds);
        return this.hasKeptEdit;
      }
      const draft = await this.ownDraft();
      if (!draft) return false;
      await (hasDetails(draft) ? releaseDraft : deleteLead)(this.store, id);
      return hasDetails(draft);
    });
  }

  /** Null if nothing is stored yet, or if it has been finished or merged elsewhere. */
  private async ownDraft(): Promise<Lead | null> {
    const lead = this.opening.kind === 'lead' ? null : await readLead(this.store, this.opening.id);
    return lead?.draft && lead.id === this.opening.id ? lead : null;
  }

  private finish<Result>(work: () => Promise<Result>): Promise<Result> {
    return this.oneAtATime(async () => {
      const result = await work();
      this.finished = true;
      if (this.opening.kind === 'lead' || this.opening.hasUnsavedEdit)
        await discardEdits(this.store, this.editIds);
      return result;
    });
  }

  private async writeTyped(): Promise<void> {
    const { typed } = this;
    if (!typed || this.finished) return;
    const content = tidyLead(typed.content);
    if (this.opening.kind === 'lead') {
      const { id: eventId, questionsRevision } = typed.event;
      const about = { leadId: this.opening.id, eventId, name: fullName(this.base), questionsRevision };
      await keepUnsavedEdit(this.store, { ...about, base: this.base, content }, this.editIds);
      this.hasKeptEdit = isChanged(this.base, content);
    } else if (isChanged(this.base, content) || content.distinctFrom.length > this.base.distinctFrom.length) {
      await this.write({ ...content, draft: true }, typed.event);
    }
    // After a failure it stays, and the next turn tries again.
    if (this.typed === typed) this.typed = null;
  }

  private async write(content: LeadContent, event: TradeEvent): Promise<LocalLead> {
    const { id, source } = this.opening;
    const { base, terms, stored: opened } = this;
    const lead = await saveLead(this.store, { id, event, source, content, base, opened, terms, hold: true });
    this.base = content;
    this.stored = lead.id === id ? lead : opened;
    return lead;
  }
}

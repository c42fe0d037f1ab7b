import { EMPTY_LEAD_CONTENT, readCard, tidyLead, type LeadContent } from '@lead-capture/core';
import pLimit from 'p-limit';
import {
  keepCardImage,
  LeadGoneError,
  readEvent,
  readLead,
  releaseDraft,
  saveLead,
  type LocalStore,
} from '../database';
import { keptPhotoOf, withReading } from './cardContent';
import { addSide, readSides, recordResult, removeSides, type CardSide, type SideResult } from './cardSides';

// Each change here takes several writes. Their order leaves a whole draft of one person, wherever the app stops.

const oneAtATime = pLimit(1);

export type NewSide = Omit<CardSide, 'result'> & { eventId: string; original: string };

interface DraftChange {
  leadId: string;
  eventId: string;
  isBadge: boolean;
  content: LeadContent;
  /** The photo to keep with it, if that changes. */
  jpeg?: string;
}

/** It waits for `releaseDraft`, so that neither the screens nor the server get a card that is half read. */
async function saveDraft(store: LocalStore, { leadId, eventId, isBadge, content, jpeg }: DraftChange) {
  const event = await readEvent(store, eventId);
  if (!event || (await readLead(store, leadId))?.draft === false) throw new LeadGoneError();
  const cardImageId = jpeg ? await keepCardImage(store, jpeg) : content.cardImageId;
  await saveLead(store, {
    id: leadId,
    event,
    source: isBadge ? 'badge' : 'card',
    content: tidyLead({ ...content, cardImageId, draft: true }),
    hold: true,
  });
}

async function followSides(store: LocalStore, before: CardSide[], after: CardSide[]) {
  const { leadId, badge } = before[0]!;
  const draft = await readLead(store, leadId);
  if (!draft?.draft) return;
  await saveDraft(store, {
    leadId,
    eventId: draft.eventId,
    isBadge: badge !== null,
    content: withReading(draft, before, after),
    jpeg: keptPhotoOf(after) === keptPhotoOf(before) ? undefined : keptPhotoOf(after),
  });
}

/** Makes a photo safe before it is read. A front starts its draft afresh: it may show another person. */
export const keepSide = (store: LocalStore, { eventId, original, ...side }: NewSide) =>
  oneAtATime(async () => {
    const { leadId, badge, jpeg } = side;
    const before = await readSides(store, leadId);
    if (side.side === 'front') {
      if (before.length > 0) await removeSides(store, leadId);
      const content = { ...EMPTY_LEAD_CONTENT, ...badge };
      await saveDraft(store, { leadId, eventId, isBadge: badge !== null, content, jpeg });
    } else if (before.length > 1) {
      await followSides(store, before, before.slice(0, 1));
    }
    await addSide(store, { ...side, result: null }, original);
  });

export const removeBack = (store: LocalStore, leadId: string) =>
  oneAtATime(async () => {
    const before = await readSides(store, leadId);
    if (before.length > 1) await followSides(store, before, before.slice(0, 1));
    await removeSides(store, leadId, 'back');
    await releaseDraft(store, leadId);
  });

export const NOT_READ: SideResult = { reading: readCard([]), problem: 'engine' };

/** Fills in the draft, unless the side was retaken, removed or settled while it was being read. */
export const settleSide = (
  store: LocalStore,
  { id, leadId }: Pick<CardSide, 'id' | 'leadId'>,
  { jpeg, ...result }: SideResult & { jpeg?: string },
) =>
  oneAtATime(async () => {
    const before = await readSides(store, leadId);
    const unread = before.find((side) => side.id === id && !side.result);
    if (!unread) return;
    const read = { ...unread, result, jpeg: jpeg ?? unread.jpeg };
    await followSides(
      store,
      before,
      before.map((side) => (side === unread ? read : side)),
    );
    await recordResult(store, read);
    await releaseDraft(store, leadId);
  });

import {
  CARD_DETAILS,
  combineReadings,
  DETAIL_FIELDS,
  EMPTY_LEAD_CONTENT,
  exactReading,
  tidyLead,
  type CardDetail,
  type CardReading,
  type Contact,
  type LeadContent,
} from '@lead-capture/core';
import type { CardSide } from './cardSides';

/** What a card's sides say together. A badge's code comes before its print. */
export const readingOf = (sides: readonly CardSide[]): CardReading =>
  combineReadings([
    exactReading(sides[0]?.badge ?? {}),
    exactReading(sides[0]?.result?.coded ?? {}),
    ...sides.flatMap(({ result }) => result?.reading ?? []),
  ]);

const detailCount = ({ result }: CardSide) =>
  Object.values(result?.reading.contact ?? {}).filter(Boolean).length;

/** A lead keeps one photo: the side that says more. */
export const keptPhotoOf = (sides: readonly CardSide[]) =>
  [...sides].sort((a, b) => detailCount(b) - detailCount(a))[0]?.jpeg;

const tidied = (contact: Contact) => tidyLead({ ...EMPTY_LEAD_CONTENT, ...contact });

/** The details that stand as they were read, and so were not typed. */
export function untouchedDetails(contact: Contact, reading: CardReading): CardDetail[] {
  const [present, read] = [tidied(contact), tidied(reading.contact)];
  return CARD_DETAILS.filter((detail) =>
    DETAIL_FIELDS[detail].every((field) => present[field] === read[field]),
  );
}

/** The draft, once its card's sides have changed. What was typed stays. */
export function withReading(
  draft: LeadContent,
  before: readonly CardSide[],
  after: readonly CardSide[],
): LeadContent {
  const { contact } = readingOf(after);
  const fields = untouchedDetails(draft, readingOf(before)).flatMap((detail) => DETAIL_FIELDS[detail]);
  const { rawScan, badgeId, autofilled, notes } = { ...draft, ...after[0]?.result?.coded };
  return {
    ...draft,
    ...{ rawScan, badgeId, autofilled, notes: draft.notes || notes },
    ...Object.fromEntries(fields.map((field) => [field, contact[field]])),
  };
}

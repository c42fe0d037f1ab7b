import type { Contact, ContactField } from '../contact';

/** A recognised line and its upright box, in any unit. */
export interface CardLine {
  text: string;
  x: number;
  y: number;
  width: number;
  height: number;
  /** The words of `text` that the engine was unsure of. An engine that reports no confidence leaves it out. */
  unsure?: readonly string[];
}

/** What a card gives, and the fields that each fills. A name is judged and replaced as a whole. */
export const DETAIL_FIELDS = {
  name: ['firstName', 'lastName'],
  company: ['company'],
  jobTitle: ['jobTitle'],
  email: ['email'],
  phone: ['phone'],
  website: ['website'],
} as const satisfies Record<string, readonly ContactField[]>;

export type CardDetail = keyof typeof DETAIL_FIELDS;

export const CARD_DETAILS = Object.keys(DETAIL_FIELDS) as CardDetail[];

export interface CardReading {
  contact: Contact;
  /** Filled details that rest on weak evidence. */
  doubtful: CardDetail[];
  /** For each detail, the text on the card that could be it, likeliest first. */
  offers: Record<CardDetail, string[]>;
  /** Every line, from top to bottom. */
  lines: string[];
}

/** One way to fill a field. */
export interface Finding {
  value: string;
  /** Evidence for it. Scores of one field can be compared. */
  score: number;
  doubtful: boolean;
}

export function bestFirst<Item extends { score: number }>(items: readonly Item[]): Item[] {
  return [...items].sort((a, b) => b.score - a.score);
}

import { foldText } from '../contact';
import {
  ATTENDEE,
  BUYER,
  LABELS,
  SMALL_WORDS,
  SOMETHING_ELSE,
  TELLING_WORDS,
  type LabelField,
} from './labelWords';

export type { LabelField };

export interface Label {
  field: LabelField;
  /** Whose detail it says it is. */
  owner?: 'attendee' | 'buyer';
  /** Of two labels for one field, the lower is preferred. */
  rank: number;
}

const MAX_LABEL_LENGTH = 120;
/** The rank of a label that only mentions a field, or only says whose it is. */
export const VAGUE_RANK = 1000;
const TICKET = /\b(?:ticket|billet|badge)\b/g;
/** The name of a kind of ticket, not of its holder. */
const TICKET_NAME = /^(?:(?:ticket|billet) (?:name|title)|(?:nom|titre) (?:du )?billet)$/;

const KNOWN = new Map(
  Object.entries(LABELS).flatMap(([field, labels]) =>
    labels.map((label, rank) => [label.replace("'", ''), { field: field as LabelField, rank }] as const),
  ),
);

/** Folded words with single spaces: `attendeeFirstName` and "Teilnehmer*in" become plain words. */
export function labelWords(label: string): string {
  const spaced = label
    .slice(0, MAX_LABEL_LENGTH)
    .replace(/(\p{Ll})(\p{Lu})/gu, '$1 $2')
    .replace(/#\d+/g, '')
    .replace(/#|\bn\.? ?[°º]|№/gi, ' number ');
  return foldText(spaced)
    .replace(/(?:[*:_·(]|\/-?)(?:innen|in|ne|e|s|n|a)\b\)?(?! ?-?mail)|'s\b/g, '')
    .replace(/[^\p{L}\p{N}]+/gu, ' ')
    .trim();
}

export function ownerOf(label: string): Label['owner'] {
  const words = labelWords(label);
  if (words.search(BUYER) >= 0) return 'buyer';
  return words.search(ATTENDEE) >= 0 || words.search(TICKET) >= 0 ? 'attendee' : undefined;
}

export const isAboutSomethingElse = (label: string) => SOMETHING_ELSE.test(labelWords(label));

/** The label without its owner, small words and spaces. */
function essence(label: string): string {
  const words = labelWords(label).replace('invoice address', '').replace(ATTENDEE, ' ').replace(BUYER, ' ');
  return words
    .replace(TICKET, ' ')
    .split(' ')
    .filter((word) => !SMALL_WORDS.has(word))
    .join('')
    .replace(/1$/, '');
}

/** The field that a JSON key or a list's heading names, in any of the main European languages. */
export function readLabel(label: string): Label | undefined {
  const words = labelWords(label);
  if (TICKET_NAME.test(words) || SOMETHING_ELSE.test(words)) return undefined;
  const owner = ownerOf(label);
  // "Attendee name: Given name" ends in the part that counts; so does "Name (First)". "Vorname / First name" says it twice.
  const parts = [label.split(/: | - /).at(-1) ?? '', ...label.split(/[/|(\n]/)];
  const named = parts.flatMap((part) => KNOWN.get(essence(part)) ?? []);
  const known = KNOWN.get(essence(label)) ?? named.find(({ field }) => field !== 'fullName') ?? named[0];
  if (known) return { ...known, owner };
  const isOwnerAlone = owner && essence(label) === '' && words.search(TICKET) < 0;
  const field = isOwnerAlone ? 'fullName' : TELLING_WORDS.find(([, word]) => word.test(words))?.[0];
  return field && { field, owner, rank: VAGUE_RANK };
}

import { CONTACT_FIELDS, type Contact } from './contact';
import { foldText } from './foldText';
import { normalisePhone } from './phone';

const SEARCHED_FIELDS = CONTACT_FIELDS.filter((field) => field !== 'website');
const MAX_TERMS = 8;
/** The end of a number is the same however it is dialled: with a country code, a trunk prefix or neither. */
const SHARED_DIGITS = 8;

/** What the lead list's search looks through. */
export function searchText(lead: Contact & { notes?: string; answers?: Record<string, string[]> }): string {
  const answers = Object.values(lead.answers ?? {}).flat();
  const parts = [...SEARCHED_FIELDS.map((field) => lead[field]), lead.notes, ...answers];
  return foldText(parts.filter(Boolean).join(' '));
}

/** Each term with its spellings. A lead is found when its search text holds a spelling of every term. */
export function searchTerms(query: string): string[][] {
  const folded = foldText(query);
  if (/^\(?\+?[\d ()./-]{6,}$/.test(folded)) {
    const digits = normalisePhone(folded).replace(/^\+|^00?/, '');
    return [[digits.slice(-SHARED_DIGITS), folded].filter(Boolean)];
  }
  const words = folded.split(/[ ,;"“”<>]/).filter(Boolean);
  return words.slice(0, MAX_TERMS).map((word) => [word]);
}

const WORDS_BEFORE_MATCH = 3;

/** The notes on one line, or from just before where `query` was found in them or in an answer. */
export function conversationExcerpt(
  lead: { notes: string; answers: Record<string, string[]> },
  query: string,
) {
  const spellings = searchTerms(query).flat();
  const isMatch = (word: string) => spellings.some((spelling) => foldText(word).includes(spelling));
  const texts = [lead.notes, ...Object.values(lead.answers).flat()];
  const words = (texts.find(isMatch) ?? lead.notes).split(/\s+/);
  const start = Math.max(0, words.findIndex(isMatch) - WORDS_BEFORE_MATCH);
  return (start > 0 ? '…' : '') + words.slice(start, start + 30).join(' ');
}

import { DEPARTMENTS, JOB_QUALIFIERS, ROLE_ENDING, ROLES } from './vocabulary/jobs';
import { FAX_LABELS, MOBILE_LABELS, OTHER_LABELS, PHONE_LABELS } from './vocabulary/labels';
import {
  ABSTRACT_ENDING,
  CONNECTORS,
  LEGAL_FORMS,
  ORGANISATION_NOUNS,
  SENTENCE_WORDS,
  SHORT_LEGAL_FORMS,
  TRADE_WORDS,
} from './vocabulary/organisations';

export const isRole = (word: string) => ROLES.has(word) || ROLE_ENDING.test(word);

export const isLabel = (word: string) =>
  MOBILE_LABELS.has(word) || PHONE_LABELS.has(word) || FAX_LABELS.has(word) || OTHER_LABELS.has(word);

/** A word of the language, as opposed to a proper name. */
export function isCommonWord(word: string): boolean {
  return (
    [TRADE_WORDS, ORGANISATION_NOUNS, LEGAL_FORMS, JOB_QUALIFIERS, DEPARTMENTS].some((list) =>
      list.has(word),
    ) ||
    isRole(word) ||
    ABSTRACT_ENDING.test(word)
  );
}

export function hasLegalForm(text: string, words: readonly string[]): boolean {
  if (words.some((word) => LEGAL_FORMS.has(word) || /.{3}(?:gmbh|ltd|llc|limited|corporation)$/.test(word)))
    return true;
  if (
    /^(?:PT|CV|UD|UAB|SIA|AS|OÜ|S\.?C)(?:\. ?| )\p{Lu}{1}\p{L}|\b[Zz] ?[Oo]\. ?[Oo]\b|\b[Ss]p\. ?[jk]\b/u.test(
      text,
    )
  )
    return true;
  // "Spa" and "as" are words; "S.p.A." and "AS" are forms.
  const written = /(?:^|[\s,])(?:\p{Lu}{2,3}|(?:\p{L}[./] ?){1,3}\p{L}|Co|SpA|Oy|Ab|Lda|Bt|hf)\.?$/u.test(
    text,
  );
  return written && words.length > 1 && SHORT_LEGAL_FORMS.has(words.at(-1)!);
}

/** From 0, for a name or a title, to about 3, for a sentence. */
export function sloganLikeness(text: string, words: readonly string[]): number {
  const spoken = words.filter((word) => SENTENCE_WORDS.has(word)).length;
  const lowerCase = text
    .split(' ')
    .filter((word) => /^\p{Ll}{3}/u.test(word) && !CONNECTORS.has(word)).length;
  const punctuated = /[!?]|\.\.\.|^["“].*["”]$|\p{L}{4}\. \p{L}+\./u.test(text);
  return Math.min(
    3,
    spoken + (punctuated ? 1 : 0) + (lowerCase > 1 ? 0.6 : 0) + Math.max(0, words.length - 6) / 2,
  );
}

import { splitName, type PersonName } from '../contact/splitName';
import { properCase } from './nameCase';
import {
  isGivenName,
  isInitial,
  isParticle,
  leadsWithFamilyName,
  mayBeFamily,
  mayBeGiven,
  type PrintedName,
} from './personName';
import { compact, isCapitals } from './text';
import { IBERIAN_FAMILY_NAMES } from './vocabulary/people';

const GAELIC_PREFIX = /^(?:Ó|Ní|Nic|Uí|Ma?c)$/i;

const isIberian = (token: string) => IBERIAN_FAMILY_NAMES.has(compact(token)) || /..ez$/.test(compact(token));

/** "Kowalski Jan" and "Nagy Péter". */
function isReversed(tokens: readonly string[]): boolean {
  const [first = '', last = ''] = tokens;
  const endsInGiven = isGivenName(last) || (mayBeGiven(last) && !mayBeFamily(last));
  return tokens.length === 2 && mayBeFamily(first) && !mayBeGiven(first) && endsInGiven;
}

/** Which tokens are the family name, where the card shows more than their order does. */
function familyNameMarks({ tokens, inverted }: PrintedName): boolean[] | undefined {
  const last = tokens.length - 1;
  const from = (start: number) => tokens.map((_, index) => index >= start);
  if (tokens.length === 1) return [false];
  if (inverted) return from(last);
  const gaelic = tokens.findIndex((token, index) => index > 0 && index < last && GAELIC_PREFIX.test(token));
  if (gaelic > 0) return from(gaelic);

  // "DUPONT Marie": capitals mark the family name wherever it stands.
  const capitals = tokens.map((token) => isCapitals(token) && !isInitial(token) && token.length > 2);
  const hasOrdinary = tokens.some((token) => /^\p{Lu}\p{Ll}[\p{Ll}-]/u.test(token) && !isParticle(token));
  if (hasOrdinary && capitals.some((marked, index) => marked && !(index === 0 && isGivenName(tokens[0]!)))) {
    return tokens.map((token, index) => capitals[index]! || isParticle(token));
  }
  // "Park Min-jun": a given name of two syllables follows its family name.
  const isSyllables = last === 1 && /^\p{L}{2,5}-\p{Ll}{2,5}$/u.test(tokens[1]!);
  if (isSyllables || leadsWithFamilyName(tokens) || isReversed(tokens))
    return tokens.map((_, index) => index === 0);
  if (isInitial(tokens[last]!)) return from(tokens.findLastIndex((token) => !isInitial(token)) + 1);

  const firstWord = tokens.findIndex((token) => !isInitial(token));
  if (firstWord === last) return from(last);

  // Spanish and Portuguese names end in two family names.
  const known = tokens.findIndex((token, index) => index > firstWord && isIberian(token));
  const paired = tokens[last - 1]!;
  const followsAnother = known === last && last - 1 > firstWord && !isGivenName(paired) && !isInitial(paired);
  const start = followsAnother ? last - 1 : known;
  if (start < 0 || start === last || isParticle(tokens[start]!)) return undefined;
  return from(isParticle(tokens[start - 1]!) ? start - 1 : start);
}

/** Whether it is plain which words are the given name. A lone word could be either. */
export function hasPlainOrder(name: PrintedName): boolean {
  const words = name.tokens.filter((token) => !isInitial(token) && !isParticle(token));
  if (name.tokens.length === 1 || isReversed(name.tokens) || words.length > 3) return false;
  if (familyNameMarks(name)) return true;
  return words.length < 3 || mayBeGiven(words[1]!) || !mayBeFamily(words[1]!);
}

export function splitPrintedName(name: PrintedName, card = ''): PersonName {
  const cased = properCase(name.tokens, card);
  const isFamily = familyNameMarks(name);
  if (!isFamily) return splitName(cased.join(' '));
  return {
    firstName: cased.filter((_, index) => !isFamily[index]).join(' '),
    lastName: cased.filter((_, index) => isFamily[index]).join(' '),
  };
}

import type { Contact } from './contact';

export type PersonName = Pick<Contact, 'firstName' | 'lastName'>;

const wordSet = (words: string) => new Set(words.split(' '));

export const TITLES = wordSet(
  'mr mrs ms miss mx dr dra prof professor sir dame dipling dring herr frau mme mlle srta ' +
    'monsieur madame mevrouw dhr mevr dottssa sigra profa univprof diplkfm',
);
// Also given names, unless written with a stop.
export const SHORT_TITLES = wordSet(
  'rev hon capt col lt sgt eng engr ing ir dipl mag med sr sra dott lic adv drs pr mgr inż sig avv arch rer nat pol phil jur habil dent vet univ',
);
const SUFFIXES = wordSet(
  'jr sr ii iii iv esq phd dphil msc bsc mba cpa cfa pmp cissp dds dvm llm llb obe mbe cbe facs ceng ' +
    'mph mpa msw mfa msn bsn dnp edd psyd pharmd mbbs dmd dpt mphil emba cfp acca cism lcsw aprn frcs mrics',
);
// Also names, such as Ma and Do, unless written in capitals or with stops.
const SHORT_DEGREES = wordSet('md jd ma ba ms bs pe rn do');
export const PARTICLES = wordSet(
  'van von vom zu zur der den de del della delle di da das do dos du la le los las ten ter te op het af av ' +
    'bin binti bint ibn al el abu st',
);
const INITIAL = /^\p{Lu}\.?$/u;
const DOTTED_INITIALS = /^\p{L}\.\p{L}/u;
/** The shapes of letters after a name: CFP, SHRM-CP, M.P.H., PharmD, MEng, P.Eng. */
const CREDENTIAL =
  /^(?:[A-Z]{2,5}(?:[-/][A-Z]{1,5})*|(?:[A-Z]\.){2,}[A-Z]\.?|[A-Z][a-z]{1,4}\.?[A-Z]\.?|[A-Z]\.?[A-Z][a-z]{1,4}\.?)$/;
const FAMILY_NAME_FIRST = /^[\u3005\u3040-\u30ff\u3400-\u9fff\uac00-\ud7af ]+$/;
const KOREAN_NAME = /^[\uac00-\ud7af]{3}$/;

const bare = (word: string) => word.toLowerCase().replace(/[.®™-]/g, '');
const wordsOf = (text: string) => text.split(/\s+/).filter(Boolean);

export const isTitle = (word: string) =>
  !DOTTED_INITIALS.test(word) &&
  (TITLES.has(bare(word)) || (SHORT_TITLES.has(bare(word)) && word.endsWith('.')));

export function isSuffix(word: string): boolean {
  return SUFFIXES.has(bare(word)) || (SHORT_DEGREES.has(bare(word)) && !/^\p{Lu}?\p{Ll}+$/u.test(word));
}

const isCapitals = (text: string) => text === text.toUpperCase() && text !== text.toLowerCase();

/** Whether what follows a comma is degrees and licences. In capitals, only the known ones stand out from a name. */
function isCredentials(part: string, name: string): boolean {
  const words = wordsOf(part.replace(/[®™]/g, ''));
  if (words.every(isSuffix)) return true;
  return (
    part.startsWith(' ') &&
    !isCapitals(name) &&
    words.some((word) => CREDENTIAL.test(word) || isSuffix(word)) &&
    words.every((word) => /[A-Z].*[A-Z]/.test(word) || isSuffix(word))
  );
}

/** A family name as people enter it in a form: "Roe, MPH". */
export function withoutCredentials(lastName: string): string {
  const [name = '', ...rest] = lastName.split(',');
  return name && rest.every((part) => isCredentials(part, name)) ? name.trim() : lastName;
}

export function withoutTitles(words: string[]): string[] {
  const start = words.findIndex((word, at) => !isTitle(word) && !(at > 0 && /^h\.c\.$/.test(word)));
  return start < 0 ? words : words.slice(start);
}

function withoutSuffixes(words: string[], kept: number): string[] {
  let end = words.length;
  while (end > kept && isSuffix(words[end - 1] ?? '')) end -= 1;
  return words.slice(0, end);
}

/** Given names without titles and middle initials. */
export function givenNames(text: string): string {
  const [first = '', ...others] = withoutTitles(wordsOf(text));
  return [first, ...others.filter((word) => INITIAL.test(first) || !INITIAL.test(word))].join(' ');
}

function familyNameStart(words: string[]): number {
  const [first = ''] = words;
  if (PARTICLES.has(first)) return 0;
  const particle = words.findIndex((word, index) => index > 0 && PARTICLES.has(bare(word)));
  if (particle > 0) return particle;
  if (words.length > 3 && words.at(-2) === 'y') return words.length - 3;
  // The first of two Spanish family names.
  return words.length - (words.length > 2 && /\p{L}{3}ez$/u.test(words.at(-2) ?? '') ? 2 : 1);
}

/** "DUPONT Marie" and "Marie LE GALL": where only some words are in capitals, those are the family name. */
function splitAtCapitals(words: string[]): PersonName | undefined {
  const isFamily = (word: string) => isCapitals(word) && !word.includes('.') && word.length > 1;
  const [family, given] = [
    words.filter(isFamily).join(' '),
    words.filter((word) => !isFamily(word)).join(' '),
  ];
  const isWord = family.length > 2 && /[AEIOUY]/.test(family.normalize('NFD'));
  const standsAtAnEnd = [`${family} ${given}`, `${given} ${family}`].includes(words.join(' '));
  const hasParticle = wordsOf(given).some((word) => PARTICLES.has(word));
  if (!isWord || !standsAtAnEnd || hasParticle || !/\p{Ll}/u.test(given)) return undefined;
  return { firstName: givenNames(given), lastName: family };
}

function splitEastAsianName(name: string): PersonName {
  if (KOREAN_NAME.test(name)) return { firstName: name.slice(1), lastName: name.slice(0, 1) };
  const [lastName = '', ...given] = wordsOf(name);
  return { firstName: given.join(' '), lastName };
}

/** Drops pronouns, nicknames, emoji and whatever follows a dash, and parts a title from the name that it touches. */
const withoutAsides = (name: string) =>
  name
    .replace(/\([^()]*\)|(?<=\s)["“][^"“”]*["”]|[\u2600-\u27bf\ufe0f\u{1f000}-\u{1faff}]/gu, ' ')
    .replace(/(?<=\S \S{2,40}) [-–|] .*/, '')
    .replace(/^(\p{L}{2,4}\.)(?=\p{Lu}\p{Ll})/u, '$1 ');

/** Reads "Dr. Ada de Vries, PhD" and "de Vries, Ada" alike. A single word is the last name, which a lead needs. */
export function splitName(fullName: string): PersonName {
  const [main = '', ...afterCommas] = withoutAsides(fullName).split(/[,，、]/);
  const named = withoutTitles(wordsOf(main));
  const couldBeWhole = named.length > 1 && !PARTICLES.has(bare(named[0] ?? ''));
  const given = afterCommas.find(
    (part) => !(couldBeWhole ? isCredentials(part, main) : wordsOf(part).every(isSuffix)),
  );
  if (given) {
    const firstName = givenNames(withoutSuffixes(wordsOf(given), 1).join(' '));
    return { firstName, lastName: withoutSuffixes(named, isCapitals(main) ? 2 : 1).join(' ') };
  }
  if (FAMILY_NAME_FIRST.test(main)) return splitEastAsianName(named.join(' '));

  const words = withoutSuffixes(named, 2);
  const start = familyNameStart(words);
  return (
    splitAtCapitals(words) ?? {
      firstName: givenNames(words.slice(0, start).join(' ')),
      lastName: words.slice(start).join(' '),
    }
  );
}

import { parsePhoneNumberFromString } from 'libphonenumber-js';
import type { Candidate } from './candidates';
import { bestFirst, type CardLine } from './cardReading';
import { interpret } from './interpret';

/** Country endings that are sold to the whole world. */
const WORLDWIDE = /^(?:io|co|ai|me|tv|cc|eu)$/;

const linesOf = (candidate?: Candidate) => candidate?.phrases.map(({ line }) => line.index) ?? [];

/** What an engine needs to know to read a card a second time. Lines are given by their index. */
export function surveyCard(lines: readonly CardLine[]) {
  const { text, candidates, roles } = interpret(lines);
  const endings = [...text.emails, ...text.websites]
    .filter(({ domain }) => !WORLDWIDE.test(domain.suffix))
    .map(({ domain }) => domain.suffix.split('.').at(-1)!.replace(/^uk$/, 'gb').toUpperCase());
  const dialled = text.phones
    .map(({ value }) => parsePhoneNumberFromString(value.replace(/^00/, '+')))
    .map((number) => (number?.isValid() ? number.country : undefined));
  const others = bestFirst([...candidates.name, ...candidates.title, ...candidates.company]);
  return {
    countries: [...new Set([...dialled, ...endings])].filter((code): code is string => code?.length === 2),
    /** The card's words, without its numbers and web addresses. */
    wording: text.phrases.map((phrase) => phrase.text).join(' '),
    name: { text: roles.name?.name.tokens.join(' ') ?? '', lines: linesOf(roles.name) },
    /** The lines of the name, title and company. */
    chosen: [roles.name, roles.title, roles.company].flatMap(linesOf),
    /** Those that might be, once their letters are right. */
    runnersUp: others.flatMap(linesOf),
  };
}

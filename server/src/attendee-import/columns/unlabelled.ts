import {
  couldBeName,
  isAboutSomethingElse,
  isEmailAddress,
  nameWords,
  ownerOf,
  READS_LIKE,
  type Label,
} from '@lead-capture/core';
import { mostly, mostlyBeside, type Column } from './column';
import { FITS } from './fits';

/** After every field that a heading names. */
const BY_VALUES = 2000;
const PHONE = /^\+\d[\d ()./-]{7,}$|^\(?\d{3}\)?[ .-]\d{3}[ .-]\d{4}$/;

/** A vocabulary knows only some of the names, companies and jobs in a list. */
const often = ({ values }: Column, test: (value: string) => boolean) =>
  values.filter(test).length * 3 >= values.length;

const isNameLike = (value: string) => couldBeName(value) && value.split(' ').length < 6;
const isInMailbox = (value: string, email: string) =>
  nameWords(value).some((word) => word.length > 1 && email.toLowerCase().split('@')[0]?.includes(word));
const isInDomain = (value: string, email: string) =>
  nameWords(value).some((word) => word.length > 2 && email.toLowerCase().split('@')[1]?.startsWith(word));

function nameColumns(words: Column[], email?: Column): [Column | undefined, Label['field']][] {
  const mailed = words.filter((column) => email && mostlyBeside(column, email, isInMailbox));
  const given = words.find((column) => often(column, READS_LIKE.givenName)) ?? mailed[0];
  if (!given || mostly(given, (value) => value.includes(' '))) return [[given, 'fullName']];
  const beside = [1, -1].flatMap((step) => words.find(({ place }) => place === given.place + step) ?? []);
  const family = beside.find((column) => mailed.includes(column)) ?? beside[0];
  return [
    [given, 'firstName'],
    [family, 'lastName'],
  ];
}

/** Names the columns that have no heading, or one that is not known, by what they hold. */
export function labelByValues(columns: Column[]): void {
  const unnamed = columns.filter(
    ({ heading, values }) => values.length > 0 && !isAboutSomethingElse(heading),
  );
  const open = () => unnamed.filter(({ label }) => !label);
  function name(column: Column | undefined, field: Label['field']) {
    if (column) column.label = { field, rank: BY_VALUES, owner: ownerOf(column.heading) };
  }
  function find(field: Label['field'], holdsIt: (column: Column) => unknown) {
    const found = columns.find(({ label }) => label?.field === field && label.owner !== 'buyer');
    const column = found ?? open().find(holdsIt);
    if (!found) name(column, field);
    return column;
  }

  const email = find('email', (column) => mostly(column, isEmailAddress));
  find('phone', (column) => mostly(column, (value) => PHONE.test(value)));
  // Kinds of ticket read like jobs and companies too, but there are few of them.
  const isVaried = ({ values, heading }: Column) =>
    new Set(values).size * 4 > values.length && !ownerOf(heading);
  const spellsDomain = (column: Column) =>
    email && mostlyBeside(column, email, isInDomain) && !mostlyBeside(column, email, isInMailbox);
  find(
    'company',
    (column) => isVaried(column) && (often(column, READS_LIKE.company) || spellsDomain(column)),
  );
  if (!columns.some(({ label }) => label?.field.endsWith('Name'))) {
    const words = open().filter((column) => mostly(column, isNameLike));
    for (const [column, field] of nameColumns(words, email)) name(column, field);
  }
  find(
    'jobTitle',
    (column) => isVaried(column) && mostly(column, FITS.jobTitle) && often(column, READS_LIKE.jobTitle),
  );
}

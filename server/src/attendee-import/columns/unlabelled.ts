import {
  couldBeName,
  foldText,
  isAboutSomethingElse,
  isEmailAddress,
  isGivenName,
  nameWords,
  ownerOf,
  type Label,
} from '@lead-capture/core';
import { mostly, mostlyBeside, type Column } from './column';

/** After every field that a heading names. */
const BY_VALUES = 2000;
const LEGAL_FORM =
  /\b(?:gmbh|ag|inc|llc|ltd|limited|plc|corp|sa|sas|sarl|sl|srl|spa|bv|nv|ab|as|aps|oy|kft|sro|lda)$/;

const isNameLike = (value: string) => couldBeName(value) && value.split(' ').length < 6;
const isInMailbox = (value: string, email: string) =>
  nameWords(value).some((word) => word.length > 1 && email.toLowerCase().split('@')[0]?.includes(word));
const isInDomain = (value: string, email: string) =>
  nameWords(value).some((word) => word.length > 2 && email.toLowerCase().split('@')[1]?.startsWith(word));

function nameColumns(words: Column[], email?: Column): [Column | undefined, Label['field']][] {
  const startsWithGivenName = (value: string) => isGivenName(value.split(' ')[0] ?? '');
  const isKnown = (column: Column) =>
    column.values.filter(startsWithGivenName).length * 3 >= column.values.length;
  const mailed = words.filter((column) => email && mostlyBeside(column, email, isInMailbox));
  const given = words.find(isKnown) ?? mailed[0];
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
  const isFound = (...fields: Label['field'][]) =>
    columns.some(({ label }) => label && label.owner !== 'buyer' && fields.includes(label.field));
  const open = () =>
    columns.filter(
      ({ label, heading, values }) => !label && values.length > 0 && !isAboutSomethingElse(heading),
    );
  const name = (column: Column | undefined, field: Label['field']) => {
    if (column) column.label = { field, rank: BY_VALUES, owner: ownerOf(column.heading) };
  };
  if (!isFound('email'))
    name(
      open().find((column) => mostly(column, isEmailAddress)),
      'email',
    );
  if (!isFound('phone'))
    name(
      open().find((column) =>
        mostly(column, (value) => /^\+\d[\d ()./-]{7,}$|^\(?\d{3}\)?[ .-]\d{3}[ .-]\d{4}$/.test(value)),
      ),
      'phone',
    );
  if (columns.some(({ label }) => label?.field.endsWith('Name'))) return;

  const email = columns.find(({ label }) => label?.field === 'email');
  const words = () => open().filter((column) => mostly(column, isNameLike));
  const isCompany = (column: Column) =>
    mostly(column, (value) => LEGAL_FORM.test(foldText(value).replace(/\./g, ''))) ||
    (email && mostlyBeside(column, email, isInDomain) && !mostlyBeside(column, email, isInMailbox));
  if (!isFound('company')) name(words().find(isCompany), 'company');
  for (const [column, field] of nameColumns(words(), email)) name(column, field);
}

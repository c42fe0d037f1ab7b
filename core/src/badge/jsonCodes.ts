import { ownerOf, readLabel } from './fieldLabels';
import { cleanText, isSalutation, toContact, type BadgeValues, type FieldValues } from './fieldValues';

const MAX_DEPTH = 3;
const MAX_RECORDS = 20;

/** Keys whose name and ID are not the visitor's. */
export const ABOUT_THE_EVENT = /event|show|expo|conf(?!irm)|venue|session|booth|organi[sz]er|company|^org/i;

const isObject = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null;

function textOf(value: unknown): string {
  if (typeof value === 'string') return value;
  if (Array.isArray(value)) return textOf(value[0]);
  if (isObject(value)) return textOf(value.value ?? value.name ?? value.address ?? value.number);
  return typeof value === 'number' && Number.isSafeInteger(value) ? String(value) : '';
}

function recordFields(record: Record<string, unknown>): FieldValues {
  const nameParts = isObject(record.name) ? Object.entries(record.name) : [];
  const labelled = [...Object.entries(record), ...nameParts].flatMap(([key, value]) => {
    const label = readLabel(key);
    const text = label?.field === 'fullName' && isObject(value) ? '' : textOf(value);
    if (!label || label.owner === 'buyer' || !cleanText(text)) return [];
    return label.field === 'jobTitle' && isSalutation(text) ? [] : { ...label, text };
  });
  // The best label of each field comes last, and so stays.
  return Object.fromEntries(
    labelled
      .sort((a, b) => a.rank - b.rank)
      .reverse()
      .map(({ field, text }) => [field, text]),
  );
}

function nestedRecords(value: unknown, depth: number): Record<string, unknown>[] {
  if (!isObject(value) || depth > MAX_DEPTH) return [];
  const children = Object.entries(value).filter(
    ([key]) => !ABOUT_THE_EVENT.test(key) && ownerOf(key) !== 'buyer',
  );
  return [value, ...children.flatMap(([, child]) => nestedRecords(child, depth + 1))];
}

/** The objects of a JSON code, outermost first. None if the text is not JSON. */
export function jsonRecords(text: string): Record<string, unknown>[] {
  try {
    return nestedRecords(JSON.parse(text.trim()), 1).slice(0, MAX_RECORDS);
  } catch {
    return [];
  }
}

function describesPerson(values: FieldValues): boolean {
  const { firstName, lastName, company, email, phone } = toContact(values);
  // A lone one-word "name" is as likely a kind of ticket.
  return Boolean(email || firstName || values.lastName || (lastName && (company || phone)));
}

export function readJsonCode(text: string): BadgeValues | undefined {
  return jsonRecords(text).map(recordFields).find(describesPerson);
}

import type { Qualifier } from '../event/qualifier';
import type { LeadContent } from '../lead/lead';

// Notes, text answers and multiple choices add up. Here each is a list: its chosen options, or its one text.

export type Questions = readonly Pick<Qualifier, 'id' | 'type'>[];

interface AddingField {
  field: string;
  isText: boolean;
}

export function addingFields(questions: Questions): AddingField[] {
  const answers = questions.filter(({ type }) => type === 'text' || type === 'multi');
  return [
    { field: 'notes', isText: true },
    ...answers.map(({ id, type }) => ({ field: id, isText: type === 'text' })),
  ];
}

export function listOf(content: LeadContent, field: string): string[] {
  return field === 'notes' ? [content.notes].filter(Boolean) : (content.answers[field] ?? []);
}

export function withList<Target extends LeadContent>(target: Target, field: string, list: string[]): Target {
  if (field === 'notes') return { ...target, notes: list[0] ?? '' };
  const { [field]: _replaced, ...others } = target.answers;
  return { ...target, answers: list.length > 0 ? { ...target.answers, [field]: list } : others };
}

const linesOf = (list: string[]) => list.flatMap((text) => text.split('\n'));
const lineKey = (line: string) => line.trim().toLowerCase();

/** What is added or removed as a whole: an option, or a line whatever its capitals. */
export const itemsOf = ({ isText }: AddingField, list: string[]) =>
  isText ? linesOf(list).map(lineKey).filter(Boolean) : list;

const paragraphs = (lines: string[]) =>
  lines
    .join('\n')
    .replace(/\n{3,}/g, '\n\n')
    .trim();

interface ListChange {
  before: string[];
  after: string[];
  /** Items that stay even if the change drops them, since someone else gave them too. */
  kept?: string[];
}

/** Makes a change on a list that may hold more, or less, than its author saw. */
export function applyChange(
  adding: AddingField,
  current: string[],
  { before, after, kept = [] }: ListChange,
): string[] {
  const [had, has, holds] = [before, after, current].map((list) => new Set(itemsOf(adding, list))) as [
    Set<string>,
    Set<string>,
    Set<string>,
  ];
  const goes = (item: string) => holds.has(item) && had.has(item) && !has.has(item) && !kept.includes(item);
  const comes = (item: string) => has.has(item) && !had.has(item) && !holds.has(item);
  if (JSON.stringify(current) === JSON.stringify(before) && kept.length === 0) return after;
  if (![...had].some(goes) && ![...has].some(comes)) return current;
  if (!adding.isText) return [...current.filter((option) => !goes(option)), ...after.filter(comes)];

  const lines = linesOf(current);
  const added = paragraphs(linesOf(after).filter((line) => !lineKey(line) || comes(lineKey(line))));
  // A reworded line keeps its place.
  const place = lines.findIndex((line) => goes(lineKey(line)));
  const staying = lines.filter((line) => !goes(lineKey(line)));
  if (added) staying.splice(place < 0 ? staying.length : place, 0, ...(place < 0 ? ['', added] : [added]));
  return [paragraphs(staying)].filter(Boolean);
}

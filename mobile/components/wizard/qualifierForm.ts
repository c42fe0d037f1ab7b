import { hasOptions, optionIdsOf, qualifierSchema, type Qualifier } from '@lead-capture/core';
import { z } from 'zod';
import { newId } from '@/services/device/ids';

/** The id stays with the row, so an option that is renamed is still the same option. */
export interface OptionRow {
  id: string;
  name: string;
  weight: string;
}

/** A qualifier while it is being typed. Its rows outlast a change of type. */
type QualifierValues = Pick<Qualifier, 'id' | 'label' | 'type' | 'required'> & { rows: OptionRow[] };

export const blankRow = (): OptionRow => ({ id: newId(), name: '', weight: '' });

const isBlank = ({ name, weight }: OptionRow) => !name.trim() && !weight.trim();

export function toQualifierValues(id: string, qualifier?: Qualifier): QualifierValues {
  const { label = '', type = 'single', required = false, options = [], weights = [] } = qualifier ?? {};
  const rows = (qualifier ? optionIdsOf(qualifier) : []).map((optionId, index) => ({
    id: optionId,
    name: options[index] ?? '',
    weight: String(weights[index] ?? ''),
  }));
  return { id, label, type, required, rows: rows.length > 0 ? rows : [blankRow(), blankRow()] };
}

/** Sets a row's name. Pasted lines become a row each, and a second spreadsheet column gives their weights. */
export function withOptionText(rows: OptionRow[], edited: OptionRow, text: string): OptionRow[] {
  const lines = /[\r\n]/.test(text) ? text.split(/[\r\n]+/).filter((line) => line.trim()) : [text];
  const [first = { ...edited, name: '' }, ...added] = lines.map((line, place) => {
    const row = place === 0 ? edited : blankRow();
    const [name = '', weight = row.weight] = line.split('\t');
    return { id: row.id, name, weight };
  });
  return rows.flatMap((row) => {
    if (row === edited) return [first, ...added];
    return added.length > 0 && isBlank(row) ? [] : [row];
  });
}

/** Blank rows at the end are left out, and a blank weight is 0. */
export const qualifierFormSchema = z.preprocess(({ rows, ...question }: QualifierValues) => {
  const filled = rows.slice(
    0,
    hasOptions(question.type) ? rows.findLastIndex((row) => !isBlank(row)) + 1 : 0,
  );
  return {
    ...question,
    options: filled.map(({ name }) => name),
    weights: filled.map(({ weight }) => Number(weight)),
    optionIds: filled.map(({ id }) => id),
  };
}, qualifierSchema);

export interface Row {
  /** As a spreadsheet shows it, from 1. */
  number: number;
  cells: string[];
}

/** One way to read a file as rows: a sheet of a workbook, or a text at one delimiter. It yields small batches. */
export type Grid = () => AsyncIterable<Row[]>;

export const isFilled = ({ cells }: Row) => cells.some((cell) => cell.trim());

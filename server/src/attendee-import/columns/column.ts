import type { Label } from '@lead-capture/core';

export interface Column {
  place: number;
  heading: string;
  label?: Label;
  /** One for each row that is judged, blanks included. */
  cells: string[];
  /** The cells that are filled. */
  values: string[];
}

/** Whether most of its values pass. An empty column passes nothing. */
export const mostly = ({ values }: Column, test: (value: string) => unknown) =>
  values.filter(test).length * 2 > values.length;

/** Whether it passes in most of the rows where both columns are filled. */
export function mostlyBeside(
  column: Column,
  other: Column,
  test: (value: string, beside: string) => unknown,
) {
  const pairs = column.cells
    .map((cell, row) => [cell, other.cells[row] ?? ''] as const)
    .filter(([a, b]) => a && b);
  return pairs.filter(([value, beside]) => test(value, beside)).length * 2 > pairs.length;
}

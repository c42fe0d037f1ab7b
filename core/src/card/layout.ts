import type { CardLine } from './cardReading';
import { median } from './text';

export interface PlacedLine extends CardLine {
  /** Its place among the lines as they were given. */
  index: number;
  /** Type size, where 1 is the card's ordinary text. */
  size: number;
}

const TILTS = [0, 0.03, 0.06, 0.1, 0.14, 0.18, 0.22, 0.27, 0.32];

const letterWidth = (line: CardLine) => line.width / line.text.length;
const typeHeight = (line: CardLine, tilt: number) =>
  Math.max(line.height - tilt * line.width, line.height / 8);

/** On a tilted card a long line has a tall box. The right tilt makes heights agree with letter widths. */
function estimateTilt(lines: readonly CardLine[]): number {
  const long = lines.filter((line) => line.text.length >= 6);
  if (long.length < 4) return 0;
  const misfits = TILTS.map((tilt) => {
    const errors = long.map((line) => Math.abs(Math.log(typeHeight(line, tilt) / (2.1 * letterWidth(line)))));
    return errors.reduce((sum, error) => sum + error) / errors.length + (tilt > 0 ? 0.1 : 0);
  });
  return TILTS[misfits.indexOf(Math.min(...misfits))] ?? 0;
}

/** Puts lines in reading order, whatever order and scale they came in. */
export function placeLines(lines: readonly Omit<PlacedLine, 'size'>[]): PlacedLine[] {
  const tilt = estimateTilt(lines);
  const level = lines.map((line) => {
    const height = typeHeight(line, tilt);
    return { ...line, y: line.y + (line.height - height) / 2, height };
  });
  const sizeOf = (line: CardLine) => line.height ** 0.7 * letterWidth(line) ** 0.3;
  // Each letter has a vote, so a few short lines in large type do not set the norm.
  const ordinary = median(
    level.flatMap((line) => Array<number>(Math.min(line.text.length, 40)).fill(sizeOf(line))),
  );
  return level
    .map((line) => ({ ...line, size: ordinary > 0 ? sizeOf(line) / ordinary : 1 }))
    .sort((a, b) => middle(a) - middle(b) || a.x - b.x || a.text.localeCompare(b.text));
}

const middle = (line: CardLine) => line.y + line.height / 2;
const right = (line: CardLine) => line.x + line.width;

/** The space between two lines of one column, in line heights. Infinite unless `lower` is under `upper`. */
export function gapBelow(upper: CardLine, lower: CardLine): number {
  const smaller = Math.min(upper.height, lower.height);
  const overlap = Math.min(right(upper), right(lower)) - Math.max(upper.x, lower.x);
  if (middle(lower) - middle(upper) < smaller / 2 || overlap < 0.15 * Math.min(upper.width, lower.width)) {
    return Infinity;
  }
  return (lower.y - upper.y - upper.height) / ((upper.height + lower.height) / 2);
}

/** The space between two lines of one row, in line heights. Infinite unless `second` follows `first`. */
export function gapAfter(first: CardLine, second: CardLine): number {
  const taller = Math.max(first.height, second.height);
  const gap = (second.x - right(first)) / taller;
  return Math.abs(middle(first) - middle(second)) < taller / 2 && second.x > first.x && gap > -1
    ? gap
    : Infinity;
}

export function nearest<Item>(items: readonly Item[], gap: (item: Item) => number, limit: number) {
  let found: Item | undefined;
  let least = limit;
  for (const item of items) {
    const distance = gap(item);
    if (distance < least) [found, least] = [item, distance];
  }
  return found;
}

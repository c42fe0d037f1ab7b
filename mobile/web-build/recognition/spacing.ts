import type { Glyph } from './decoder';

export type Word = Glyph[];

export const spell = (word: Word) => word.map(({ character }) => character).join('');

/** A run of columns without ink. */
interface Gap {
  /** Along the line, from 0 to 1. */
  position: number;
  /** In line heights. */
  width: number;
}

export const quantile = (values: readonly number[], share: number) =>
  [...values].sort((a, b) => a - b)[Math.floor(values.length * share)] ?? 0;

/** Finds the gaps in the RGBA pixels of a line. Ink is whatever differs from the line's ground. */
export function findGaps(pixels: Uint8ClampedArray, width: number, height: number): Gap[] {
  const margin = Math.round(height / 8);
  const light = (column: number, row: number) => {
    const at = 4 * (row * width + column);
    return pixels[at]! + pixels[at + 1]! + pixels[at + 2]!;
  };
  const columns = Array.from({ length: width }, (_, column) => column);
  const ground = quantile(
    columns.flatMap((column) => [light(column, 1), light(column, height - 2)]),
    0.5,
  );
  const contrasts = columns.map((column) => {
    let most = 0;
    for (let row = margin; row < height - margin; row++)
      most = Math.max(most, Math.abs(light(column, row) - ground));
    return most;
  });
  const inked = 0.4 * quantile(contrasts, 0.8);
  const gaps: Gap[] = [];
  let start = 0;
  contrasts.forEach((contrast, column) => {
    if (contrast < inked) return;
    if (column > start)
      gaps.push({ position: (start + column) / 2 / width, width: (column - start) / height });
    start = column + 1;
  });
  return gaps;
}

/** The model learned mostly from Chinese and often misses a space, so the gaps in the ink help to decide. */
export function toWords(glyphs: readonly Glyph[], gaps: readonly Gap[]): Word[] {
  const widths = glyphs.map(({ position }, index) => {
    const between = gaps.filter(
      (gap) => gap.position > (glyphs[index - 1]?.position ?? 1) && gap.position <= position,
    );
    return Math.max(0, ...between.map((gap) => gap.width));
  });
  const usual = quantile(widths, 0.6);
  const isAddress = /@|www|\.com/i.test(spell([...glyphs]));

  const words: Word[] = [];
  glyphs.forEach((glyph, index) => {
    const { character, spaceChance } = glyph;
    const extra = widths[index]! - usual;
    const pair = `${glyphs[index - 1]?.character}${character}`;
    const inWords = !isAddress && /^[\p{L},&][\p{L}&]$/u.test(pair);
    const isSpace =
      (spaceChance > 0.5 && !(isAddress && extra < 0.03 && /^[a-z]{2}$/.test(pair))) ||
      (spaceChance > 0.15 && extra > 0.03) ||
      (inWords && extra > (spaceChance > 0.01 ? 0.1 : 0.15) + 0.3 * usual);
    if (isSpace || index === 0) words.push([]);
    words.at(-1)!.push(glyph);
  });
  return words;
}

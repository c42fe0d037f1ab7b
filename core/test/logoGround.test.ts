import UPNG from 'upng-js';
import { expect, it } from 'vitest';
import { needsDarkGround } from '../src';

const INKS = { '.': [0, 0, 0, 0], w: [255, 255, 255, 255], k: [10, 20, 40, 255], r: [220, 40, 40, 255] };
const SCALE = 20;

/** Each letter is a square of one ink. */
function png(rows: string[]) {
  const lines = rows.map((row) => [...row].flatMap((ink) => Array(SCALE).fill(INKS[ink]).flat()));
  const pixels = new Uint8Array(lines.flatMap((line) => Array(SCALE).fill(line).flat()));
  return UPNG.encode([pixels.buffer], rows[0].length * SCALE, rows.length * SCALE, 0);
}

it.each([
  ['white letters', ['.....', '.w.w.', '.....'], true],
  ['white letters beside a red mark', ['.......', '.r.r.w.', '.......'], true],
  ['dark letters', ['.....', '.k.k.', '.....'], false],
  ['white letters inside a red shape', ['.......', '.rrrrr.', '.rwwwr.', '.rrrrr.', '.......'], false],
  ['dark letters on white paper', ['wwwww', 'wkwkw', 'wwwww'], false],
])('chooses the ground for %s', (_name, rows, onDark) => {
  expect(needsDarkGround(png(rows))).toBe(onDark);
});

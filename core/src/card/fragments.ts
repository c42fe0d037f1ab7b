import { gapAfter, nearest, type PlacedLine } from './layout';
import { countDigits } from './text';

const NUMBER_END = /[+(]?\d[\d ().-]*$/;

/** Whether two pieces of one row are a number or an address that wide spacing has parted. */
function continues(first: string, second: string): string | undefined {
  if (/^@[\w-]+\.\w/.test(second) && /^[\w.-]+$/.test(first)) return first + second;
  if (/\w@$/.test(first) && /^[\w-]+\.\w/.test(second)) return first + second;
  const had = NUMBER_END.exec(first)?.[0] ?? '';
  const added = /^\(?\d[\d ().-]*$/.test(second) ? countDigits(second) : 0;
  const isPartial = countDigits(had) < (had.startsWith('+') ? 9 : 7) && first.length - had.length < 10;
  return had && added > 0 && isPartial ? `${first} ${second}` : undefined;
}

export function joinFragments(lines: readonly PlacedLine[]): PlacedLine[] {
  const left = new Set(lines);
  const joined = new Map<PlacedLine, PlacedLine>();
  for (const start of [...lines].sort((a, b) => a.x - b.x)) {
    if (!left.delete(start)) continue;
    let line = start;
    for (;;) {
      const sofar = line;
      const next = nearest([...left], (other) => gapAfter(sofar, other), 1.2);
      const text = next && continues(line.text, next.text);
      if (!next || !text) break;
      left.delete(next);
      const unsure = [...(line.unsure ?? []), ...(next.unsure ?? [])];
      line = { ...line, text, unsure, width: next.x + next.width - line.x };
    }
    joined.set(start, line);
  }
  return lines.flatMap((line) => joined.get(line) ?? []);
}

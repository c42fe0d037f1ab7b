import { foldText } from '@lead-capture/core/src/contact/foldText';

export const hasAccent = (text: string) => /(?![a-z])\p{L}/iu.test(text);

function swapCost(first: string, second: string): number {
  if (foldText(first) === foldText(second)) return 0;
  // The first reading has no such letter, and gives one that looks like it: "B" for "ß", "t" for "ł".
  return hasAccent(second) ? 0.5 : 1.1;
}

/** Pairs the characters of two readings by their indexes, in order. One that the other lacks is paired with -1. */
export function align(first: string, second: string): [number, number][] {
  const costs = [Array.from({ length: second.length + 1 }, (_, j) => j)];
  const ways = (i: number, j: number) => [
    i > 0 && j > 0 ? costs[i - 1]![j - 1]! + swapCost(first[i - 1]!, second[j - 1]!) : Infinity,
    i > 0 ? costs[i - 1]![j]! + 1 : Infinity,
    j > 0 ? costs[i]![j - 1]! + 1 : Infinity,
  ];
  for (let i = 1; i <= first.length; i++) {
    costs.push([]);
    for (let j = 0; j <= second.length; j++) costs[i]!.push(Math.min(...ways(i, j)));
  }
  const pairs: [number, number][] = [];
  for (let [i, j] = [first.length, second.length]; i + j > 0;) {
    const options = ways(i, j);
    const way = options.indexOf(Math.min(...options));
    pairs.unshift([way === 2 ? -1 : --i, way === 1 ? -1 : --j]);
  }
  return pairs;
}

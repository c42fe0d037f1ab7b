import type { Candidate } from './candidates';
import { bestFirst } from './cardReading';

const MAX_OFFERS = 4;

/**
 * The text that could fill a field, likeliest first. `least` is the evidence that this takes, and `settled` is
 * what other fields hold beyond doubt.
 */
export function offersAmong(
  candidates: readonly Candidate[],
  chosen: Candidate | undefined,
  least: number,
  settled: readonly Candidate[],
): string[] {
  const taken = settled.flatMap((other) => (other === chosen ? [] : other.phrases));
  const couldBe = ({ phrases, score }: Candidate) =>
    score >= least &&
    !phrases.some((phrase) => taken.includes(phrase)) &&
    // Lines that were joined on trial are offered only if the result was nearly chosen.
    (phrases.length === 1 || score > (chosen?.score ?? 0) - 1.5);
  const offered = [...(chosen ? [chosen] : []), ...bestFirst(candidates).filter(couldBe)];
  return [...new Set(offered.map(({ text }) => text))].slice(0, MAX_OFFERS);
}

import type { Qualifier } from './event';
import { RATINGS } from './lead';

type ScoreBand = 'hot' | 'warm' | 'cold';

function mostPoints({ type, weights }: Qualifier): number {
  if (type === 'text') return 0;
  if (type === 'rating') return RATINGS.length;
  const gains = weights.filter((weight) => weight > 0);
  return type === 'single' ? Math.max(0, ...gains) : gains.reduce((sum, weight) => sum + weight, 0);
}

/** The score of a lead who gives the best answer to every question. */
export const possibleScore = ({ qualifiers }: { qualifiers: Qualifier[] }) =>
  qualifiers.reduce((sum, qualifier) => sum + mostPoints(qualifier), 0);

/** By thirds of the possible score. Null for no points, which may only mean that nothing was asked. */
export function scoreBand(score: number, possible: number): ScoreBand | null {
  if (score === 0 || possible === 0) return null;
  return score * 3 >= possible * 2 ? 'hot' : score * 3 >= possible ? 'warm' : 'cold';
}

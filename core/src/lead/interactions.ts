import type { Lead } from './lead';
import type { TimelineEntry } from './timeline';

// What a mail scanner fetched does not count.
const isOpen = ({ type, automatic }: TimelineEntry) => type === 'opened' && !automatic;
const isClick = ({ type, automatic }: TimelineEntry) =>
  (type === 'clicked' || type === 'downloaded') && !automatic;

/** The furthest that the contact went with their email. */
export function interactionOf({ timeline }: Pick<Lead, 'timeline'>): 'clicked' | 'opened' | null {
  if (timeline.some(isClick)) return 'clicked';
  return timeline.some(isOpen) ? 'opened' : null;
}

/** The titles, each once. */
export const literatureClicked = ({ timeline }: Pick<Lead, 'timeline'>): string[] => [
  ...new Set(timeline.flatMap((entry) => (isClick(entry) && entry.detail) || [])),
];

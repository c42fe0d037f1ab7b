import { useState } from 'react';
import type { LeadQuery, RowRange } from '@/services/leads/leadSearch';

const PAGE = 30;
const MAX_ROWS = 6 * PAGE;
/** Below the maximum, because FlashList holds its scroll position only when the number of rows changes. */
const ROWS_AFTER_TRIM = 4 * PAGE;
const FIRST_PAGE: RowRange = { offset: 0, limit: PAGE };

const grown = (limit: number) => (limit < MAX_ROWS ? limit + PAGE : ROWS_AFTER_TRIM);

/** The rows to hold in memory: a page more in the direction of scrolling, and never over `MAX_ROWS`. */
export function useScrollWindow(filter: LeadQuery) {
  const [scrolled, setScrolled] = useState({ filter, range: FIRST_PAGE });
  const range = scrolled.filter === filter ? scrolled.range : FIRST_PAGE;
  const setRange = (next: RowRange) => setScrolled({ filter, range: next });
  const { offset, limit } = range;
  return {
    range,
    showOlder: () => setRange({ offset: offset + limit + PAGE - grown(limit), limit: grown(limit) }),
    showNewer: () => offset > 0 && setRange({ offset: offset - PAGE, limit: grown(limit) }),
  };
}

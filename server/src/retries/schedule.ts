const MINUTE = 60_000;
const FIRST_DELAYS = [MINUTE / 2, 2 * MINUTE, 10 * MINUTE, 30 * MINUTE];

/** With `retryDelay`, a little over a day: long enough for a daily quota to start afresh. */
export const MAX_ATTEMPTS = 30;

export const retryDelay = (attemptsMade: number) => FIRST_DELAYS[attemptsMade - 1] ?? 60 * MINUTE;

import { forgetStrays } from '../database/forget';
import { adjustTo } from './adjust';
import { CHECK_INTERVAL, checkForChanges } from './changes';
import { isLinkFailure, isRefusal } from './http';
import { pushPhotos } from './photos';
import { pullActiveEvents, pullAttendees, pullHistory } from './pull';
import { pushChanges, pushResends } from './push';
import type { Round, Step } from './round';

/** In order of worth. After each request the round starts from the top again. */
const STEPS = [
  pushChanges,
  pushResends,
  checkForChanges,
  pullActiveEvents,
  pullAttendees,
  pushPhotos,
  pullHistory,
];

/** A round may find both a restored server and a wrong clock before it gets through. */
const MAX_ADJUSTMENTS = 3;

/**
 * Works until nothing is left, and returns what kept any step from finishing. A step that the link cut off
 * goes again as soon as the server answers. One that fails twice running, or is refused, makes way for the rest.
 */
export async function runRound(round: Round): Promise<unknown[]> {
  const { store, signal } = round;
  const cutOff = new Set<Step>();
  const givenUp = new Map<Step, unknown>();
  let adjustments = 0;
  let requests = 0;
  let endsAt = Infinity;

  async function attempt(step: Step): Promise<boolean> {
    try {
      if (givenUp.has(step) || !(await step(round))) return false;
      cutOff.delete(step);
      if (step !== checkForChanges) round.onProgress();
    } catch (error) {
      // A removed user still hands over what they captured.
      const isSignedOut = isRefusal(error, 401) && error.code !== 'removed';
      if (signal.aborted || isSignedOut || (step === checkForChanges && isLinkFailure(error))) throw error;
      if (adjustments < MAX_ADJUSTMENTS && (await adjustTo(error, store))) {
        adjustments++;
        round.checkedAt = undefined;
      } else if (isLinkFailure(error) && !cutOff.has(step)) {
        cutOff.add(step);
        round.checkedAt = undefined;
        await attempt(checkForChanges);
      } else {
        givenUp.set(step, error);
        // The next round tries it again, so a long download must not put that off.
        endsAt = Math.min(endsAt, store.now() + CHECK_INTERVAL);
      }
    }
    return true;
  }

  for (let place = 0; place < STEPS.length && store.now() < endsAt; place++) {
    if (!(await attempt(STEPS[place] as Step))) continue;
    requests++;
    place = -1;
  }
  // Only after a check: an event may be missing because the server was restored, and then its leads must stay.
  if (round.checkedAt !== undefined)
    await store.write((db) => forgetStrays(db, store.userId), requests > 1 ? 'sync' : null);
  return [...givenUp.values()];
}

import { CODE_WORTH } from '@lead-capture/core';

/** A code that the camera loses for less than this has not left the view. */
const GONE_AFTER_MS = 2500;
/** The codes of one frame arrive one by one, within this. */
const SAME_FRAME_MS = 30;
/** A dense vCard takes a few frames longer to read than the link beside it. */
const WAIT_FOR_BETTER_MS = 900;

type WorthOf = (payload: string) => number;

/** Turns the camera's stream of readings into one call for each badge, with the best of the codes on it. */
export function createSightings() {
  const seen = new Map<string, { worth: number; at: number }>();
  /** Codes that say nothing and were seen beside a better one, such as the event's link. */
  const decorations = new Set<string>();
  const timers = new Set<ReturnType<typeof setTimeout>>();

  function note(payload: string, worthOf: WorthOf) {
    const earlier = seen.get(payload);
    const sighting = { worth: earlier?.worth ?? worthOf(payload), at: Date.now() };
    seen.set(payload, sighting);
    return { ...sighting, isNew: !earlier || sighting.at - earlier.at > GONE_AFTER_MS };
  }

  return {
    see(payload: string, worthOf: WorthOf, onBadge: (payload: string) => void) {
      const { worth, at, isNew } = note(payload, worthOf);
      if (!isNew || decorations.has(payload)) return;
      if (worth === CODE_WORTH.name) return onBadge(payload);
      const saysNothing = worth === CODE_WORTH.nothing;
      const decide = () => {
        const isOutdone = [...seen.values()].some(
          (other) => other.worth > worth && other.at >= at - SAME_FRAME_MS,
        );
        if (!isOutdone) onBadge(payload);
        else if (saysNothing) decorations.add(payload);
      };
      timers.add(setTimeout(decide, saysNothing ? WAIT_FOR_BETTER_MS : SAME_FRAME_MS));
    },
    /** Takes a code to be in view already. */
    ignoreWhileInView: (payload: string, worthOf: WorthOf) => void note(payload, worthOf),
    /** While scanning is paused: a code that stays in view is not new afterwards, but one that comes is. */
    ignoreIfInView(payload: string) {
      const sighting = seen.get(payload);
      if (sighting && Date.now() - sighting.at <= GONE_AFTER_MS) sighting.at = Date.now();
    },
    stop: () => timers.forEach(clearTimeout),
  };
}

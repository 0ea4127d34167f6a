import { later, MINUTE_MS, msUntilMidnight } from '@/native/localTime';
import { countTimeUntil } from '@/services/tracker/counting';
import { step } from '@/services/tracker/step';

// The tracker's state is immutable, so these can try out what the Wall allows and leave no mark.

const MOST_SWIPES = 60;

/** Swipes in each app in turn until it is blocked. */
export function swipeToWall(start, apps) {
  let state = start;
  let swipes = 0;
  for (const packageName of apps) {
    for (; !state.today.blocks.apps.has(packageName); swipes++) {
      if (swipes > MOST_SWIPES) return { state, swipes: Infinity };
      const rested = { ...state, lastSwipeAt: new Map() };
      state = step(rested, { ...state.clock, type: 'swipe', packageName });
    }
  }
  return { state, swipes };
}

export function swipesAllowed(state, apps) {
  return swipeToWall(state, apps).swipes;
}

export function streakTomorrow(state) {
  const midnight = later(state.clock, msUntilMidnight(state.clock));
  return step({ ...state, front: null }, { ...midnight, type: 'tick' }).streak.current;
}

export function isBlockedAfter(state, packageName, minutes) {
  const watching = { ...state, front: { packageName, since: state.clock.elapsed } };
  const then = later(state.clock, Math.round(minutes * MINUTE_MS));
  return countTimeUntil(watching, then).today.blocks.apps.has(packageName);
}

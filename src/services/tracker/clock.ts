import { dateOf, later, MINUTE_MS, msUntilMidnight } from '@/native/localTime';
import type { Moment } from '@/native/TrackerBridge';

import { countTimeUntil, timedApp } from './counting';
import { changeDate } from './dateChange';
import type { State } from './state';
import { limitsOn, limitUsage } from '../rules/limitUsage';
import { nextMark } from '../rules/reminderMarks';

/** The most foreground time that a killed process can lose. */
const CHECKPOINT_MS = 15_000;

/** Lets time pass until `now`, with any change of date on the way. */
export function advanceTo(start: State, now: Moment): State {
  if (!start.clock) return { ...changeDate(start, dateOf(now), 'startUp', now), clock: now };
  // An event stamped before the last reading of the clock is merely late.
  if (now.elapsed < start.clock.elapsed) return start;
  const date = dateOf(now);
  let state = start;
  // Time that really passed is split at its midnights. Any change of date after that is a jump.
  while (state.clock && state.today.date < date) {
    const midnight = later(state.clock, msUntilMidnight(state.clock));
    if (midnight.elapsed > now.elapsed) break;
    state = changeDate(countTimeUntil(state, midnight), dateOf(midnight), 'midnight', midnight);
  }
  return changeDate(countTimeUntil(state, now), date, 'clockSet', now);
}

/** When the tracker must next run, on the elapsed clock. */
export function nextWake(state: State, now: Moment): number {
  const waits = [msUntilMidnight(now)];
  const app = timedApp(state);
  if (app) {
    // Checkpoints are counted from the app's arrival, so that a swipe needs no new wake-up.
    waits.push(CHECKPOINT_MS - ((now.elapsed - app.since) % CHECKPOINT_MS));
    for (const limit of limitsOn(limitUsage(state.today), app.packageName)) {
      if (limit.unit !== 'minutes') continue;
      waits.push(Math.round((nextMark(limit) - limit.used) * MINUTE_MS));
    }
  }
  return now.elapsed + Math.max(1, Math.min(...waits));
}

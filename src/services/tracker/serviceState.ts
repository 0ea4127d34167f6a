// Works out what the accessibility service was doing while time passed.

import { MINUTE_MS } from '@/native/localTime';
import type { Moment, ServiceState } from '@/native/TrackerBridge';

import { advanceTo } from './clock';
import { freezeTodayUnlessTracking, unfreezeDates } from './frozenDays';
import type { State } from './state';
import { startStreakIfReady } from './streakStart';

/** A service looks stalled for a moment while Android starts it. */
const BRIEF_STALL_MS = 2 * MINUTE_MS;

/** Lets time pass until `now`, when the service is known to be in the given state. */
export function advanceWithService(state: State, service: ServiceState, now: Moment): State {
  return recordService(advanceTo(backdateService(state, service, now), now), service, now);
}

/** Lets time pass until an event that Kotlin may send whether or not the service is running. */
export function advanceWithServiceUnknown(state: State, now: Moment): State {
  // An event that was waiting at start-up most likely came from the service, unless that was off.
  const assumesRunning = state.clock === null && state.service !== 'off';
  return assumesRunning ? advanceWithService(state, 'running', now) : advanceTo(state, now);
}

/** Sets the service's state, with what that means for today's place in the streak. */
export function recordService(state: State, service: ServiceState, now: Moment): State {
  return freezeTodayUnlessTracking(startStreakIfReady(withService(state, service, now)));
}

/** Applies the state that is found now to the time that is about to be counted, where it held then. */
function backdateService(state: State, found: ServiceState, now: Moment): State {
  if (state.service === 'off' && found !== 'running') return state;
  // Kotlin sends an event whenever the service starts or stops. So if the last event was on 2 March,
  // a service that is found running on the 5th has run since the 2nd, and a stopped one has not.
  if (state.clock) return recordService(state, found, now);
  // At start-up there is no last event, and the service may have stopped long ago or only just begun.
  return found === 'running' ? state : withService(state, found, now);
}

function withService(state: State, service: ServiceState, now: Moment): State {
  const { stall } = state;
  if (service === 'stalled') {
    return { ...state, service, stall: stall ?? { since: now.elapsed, frozenDates: [] } };
  }
  const wasBrief = stall && service === 'running' && now.elapsed - stall.since <= BRIEF_STALL_MS;
  return { ...(wasBrief ? unfreezeDates(state, stall.frozenDates) : state), service, stall: null };
}

import { DAY_MS, MINUTE_MS } from '@/native/localTime';
import type { Moment } from '@/native/TrackerBridge';

import type { State } from './state';
import type { Day } from '../rules/day';
import { isTrackingOn } from '../rules/protection';
import type { ServiceState } from '../rules/status';
import { resultOf, streakOf, wasLivedThrough } from '../rules/streak';

/** A service looks dead for a moment while Android starts it. */
const STALL_GRACE_MS = 2 * MINUTE_MS;

/** Takes in what the service is found to be doing. */
export function withService(state: State, service: ServiceState, now: Moment): State {
  const { stall } = state;
  if (service === 'stalled') {
    return { ...state, service, stall: stall ?? { since: now.elapsed, frozenDates: [] } };
  }
  const wasBrief = stall && service === 'running' && now.elapsed - stall.since <= STALL_GRACE_MS;
  return { ...(wasBrief ? unfreeze(state, stall.frozenDates) : state), service, stall: null };
}

/**
 * Marks today if tracking isn't working, and starts the streak's first day once it is. A stall is
 * marked at once and taken back if it was brief, so that the mark outlives a process that dies.
 */
export function noteTrackingGap(state: State): State {
  const { today, status, stall, clock } = state;
  if (status.trackingSince === null) {
    const isCounting =
      state.service === 'running' && status.consented && today.terms.apps.length > 0;
    return isCounting ? { ...state, status: { ...status, trackingSince: today.date } } : state;
  }
  if ((isTrackingOn(state) && !stall) || today.trackingOff || wasLivedThrough(today)) return state;
  const marked = { ...state, today: { ...today, trackingOff: true } };
  // A whole day that passed before the stall was found stays frozen, however soon the stall ends.
  if (!stall || (clock && stall.since - clock.elapsed >= DAY_MS)) return marked;
  return { ...marked, stall: { ...stall, frozenDates: [...stall.frozenDates, today.date] } };
}

function unfreeze(state: State, dates: readonly string[]): State {
  const thaw = <AnyDay extends Day>(day: AnyDay): AnyDay => {
    if (!dates.includes(day.date)) return day;
    const thawed = { ...day, trackingOff: false };
    return !wasLivedThrough(day) ? thawed : { ...thawed, result: resultOf(thawed) };
  };
  const otherDays = new Map([...state.otherDays].map(([date, day]) => [date, thaw(day)]));
  const streak = streakOf(otherDays.values(), state.today.date);
  return { ...state, today: thaw(state.today), otherDays, streak };
}

// A day on which tracking didn't work is frozen: it adds nothing to the streak, though reaching a
// limit still fails it. The day's `trackingOff` field stores this.

import { DAY_MS } from '@/native/localTime';

import type { State } from './state';
import type { Day } from '../rules/day';
import { isTrackingOn } from '../rules/protection';
import { resultOf, streakOf, wasLivedThrough } from '../rules/streak';

/**
 * A stall freezes today at once, so that this is stored even if the process dies. The stall lists
 * the date, to unfreeze it if it proves brief.
 */
export function freezeTodayUnlessTracking(state: State): State {
  const { today, status, stall, clock } = state;
  const isTracking = isTrackingOn(state) && !stall;
  const canFreeze = status.trackingSince !== null && !today.trackingOff && !wasLivedThrough(today);
  if (isTracking || !canFreeze) return state;
  const frozen = { ...state, today: { ...today, trackingOff: true } };
  // If the last event was on 1 March and a stall is found on the 5th, the tracker now passes through
  // the 2nd to the 4th. Those whole days stay frozen, however soon the stall ends.
  if (!stall || (clock && stall.since - clock.elapsed >= DAY_MS)) return frozen;
  return { ...frozen, stall: { ...stall, frozenDates: [...stall.frozenDates, today.date] } };
}

export function unfreezeDates(state: State, dates: readonly string[]): State {
  const unfreeze = <AnyDay extends Day>(day: AnyDay): AnyDay => {
    if (!dates.includes(day.date)) return day;
    const unfrozen = { ...day, trackingOff: false };
    // A stall from 23:59:30 on 1 March to 00:00:30 has already ended the 1st as frozen.
    return wasLivedThrough(day) ? { ...unfrozen, result: resultOf(unfrozen) } : unfrozen;
  };
  const otherDays = new Map([...state.otherDays].map(([date, day]) => [date, unfreeze(day)]));
  const streak = streakOf(otherDays.values(), state.today.date);
  return { ...state, today: unfreeze(state.today), otherDays, streak };
}

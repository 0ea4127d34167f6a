// A jump is a move of the date forward that the tracker didn't see as a midnight: the clock was set,
// or the app started up on a later date. The clock may be wrong, so the latest jump can be undone.

import { addDays } from '@/native/localTime';

import type { State } from './state';
import { hasBeenUsed, type Day } from '../rules/day';
import type { Jump } from '../rules/status';
import { wasLivedThrough } from '../rules/streak';

/** The jump to remember after the date has jumped to `to`, and given a result to the `ended` days. */
export function latestJump(
  state: State,
  to: string,
  ended: Day[],
  isClockSet: boolean,
): Jump | null {
  const { today } = state;
  const previous = state.status.lastJump;
  const from = ended[0]?.date;
  if (!from) return previous;
  const livedDates = ended.filter((day) => !day.skipped).map((day) => day.date);
  // A phone last ran on 1 March, starts up in 1970 and is set to 5 March. That ends the 1st to the
  // 4th, but they may be real days with the phone off.
  const wasSeen = isClockSet && from === today.date;
  return wasSeen && previous && isUnfinished(previous, today)
    ? { ...previous, to, livedDates: [...previous.livedDates, ...livedDates] }
    : { from, to, livedDates, wasSeen };
}

/**
 * A clock is often set in steps: from 1 March 2027 to 1 March 2029, and then to 1 April. They are
 * one jump if nothing was used between them. A step of one day stands alone, as a midnight would.
 */
function isUnfinished(jump: Jump, today: Day): boolean {
  const skippedADay = jump.to > addDays(jump.from, 1);
  return jump.wasSeen && skippedADay && jump.to === today.date && !hasBeenUsed(today);
}

/**
 * Takes back in `days` what the jump did from `date` on, and returns the rest of the jump. After a
 * jump from 1 to 11 March, a return to the 1st takes away its result and removes the 2nd to the
 * 11th. A return to the 6th removes the 6th to the 11th, and a jump from the 1st to the 6th remains.
 */
export function undoJump(days: Map<string, Day>, jump: Jump | null, date: string): Jump | null {
  if (!jump || date >= jump.to) return jump;
  // The app last ran on 1 March and starts up on the 11th. If the clock then goes to 20 February,
  // that date is the wrong one, and the ten days may well be real.
  if (!jump.wasSeen && date < jump.from) return jump;

  const first = date > jump.from ? date : jump.from;
  for (const day of days.values()) {
    const endedBeforeJump = wasLivedThrough(day) && !jump.livedDates.includes(day.date);
    if (endedBeforeJump || day.date < first || day.date > jump.to) continue;
    const wasMadeByJump = (day.skipped || day.date > first) && !hasBeenUsed(day);
    if (wasMadeByJump) days.delete(day.date);
    else days.set(day.date, { ...day, skipped: false, result: null });
  }
  return date > jump.from ? { ...jump, to: date } : null;
}

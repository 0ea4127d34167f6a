import { addDays } from '@/native/localTime';

import type { Day, DayResult } from './day';

export interface Streak {
  current: number;
  best: number;
  lastCountedDate: string | null;
}

export function resultOf({ blocks, trackingOff }: Day): DayResult {
  if (blocks.overLimit) return 'failed';
  return trackingOff ? 'frozen' : 'earned';
}

/** Whether the day is still to be lived. One that was only skipped is, if its date comes after all. */
export function isOpen({ result, skipped }: Day): boolean {
  return result === null || skipped;
}

/**
 * Of the days that have ended, only the last can still fail, as after a flight west, and only by
 * limits of its own. It is the one whose next day has no result.
 */
export function canStillFail(today: Day, otherDays: ReadonlyMap<string, Day>): boolean {
  if (isOpen(today)) return true;
  return !today.borrowedTerms && !otherDays.get(addDays(today.date, 1))?.result;
}

/** Worked out from the days' results each time, so it is right again once a wrong clock is. */
export function streakOf(days: Iterable<Day>, today: string): Streak {
  const counted = [...days]
    .filter((day) => day.result !== null && day.date < today)
    .sort((a, b) => (a.date < b.date ? -1 : 1));
  let current = 0;
  let best = 0;
  for (const { result } of counted) {
    if (result === 'failed') current = 0;
    if (result === 'earned') current += 1;
    best = Math.max(best, current);
  }
  return { current, best, lastCountedDate: counted.at(-1)?.date ?? null };
}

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

/** Whether the day was once today, and has ended. A skipped day has a result too, but it may change. */
export function wasLivedThrough({ result, skipped }: Day): boolean {
  return result !== null && !skipped;
}

/**
 * Whether reaching a limit would fail today. Of the days that have ended only the last can, and only
 * by limits of its own. On 5 March, a flight west into the 4th can still fail the 4th, but a return
 * to the 3rd can't fail the 3rd.
 */
export function canStillFail(today: Day, otherDays: ReadonlyMap<string, Day>): boolean {
  if (!wasLivedThrough(today)) return true;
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

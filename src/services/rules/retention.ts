import { DAY_MS, addDays, yearBefore } from '@/native/localTime';

import { emptyDay, NO_APP_USAGE, NO_BLOCKS, totalUsage, type Day } from './day';

/** Events further than this from now are pruned, those that a wrong clock put in the future too. */
export const EVENT_LIFE_MS = 35 * DAY_MS;
/** Enough to catch up after a gap, and too few for a wrong clock to erase the history. */
const MOST_DATES_PRUNED = 7;

/** The days that lose something when the date changes, as they are afterwards. */
export function expireDays(days: readonly Day[], left: string, entered: string): Day[] {
  // Either date may be wrong, so the earlier one counts.
  const yearAgo = yearBefore(left < entered ? left : entered);
  const tooOld = days
    .filter((day) => day.date < yearAgo && (day.terms !== null || day.usage.size > 0))
    .sort((a, b) => (a.date < b.date ? -1 : 1));
  // Only days with totals count toward the most, or the app would fall behind if it seldom ran.
  const firstSpared =
    tooOld.filter((day) => day.usage.size > 0)[MOST_DATES_PRUNED]?.date ?? yearAgo;
  // Totals kept through a deletion, on a date that only a wrong clock had reached.
  const keptAhead = days.filter(
    (day) => entered > left && day.keptUsage.size > 0 && day.date > addDays(entered, 1),
  );
  return [
    ...tooOld.filter((day) => day.date < firstSpared).map(withoutApps),
    ...keptAhead.map((day) => ({ ...day, keptUsage: NO_APP_USAGE })),
  ];
}

/** Only the day's total and its result. */
function withoutApps(day: Day): Day {
  const { date, blocks, trackingOff, result, skipped } = day;
  return {
    ...emptyDay(date),
    expiredUsage: totalUsage(day),
    blocks: { ...NO_BLOCKS, overLimit: blocks.overLimit },
    trackingOff,
    result,
    skipped,
  };
}

import { DAY_MS, addDays, yearBefore } from '@/native/localTime';

import { emptyDay, NO_APP_USAGE, NO_BLOCKS, totalUsage, type Day } from './day';

/** Events further than this from now are pruned, those that a wrong clock put in the future too. */
export const EVENT_LIFE_MS = 35 * DAY_MS;
/** Enough to catch up after a gap, and too few for a wrong clock to erase the history. */
const MAX_DATES_PRUNED = 7;

/** Takes the totals per app from old days as the date leaves `from`. Returns only those days. */
export function pruneOldDays(days: Iterable<Day>, from: string): Day[] {
  // The date entered may come from a wrong clock, so the year is measured from the earlier one.
  const yearAgo = yearBefore(from);
  const tooOld = [...days]
    .filter((day) => day.date < yearAgo && (day.terms !== null || day.usage.size > 0))
    .sort((a, b) => (a.date < b.date ? -1 : 1));
  // Only days with totals count toward the maximum, or days with the phone off would use it up.
  const firstSpared = tooOld.filter((day) => day.usage.size > 0)[MAX_DATES_PRUNED]?.date ?? yearAgo;
  return tooOld.filter((day) => day.date < firstSpared).map(withoutApps);
}

/**
 * Drops the totals that a deletion kept, as the date moves on to `to`. Returns only changed days.
 * That date and the next are spared: after a deletion on 3 March and a flight west into 2 March,
 * the totals must still count when 3 March returns.
 */
export function dropKeptUsage(days: Iterable<Day>, to: string): Day[] {
  const spared = [to, addDays(to, 1)];
  return [...days]
    .filter((day) => day.keptUsage.size > 0 && !spared.includes(day.date))
    .map((day) => ({ ...day, keptUsage: NO_APP_USAGE }));
}

/** Only the day's total, its result and the shared limits that it reached. */
function withoutApps(day: Day): Day {
  const { date, blocks, trackingOff, result, skipped } = day;
  return {
    ...emptyDay(date),
    expiredUsage: totalUsage(day),
    blocks: { ...blocks, apps: NO_BLOCKS.apps },
    trackingOff,
    result,
    skipped,
  };
}

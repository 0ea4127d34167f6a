import { DAY_MS, addDays, yearBefore } from '@/native/localTime';

import { emptyDay, NO_APP_USAGE, NO_BLOCKS, totalUsage, type Day } from './day';

/** Events further than this from now are pruned, those that a wrong clock put in the future too. */
export const EVENT_LIFE_MS = 35 * DAY_MS;
/** Enough to catch up after a gap, and too few for a wrong clock to erase the history. */
const MAX_DATES_PRUNED = 7;

/** The days that lose something when the date changes, as they are afterwards. */
export function expireDays(days: readonly Day[], left: string, entered: string): Day[] {
  // Either date may be wrong, so the earlier one counts.
  const yearAgo = yearBefore(left < entered ? left : entered);
  const tooOld = days
    .filter((day) => day.date < yearAgo && (day.terms !== null || day.usage.size > 0))
    .sort((a, b) => (a.date < b.date ? -1 : 1));
  // Only days with totals count toward that number, or the app would fall behind if it seldom ran.
  const firstSpared = tooOld.filter((day) => day.usage.size > 0)[MAX_DATES_PRUNED]?.date ?? yearAgo;
  // Totals kept through a deletion go at midnight, unless a flight west left their date just ahead.
  const ahead = [entered, addDays(entered, 1)];
  const kept = days.filter(
    (day) => entered > left && day.keptUsage.size > 0 && !ahead.includes(day.date),
  );
  return [
    ...kept.map((day) => ({ ...day, keptUsage: NO_APP_USAGE })),
    ...tooOld.filter((day) => day.date < firstSpared).map(withoutApps),
  ];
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

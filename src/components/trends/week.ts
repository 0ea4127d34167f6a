import { datesOfWeek, mondayOf } from '@/native/localTime';
import {
  addUsage,
  isUsed,
  NO_APP_USAGE,
  sumUsage,
  totalUsage,
  wholeMinutes,
  type Day,
  type Usage,
} from '@/services/rules/day';
import { sharedSwipes, type Unit } from '@/services/rules/limitUsage';
import { dayOn, type Records } from '@/services/rules/records';
import { canStillFail, resultOf } from '@/services/rules/streak';

/** `noRecord` is a day before set-up, or one that was deleted. */
export type DayMark = 'limitReached' | 'trackingOff' | 'noRecord';

export interface WeekDay {
  date: string;
  swipes: number;
  /** The part of `swipes` made in apps with a separate limit, which the daily one doesn't count. */
  separateSwipes: number;
  minutes: number;
  /** That day's shared limits. Null where there was none, or it isn't known. */
  limits: Record<Unit, number | null>;
  mark: DayMark | null;
}

export interface Week {
  monday: string;
  /** From Monday, up to Sunday or today. */
  days: WeekDay[];
  /** Most swiped first. */
  apps: (Usage & { packageName: string })[];
  total: Usage;
  /** The part of the total from days that are too old to name their apps. */
  expired: Usage;
}

export function weekOf(records: Records, monday: string): Week {
  const days = datesOfWeek(monday)
    .filter((date) => date <= records.today.date)
    .map((date) => dayOn(records, date));
  const byApp = days.reduce((sum, day) => addUsage(sum, day.usage), NO_APP_USAGE);
  return {
    monday,
    days: days.map((day) => weekDayOf(day, markOf(day, records))),
    apps: [...byApp]
      .map(([packageName, usage]) => ({ packageName, ...usage }))
      .filter(isUsed)
      .sort((a, b) => b.swipes - a.swipes || (a.packageName < b.packageName ? -1 : 1)),
    total: sumUsage(days.map(totalUsage)),
    expired: sumUsage(days.map((day) => day.expiredUsage)),
  };
}

/** The swipes under separate limits, which are drawn dimmer. A failed day's bar is all red. */
export function separatePart(day: WeekDay, unit: Unit): number {
  return unit === 'swipes' && day.mark !== 'limitReached' ? day.separateSwipes : 0;
}

/** The Monday of the first week with anything to show. */
export function firstMonday(otherDays: Records['otherDays'], today: string): string {
  let first = today;
  for (const day of otherDays.values()) {
    if (day.date < first && (day.result || day.usage.size > 0)) first = day.date;
  }
  return mondayOf(first);
}

function weekDayOf(day: Day, mark: DayMark | null): WeekDay {
  const total = totalUsage(day);
  const limits = mark === 'noRecord' ? undefined : day.terms?.limits;
  const swipesInApps = sumUsage(day.usage.values()).swipes;
  return {
    date: day.date,
    swipes: total.swipes,
    separateSwipes: limits ? swipesInApps - sharedSwipes(day.usage, limits) : 0,
    minutes: wholeMinutes(total),
    limits: { swipes: limits?.swipes ?? null, minutes: limits?.minutes ?? null },
    mark,
  };
}

function markOf(day: Day, records: Records): DayMark | null {
  const { today, otherDays, status } = records;
  const isUndecided = day.result === null || (day === today && canStillFail(today, otherDays));
  const result = isUndecided ? resultOf(day) : day.result;
  // No limit is reached without use, so a failed day with none has lost its history too.
  if ((day.deletions > 0 || result === 'failed') && !isUsed(totalUsage(day))) return 'noRecord';
  if (result === 'failed') return 'limitReached';
  const isTracked = status.trackingSince !== null && day.date >= status.trackingSince;
  if (!isTracked && day.usage.size === 0) return 'noRecord';
  return result === 'frozen' ? 'trackingOff' : null;
}

import type { Today } from './day';
import { limitsOn, limitUsage, type LimitProgress } from './limitUsage';

export const LAST_SWIPES = 5;
export const LAST_MINUTES = 1;
/** A mark that was reached longer ago than this is too old to remind of. */
export const MAX_MARK_AGE_MS = 5000;

/** The use at which the limit's next reminder is due, or the limit itself after the last. */
export function nextMark({ unit, limit, used }: LimitProgress): number {
  const half = limit - Math.floor(limit / 2);
  const quarterLeft = limit - Math.floor(limit / 4);
  const lastCall =
    unit === 'minutes' ? limit - LAST_MINUTES : Math.max(limit - LAST_SWIPES, used + 1);
  return Math.min(limit, ...[half, quarterLeft, lastCall].filter((mark) => mark > used));
}

/** Whether one of the app's limits has reached a mark. The two days differ only by use. */
export function hasReachedMark(before: Today, after: Today, packageName: string): boolean {
  const marks = limitsOn(limitUsage(before), packageName).map(nextMark);
  return limitsOn(limitUsage(after), packageName).some(
    ({ used }, index) => used >= (marks[index] ?? Infinity),
  );
}

/** Whether a quarter or less is left of one of the app's limits. */
export function isNearlyUsedUp(today: Today, packageName: string): boolean {
  return limitsOn(limitUsage(today), packageName).some(({ used, limit }) => used >= 0.75 * limit);
}

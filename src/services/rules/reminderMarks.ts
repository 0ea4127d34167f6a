import type { Today } from './day';
import { everyLimit, limitUsage, shareUsed, type LimitProgress } from './limitUsage';

const THREE_QUARTERS = 0.75;
const LAST_SWIPES = 5;
const LAST_MINUTES = 1;

export function limitsOn(today: Today, packageName: string): LimitProgress[] {
  return everyLimit(limitUsage(today)).filter(({ apps }) => apps.includes(packageName));
}

/** The use at which the limit's next reminder is due, or the limit itself after the last. */
export function nextMark({ kind, limit, used }: LimitProgress): number {
  const lastCall = limit - (kind === 'minutes' ? LAST_MINUTES : LAST_SWIPES);
  const marks = [limit / 2, limit * THREE_QUARTERS, lastCall];
  return Math.min(limit, ...marks.filter((mark) => mark > used));
}

/** The app's limits whose use has reached a mark between the two states of one day. */
export function limitsAtMark(before: Today, after: Today, packageName: string): LimitProgress[] {
  const earlier = limitsOn(before, packageName);
  return limitsOn(after, packageName).filter(({ kind, used }) =>
    earlier.some((limit) => limit.kind === kind && used >= nextMark(limit)),
  );
}

/** The app's limits that are worth a reminder when it is opened. */
export function limitsNearlyUsed(today: Today, packageName: string): LimitProgress[] {
  return limitsOn(today, packageName).filter((limit) => shareUsed(limit) >= THREE_QUARTERS);
}

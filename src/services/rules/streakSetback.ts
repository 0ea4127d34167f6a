import type { Records } from './records';
import { canStillFail, wasLivedThrough } from './streak';

type StreakSetback = 'ended' | 'failed' | 'trackingOff' | 'beforeFirstDay' | 'stalled';

/** Why today won't add to the streak, or null if it is on course to. */
export function streakSetback(records: Records): StreakSetback | null {
  const { today, otherDays, status, streak, service } = records;
  if (today.blocks.overLimit && canStillFail(today, otherDays)) {
    return streak.current > 0 ? 'ended' : 'failed';
  }
  if (status.trackingSince === null) return null;
  if (today.date < status.trackingSince) return 'beforeFirstDay';
  if (!today.trackingOff) return null;
  return service === 'stalled' && !wasLivedThrough(today) ? 'stalled' : 'trackingOff';
}

import {
  countedUsage,
  emptyDay,
  hasBeenUsed,
  hasWall,
  NO_APP_USAGE,
  type Day,
  type Today,
} from './day';
import { isPastHalfway } from './health';
import type { Records } from './records';
import { streakOf } from './streak';

/** Whether today's totals would go on counting after a deletion, so that it is no refill. */
export function deletionKeepsToday(today: Today): boolean {
  return isPastHalfway(today) || today.deletions > 0;
}

export function withoutHistory(records: Records): Records {
  const { today, status } = records;
  // A block holds for its date, so keep those after today, left by a clock that moved back.
  const blockedLater = [...records.otherDays.values()].filter(
    (day) => day.date > today.date && hasWall(day),
  );
  return {
    ...records,
    today: {
      ...withoutUsage(today),
      terms: today.terms,
      keptUsage: deletionKeepsToday(today) ? countedUsage(today) : NO_APP_USAGE,
      hadUsage: hasBeenUsed(today),
      deletions: today.deletions + 1,
    },
    otherDays: new Map(blockedLater.map((day) => [day.date, withoutUsage(day)])),
    streak: streakOf([], today.date),
    status: { ...status, trackingSince: status.trackingSince && today.date, lastJump: null },
  };
}

function withoutUsage({ date, terms, blocks, trackingOff }: Day): Day {
  return { ...emptyDay(date), terms, blocks, trackingOff };
}

import { countedUsage, isUsed, NO_USAGE, wholeMinutes } from '@/services/rules/day';
import { hasOwnAllowance } from '@/services/rules/limits';
import { limitUsage } from '@/services/rules/limitUsage';
import { labelOf } from '@/services/rules/settings';
import { wallHolds, type Snapshot } from '@/services/rules/snapshot';
import { waitingChanges } from '@/services/rules/terms';

/** Plain values only, so that a swipe redraws just the rows that it changes. */
export interface AppRow {
  packageName: string;
  label: string;
  swipes: number;
  minutes: number;
  block: 'blocked' | 'notBlocked' | null;
  unpick: 'unpickWaits' | 'unpicked' | null;
  hasAllowance: boolean;
  ownLimit?: number;
  /** Undefined if it stays as it is, and null if it will be removed. */
  ownLimitTomorrow?: number | null;
}

/** Blocked apps first, then the most used, so that what matters needs the least scrolling. */
export function appRows(snapshot: Snapshot): AppRow[] {
  const { today, settings } = snapshot;
  const usage = countedUsage(today);
  const { own } = limitUsage(today);
  const waiting = waitingChanges(today.terms.limits, settings.limits).own;
  const block = wallHolds(snapshot) ? 'blocked' : 'notBlocked';
  const rows = settings.apps.flatMap(({ packageName, enabled }): AppRow | [] => {
    const used = usage.get(packageName) ?? NO_USAGE;
    const isLimited = today.terms.apps.includes(packageName);
    const isBlocked = today.blocks.apps.has(packageName);
    // An app that was unpicked today keeps its row, so that the rows add up to the top card.
    if (!isLimited && !isBlocked && !isUsed(used)) return [];
    const unpick = isLimited ? 'unpickWaits' : 'unpicked';
    return {
      packageName,
      label: labelOf(settings, packageName),
      swipes: used.swipes,
      minutes: wholeMinutes(used),
      block: isBlocked ? block : null,
      unpick: enabled ? null : unpick,
      hasAllowance: hasOwnAllowance(today.terms.limits, packageName),
      ownLimit: own.get(packageName)?.limit,
      ownLimitTomorrow: enabled ? waiting.get(packageName) : undefined,
    };
  });
  return rows.sort(
    (a, b) => Number(!a.block) - Number(!b.block) || b.minutes - a.minutes || b.swipes - a.swipes,
  );
}

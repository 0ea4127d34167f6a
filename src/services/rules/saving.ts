import type { LaunchableApp } from '@/native/TrackerBridge';

import { newlyBlocked } from './blocks';
import { isPastHalfway } from './health';
import { hasOwnAllowance, type Limits } from './limits';
import type { Records } from './records';
import { pickedPackages, withApps } from './settings';
import { applyLimits, applyPickedApps } from './terms';

/** All that a save of the picker or of Limits can change. */
type Saved = Pick<Records, 'settings' | 'today'>;

export function saveApps(before: Saved, picked: readonly LaunchableApp[], now: number): Saved {
  const settings = withApps(before.settings, picked, now);
  return { settings, today: applyPickedApps(before.today, pickedPackages(settings), now) };
}

export function saveLimits({ settings, today }: Saved, typed: Limits, now: number): Saved {
  const limits = withOwnLimitsLowered(typed, settings.limits);
  return {
    settings: { ...settings, limits, limitsSavedAt: now },
    today: applyLimits(today, limits, settings, now),
  };
}

/**
 * Own limits follow the shared one down, unless this save adds or raises them. Otherwise lowering
 * 150 to 50 would turn two own limits of 100 into allowances, and allow 200 swipes a day.
 */
function withOwnLimitsLowered(typed: Limits, saved: Limits): Limits {
  const own = new Map(typed.own);
  for (const [app, limit] of typed.own) {
    const follows = !hasOwnAllowance(saved, app) && limit <= (saved.own.get(app) ?? 0);
    if (follows) own.set(app, Math.min(limit, typed.swipes));
  }
  return { ...typed, own };
}

export function unpickingWaits({ today }: Saved, packageName: string): boolean {
  return today.terms.apps.includes(packageName) && isPastHalfway(today);
}

/** The packages that saving this choice would block at once. */
export function blockedByPicking({ today }: Saved, picked: readonly LaunchableApp[]): string[] {
  const packages = picked.map((app) => app.packageName);
  return newlyBlocked(today, applyPickedApps(today, packages, 0));
}

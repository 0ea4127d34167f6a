import type { LaunchableApp } from '@/native/TrackerBridge';

import { countedUsage, sumUsage, wholeMinutes } from './day';
import { hasOwnAllowance, type Limits } from './limits';
import type { Records } from './records';
import { pickedPackages, withApps } from './settings';
import { applyLimits, applyPickedApps } from './terms';
import { needsMinutesLimit } from '../apps/knownApps';

const DEFAULT_MINUTES = 60;

/** All that a save of the picker or of Limits can change. */
type Saved = Pick<Records, 'settings' | 'today'>;

export function saveApps(before: Saved, picked: readonly LaunchableApp[], now: number): Saved {
  const settings = withApps(before.settings, picked, now);
  return { settings, today: applyPickedApps(before.today, pickedPackages(settings), now) };
}

export function saveLimits({ settings, today }: Saved, typed: Limits, now: number): Saved {
  const limits = withOwnLimitsLowered(typed, settings.limits);
  // Never before a pick, so that no app stays newly picked after a wrong clock is put right.
  const limitsSavedAt = Math.max(now, ...settings.apps.map((app) => app.addedAt));
  return {
    settings: { ...settings, limits, limitsSavedAt },
    today: applyLimits(today, limits, settings, now),
  };
}

/**
 * Own limits follow the shared one down, unless this save adds or raises them. Otherwise lowering
 * 150 to 50 would turn two own limits of 100 into allowances, and allow 200 swipes a day.
 */
export function withOwnLimitsLowered(typed: Limits, saved: Limits): Limits {
  const own = new Map(typed.own);
  for (const [app, limit] of typed.own) {
    const follows = !hasOwnAllowance(saved, app) && limit <= (saved.own.get(app) ?? 0);
    if (follows) own.set(app, Math.min(limit, typed.swipes));
  }
  return { ...typed, own };
}

/** What Limits opens with. A newly picked app that only minutes can stop brings a minutes limit. */
export function proposedLimits({ settings, today }: Saved): Limits {
  const { apps, limits, limitsSavedAt } = settings;
  const isNeeded = apps.some(
    ({ packageName, enabled, addedAt }) =>
      enabled && addedAt > (limitsSavedAt ?? -Infinity) && needsMinutesLimit(packageName),
  );
  // A default must not put the day past halfway.
  const fits = wholeMinutes(sumUsage(countedUsage(today).values())) < DEFAULT_MINUTES / 2;
  return isNeeded && fits ? { ...limits, minutes: limits.minutes ?? DEFAULT_MINUTES } : limits;
}

import type { LaunchableApp } from '@/native/TrackerBridge';

import { countedUsage, NO_USAGE, wholeMinutes } from './day';
import { hasMinutesLimit, ownLimitOf, type Limits } from './limits';
import type { Records } from './records';
import { newlyPickedPackages, pickedPackages, withApps } from './settings';
import { applyLimits, applyPickedApps } from './terms';
import { needsMinutesLimit } from '../apps/knownApps';

const DEFAULT_MINUTES = 60;

export function saveApps(before: Records, picked: readonly LaunchableApp[], now: number): Records {
  const settings = withApps(before.settings, picked, now);
  return {
    ...before,
    settings,
    today: applyPickedApps(before.today, pickedPackages(settings), now),
  };
}

export function saveLimits(before: Records, limits: Limits, now: number): Records {
  // Never before a pick, so that no app stays newly picked after a wrong clock is put right.
  const limitsSavedAt = Math.max(now, ...before.settings.apps.map((app) => app.addedAt));
  const settings = { ...before.settings, limits, limitsSavedAt };
  return { ...before, settings, today: applyLimits(before.today, limits, before.settings, now) };
}

/** What Limits opens with. A newly picked app that only minutes can stop gets its own minutes. */
export function proposedLimits({ settings, today }: Records): Limits {
  const { limits } = settings;
  const own = new Map(limits.own);
  for (const app of newlyPickedPackages(settings).filter(needsMinutesLimit)) {
    // A default must not put the day past halfway.
    const fits = wholeMinutes(countedUsage(today).get(app) ?? NO_USAGE) < DEFAULT_MINUTES / 2;
    if (fits && !hasMinutesLimit(limits, app)) {
      own.set(app, { ...ownLimitOf(limits, app), minutes: DEFAULT_MINUTES });
    }
  }
  return { ...limits, own };
}

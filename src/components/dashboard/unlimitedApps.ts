import { needsMinutesLimit } from '@/services/apps/knownApps';
import { countedUsage, NO_USAGE, wholeMinutes, type Today } from '@/services/rules/day';

/** Long enough that anyone watching short videos would have swiped. */
const SILENT_MINUTES = 10;

/** The app is known to report no swipes, and nothing else will stop it today. */
export function isUnlimited(today: Today, packageName: string): boolean {
  const isStopped = today.terms.limits.minutes !== null || today.blocks.apps.has(packageName);
  return needsMinutesLimit(packageName) && !isStopped;
}

/** Whether such an app has been used for so long that health no longer tells the story. */
export function hasUnlimitedUse(today: Today): boolean {
  const usage = countedUsage(today);
  return today.terms.apps.some(
    (app) => isUnlimited(today, app) && wholeMinutes(usage.get(app) ?? NO_USAGE) >= SILENT_MINUTES,
  );
}

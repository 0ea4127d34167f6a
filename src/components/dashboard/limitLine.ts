import { inSentence, t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { hasWall, type Day } from '@/services/rules/day';
import {
  everyLimit,
  furthestLimit,
  isReached,
  limitUsage,
  type LimitProgress,
} from '@/services/rules/limitUsage';
import type { Records } from '@/services/rules/records';
import { labelOf, type Settings } from '@/services/rules/settings';

/** The one line that explains today's health. Null if no limit can stop any picked app. */
export function limitLine({ today, settings }: Records, isProtected: boolean): string | null {
  if (today.blocks.overLimit) return describeFailure(today, settings);
  if (hasWall(today)) return t('wall.reason.earlier');
  const furthest = furthestLimit(today);
  const use =
    furthest.used > 0 ? furthest : isProtected && everyLimit(limitUsage(today)).find(canStopAnApp);
  if (!use) return null;
  const progress = describeProgress(use, isProtected);
  return use.kind === 'own'
    ? t('dashboard.line.own', { app: appOf(use, settings), progress })
    : progress;
}

/** Names the limit that failed a day, as far as the day's records still tell. */
export function describeFailure(day: Day, settings: Settings): string {
  const limits = day.terms ? everyLimit(limitUsage({ ...day, terms: day.terms })) : [];
  // If a deletion or a crash took the counts, the app that is blocked shows whose limit it was.
  const use =
    limits.find(isReached) ??
    limits.find(({ kind, apps }) => kind === 'own' && apps.some((app) => day.blocks.apps.has(app)));
  return use
    ? t(`dashboard.reached.${use.kind}`, { app: appOf(use, settings) })
    : t('trends.marks.limitReached');
}

function canStopAnApp({ kind, apps, limit }: LimitProgress): boolean {
  return limit < Infinity && apps.some((app) => kind === 'minutes' || !needsMinutesLimit(app));
}

function describeProgress(
  { kind, limit, used, left }: LimitProgress,
  isProtected: boolean,
): string {
  const amount = (count: number): string =>
    t(kind === 'minutes' ? 'units.minutes' : 'units.swipes', { count });
  // "Left" is a promise, so it is made only where the Wall allows exactly the rest of this limit.
  if (!isProtected || left < limit - used) {
    return t('dashboard.line.used', { used: Math.floor(used), limit: amount(limit) });
  }
  return t(Number.isInteger(left) ? 'dashboard.line.left' : 'dashboard.line.under', {
    amount: amount(Math.ceil(left)),
  });
}

function appOf({ apps: [packageName = ''] }: LimitProgress, settings: Settings): string {
  return inSentence(labelOf(settings, packageName));
}

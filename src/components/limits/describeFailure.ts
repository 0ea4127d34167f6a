import { inSentence, t } from '@/i18n';
import type { Day } from '@/services/rules/day';
import { everyLimit, isReached, limitUsage, type LimitProgress } from '@/services/rules/limitUsage';
import { labelOf, type Settings } from '@/services/rules/settings';

/** Names the limit that failed a day, as far as the day's records still tell. */
export function describeFailure(day: Day, settings: Settings): string {
  const limits = day.terms ? everyLimit(limitUsage({ ...day, terms: day.terms })) : [];
  // If a deletion or a crash took the counts, the app that is blocked shows whose limit it was.
  const use =
    limits.find(isReached) ??
    limits.find(({ kind, apps }) => kind === 'own' && apps.some((app) => day.blocks.apps.has(app)));
  return use
    ? t(`reached.${use.kind}`, { app: ownerOf(use, settings) })
    : t('trends.marks.limitReached');
}

/** The name of the app that an own limit belongs to. */
export function ownerOf({ apps: [packageName = ''] }: LimitProgress, settings: Settings): string {
  return inSentence(labelOf(settings, packageName));
}

import { inSentence, t } from '@/i18n';
import { failingLimit } from '@/services/rules/blocks';
import type { Day } from '@/services/rules/day';
import type { LimitProgress } from '@/services/rules/limitUsage';
import { labelOf, type Settings } from '@/services/rules/settings';

/** Names the limit that failed a day, as far as the day's records still tell. */
export function describeFailure(day: Day, settings: Settings): string {
  const limit = day.terms && failingLimit({ ...day, terms: day.terms });
  return limit ? t('reached', { name: nameOf(limit, settings) }) : t('trends.marks.limitReached');
}

/** "Daily limit", "Minutes limit" or "TikTok’s limit". */
export function nameOf({ kind, apps: [app = ''] }: LimitProgress, settings: Settings): string {
  return t(`limitNames.${kind}`, { app: inSentence(labelOf(settings, app)) });
}

import { inSentence, t } from '@/i18n';
import { failingLimit } from '@/services/rules/blocks';
import type { Day } from '@/services/rules/day';
import type { LimitProgress } from '@/services/rules/limitUsage';
import type { AppNamer } from '@/services/rules/settings';

/** Names the limit that failed a day, as far as the day's records still tell. */
export function describeFailure(day: Day, nameApp: AppNamer): string {
  const limit = day.terms && failingLimit({ ...day, terms: day.terms });
  return limit ? t('reached', { name: limitName(limit, nameApp) }) : t('trends.marks.limitReached');
}

/** "Daily limit", "Minutes limit" or "TikTok’s limit". */
export function limitName({ kind, apps: [app = ''] }: LimitProgress, nameApp: AppNamer): string {
  return t(`limitNames.${kind}`, { app: inSentence(nameApp(app)) });
}

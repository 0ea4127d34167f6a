import { inSentence, t, type CopyKey } from '@/i18n';
import { appsOf, emptyDay } from '@/services/rules/day';
import { ownLimitOf, type Limits, type OwnLimit } from '@/services/rules/limits';
import type { Records } from '@/services/rules/records';
import { appNamer, type Settings } from '@/services/rules/settings';
import { termsOf, waitingChanges } from '@/services/rules/terms';
import { leftIn } from '@/services/rules/whatIsLeft';

/** "150 swipes, 60 minutes". Empty if there is no limit. */
export function describeLimits({ swipes, minutes }: Partial<OwnLimit>): string {
  const amounts = [
    swipes && t('units.swipes', { count: swipes }),
    minutes && t('units.minutes', { count: minutes }),
  ];
  return amounts.filter(Boolean).join(', ');
}

/** "From tomorrow: 200 swipes, no minutes limit", or nothing if no change waits. */
export function describeTomorrow(records: Records): string {
  const { swipes, minutes, own, unpicked } = waitingChanges(records.today.terms, records.settings);
  const changes = [
    describeLimits({ swipes, minutes }),
    minutes === null && t('settings.noMinutes'),
    own.size > 0 && t('settings.ownChanges'),
    aboutApps('settings.unpicked', records, unpicked),
  ].filter(Boolean);
  return changes.length > 0 ? t('settings.tomorrow', { changes: changes.join(', ') }) : '';
}

type Amount = string | number | null;

/** "Daily limit: 100 today, 200 from tomorrow." Three or more changes become one sentence. */
export function compareWithTomorrow(records: Records): string {
  const { settings } = records;
  const today = records.today.terms.limits;
  const { apps, limits: saved } = termsOf(settings);
  const nameApp = appNamer(settings, apps);
  const compare = (name: string, now: Amount, next: Amount): string => {
    const none = t('summary.none');
    return now === next ? '' : t('summary.waits', { name, now: now || none, next: next || none });
  };
  const separateOnlyIn = (one: Limits, other: Limits): string[] =>
    apps.filter((app) => ownLimitOf(one, app).isSeparate && !ownLimitOf(other, app).isSeparate);
  const sentences = [
    compare(t('limitNames.swipes'), today.swipes, saved.swipes),
    compare(t('limitNames.minutes'), today.minutes, saved.minutes),
    ...apps.map((app) =>
      compare(
        t('limitNames.own', { app: inSentence(nameApp(app)) }),
        describeLimits(ownLimitOf(today, app)),
        describeLimits(ownLimitOf(saved, app)),
      ),
    ),
    aboutApps('summary.separates', records, separateOnlyIn(saved, today)),
    aboutApps('summary.rejoins', records, separateOnlyIn(today, saved)),
  ].filter(Boolean);
  if (sentences.length === 0) return '';
  const changes = sentences.length > 2 ? [`${describeTomorrow(records)}.`] : sentences;
  return [...changes, describeDailyTotal(settings)].join(' ').trim();
}

/** "That makes 280 swipes a day", where separate limits take it above the daily limit. */
function describeDailyTotal(settings: Settings): string {
  const terms = termsOf(settings);
  const { swipes } = leftIn({ ...emptyDay(''), terms }, terms.apps);
  return swipes > terms.limits.swipes ? t('summary.total', { swipes }) : '';
}

/** The copy with `%{apps}` filled in, as "TikTok and YouTube". Empty if there are no apps. */
export function aboutApps(
  key: CopyKey,
  { settings, today }: Records,
  apps: readonly string[],
  values?: Record<string, string>,
): string {
  const nameApp = appNamer(settings, appsOf(today));
  const names = apps.map((app) => inSentence(nameApp(app)));
  return names.length > 0 ? t(key, { ...values, apps: listOf(names) }) : '';
}

export function listOf(items: readonly string[]): string {
  if (items.length === 1) return items.join();
  return t('common.list', { others: items.slice(0, -1).join(', '), last: items.at(-1) ?? '' });
}

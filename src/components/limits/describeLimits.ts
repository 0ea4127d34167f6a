import { inSentence, t, type CopyKey } from '@/i18n';
import type { Limits } from '@/services/rules/limits';
import type { Records } from '@/services/rules/records';
import { labelOf, pickedPackages, type Settings } from '@/services/rules/settings';
import { waitingChanges } from '@/services/rules/terms';

export function describeLimits({ swipes, minutes }: Partial<Limits>): string[] {
  const parts = swipes ? [t('units.swipes', { count: swipes })] : [];
  return minutes ? [...parts, t('units.minutes', { count: minutes })] : parts;
}

/** "From tomorrow: 200 swipes, no minutes limit", or nothing if no change waits. */
export function describeTomorrow({ today, settings }: Records): string {
  const { swipes, minutes, own } = waitingChanges(today.terms.limits, settings.limits);
  const changes = describeLimits({ swipes, minutes });
  if (minutes === null) changes.push(t('settings.noMinutes'));
  if (own.size > 0) changes.push(t('settings.ownChanges'));
  return changes.length > 0 ? t('settings.tomorrow', { changes: changes.join(', ') }) : '';
}

/** "Daily limit: 100 today, 200 from tomorrow." More than two of these would not be read. */
export function compareWithTomorrow(records: Records): string {
  const { settings } = records;
  const [today, saved] = [records.today.terms.limits, settings.limits];
  const compare = (name: string, now?: number | null, next?: number | null): string => {
    const none = t('summary.none');
    return now === next ? '' : t('summary.waits', { name, now: now ?? none, next: next ?? none });
  };
  const sentences = [
    compare(t('summary.names.swipes'), today.swipes, saved.swipes),
    compare(t('summary.names.minutes'), today.minutes, saved.minutes),
    ...pickedPackages(settings).map((app) =>
      compare(aboutApps('summary.ownOf', settings, [app]), today.own.get(app), saved.own.get(app)),
    ),
  ].filter(Boolean);
  return sentences.length > 2 ? describeTomorrow(records) : sentences.join(' ');
}

/** Copy that names the apps, or nothing if there are none. */
export function aboutApps(
  key: CopyKey,
  settings: Settings,
  apps: readonly string[],
  values?: Record<string, string>,
): string {
  const names = apps.map((app) => inSentence(labelOf(settings, app)));
  return names.length > 0 ? t(key, { ...values, apps: listOf(names) }) : '';
}

export function listOf(items: readonly string[]): string {
  if (items.length === 1) return items.join();
  return t('common.list', { others: items.slice(0, -1).join(', '), last: items.at(-1) ?? '' });
}

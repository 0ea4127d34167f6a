import { t } from '@/i18n';
import type { Limits } from '@/services/rules/limits';
import type { Snapshot } from '@/services/rules/snapshot';
import { waitingChanges } from '@/services/rules/terms';

export function describeLimits({ swipes, minutes }: Partial<Limits>): string[] {
  const parts = swipes ? [t('units.swipes', { count: swipes })] : [];
  return minutes ? [...parts, t('units.minutes', { count: minutes })] : parts;
}

export function describeTomorrow({ today, settings }: Snapshot): string | null {
  const { swipes, minutes, own } = waitingChanges(today.terms.limits, settings.limits);
  const changes = describeLimits({ swipes, minutes });
  if (minutes === null) changes.push(t('settings.noMinutes'));
  if (own.size > 0) changes.push(t('settings.ownChanges'));
  return changes.length > 0 ? t('settings.tomorrow', { changes: changes.join(', ') }) : null;
}

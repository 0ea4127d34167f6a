import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { appsOf, hasWall } from '@/services/rules/day';
import { healthOf } from '@/services/rules/health';
import { furthestLimit, limitUsage, shareUsed } from '@/services/rules/limitUsage';
import type { Records } from '@/services/rules/records';
import { appNamer } from '@/services/rules/settings';
import { describeLeft, leftIn } from '@/services/rules/whatIsLeft';

import { describeFailure, limitName } from '../limits/describeFailure';
import { aboutApps } from '../limits/describeLimits';

/**
 * The one line that explains today's health. Before any use, it is the daily limit or null. It
 * promises something left only in `protectedApps`.
 */
export function limitLine(records: Records, protectedApps: readonly string[]): string | null {
  const { today, settings } = records;
  const nameApp = appNamer(settings, appsOf(today));
  if (today.blocks.overLimit) return describeFailure(today, nameApp);
  if (hasWall(today)) return t('wall.reason.earlier');
  const furthest = furthestLimit(today);
  const isUnused = shareUsed(furthest) === 0;
  const daily = limitUsage(today).swipes;
  const { kind, unit, limit, used } = isUnused ? daily : furthest;
  // Separate apps are left out of the shared figures, since no other app can use their swipes.
  const apps = (kind === 'own' ? furthest : daily).apps.filter(
    (app) => protectedApps.includes(app) && (unit === 'minutes' || !needsMinutesLimit(app)),
  );
  const left = leftIn(today, apps);
  // Say what is left only if the Wall allows exactly that. Otherwise give the percentage used.
  if (left[unit] === limit - used) {
    const text = describeLeft(left);
    return kind === 'own' ? aboutApps('left.inApp', records, apps, { left: text }) : text;
  }
  if (isUnused) return null;
  return t('dashboard.used', {
    name: limitName(furthest, nameApp),
    percent: 100 - healthOf(today),
  });
}

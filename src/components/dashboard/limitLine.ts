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

/** The one line that explains today's health. Before any use, it is the daily limit or null. */
export function limitLine(records: Records, isProtected: boolean): string | null {
  const { today, settings } = records;
  const nameApp = appNamer(settings, appsOf(today));
  if (today.blocks.overLimit) return describeFailure(today, nameApp);
  if (hasWall(today)) return t('wall.reason.earlier');
  const furthest = furthestLimit(today);
  const isUnused = shareUsed(furthest) === 0;
  const { kind, unit, apps, limit, used } = isUnused ? limitUsage(today).swipes : furthest;
  const left = leftIn(today, apps);
  const isCounted = unit === 'minutes' || !apps.every(needsMinutesLimit);
  // Say what is left only if the Wall allows exactly that. Otherwise give the percentage used.
  if (isProtected && isCounted && left[unit] === limit - used) {
    const text = describeLeft(left);
    return kind === 'own' ? aboutApps('left.inApps', records, apps, { left: text }) : text;
  }
  if (isUnused) return null;
  return t('dashboard.used', {
    name: limitName(furthest, nameApp),
    percent: 100 - healthOf(today),
  });
}

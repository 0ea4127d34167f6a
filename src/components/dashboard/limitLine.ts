import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { hasWall } from '@/services/rules/day';
import { healthOf } from '@/services/rules/health';
import { furthestLimit, limitUsage, shareUsed } from '@/services/rules/limitUsage';
import type { Records } from '@/services/rules/records';
import { describeLeft, leftIn } from '@/services/rules/whatIsLeft';

import { describeFailure, nameOf } from '../limits/describeFailure';
import { aboutApps } from '../limits/describeLimits';

/** The one line that explains today's health. Null if nothing is used and nothing can be promised. */
export function limitLine({ today, settings }: Records, isProtected: boolean): string | null {
  if (today.blocks.overLimit) return describeFailure(today, settings);
  if (hasWall(today)) return t('wall.reason.earlier');
  const furthest = furthestLimit(today);
  const isUnused = shareUsed(furthest) === 0;
  const { kind, unit, apps, limit, used } = isUnused ? limitUsage(today).swipes : furthest;
  const left = leftIn(today, apps);
  const isCounted = unit === 'minutes' || !apps.every(needsMinutesLimit);
  // "Left" is a promise. Where the Wall wouldn't keep it, the line only accounts for the health.
  if (isProtected && isCounted && left[unit] === limit - used) {
    const text = describeLeft(left);
    return kind === 'own' ? aboutApps('left.inApps', settings, apps, { left: text }) : text;
  }
  if (isUnused) return null;
  return t('dashboard.used', { name: nameOf(furthest, settings), percent: 100 - healthOf(today) });
}

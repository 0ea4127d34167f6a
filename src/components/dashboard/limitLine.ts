import { t } from '@/i18n';
import { needsMinutesLimit } from '@/services/apps/knownApps';
import { hasWall } from '@/services/rules/day';
import { healthOf } from '@/services/rules/health';
import {
  everyLimit,
  furthestOf,
  limitUsage,
  type LimitProgress,
} from '@/services/rules/limitUsage';
import type { Records } from '@/services/rules/records';

import { describeFailure, ownerOf } from '../limits/describeFailure';

/** The one line that explains today's health. Null if nothing is used and nothing can be promised. */
export function limitLine({ today, settings }: Records, isProtected: boolean): string | null {
  if (today.blocks.overLimit) return describeFailure(today, settings);
  if (hasWall(today)) return t('wall.reason.earlier');
  const limits = everyLimit(limitUsage(today));
  const enforced = isProtected ? limits.filter(endsAtWall) : [];
  const furthest = furthestOf(limits);
  const use = furthest.used > 0 ? furthest : enforced[0];
  if (!use) return null;
  const app = ownerOf(use, settings);
  // "Left" is a promise. Where the Wall wouldn't keep it, the line only accounts for the health.
  if (!enforced.includes(use)) {
    return t(`dashboard.used.${use.kind}`, { app, percent: 100 - healthOf(today) });
  }
  const count = Math.ceil(use.left);
  const amount = t(use.kind === 'minutes' ? 'units.minutes' : 'units.swipes', { count });
  if (use.kind === 'own') return t('dashboard.left.own', { app, amount });
  return t(use.left < count ? 'dashboard.left.under' : 'dashboard.left.exactly', { amount });
}

/** Whether the Wall allows exactly the rest of this limit, in an app where its use can be counted. */
function endsAtWall({ kind, apps, limit, used, left }: LimitProgress): boolean {
  const isCounted = apps.some((app) => kind === 'minutes' || !needsMinutesLimit(app));
  return isCounted && limit < Infinity && left === limit - used;
}

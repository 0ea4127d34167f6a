import { t } from '@/i18n';
import { MINUTE_MS } from '@/native/localTime';

import type { Today } from './day';
import { limitUsage, type LimitProgress } from './limitUsage';
import { LAST_SWIPES, MAX_MARK_AGE_MS } from './reminderMarks';
import { needsMinutesLimit } from '../apps/knownApps';

/** The Wall rises when either runs out. */
export interface Left {
  swipes: number;
  /** Infinity where no limit is set. */
  minutes: number;
  /** Snapchat's videos use up no swipes. Scrolling its chats does, so the last few are told. */
  tellsSwipes: boolean;
}

/** What the Wall still allows in one app, or in several together. */
export function leftIn(today: Today, apps: readonly string[]): Left {
  const use = limitUsage(today);
  const unblocked = apps.filter((app) => !today.blocks.apps.has(app));
  const swipes = leftUnder(use.swipes, use.own, unblocked);
  const minutes = leftUnder(use.minutes, use.own, unblocked);
  const tellsSwipes = !unblocked.every(needsMinutesLimit) || swipes <= LAST_SWIPES;
  return { swipes, minutes, tellsSwipes };
}

/** With 80 left of the shared limit, and two separate apps with 100 left each, this is 280. */
function leftUnder(shared: LimitProgress, own: readonly LimitProgress[], apps: string[]): number {
  let sharing = 0;
  let separate = 0;
  for (const app of apps) {
    const limit = own.find((each) => each.unit === shared.unit && each.apps.includes(app));
    const rest = limit ? restOf(limit) : Infinity;
    if (shared.apps.includes(app)) sharing += rest;
    else separate += rest;
  }
  return Math.min(restOf(shared), sharing) + separate;
}

function restOf({ limit, used }: LimitProgress): number {
  return Math.max(0, limit - used);
}

/** Rounded down, though a reminder that comes a few seconds late still gives its mark's figure. */
export function wholeMinutesLeft({ minutes }: Left): number {
  return Math.floor((Math.round(minutes * MINUTE_MS) + MAX_MARK_AGE_MS) / MINUTE_MS);
}

/** "4 swipes left", "20 swipes or 6 minutes left", "Under 1 minute left". */
export function describeLeft(left: Left): string {
  const swipes = t('units.swipes', { count: left.swipes });
  if (left.minutes === Infinity) return t('left.swipes', { swipes });
  const key = left.tellsSwipes ? 'left.both' : 'left.minutes';
  return t(key, { swipes, count: wholeMinutesLeft(left) });
}

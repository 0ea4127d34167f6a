import { MINUTE_MS } from '@/native/localTime';

import { countedUsage, NO_USAGE, sumUsage, type Today, type Usage, type UsageByApp } from './day';
import { ownLimitOf, type Limits } from './limits';

export const UNITS = ['swipes', 'minutes'] as const;
export type Unit = (typeof UNITS)[number];

export interface LimitProgress {
  /** One of the two shared limits, or an app's own. */
  kind: Unit | 'own';
  unit: Unit;
  /** The apps that the limit blocks when it is reached. */
  apps: readonly string[];
  /** Infinity where none is set. */
  limit: number;
  /** Minutes keep their fraction. */
  used: number;
}

export interface LimitUsage {
  swipes: LimitProgress;
  minutes: LimitProgress;
  own: readonly LimitProgress[];
}

/** The swipes that count against the shared limit, those of apps unpicked since included. */
export function sharedSwipes(usage: UsageByApp, limits: Limits): number {
  let sum = 0;
  usage.forEach(({ swipes }, app) => (sum += ownLimitOf(limits, app).isSeparate ? 0 : swipes));
  return sum;
}

/** How much of each limit is used. Blocking, health, the wake-up and the screens all ask here. */
export function limitUsage(today: Today): LimitUsage {
  const { apps, limits } = today.terms;
  const usage = countedUsage(today);
  // A limit that was reached stays reached, even if a crash lost the counts or the save behind it.
  const { reachedSwipes, reachedMinutes } = today.blocks;
  return {
    swipes: {
      kind: 'swipes',
      unit: 'swipes',
      apps: apps.filter((app) => !ownLimitOf(limits, app).isSeparate),
      limit: Math.min(limits.swipes, reachedSwipes || Infinity),
      used: Math.max(reachedSwipes, sharedSwipes(usage, limits)),
    },
    minutes: {
      kind: 'minutes',
      unit: 'minutes',
      apps,
      limit: Math.min(limits.minutes ?? Infinity, reachedMinutes || Infinity),
      used: Math.max(reachedMinutes, sumUsage(usage.values()).foregroundMs / MINUTE_MS),
    },
    own: apps
      .filter((app) => limits.own.has(app))
      .flatMap((app) => ownProgress(app, limits, usage.get(app) ?? NO_USAGE)),
  };
}

function ownProgress(app: string, limits: Limits, usage: Usage): LimitProgress[] {
  const used = { swipes: usage.swipes, minutes: usage.foregroundMs / MINUTE_MS };
  return UNITS.flatMap((unit) => {
    const limit = ownLimitOf(limits, app)[unit];
    return limit === null ? [] : { kind: 'own', unit, apps: [app], limit, used: used[unit] };
  });
}

/** Widest first: the shared minutes, the shared swipes, and then apps' own limits. */
export function everyLimit({ swipes, minutes, own }: LimitUsage): LimitProgress[] {
  return [minutes, swipes, ...own];
}

export function limitsOn(use: LimitUsage, packageName: string): LimitProgress[] {
  return everyLimit(use).filter(({ apps }) => apps.includes(packageName));
}

export function shareUsed({ used, limit }: LimitProgress): number {
  return used / limit;
}

/** The limit that health follows. */
export function furthestLimit(today: Today): LimitProgress {
  return furthestOf(everyLimit(limitUsage(today)));
}

export function furthestOf(limits: readonly LimitProgress[]): LimitProgress {
  return limits.reduce((best, each) => (shareUsed(each) > shareUsed(best) ? each : best));
}

export function isReached({ used, limit }: LimitProgress): boolean {
  return used >= limit;
}

import { MINUTE_MS } from '@/native/localTime';

import { countedUsage, sumUsage, type Today, type UsageByApp } from './day';
import { hasOwnAllowance, type Limits } from './limits';

export interface LimitProgress {
  kind: 'swipes' | 'minutes' | 'own';
  /** The apps that the limit blocks when it is reached. */
  apps: readonly string[];
  /** Infinity where none is set. */
  limit: number;
  /** Minutes keep their fraction. */
  used: number;
  /** What the Wall still allows. It is less than `limit - used` if another limit comes first. */
  left: number;
}

export interface LimitUsage {
  swipes: LimitProgress;
  minutes: LimitProgress;
  own: ReadonlyMap<string, LimitProgress>;
}

/** The swipes that count against the shared limit, those of apps unpicked since included. */
export function sharedSwipes(usage: UsageByApp, limits: Limits): number {
  let sum = 0;
  usage.forEach(({ swipes }, app) => (sum += hasOwnAllowance(limits, app) ? 0 : swipes));
  return sum;
}

/** How much of each limit is used. Blocking, health, the wake-up and the screens all ask here. */
export function limitUsage(today: Today): LimitUsage {
  const { apps, limits } = today.terms;
  const { reachedSwipes, reachedMinutes } = today.blocks;
  const usage = countedUsage(today);
  // A limit that was reached stays reached, even if a crash lost the counts or the save behind it.
  const swipesLimit = Math.min(limits.swipes, reachedSwipes || Infinity);
  const minutesLimit = Math.min(limits.minutes ?? Infinity, reachedMinutes || Infinity);
  const swipes = Math.max(reachedSwipes, sharedSwipes(usage, limits));
  const minutes = Math.max(reachedMinutes, sumUsage(usage.values()).foregroundMs / MINUTE_MS);
  const sharingApps = apps.filter((app) => !hasOwnAllowance(limits, app));
  const sharedLeft = Math.max(0, swipesLimit - swipes);

  const swipesIn = (app: string): number => usage.get(app)?.swipes ?? 0;
  const swipesLeftIn = (app: string): number => {
    if (today.blocks.apps.has(app)) return 0;
    const ownLeft = Math.max(0, (limits.own.get(app) ?? Infinity) - swipesIn(app));
    return hasOwnAllowance(limits, app) ? ownLeft : Math.min(ownLeft, sharedLeft);
  };
  const leftInSharingApps = sharingApps.reduce((sum, app) => sum + swipesLeftIn(app), 0);
  const isAnyAppOpen = apps.some((app) => !today.blocks.apps.has(app));

  const own = new Map<string, LimitProgress>();
  for (const [app, limit] of limits.own) {
    if (!apps.includes(app)) continue;
    own.set(app, { kind: 'own', apps: [app], limit, used: swipesIn(app), left: swipesLeftIn(app) });
  }
  return {
    swipes: {
      kind: 'swipes',
      apps: sharingApps,
      limit: swipesLimit,
      used: swipes,
      left: Math.min(sharedLeft, leftInSharingApps),
    },
    minutes: {
      kind: 'minutes',
      apps,
      limit: minutesLimit,
      used: minutes,
      left: isAnyAppOpen ? Math.max(0, minutesLimit - minutes) : 0,
    },
    own,
  };
}

export function everyLimit({ swipes, minutes, own }: LimitUsage): LimitProgress[] {
  return [swipes, minutes, ...own.values()];
}

export function shareUsed({ used, limit }: LimitProgress): number {
  return used / limit;
}

/** The limit that health follows. Of equals it is the first, so the daily limit leads. */
export function furthestLimit(today: Today): LimitProgress {
  return furthestOf(everyLimit(limitUsage(today)));
}

export function furthestOf(limits: readonly LimitProgress[]): LimitProgress {
  return limits.reduce((best, each) => (shareUsed(each) > shareUsed(best) ? each : best));
}

export function isReached({ used, limit }: LimitProgress): boolean {
  return used >= limit;
}

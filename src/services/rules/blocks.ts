import { addUsage, NO_USAGE, type Blocks, type Day, type Today } from './day';
import {
  everyLimit,
  isReached,
  limitsOn,
  limitUsage,
  type LimitProgress,
  type LimitUsage,
} from './limitUsage';

/** Adds to the day's blocks. Returns the same day if `added` brings nothing new. */
export function addBlocks<AnyDay extends Day>(day: AnyDay, added: Blocks): AnyDay {
  const kept = day.blocks;
  const blocks = {
    apps: new Map([...added.apps, ...kept.apps]),
    overLimit: kept.overLimit || added.overLimit,
    reachedSwipes: kept.reachedSwipes || added.reachedSwipes,
    reachedMinutes: kept.reachedMinutes || added.reachedMinutes,
  };
  const isSame =
    blocks.apps.size === kept.apps.size &&
    blocks.overLimit === kept.overLimit &&
    blocks.reachedSwipes === kept.reachedSwipes &&
    blocks.reachedMinutes === kept.reachedMinutes;
  return isSame ? day : { ...day, blocks };
}

/** Blocks the apps of every limit that has been reached. */
export function enforceLimits(today: Today, now: number): Today {
  const use = limitUsage(today);
  const reached = everyLimit(use).filter(isReached);
  if (reached.length === 0) return today;
  const blocked = addBlocks(today, {
    apps: new Map(reached.flatMap(({ apps }) => apps).map((app) => [app, now])),
    overLimit: true,
    reachedSwipes: isReached(use.swipes) ? use.swipes.limit : 0,
    reachedMinutes: isReached(use.minutes) ? use.minutes.limit : 0,
  });
  if (blocked === today) return today;
  // An app that was never opened still needs a DailyStat, to hold the time of its block.
  const unused = newlyBlocked(today, blocked).map((app) => [app, NO_USAGE] as const);
  return { ...blocked, usage: addUsage(today.usage, new Map(unused)) };
}

export function newlyBlocked(before: Day, after: Day): string[] {
  return [...after.blocks.apps.keys()].filter((app) => !before.blocks.apps.has(app));
}

/** The widest of the app's limits that has been reached. There is none if a crash lost the counts. */
export function blockingLimit(use: LimitUsage, packageName: string): LimitProgress | undefined {
  return limitsOn(use, packageName).find(isReached);
}

/** The widest limit that was reached. If only own limits were, that of the app blocked first. */
export function failingLimit(day: Today): LimitProgress | undefined {
  const use = limitUsage(day);
  const widest = everyLimit(use).find(isReached);
  if (widest && widest.kind !== 'own') return widest;
  // This goes by the blocks, since a deletion or a crash may have taken the counts.
  return [...day.blocks.apps]
    .sort(([, a], [, b]) => a - b)
    .flatMap(([app]) => use.own.filter(({ apps }) => apps.includes(app)))[0];
}

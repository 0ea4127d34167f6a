import { enforceLimits } from './blocks';
import { hasBeenUsed, type Day, type Terms, type Today } from './day';
import { isPastHalfway } from './health';
import { appsWithChangedLimit, ownLimitOf, type Limits, type OwnLimit } from './limits';
import { pickedPackages, type Settings } from './settings';

export function termsOf(settings: Settings): Terms {
  return { apps: pickedPackages(settings), limits: settings.limits };
}

/** A date that returns brings back its own terms, and takes in any app picked since. */
export function resumeDay(day: Day, settings: Settings, now: number): Today {
  const { terms } = day;
  if (!terms?.apps.length) return { ...day, terms: termsOf(settings) };
  return applyPickedApps({ ...day, terms }, [...terms.apps, ...pickedPackages(settings)], now);
}

/** Today after a save of the picker. Past halfway, an unpicked app stays until tomorrow. */
export function applyPickedApps(today: Today, picked: readonly string[], now: number): Today {
  const staying = isPastHalfway(today) ? today.terms.apps : [];
  const apps = [...new Set([...staying, ...picked])];
  return enforceLimits({ ...today, terms: { ...today.terms, apps } }, now);
}

/** Today after `saved` replaces the limits in `settings`. */
export function applyLimits(today: Today, saved: Limits, settings: Settings, now: number): Today {
  const isFirstSave = settings.limitsSavedAt === null;
  const raisesWait = isFirstSave ? isPastHalfway(today) : hasBeenUsed(today);
  const limits = raisesWait ? tighten(today.terms.limits, saved) : saved;
  return enforceLimits({ ...today, terms: { ...today.terms, limits } }, now);
}

/** Takes from `saved` only what allows less. */
function tighten(current: Limits, saved: Limits): Limits {
  // An app that rejoins the shared sum waits for the raise that makes room for its swipes.
  const raiseWaits = saved.swipes > current.swipes;
  const own = new Map(current.own);
  for (const app of appsWithChangedLimit(current, saved)) {
    const [now, next] = [ownLimitOf(current, app), ownLimitOf(saved, app)];
    own.set(app, {
      swipes: lower(now.swipes, next.swipes),
      minutes: lower(now.minutes, next.minutes),
      isSeparate: now.isSeparate && (next.isSeparate || raiseWaits),
    });
  }
  return {
    swipes: Math.min(current.swipes, saved.swipes),
    minutes: lower(current.minutes, saved.minutes),
    own,
  };
}

/** Null is no limit. */
function lower(a: number | null, b: number | null): number | null {
  return a === null || b === null ? (a ?? b) : Math.min(a, b);
}

/** What the settings will change tomorrow. A null limit is one that will be removed. */
export interface WaitingChanges {
  swipes?: number;
  minutes?: number | null;
  own: ReadonlyMap<string, OwnLimit>;
  unpicked: readonly string[];
}

export function waitingChanges({ apps, limits }: Terms, settings: Settings): WaitingChanges {
  const { apps: picked, limits: saved } = termsOf(settings);
  return {
    swipes: saved.swipes === limits.swipes ? undefined : saved.swipes,
    minutes: saved.minutes === limits.minutes ? undefined : saved.minutes,
    own: new Map(appsWithChangedLimit(limits, saved).map((app) => [app, ownLimitOf(saved, app)])),
    unpicked: apps.filter((app) => !picked.includes(app)),
  };
}

import { enforceLimits } from './blocks';
import { hasBeenUsed, type Day, type Terms, type Today } from './day';
import { isPastHalfway } from './health';
import { hasOwnAllowance, type Limits } from './limits';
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
  const swipes = Math.min(current.swipes, saved.swipes);
  const minutes = Math.min(current.minutes ?? Infinity, saved.minutes ?? Infinity);
  const own = new Map<string, number>();
  for (const app of new Set([...current.own.keys(), ...saved.own.keys()])) {
    const lowest = Math.min(current.own.get(app) ?? Infinity, saved.own.get(app) ?? Infinity);
    // An own limit above the shared one is an allowance, which can be kept today but not gained.
    // Without it the app is in the shared sum, whose limit stops it sooner.
    const keepsAllowance = hasOwnAllowance(current, app) && saved.own.has(app);
    if (lowest <= swipes || keepsAllowance) own.set(app, lowest);
  }
  return { swipes, minutes: minutes === Infinity ? null : minutes, own };
}

/** What the settings will change tomorrow. A null limit is one that will be removed. */
export interface WaitingChanges {
  swipes?: number;
  minutes?: number | null;
  own: ReadonlyMap<string, number | null>;
}

export function waitingChanges(today: Limits, saved: Limits): WaitingChanges {
  const own = new Map<string, number | null>();
  for (const app of [...today.own.keys(), ...saved.own.keys()]) {
    if (saved.own.get(app) !== today.own.get(app)) own.set(app, saved.own.get(app) ?? null);
  }
  return {
    swipes: saved.swipes === today.swipes ? undefined : saved.swipes,
    minutes: saved.minutes === today.minutes ? undefined : saved.minutes,
    own,
  };
}

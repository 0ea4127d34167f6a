/** The limits that block one app alone. */
export interface OwnLimit {
  swipes: number | null;
  minutes: number | null;
  /** The app's swipes are outside the shared sum, and the shared swipe limit doesn't block it. */
  isSeparate: boolean;
}

export interface Limits {
  /** The shared limit: for the picked apps together. */
  swipes: number;
  minutes: number | null;
  /** By package. */
  own: ReadonlyMap<string, OwnLimit>;
}

export interface Range {
  min: number;
  max: number;
}

export const SWIPE_RANGE: Range = { min: 10, max: 2000 };
export const MINUTES_RANGE: Range = { min: 5, max: 600 };
export const DEFAULT_LIMITS: Limits = { swipes: 150, minutes: null, own: new Map() };
const NO_OWN_LIMIT: OwnLimit = { swipes: null, minutes: null, isSeparate: false };

export function isInRange(value: number, { min, max }: Range): boolean {
  return Number.isInteger(value) && value >= min && value <= max;
}

export function assertValid({ swipes, minutes, own }: Limits): void {
  const check = (name: string, value: number | null, range: Range): void => {
    if (value === null || isInRange(value, range)) return;
    throw new RangeError(
      `${name} must be a whole number from ${range.min} to ${range.max}, not ${value}`,
    );
  };
  check('The swipe limit', swipes, SWIPE_RANGE);
  check('The minutes limit', minutes, MINUTES_RANGE);
  for (const [packageName, limit] of own) {
    check(`The limit for ${packageName}`, limit.swipes, SWIPE_RANGE);
    check(`The minutes limit for ${packageName}`, limit.minutes, MINUTES_RANGE);
    if (limit.isSeparate && limit.swipes === null) {
      throw new RangeError(`${packageName} needs its own swipe limit to be separate`);
    }
  }
}

export function ownLimitOf({ own }: Limits, packageName: string): OwnLimit {
  return own.get(packageName) ?? NO_OWN_LIMIT;
}

export function hasMinutesLimit(limits: Limits, packageName: string): boolean {
  return limits.minutes !== null || ownLimitOf(limits, packageName).minutes !== null;
}

/** The apps whose own limits differ between the two. */
export function appsWithChangedLimit(a: Limits, b: Limits): string[] {
  const fields = Object.keys(NO_OWN_LIMIT) as (keyof OwnLimit)[];
  return [...new Set([...a.own.keys(), ...b.own.keys()])].filter((app) =>
    fields.some((field) => ownLimitOf(a, app)[field] !== ownLimitOf(b, app)[field]),
  );
}

export function areSameLimits(a: Limits, b: Limits): boolean {
  return (
    a.swipes === b.swipes && a.minutes === b.minutes && appsWithChangedLimit(a, b).length === 0
  );
}

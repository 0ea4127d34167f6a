import { DEFAULT_LIMITS, ownLimitOf, type Limits, type OwnLimit } from '@/services/rules/limits';

import type { LimitFields } from './trace';

/** Unless the header lists them, the separate limits are those above the daily one. */
export function headerLimits(header: LimitFields): Limits {
  const aboveDaily = Object.entries(header.perApp ?? {})
    .filter(([, limit]) => limit > (header.swipeLimit ?? DEFAULT_LIMITS.swipes))
    .map(([app]) => app);
  return changeLimits(DEFAULT_LIMITS, { ...header, separate: header.separate ?? aboveDaily });
}

/** A field that is left out stays as it was saved. */
export function changeLimits(saved: Limits, fields: LimitFields): Limits {
  const { swipeLimit = saved.swipes, minutesLimit = saved.minutes } = fields;
  const { perApp, perAppMinutes, separate } = fields;
  const named = [...Object.keys({ ...perApp, ...perAppMinutes }), ...(separate ?? [])];
  const own = new Map<string, OwnLimit>();
  for (const app of [...saved.own.keys(), ...named]) {
    const limit = { ...ownLimitOf(saved, app) };
    if (perApp !== undefined) limit.swipes = perApp?.[app] ?? null;
    if (perAppMinutes !== undefined) limit.minutes = perAppMinutes?.[app] ?? null;
    if (separate !== undefined) limit.isSeparate = separate?.includes(app) ?? false;
    else if (limit.swipes === null) limit.isSeparate = false;
    if (limit.swipes !== null || limit.minutes !== null || limit.isSeparate) own.set(app, limit);
  }
  return { swipes: swipeLimit, minutes: minutesLimit, own };
}

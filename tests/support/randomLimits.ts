import * as fc from 'fast-check';

/** Any limits on these apps, as `TestPhone.limit` takes them. They are low, so that tests reach them. */
export function randomLimits(apps, mostSwipes) {
  const swipes = fc.integer({ min: 10, max: mostSwipes });
  const minutes = fc.integer({ min: 5, max: 9 });
  return fc
    .record({
      swipes,
      minutes: fc.option(minutes, { freq: 2 }),
      own: fc.dictionary(fc.constantFrom(...apps), swipes, { maxKeys: 3 }),
      separate: fc.subarray(apps),
      ownMinutes: fc.dictionary(fc.constantFrom(...apps), minutes, { maxKeys: 1 }),
    })
    .map((limits) => ({ ...limits, separate: limits.separate.filter((app) => app in limits.own) }));
}

import * as fc from 'fast-check';

import { A, TestPhone } from '../support/TestPhone';

const SEED = Number(process.env.SEED ?? 20270301);

// Left out is what looks like real days: a date just behind, or a start-up ahead and then a jump on.
const trip = fc.oneof(
  fc.record({
    wrongBy: fc.constantFrom([1], [2], [40], [-400], [40, 7], [40, -400]),
    isFoundAtBoot: fc.boolean(),
  }),
  fc.record({ wrongBy: fc.constantFrom([2, 3], [7, 40, 41]) }),
);
const action = fc.oneof(
  trip,
  trip,
  fc.record({ swipes: fc.constantFrom(1, 4, 10) }),
  fc.record({ nights: fc.constantFrom(1, 2) }),
  fc.record({ daysOff: fc.constantFrom(0, 1, 1, 4) }),
  fc.record({ service: fc.constantFrom('off', 'running', 'running') }),
);

async function takeTrip(phone, { wrongBy: [first, ...rest], isFoundAtBoot }) {
  const { service } = phone.bridge.state;
  if (isFoundAtBoot) await phone.bootAfter(first, service === 'running' && { service: 'stalled' });
  else phone.moveClock(first);
  phone.bridge.set({ service });
  let at = first;
  for (const next of [...rest, 0]) {
    phone.moveClock(next - at);
    at = next;
  }
}

async function resultsAfter(steps) {
  const phone = await new TestPhone().setUp({ swipes: 10 });
  phone.file.connection.pragma('synchronous = OFF');
  for (const step of steps) {
    if (step.wrongBy) await takeTrip(phone, step);
    if (step.swipes) phone.scroll(A, step.swipes);
    if (step.nights) phone.sleep(step.nights);
    if ('daysOff' in step) await phone.bootAfter(step.daysOff);
    if (step.service) phone.bridge.set({ service: step.service });
  }
  phone.bridge.set({ service: 'running' });
  phone.sleep(3);
  const results = await phone.rows('SELECT date, result FROM Day WHERE result NOT NULL');
  phone.end();
  return results;
}

test(
  'a wrong clock that is put right at once changes the result of no day',
  () =>
    fc.assert(
      fc.asyncProperty(fc.array(action, { maxLength: 10, size: 'max' }), async (steps) => {
        const withoutTrips = steps.filter((step) => !step.wrongBy);
        expect(await resultsAfter(steps)).toEqual(await resultsAfter(withoutTrips));
      }),
      { numRuns: 100, seed: SEED },
    ),
  120_000,
);

import * as fc from 'fast-check';

import { randomLimits } from '../support/randomLimits';
import { A, B, HOUR, MINUTE, SNAPCHAT, TestPhone } from '../support/TestPhone';
import { NEVER_PICKED, Witness } from '../support/Witness';

const LIVES = Number(process.env.LIVES ?? 200);
const SEED = Number(process.env.SEED ?? 20270301);

const APPS = [A, B, SNAPCHAT];
const app = fc.constantFrom(...APPS, NEVER_PICKED);
const kinds = {
  swipes: [
    8,
    { app, times: fc.integer({ min: 1, max: 12 }), gap: fc.constantFrom(100, 399, 400, 900, 2000) },
  ],
  open: [4, { app: fc.option(app, { freq: 3 }) }],
  wait: [4, { ms: fc.constantFrom(50, 20_000, 4 * MINUTE, HOUR) }],
  sleep: [1, { nights: fc.integer({ min: 1, max: 3 }) }],
  limits: [3, { limits: randomLimits(APPS, 18) }],
  pick: [2, { apps: fc.subarray(APPS, { minLength: 1 }) }],
  erase: [2, {}],
  restart: [3, { reboots: fc.boolean(), days: fc.constantFrom(0, 0, 0, 0, 1, 2, 9, 370, -1, -9) }],
  writes: [2, { fault: fc.constantFrom('none', 'none', 'beforeCommit', 'afterCommit') }],
  clock: [2, { days: fc.constantFrom(-3, -1, -0.3, 0.3, 1, 3) }],
  zone: [1, { utcOffsetMinutes: fc.constantFrom(-720, -300, 0, 345, 840) }],
  service: [
    2,
    { service: fc.constantFrom('running', 'running', 'running', 'running', 'off', 'stalled') },
  ],
};
const action = fc.oneof(
  ...Object.entries(kinds).map(([kind, [weight, fields]]) => ({
    weight,
    arbitrary: fc.record({ kind: fc.constant(kind), ...fields }),
  })),
);

/** Ten days of use, then a year with the phone off, so that more is overdue than goes at once. */
const OLD_HISTORY = [...Array(9).fill(2), 380].flatMap((days) => [
  { kind: 'swipes', app: A, times: 1, gap: 400 },
  { kind: 'restart', days },
]);
/** Five days just short of the limit, and then a start-up on the second of them. */
const OLD_DATE = [1, 1, 1, 1, 1, -4].flatMap((days) => [
  { kind: 'swipes', app: A, times: 9, gap: 400 },
  { kind: 'restart', days },
]);
const history = fc.constantFrom([], [], [], [], [], [], [], OLD_DATE, OLD_DATE, OLD_HISTORY);

/** Takes a new phone through the steps, and then lets `finish` look at it. */
async function live(steps, finish) {
  const phone = await new TestPhone().setUp({ swipes: 10 });
  // The lives test logic; waiting for the disk would only make them slow.
  phone.file.connection.pragma('synchronous = OFF');
  try {
    const witness = new Witness(phone);
    for (const step of steps) await witness.do(step);
    finish(phone, witness);
  } finally {
    await phone.tracker.settled();
    phone.end();
  }
}

test(`${LIVES} random lives keep every promise`, async () => {
  let livesWithWall = 0;
  const checks = { checksPastHalfway: 0, prunings: 0, reminders: 0, stakes: 0 };
  await fc.assert(
    fc.asyncProperty(history, fc.array(action, { maxLength: 40, size: 'max' }), (before, steps) =>
      live([...before, ...steps], (phone, witness) => {
        if (phone.wallCalls.some(Boolean)) livesWithWall += 1;
        for (const name in checks) checks[name] += witness[name];
      }),
    ),
    { numRuns: LIVES, seed: SEED },
  );
  expect(livesWithWall).toBeGreaterThan(LIVES / 5);
  expect(checks.checksPastHalfway).toBeGreaterThan(LIVES);
  expect(checks.reminders).toBeGreaterThan(LIVES / 4);
  expect(checks.stakes).toBeGreaterThan(LIVES / 4);
  expect(checks.prunings).toBeGreaterThan(LIVES / 20);
}, 3_600_000);

test('after any life, no steady run of swipes or minutes reaches the Wall without a reminder', async () => {
  let walls = 0;
  const gaps = fc.constantFrom(450, 4000, 10 * MINUTE);
  await fc.assert(
    fc.asyncProperty(fc.array(action, { maxLength: 12, size: 'max' }), gaps, (steps, gap) =>
      live(steps, ({ bridge, blocked }, witness) => {
        bridge.set({ service: 'running', front: null });
        bridge.pass(MINUTE);
        const open = bridge.state.monitored.find((name) => !blocked.includes(name));
        const before = witness.reminders;
        for (let swipes = 0; open && swipes < 40 && !bridge.wall; swipes++) {
          bridge.swipe(open);
          bridge.pass(gap);
        }
        if (!bridge.wall) return;
        walls += 1;
        expect(witness.reminders).toBeGreaterThan(before);
      }),
    ),
    { numRuns: LIVES, seed: SEED },
  );
  expect(walls).toBeGreaterThan(LIVES / 2);
}, 3_600_000);

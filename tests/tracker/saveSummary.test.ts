import * as fc from 'fast-check';

import { summarizeApps, summarizeLimits } from '@/components/limits/saveSummary';

import { A, B, C, MINUTE, TestPhone } from '../support/TestPhone';

const RUNS = { numRuns: Number(process.env.SAVES ?? 150), seed: Number(process.env.SEED ?? 19) };
const APPS = [A, B, C];

const app = fc.constantFrom(...APPS);
const someApps = fc.subarray(APPS, { minLength: 1 });
const swipeLimit = fc.integer({ min: 10, max: 30 });
const limits = fc.record({
  swipes: swipeLimit,
  minutes: fc.option(fc.integer({ min: 5, max: 9 }), { freq: 2 }),
  own: fc.dictionary(app, swipeLimit, { maxKeys: 3 }),
});
const action = fc.oneof(
  { weight: 6, arbitrary: fc.tuple(fc.constant('scroll'), app, fc.integer({ min: 1, max: 12 })) },
  fc.tuple(fc.constant('watch'), app, fc.constantFrom(MINUTE, 3 * MINUTE, 6 * MINUTE)),
  fc.tuple(fc.constant('limit'), limits),
  someApps.map((apps) => ['pick', ...apps]),
  fc.constantFrom(['sleep'], ['erase']),
);
const day = fc.record({
  apps: someApps,
  limits,
  nights: fc.nat(2),
  actions: fc.array(action, { maxLength: 6 }),
});

/** Lives the day on a new phone. Each call starts from the same state, whatever the last one did. */
async function after({ apps, limits, nights, actions }, look) {
  const phone = await new TestPhone().setUp({ apps, ...limits });
  phone.file.connection.pragma('synchronous = OFF');
  try {
    if (nights > 0) phone.sleep(nights);
    for (const [name, ...values] of actions)
      await (name === 'erase' ? phone.tracker.deleteHistory() : phone[name](...values));
    return await look(phone);
  } finally {
    await phone.tracker.settled();
    phone.end();
  }
}

const asLimits = ({ own, ...shared }) => ({ ...shared, own: new Map(Object.entries(own)) });
const appsIn = (text = '') => (text.match(/org\.example\.\w/g) ?? []).sort();
const monitored = (phone) => [...phone.bridge.state.monitored].sort();
const swipesInAll = (phone, apps = monitored(phone)) =>
  apps.reduce((sum, each) => sum + phone.swipesUntilWall(each), 0);

/** Counts the kinds of sentence seen, so that no check passes for want of cases. */
function tally(seen, { losses, today, tomorrow }) {
  for (const words of Object.keys(seen))
    seen[words] += `${losses}${today}${tomorrow}`.includes(words);
}

/** Saves, and checks the first line against the Wall, the health and, a night later, the streak. */
async function checkLosses(phone, summary, save) {
  const before = { blocked: phone.blocked, health: phone.health, streak: phone.streak[0] };
  await save();
  const blocked = phone.blocked.filter((each) => !before.blocked.includes(each));
  const fails = before.health > 0 && phone.health === 0;
  expect(appsIn(summary.losses)).toEqual(blocked);
  expect(summary.blocksApps).toBe(blocked.length > 0);
  expect(summary.losses !== '').toBe(fails || blocked.length > 0);
  const reasons = /(\w+) limit of (.*?) reached: blocks (.*?) until/g;
  for (const [, name, limits, apps] of summary.losses.matchAll(reasons)) {
    for (const each of appsIn(apps)) {
      const { swipes, minutes, own } = phone.use;
      const use = { Daily: swipes, Minutes: minutes, Own: own.get(each) }[name];
      expect(limits.match(/\d+/g)).toContain(String(use.limit));
      expect(use.apps).toContain(each);
      expect(use.used).toBeGreaterThanOrEqual(use.limit);
    }
  }
  phone.sleep();
  const endsStreak = fails && before.streak > 0 && phone.streak[0] === 0;
  expect(summary.endsStreak).toBe(endsStreak);
  expect(summary.losses.includes(`Ends your ${before.streak}-day streak.`)).toBe(endsStreak);
}

test('the summary of Limits agrees with what the save then does', async () => {
  const seen = { Ends: 0, blocks: 0, undo: 0, 'swipes in': 0, From: 0, none: 0 };
  const agrees = async (lived, draft) => {
    const summary = await after(lived, async (phone) => {
      const summary = summarizeLimits(phone.snapshot, asLimits(draft));
      let today;
      await checkLosses(phone, summary, async () => {
        await phone.limit(draft);
        today = phone.limitsToday;
      });
      const tomorrow = phone.limitsToday;
      const waits = [
        ['Daily limit', today.swipes, tomorrow.swipes],
        ['Minutes limit', today.minutes, tomorrow.minutes],
        ...monitored(phone).map((a) => [`${a}’s own limit`, today.own.get(a), tomorrow.own.get(a)]),
      ]
        .filter(([, now, next]) => now !== next)
        .map(([name, now, next]) => `${name}: ${now ?? 'none'} today, ${next ?? 'none'} from`);
      const said = summary.tomorrow.match(/(\w+|\S+ own) limit: \w+ today, \w+ from/g) ?? [];
      if (waits.length <= 2) expect(said.sort()).toEqual(waits.sort());
      else {
        const changes = [
          today.swipes !== tomorrow.swipes && `${tomorrow.swipes} swipes`,
          today.minutes !== tomorrow.minutes &&
            (tomorrow.minutes ? `${tomorrow.minutes} minutes` : 'no minutes limit'),
          'changes to own limits',
        ];
        expect(summary.tomorrow).toBe(`From tomorrow: ${changes.filter(Boolean).join(', ')}`);
      }
      return summary;
    });
    tally(seen, summary);

    const saved = { ...lived, actions: [...lived.actions, ['limit', draft]] };
    const amounts = /(\d+) (swipe|minute)s?(?: in (org\.example\.\w))?/g;
    for (const [, left, unit, only] of summary.today.matchAll(amounts)) {
      const allowed = await after(saved, (phone) => {
        if (unit === 'swipe') return swipesInAll(phone, only ? [only] : phone.use.swipes.apps);
        const open = monitored(phone).find((each) => !phone.blocked.includes(each));
        let minutes = 0;
        for (; !phone.blocked.includes(open) && minutes < 20; minutes++) phone.watch(open, MINUTE);
        return minutes;
      });
      expect(allowed).toBe(Number(left));
    }

    await after(lived, async (phone) => {
      const [old, oldUse] = [phone.limitsToday, phone.use];
      await phone.limit(draft);
      const { swipes, minutes, own } = phone.use;
      const hasLess = (use, was) => use.left > 0 && use.left < (was?.left ?? use.left);
      const ownHasLess = [...own].some(([each, use]) => hasLess(use, oldUse.own.get(each)));
      if (hasLess(swipes, oldUse.swipes) || hasLess(minutes, oldUse.minutes) || ownHasLess)
        expect(summary.losses + summary.today).not.toBe('');
      if (summary.today === '') return;
      // Twice, since a lower daily limit takes own limits down the first time.
      await phone.tracker.saveLimits(old);
      await phone.tracker.saveLimits(old);
      if (summary.isFinal) expect(phone.limitsToday).not.toEqual(old);
      else expect(phone.limitsToday).toEqual(old);
      expect(summary.today.includes('can’t undo')).toBe(summary.isFinal);
    });
  };
  await fc.assert(fc.asyncProperty(day, limits, agrees), RUNS);
  expect(Object.keys(seen).filter((words) => seen[words] === 0)).toEqual([]);
}, 600_000);

test('the summary of the picker agrees with what the save then does', async () => {
  const seen = { blocks: 0, unpicked: 0, waits: 0 };
  const agrees = async (lived, apps) => {
    const picked = apps.map((packageName) => ({ packageName, label: packageName }));
    const summary = await after(lived, async (phone) => {
      const summary = summarizeApps(phone.snapshot, picked);
      let today;
      await checkLosses(phone, summary, async () => {
        await phone.pick(...apps);
        today = monitored(phone);
      });
      expect(appsIn(summary.tomorrow)).toEqual(today.filter((a) => !monitored(phone).includes(a)));
      return summary;
    });
    tally(seen, summary);
    await after(lived, async (phone) => {
      const old = monitored(phone);
      await phone.pick(...apps);
      await phone.pick(...old);
      const stuck = monitored(phone).filter((a) => !old.includes(a) && !phone.blocked.includes(a));
      expect([appsIn(summary.today), summary.isFinal]).toEqual([stuck, stuck.length > 0]);
    });
  };
  await fc.assert(fc.asyncProperty(day, someApps, agrees), RUNS);
  expect(Object.keys(seen).filter((words) => seen[words] === 0)).toEqual([]);
}, 600_000);

test('a save that only lowers numbers never allows more swipes, today or tomorrow', async () => {
  const cut = fc.oneof(fc.constant(0), fc.nat(20));
  const cuts = fc.record({ swipes: cut, [A]: cut, [B]: cut, [C]: cut });
  const measure = (phone) => {
    const today = swipesInAll(phone);
    phone.sleep();
    return [today, swipesInAll(phone)];
  };
  const neverMore = async (lived, by) => {
    const without = await after(lived, measure);
    const withSave = await after(lived, async (phone) => {
      const { swipes, own } = phone.snapshot.settings.limits;
      const lower = (field, limit) => Math.max(10, limit - by[field]);
      await phone.limit({
        swipes: lower('swipes', swipes),
        own: Object.fromEntries([...own].map(([each, limit]) => [each, lower(each, limit)])),
      });
      return measure(phone);
    });
    expect(withSave[0]).toBeLessThanOrEqual(without[0]);
    expect(withSave[1]).toBeLessThanOrEqual(without[1]);
  };
  await fc.assert(fc.asyncProperty(day, cuts, neverMore), RUNS);
}, 600_000);

test('a limit that only an unpicked app has used up is named, though it blocks nothing', async () => {
  const lived = {
    apps: [A, B],
    limits: { swipes: 100, own: { [B]: 400 } },
    nights: 2,
    actions: [
      ['scroll', A, 30],
      ['pick', B],
    ],
  };
  const draft = { swipes: 20, minutes: null, own: { [B]: 400 } };
  await after(lived, async (phone) => {
    const summary = summarizeLimits(phone.snapshot, asLimits(draft));
    expect(summary.losses).toBe(
      'Ends your 2-day streak. Daily limit of 20 reached: health drops to 0.',
    );
    await checkLosses(phone, summary, () => phone.limit(draft));
  });
});

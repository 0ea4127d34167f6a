import * as fc from 'fast-check';

import { describeLimits, listOf } from '@/components/limits/describeLimits';
import { draftOf, readDraft } from '@/components/limits/limitsDraft';
import { summarizeApps, summarizeLimits } from '@/components/limits/saveSummary';

import { randomLimits } from '../support/randomLimits';
import { A, B, MINUTE, SNAPCHAT, TestPhone } from '../support/TestPhone';
import { swipesAllowed } from '../support/wallProbe';

const RUNS = { numRuns: Number(process.env.SAVES ?? 150), seed: Number(process.env.SEED ?? 19) };
const APPS = [A, B, SNAPCHAT];

const app = fc.constantFrom(...APPS);
const someApps = fc.subarray(APPS, { minLength: 1 });
const limits = randomLimits(APPS, 30);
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

const appsIn = (text = '') => (text.match(/\w+\.\w+\.\w+/g) ?? []).sort();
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
  const reasons = /(\w+) (?:limit|minutes) of (.*?) reached: blocks (.*?) until/g;
  for (const [, name, limits, apps] of summary.losses.matchAll(reasons)) {
    for (const each of appsIn(apps)) {
      const { swipes, minutes, own } = phone.use;
      const use = {
        Daily: swipes,
        Minutes: minutes,
        Own: own.find((use) => use.apps[0] === each && use.used >= use.limit),
      }[name];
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

/** Checks the last line on the next morning, against the limits that applied the day before. */
function checkTomorrow(phone, said, today) {
  const tomorrow = phone.limitsToday;
  const own = (limits, app) => describeLimits(limits.own.get(app) ?? {});
  const waits = [
    ['Daily limit', today.swipes, tomorrow.swipes],
    ['Minutes limit', today.minutes, tomorrow.minutes],
    ...phone.bridge.state.monitored.map((app) => [
      `${app}’s limit`,
      own(today, app),
      own(tomorrow, app),
    ]),
  ]
    .filter(([, now, next]) => now !== next)
    .map(
      ([name, now, next]) => `${name}: ${now || 'none'} today, ${next || 'none'} from tomorrow.`,
    );
  for (const [when, one, other] of [
    ['from', tomorrow, today],
    ['until', today, tomorrow],
  ]) {
    const apps = phone.bridge.state.monitored.filter(
      (app) => one.own.get(app)?.isSeparate && !other.own.get(app)?.isSeparate,
    );
    if (apps.length > 0) waits.push(`Separate ${when} tomorrow: ${listOf(apps)}.`);
  }
  const inShort = [
    today.swipes !== tomorrow.swipes && `${tomorrow.swipes} swipes`,
    today.minutes !== tomorrow.minutes &&
      (tomorrow.minutes ? `${tomorrow.minutes} minutes` : 'no minutes limit'),
    'changes to own limits',
  ];
  const [changes, total] = said.split(' That makes ');
  if (waits.length <= 2) expect(changes).toBe(waits.join(' '));
  else expect(changes).toContain(`From tomorrow: ${inShort.filter(Boolean).join(', ')}`);
  if (total) expect(total).toBe(`${swipesInAll(phone)} swipes a day.`);
}

/** The whole minutes that these apps allow between them. */
function minutesInAll(phone, apps) {
  const before = phone.seconds;
  for (const each of apps) phone.watch(each, 20 * MINUTE);
  return Math.floor((phone.seconds - before + 5) / 60);
}

test('the summary of Limits agrees with what the save then does', async () => {
  const seen = {
    Ends: 0,
    blocks: 0,
    undo: 0,
    'left.': 0,
    minutes: 0,
    From: 0,
    none: 0,
    Separate: 0,
    makes: 0,
  };
  const agrees = async (lived, draft) => {
    const summary = await after(lived, async (phone) => {
      const summary = summarizeLimits(phone.snapshot, phone.limitsWith(draft));
      let today;
      await checkLosses(phone, summary, async () => {
        await phone.limit(draft);
        today = phone.limitsToday;
      });
      checkTomorrow(phone, summary.tomorrow, today);
      return summary;
    });
    tally(seen, summary);

    const saved = { ...lived, actions: [...lived.actions, ['limit', draft]] };
    const claims = summary.today.split('. ').filter((sentence) => sentence.includes(' left'));
    for (const claim of claims) {
      for (const [, under, figure, unit] of claim.matchAll(/(under )?(\d+) (swipe|minute)/gi)) {
        const allowed = await after(saved, (phone) => {
          const apps = claim.includes('today') ? monitored(phone) : appsIn(claim);
          return (unit === 'swipe' ? swipesInAll : minutesInAll)(phone, apps);
        });
        expect([claim, allowed]).toEqual([claim, under ? 0 : Number(figure)]);
      }
    }

    await after(lived, async (phone) => {
      const [old, before] = [phone.limitsToday, phone.snapshot];
      await phone.limit(draft);
      // An app that is stopped sooner is named, unless the figure for all apps is its own too.
      for (const each of monitored(phone)) {
        const allowed = swipesAllowed(phone.snapshot, [each]);
        if (allowed === 0 || allowed >= swipesAllowed(before, [each])) continue;
        expect(claims.find((claim) => claim.includes(each)) ?? claims[0]).toMatch(
          new RegExp(`\\b${allowed} swipe`),
        );
      }
      if (summary.today === '') return;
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

test('a save that only lowers numbers never allows more, today or tomorrow', async () => {
  const cut = fc.oneof(fc.constant(0), fc.nat(20));
  const cuts = fc.record({ swipes: cut, minutes: cut, [A]: cut, [B]: cut, [SNAPCHAT]: cut });
  const neverMore = async (lived, by, inAll) => {
    const measure = (phone) => {
      const today = inAll(phone, monitored(phone));
      phone.sleep();
      return [today, inAll(phone, monitored(phone))];
    };
    const lower = (limit, swipesCut) => ({
      ...limit,
      swipes: limit.swipes && Math.max(10, limit.swipes - swipesCut),
      minutes: limit.minutes && Math.max(5, limit.minutes - by.minutes),
    });
    const without = await after(lived, measure);
    const withSave = await after(lived, async (phone) => {
      const saved = phone.snapshot.settings.limits;
      const own = new Map([...saved.own].map(([each, limit]) => [each, lower(limit, by[each])]));
      await phone.tracker.saveLimits({ ...lower(saved, by.swipes), own });
      return measure(phone);
    });
    expect(withSave[0]).toBeLessThanOrEqual(without[0]);
    expect(withSave[1]).toBeLessThanOrEqual(without[1]);
  };
  await fc.assert(
    fc.asyncProperty(day, cuts, fc.constantFrom(swipesInAll, minutesInAll), neverMore),
    RUNS,
  );
}, 600_000);

test('saving other limits, and then typing the old ones, leaves tomorrow as it was', async () => {
  const fields = [
    'swipes',
    'minutes',
    `minutes:${SNAPCHAT}`,
    ...APPS.map((each) => `swipes:${each}`),
  ];
  const edits = fc.dictionary(
    fc.constantFrom(...fields),
    fc.integer({ min: 10, max: 40 }).map(String),
    { minKeys: 1, maxKeys: 3 },
  );
  const retype = async (phone, texts) => {
    const saved = phone.snapshot.settings.limits;
    const opened = draftOf(saved);
    await phone.tracker.saveLimits(
      readDraft({ ...opened, texts: { ...opened.texts, ...texts } }, saved).limits,
    );
    await phone.restart();
    return Object.fromEntries(Object.keys(texts).map((field) => [field, opened.texts[field]]));
  };
  const tomorrow = (phone) => {
    phone.sleep();
    return [phone.limitsToday, swipesInAll(phone)];
  };
  const isUndone = async (lived, texts) => {
    const withSaves = await after(lived, async (phone) => {
      const oldTexts = await retype(phone, texts);
      await retype(phone, oldTexts);
      return tomorrow(phone);
    });
    expect(withSaves).toEqual(await after(lived, tomorrow));
  };
  await fc.assert(fc.asyncProperty(day, edits, isUndone), RUNS);
}, 600_000);

test('a limit that only an unpicked app has used up is named, though it blocks nothing', async () => {
  const lived = {
    apps: [A, B],
    limits: { swipes: 100, own: { [B]: 400 }, separate: [B] },
    nights: 2,
    actions: [
      ['scroll', A, 30],
      ['pick', B],
    ],
  };
  const draft = { swipes: 20, minutes: null, own: { [B]: 400 } };
  await after(lived, async (phone) => {
    const summary = summarizeLimits(phone.snapshot, phone.limitsWith(draft));
    expect(summary.losses).toBe(
      'Ends your 2-day streak. Daily limit of 20 reached: health drops to 0.',
    );
    await checkLosses(phone, summary, () => phone.limit(draft));
  });
});

test('a save that takes swipes from Snapchat says so, though minutes limit it too', async () => {
  const limits = { ownMinutes: { [SNAPCHAT]: 60 } };
  await after({ apps: [SNAPCHAT], limits, actions: [['scroll', SNAPCHAT, 30]] }, (phone) => {
    expect(summarizeLimits(phone.snapshot, phone.limitsWith({ swipes: 36 })).today).toBe(
      '6 swipes or 59 minutes left today. You can’t undo this today.',
    );
  });
});

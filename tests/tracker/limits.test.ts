import { proposedLimits } from '@/services/rules/saving';

import { phone } from '../support/freshPhone';
import { A, B, C, MINUTE, SNAPCHAT } from '../support/TestPhone';

describe('limits', () => {
  test('150 applies before any limit is saved, and nothing before consent', async () => {
    await phone.launch();
    await phone.pick(A);
    phone.scroll(A, 5);
    expect([phone.swipes, phone.bridge.state.monitored]).toEqual([0, []]);
    await phone.tracker.giveConsent();
    phone.scroll(A, 149);
    expect([phone.blocked, phone.health]).toEqual([[], 1]);
    phone.scroll(A, 1);
    expect([phone.blocked, phone.health]).toEqual([[A], 0]);
  });

  test('the shared limit is the sum across apps', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 6);
    phone.scroll(B, 4);
    expect(phone.blocked).toEqual([A, B]);
  });

  test('an own limit blocks that app alone, and fails the day', async () => {
    await phone.setUp({ swipes: 100, own: { [A]: 10 } });
    phone.scroll(A, 10);
    expect([phone.blocked, phone.health]).toEqual([[A], 0]);
    phone.sleep();
    expect(phone.streak).toEqual([0, 0]);
  });

  test('a separate limit may be lower than the shared one', async () => {
    await phone.setUp({ swipes: 30, own: { [A]: 10 }, separate: [A] });
    expect([phone.swipesUntilWall(B), phone.swipesUntilWall(A)]).toEqual([30, 10]);
  });

  test('own minutes count and block that app alone, on time, and health follows them', async () => {
    await phone.setUp({ apps: [A, SNAPCHAT], ownMinutes: { [SNAPCHAT]: 10 } });
    phone.watch(A, 90 * MINUTE);
    phone.watch(SNAPCHAT, 4 * MINUTE + 700);
    await phone.tracker.settled();
    await phone.restart();
    expect(phone.health).toBe(60);
    phone.bridge.set({ front: SNAPCHAT });
    phone.bridge.pass(6 * MINUTE - 701);
    expect(phone.blocked).toEqual([]);
    phone.bridge.pass(1);
    expect([phone.blocked, phone.health]).toEqual([[SNAPCHAT], 0]);
  });

  test.each([20, 400])('an own limit of %i stays under the shared one', async (limit) => {
    await phone.setUp({ swipes: 20, own: { [A]: limit } });
    phone.scroll(B, 20);
    expect(phone.blocked).toEqual([A, B]);
  });

  test('a separate limit is outside the shared sum and the shared block', async () => {
    await phone.setUp({ swipes: 10, own: { [A]: 50 }, separate: [A] });
    phone.scroll(A, 12);
    expect([phone.blocked, phone.health, phone.use.swipes.used]).toEqual([[], 76, 0]);
    expect(phone.leftIn(A).swipes).toBe(38);
    phone.sleep();
    expect(phone.streak).toEqual([1, 1]);
    expect([phone.swipesUntilWall(B), phone.swipesUntilWall(A)]).toEqual([10, 50]);
  });

  test('what is left is what the nearest limit allows', async () => {
    await phone.setUp({ swipes: 40, minutes: 5, own: { [A]: 10, [B]: 15 } });
    phone.scroll(A, 4);
    expect([phone.leftIn(A, B).swipes, phone.leftIn(A).swipes]).toEqual([21, 6]);
    await phone.limit({ swipes: 15 });
    expect([phone.leftIn(A, B).swipes, phone.leftIn(B).swipes]).toEqual([11, 11]);
    phone.watch(A, 5 * MINUTE);
    expect(phone.leftIn(A, B)).toMatchObject({ swipes: 0, minutes: 0 });
  });

  test('a right-to-left name does not turn the Wall’s figures round', async () => {
    await phone.setUp({ own: { [A]: 10 } });
    await phone.tracker.renameApps([{ packageName: A, label: 'مقاطع' }]);
    phone.scroll(A, 10);
    expect(phone.bridge.state.order.reasons[A]).toBe('\u2068مقاطع\u2069’s limit: 10 swipes');
  });

  test('minutes trip on time with no swipe, block every app, and stop behind the Wall', async () => {
    await phone.setUp({ swipes: 10, minutes: 5, own: { [B]: 500 } });
    phone.watch(A, 2 * MINUTE + 700);
    phone.bridge.set({ front: B });
    phone.bridge.pass(3 * MINUTE - 701);
    expect(phone.blocked).toEqual([]);
    phone.bridge.pass(1);
    expect(phone.blocked).toEqual([A, B]);
    phone.bridge.pass(10 * MINUTE);
    await phone.tracker.refresh();
    expect(phone.seconds).toBe(300);
  });

  test('a limit out of range, or no app, is refused with nothing changed', async () => {
    await phone.setUp();
    const { settings } = phone.snapshot;
    for (const bad of [
      { swipes: 9 },
      { swipes: 10.5 },
      { minutes: 601 },
      { own: { [A]: NaN } },
      { ownMinutes: { [A]: 4 } },
    ]) {
      await expect(phone.limit(bad)).rejects.toThrow(/must be a whole number from/);
    }
    await expect(phone.limit({ separate: [A] })).rejects.toThrow('needs its own swipe limit');
    await expect(phone.pick()).rejects.toThrow('At least one app');
    expect(phone.snapshot.settings).toBe(settings);
  });
});

describe('changes', () => {
  test.each([
    [{ swipes: 12 }, [A, B]],
    [{ own: { [A]: 12 } }, [A]],
    [{ minutes: 5 }, [A, B]],
  ])('tightening to %j blocks at once', async (change, blocked) => {
    await phone.setUp();
    phone.scroll(A, 12);
    phone.watch(B, 5 * MINUTE);
    await phone.limit(change);
    expect(phone.blocked).toEqual(blocked);
  });

  test('an app picked behind a shared Wall is blocked at once', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 10);
    await phone.tracker.deleteHistory();
    await phone.pick(A, B, C);
    expect(phone.blocked).toEqual([A, B, C]);
  });

  test('loosening applies at once until a swipe or a whole minute is counted', async () => {
    await phone.setUp({ swipes: 10 });
    phone.watch(A, MINUTE - 1);
    await phone.limit({ swipes: 20 });
    expect(phone.waiting).toEqual({});
    phone.watch(A, 1);
    await phone.limit({ swipes: 30 });
    expect(phone.waiting).toEqual({ swipes: 30 });
  });

  test.each([
    ['a higher limit', { swipes: 10 }, { swipes: 500 }],
    ['a removed own limit', { own: { [A]: 10 } }, { own: {} }],
    ['a new separate limit', { swipes: 10 }, { own: { [A]: 50 }, separate: [A] }],
    ['a higher limit with an own one under it', { swipes: 10 }, { swipes: 500, own: { [A]: 50 } }],
  ])('%s gains nothing today, and applies tomorrow', async (_name, before, after) => {
    await phone.setUp(before);
    phone.scroll(A, 9);
    await phone.limit(after);
    await phone.restart();
    expect(phone.waiting).not.toEqual({});
    phone.scroll(A, 1);
    expect(phone.blocked).toContain(A);
    phone.sleep();
    phone.scroll(A, 49);
    expect(phone.blocked).not.toContain(A);
    expect(phone.waiting).toEqual({});
  });

  test('lowering the shared limit under an own one does not free that app today', async () => {
    await phone.setUp({ swipes: 100, own: { [A]: 50 } });
    phone.scroll(B, 30);
    await phone.limit({ swipes: 20 });
    expect(phone.blocked).toEqual([A, B]);
  });

  test('an app rejoins the shared sum only when the raise saved with it applies', async () => {
    await phone.setUp({ swipes: 10, own: { [A]: 50 }, separate: [A] });
    phone.scroll(A, 20);
    await phone.limit({ swipes: 100, own: { [A]: 30 }, separate: [] });
    expect([phone.use.swipes.used, phone.waiting]).toEqual([0, { swipes: 100, [A]: '30 swipes' }]);
    expect(phone.swipesUntilWall(A)).toBe(10);
  });

  test.each([
    ['no longer separate', { separate: [] }, {}],
    ['removed', { own: {} }, { [A]: 'none' }],
  ])('an app whose limit is %s joins the shared sum at once', async (_name, change, waiting) => {
    await phone.setUp({ swipes: 10, own: { [A]: 50 }, separate: [A] });
    phone.scroll(A, 3);
    await phone.limit(change);
    expect([phone.use.swipes.used, phone.waiting]).toEqual([3, waiting]);
    expect(phone.swipesUntilWall(A)).toBe(7);
  });

  test('removing a small separate limit gives that app nothing back today', async () => {
    await phone.setUp({ own: { [A]: 10 }, separate: [A] });
    phone.scroll(A, 9);
    await phone.limit({ own: {} });
    expect(phone.swipesUntilWall(A)).toBe(1);
  });

  test('own minutes go down at once, and up or away tomorrow', async () => {
    await phone.setUp({ apps: [SNAPCHAT], ownMinutes: { [SNAPCHAT]: 60 } });
    phone.watch(SNAPCHAT, MINUTE);
    for (const ownMinutes of [{ [SNAPCHAT]: 20 }, { [SNAPCHAT]: 90 }, {}]) {
      await phone.limit({ ownMinutes });
      expect(phone.leftIn(SNAPCHAT).minutes).toBe(19);
    }
    phone.sleep();
    expect(phone.leftIn(SNAPCHAT).minutes).toBe(Infinity);
  });

  test.each([
    [74, 500],
    [75, 150],
  ])('after %i swipes, a first save of 500 leaves a limit of %i today', async (swipes, limit) => {
    await phone.launch();
    await phone.tracker.giveConsent();
    await phone.pick(A);
    phone.scroll(A, swipes);
    await phone.limit({ swipes: 500 });
    expect(phone.limitsToday.swipes).toBe(limit);
  });

  test('one save may tighten and loosen, and going back cancels the wait', async () => {
    await phone.setUp({ swipes: 100, minutes: 30 });
    phone.scroll(A, 1);
    await phone.limit({ swipes: 50, minutes: null });
    expect(phone.limitsToday).toMatchObject({ swipes: 50, minutes: 30 });
    expect(phone.waiting).toEqual({ minutes: null });
    await phone.limit({ minutes: 30 });
    expect(phone.waiting).toEqual({});
  });
});

describe('changing the shared limit and putting it right', () => {
  test('leaves own limits as they were typed', async () => {
    await phone.setUp({ own: { [A]: 60, [B]: 40 } });
    phone.scroll(A, 1);
    for (const swipes of [10, 100]) await phone.limit({ swipes });
    phone.sleep();
    expect([phone.swipesUntilWall(A), phone.swipesUntilWall(B)]).toEqual([60, 40]);
  });

  test('leaves a separate limit separate', async () => {
    await phone.setUp({ swipes: 100, own: { [A]: 400 }, separate: [A] });
    phone.scroll(A, 120);
    for (const swipes of [1000, 100]) await phone.limit({ swipes });
    expect([phone.blocked, phone.waiting, phone.leftIn(A, B).swipes]).toEqual([[], {}, 380]);
  });
});

describe('an app with no swipes to count', () => {
  const proposed = () => proposedLimits(phone.snapshot).own.get(SNAPCHAT)?.minutes ?? null;

  test('brings its own 60 minutes each time it is picked, until the limits are saved', async () => {
    await phone.setUp();
    expect(proposed()).toBe(null);
    await phone.pick(A, SNAPCHAT);
    await phone.pick(B, SNAPCHAT);
    await phone.restart();
    expect([
      proposed(),
      proposedLimits(phone.snapshot).minutes,
      phone.limitsToday.own.size,
    ]).toEqual([60, null, 0]);
    await phone.limit({ minutes: null });
    await phone.pick(A, SNAPCHAT);
    expect(proposed()).toBe(null);
    await phone.pick(A);
    await phone.pick(A, SNAPCHAT);
    expect(proposed()).toBe(60);
    await phone.pick(A);
    expect(proposed()).toBe(null);
  });

  test.each([{ minutes: 200 }, { ownMinutes: { [SNAPCHAT]: 200 } }])(
    'leaves %j as it is',
    async (limits) => {
      await phone.setUp(limits);
      await phone.pick(SNAPCHAT);
      expect(proposedLimits(phone.snapshot)).toEqual(phone.snapshot.settings.limits);
    },
  );

  test('brings none once it has used 30 minutes today', async () => {
    await phone.setUp();
    await phone.pick(A, SNAPCHAT);
    phone.watch(A, 90 * MINUTE);
    phone.watch(SNAPCHAT, 30 * MINUTE - 1);
    expect(proposed()).toBe(60);
    phone.watch(SNAPCHAT, 1);
    expect(proposed()).toBe(null);
  });

  test('is newly picked by the order of the saves, whatever the clock said', async () => {
    await phone.setUp();
    phone.moveClock(-3);
    await phone.pick(A, SNAPCHAT);
    expect(proposed()).toBe(60);
    await phone.limit({ minutes: null });
    expect(proposed()).toBe(null);
  });
});

describe('unpicking an app', () => {
  test('applies at once before halfway, and its swipes stay in the sum', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 4);
    await phone.pick(B);
    phone.scroll(A, 20);
    expect([phone.bridge.state.monitored, phone.health]).toEqual([[B], 60]);
    expect(phone.swipesUntilWall(B)).toBe(6);
    expect(phone.blocked).toEqual([B]);
  });

  test('leaves the swipes of a separate app outside the sum', async () => {
    await phone.setUp({ swipes: 10, own: { [A]: 50 }, separate: [A] });
    phone.scroll(A, 20);
    await phone.pick(B);
    expect(phone.swipesUntilWall(B)).toBe(10);
  });

  test('waits for tomorrow from halfway, through a second save and a restart', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 5);
    await phone.pick(B);
    await phone.pick(B, C);
    await phone.restart();
    expect([phone.waiting, phone.swipesUntilWall(A)]).toEqual([{ [A]: 'unpicked' }, 5]);
    phone.sleep();
    expect([phone.bridge.state.monitored, phone.streak]).toEqual([
      [B, C],
      [0, 0],
    ]);
  });

  test('waits behind another app’s Wall', async () => {
    await phone.setUp({ own: { [A]: 10 } });
    phone.scroll(A, 10);
    await phone.pick(A);
    expect(phone.waiting).toEqual({ [B]: 'unpicked' });
  });
});

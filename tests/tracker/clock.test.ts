import { DAY_MS } from '@/native/localTime';
import { streakSetback } from '@/services/rules/snapshot';

import { phone } from '../support/freshPhone';
import { A, B, MINUTE } from '../support/TestPhone';

const lastDate = () => phone.value('SELECT max(date) FROM Day');

describe('when the date moves back', () => {
  test('the Wall stays until the next midnight, without failing the earlier day', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 4);
    phone.sleep();
    phone.scroll(A, 10);
    phone.bridge.setClock({ utcOffsetMinutes: -13 * 60 });
    await phone.tracker.settled();
    await phone.restart();
    expect([phone.bridge.state.order.date, phone.blocked, phone.swipes]).toEqual([
      '2027-03-01',
      [A, B],
      4,
    ]);

    phone.sleep();
    expect([phone.blocked, phone.swipes, phone.streak]).toEqual([[A, B], 10, [1, 1]]);
    phone.sleep();
    expect([phone.blocked, phone.streak]).toEqual([[], [0, 1]]);
  });

  test('meeting the Wall there does not judge that day by a later, lower limit', async () => {
    await phone.setUp();
    phone.scroll(A, 20);
    phone.sleep();
    await phone.limit({ swipes: 10 });
    phone.scroll(A, 10);
    phone.moveClock(-1);
    phone.watch(A, MINUTE);
    phone.sleep();
    expect(phone.streak).toEqual([1, 1]);
  });

  test('the earlier day has its own limit again, and fails only if that is reached', async () => {
    await phone.setUp({ swipes: 30 });
    phone.scroll(A, 20);
    phone.sleep();
    await phone.limit({ swipes: 10 });
    phone.moveClock(-1);
    await phone.pick(A, B);
    expect([phone.health, phone.waiting]).toEqual([33, { swipes: 10 }]);
    expect(phone.swipesUntilWall(A)).toBe(10);
    phone.sleep();
    expect(await phone.rows('SELECT totalSwipes, underLimit FROM DayResult')).toEqual([
      { totalSwipes: 30, underLimit: 0 },
    ]);
  });

  test('an app picked since is counted there too', async () => {
    await phone.setUp({ apps: [A], swipes: 10 });
    phone.scroll(A, 4);
    phone.sleep();
    await phone.pick(B);
    phone.moveClock(-1);
    expect(phone.swipesUntilWall(B)).toBe(6);
  });

  test('a limit lowered there also applies on the return', async () => {
    await phone.setUp();
    phone.scroll(A, 5);
    phone.moveClock(-1);
    await phone.limit({ swipes: 10 });
    phone.moveClock(1);
    expect(phone.swipesUntilWall(A)).toBe(5);
  });

  test('a Wall that only visited the earlier day is not found there again', async () => {
    await phone.setUp({ swipes: 10 });
    phone.sleep();
    phone.scroll(A, 10);
    phone.moveClock(-1);
    phone.sleep(2);
    phone.moveClock(-2);
    expect(phone.blocked).toEqual([]);
  });

  test('the blocks of a date that returns come back', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 10);
    phone.moveClock(30);
    await phone.limit({ swipes: 500 });
    await phone.restart();
    phone.moveClock(-30);
    expect([phone.blocked, phone.swipes, phone.health]).toEqual([[A, B], 10, 0]);
  });

  test('and forward again, a raise is still waiting', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 9);
    await phone.limit({ swipes: 500 });
    phone.moveClock(-1);
    phone.moveClock(1);
    expect(phone.limitsToday.swipes).toBe(10);
  });

  test('a late event is not taken for that', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 10);
    const stale = { type: 'swipe', packageName: B, ...phone.bridge.state.clock };
    phone.sleep();
    jest.spyOn(phone.bridge, 'drainEvents').mockReturnValueOnce([stale]);
    await phone.tracker.refresh();
    expect([phone.blocked, phone.swipes]).toEqual([[], 1]);
  });
});

describe('a day that has ended', () => {
  test('keeps its result when its date returns, though it blocks at its limits', async () => {
    await phone.setUp({ swipes: 10 });
    phone.sleep(30);
    phone.scroll(A, 9);
    phone.sleep(30);
    await phone.bootAfter(-30);
    expect([phone.swipesUntilWall(A), streakSetback(phone.snapshot)]).toEqual([1, null]);
    await phone.bootAfter(0);
    phone.moveClock(30);
    expect([phone.streak, phone.blocked]).toEqual([[60, 60], []]);
    expect(phone.week('2027-03-29').days[2]).toMatchObject({ swipes: 10, mark: null });
    expect(await phone.value('SELECT min(underLimit) FROM DayResult')).toBe(1);
  });

  test('keeps it on a phone that is off every night, and so never sees a midnight', async () => {
    await phone.setUp({ swipes: 10 });
    for (let day = 0; day < 5; day++) {
      phone.scroll(A, 9);
      await phone.bootAfter(1);
    }
    await phone.bootAfter(-3);
    phone.scroll(A, 1);
    phone.bridge.set({ service: 'off' });
    phone.moveClock(3);
    expect(phone.streak).toEqual([5, 5]);
  });

  test.each([
    ['before the gap', -30, 0],
    ['into the gap, a day later', -6, 1],
  ])('stays frozen after a real gap, when the clock goes back %s', async (_name, days, nights) => {
    await phone.setUp();
    phone.sleep(4);
    phone.bridge.set({ service: 'off' });
    await phone.bootAfter(10);
    phone.bridge.set({ service: 'running' });
    if (nights) phone.sleep(nights);
    phone.moveClock(days);
    await phone.bootAfter(0);
    phone.moveClock(-days);
    expect(phone.streak).toEqual([4, 4]);
  });

  test.each([
    ['with the service slow to start', 'stalled', [12]],
    ['and is put right in two steps', 'running', [10, 2]],
  ])('stays frozen when the phone starts up on its date %s', async (_name, service, steps) => {
    await phone.setUp();
    phone.sleep(4);
    phone.bridge.set({ service: 'off' });
    await phone.bootAfter(10);
    phone.bridge.set({ service: 'running' });
    phone.sleep(6);
    await phone.bootAfter(-12, { service });
    phone.bridge.set({ service: 'running' });
    for (const days of steps) phone.moveClock(days);
    expect(phone.streak).toEqual([9, 9]);
  });

  test('keeps it on a phone that forgets the date each night', async () => {
    await phone.setUp();
    for (const service of ['running', 'running', 'off', 'running', 'running', 'off']) {
      phone.bridge.set({ service });
      phone.bridge.set({ service: 'running' });
      await phone.bootAfter(-5000);
      phone.moveClock(5001);
    }
    expect(phone.streak).toEqual([4, 4]);
  });

  test('keeps it when the clock is moved on a day at a time, and then back', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 9);
    for (let day = 0; day < 5; day++) phone.moveClock(1);
    phone.moveClock(-5);
    phone.scroll(A, 1);
    phone.moveClock(5);
    expect(phone.streak).toEqual([5, 5]);
  });
});

describe('after a clock that ran ahead is put right', () => {
  test.each([
    ['off', 'running', 5],
    ['running', 'off', 1],
  ])(
    'days skipped with the service %s are judged anew when they pass with it %s',
    async (during, after, streak) => {
      await phone.setUp();
      phone.bridge.set({ service: during });
      phone.moveClock(365);
      phone.bridge.set({ service: 'running' });
      phone.moveClock(-365);
      phone.sleep();
      phone.bridge.set({ service: after });
      await phone.tracker.settled();
      await phone.restart({ awayMs: 5 * DAY_MS, bootedAgo: MINUTE });
      expect(phone.streak[0]).toBe(streak);
    },
  );

  test('today is open again, so that turning tracking off freezes it', async () => {
    await phone.setUp();
    phone.sleep(2);
    phone.moveClock(1);
    phone.moveClock(-1);
    phone.bridge.set({ service: 'off' });
    phone.bridge.set({ service: 'running' });
    phone.sleep();
    expect(phone.streak).toEqual([2, 2]);
  });

  test('days that it skipped with the service off are earned with the phone off', async () => {
    await phone.setUp();
    phone.bridge.set({ service: 'off' });
    phone.moveClock(7);
    phone.moveClock(-7);
    phone.bridge.set({ service: 'running' });
    await phone.bootAfter(5);
    expect(phone.streak).toEqual([4, 4]);
  });

  test.each([
    ['set', (days) => phone.moveClock(days)],
    ['found at start-up', (days) => phone.bootAfter(days)],
  ])('a visit to 2099 that was %s leaves no trace', async (_name, move) => {
    const tables = ['Day', 'DayResult', 'DailyStat', 'Streak', 'AppState'];
    const stored = () => Promise.all(tables.map((table) => phone.rows(`SELECT * FROM ${table}`)));
    await phone.setUp();
    phone.sleep(3);
    phone.scroll(A, 5);
    const before = await stored();
    await move(26_300);
    await phone.tracker.settled();
    await phone.restart();
    await move(-26_300);
    expect(await stored()).toEqual(before);
  });

  test('the jump is undone even if the clock first goes too far back', async () => {
    await phone.setUp();
    phone.sleep(3);
    await phone.bootAfter(400);
    phone.moveClock(-420);
    phone.sleep();
    phone.moveClock(19);
    expect([await lastDate(), phone.snapshot.today.result]).toEqual(['2027-03-04', null]);
  });

  test('a jump that was seen is undone at once, however far back the clock goes', async () => {
    await phone.setUp();
    phone.sleep(3);
    phone.moveClock(7);
    phone.moveClock(-9);
    expect(await lastDate()).toBe('2027-03-04');
  });

  test('a clock set to 2099 in steps made one jump, and today can fail again', async () => {
    await phone.setUp({ swipes: 10 });
    phone.sleep(3);
    for (const days of [26_300, 30, 1, -26_331]) phone.moveClock(days);
    expect(await lastDate()).toBe('2027-03-04');
    phone.scroll(A, 10);
    phone.sleep();
    expect(phone.streak).toEqual([0, 3]);
  });

  test('two jumps with use between them are not one, so the first stands', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 9);
    phone.moveClock(5);
    phone.scroll(A, 1);
    phone.moveClock(5);
    phone.moveClock(-10);
    phone.scroll(A, 1);
    phone.moveClock(10);
    expect(phone.streak).toEqual([10, 10]);
  });

  test('a day that it had visited before is open again too', async () => {
    await phone.setUp();
    phone.moveClock(1);
    phone.scroll(A, 1);
    phone.moveClock(-1);
    phone.moveClock(7);
    phone.moveClock(-7);
    await phone.limit({ swipes: 10 });
    phone.sleep();
    expect(phone.swipesUntilWall(A)).toBe(9);
    phone.sleep();
    expect(phone.streak).toEqual([0, 1]);
  });

  test('today is still blocked, even if its totals expired meanwhile', async () => {
    await phone.setUp({ swipes: 10 });
    phone.scroll(A, 10);
    for (const days of [800, 1, -801]) phone.moveClock(days);
    phone.watch(A, 1000);
    expect(phone.blocked).toEqual([A, B]);
  });

  test('days that it skipped past a midnight are judged again as they pass', async () => {
    await phone.setUp();
    phone.bridge.set({ service: 'off' });
    phone.moveClock(30);
    phone.sleep();
    phone.moveClock(-30);
    phone.bridge.set({ service: 'running' });
    await phone.bootAfter(5);
    expect(phone.streak).toEqual([4, 4]);
  });

  test('a skipped day that turns out to be today can fail', async () => {
    await phone.setUp({ swipes: 10 });
    phone.moveClock(365);
    phone.sleep();
    phone.moveClock(-365);
    phone.scroll(A, 10);
    await phone.bootAfter(2);
    expect(phone.streak).toEqual([1, 1]);
  });

  test('a skipped day that turns out to be today has the present limits, and no result yet', async () => {
    await phone.setUp({ swipes: 100 });
    phone.moveClock(365);
    phone.sleep(2);
    await phone.limit({ swipes: 10 });
    phone.moveClock(-365);
    expect(phone.limitsToday.swipes).toBe(10);
    phone.bridge.set({ service: 'off' });
    phone.sleep();
    expect(phone.streak).toEqual([2, 2]);
  });

  test('totals kept through a deletion on the wrong date go at the next midnight', async () => {
    await phone.setUp({ swipes: 10 });
    phone.moveClock(365);
    phone.scroll(A, 6);
    await phone.tracker.deleteHistory();
    phone.moveClock(-365);
    phone.sleep();
    expect(await phone.rows('SELECT DISTINCT keptUsage FROM Day')).toEqual([{ keptUsage: '[]' }]);
  });
});

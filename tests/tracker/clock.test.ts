import { streakSetback } from '@/services/rules/streakSetback';

import { phone } from '../support/freshPhone';
import { A, B, MINUTE } from '../support/TestPhone';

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

import { DAY_MS } from '@/native/localTime';

import { phone } from '../support/freshPhone';
import { A, B, MINUTE } from '../support/TestPhone';

const lastDate = () => phone.value('SELECT max(date) FROM Day');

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
    phone.moveClock(800);
    phone.sleep();
    expect(await phone.value('SELECT count(*) FROM DailyStat')).toBe(0);
    phone.moveClock(-801);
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

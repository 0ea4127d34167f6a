import { DAY_MS } from '@/native/localTime';
import { streakSetback } from '@/services/rules/streakSetback';

import { phone } from '../support/freshPhone';
import { A, HOUR, MINUTE, NOON } from '../support/TestPhone';

const frozenDates = async () =>
  (await phone.rows('SELECT date FROM Day WHERE trackingOff')).map(({ date }) => date.slice(8));

describe('the streak', () => {
  test('starts with the first day of tracking', async () => {
    await phone.launch({ clock: NOON });
    await phone.tracker.giveConsent();
    await phone.pick(A);
    phone.sleep(3);
    phone.bridge.set({ service: 'running' });
    phone.sleep();
    expect(phone.streak).toEqual([1, 1]);
  });

  test('counts days with the phone off as unused', async () => {
    await phone.setUp();
    await phone.restart({ awayMs: 4 * DAY_MS, bootedAgo: MINUTE });
    expect(phone.streak).toEqual([4, 4]);
  });

  test('is frozen on each day with the service off', async () => {
    await phone.setUp();
    phone.sleep();
    phone.bridge.set({ service: 'off' });
    phone.sleep(2);
    phone.bridge.set({ service: 'running' });
    phone.sleep(2);
    expect([phone.streak, await frozenDates()]).toEqual([
      [2, 2],
      ['02', '03', '04'],
    ]);
  });

  test('is reset by a limit reached before the service went off', async () => {
    await phone.setUp({ swipes: 10 });
    phone.sleep();
    phone.scroll(A, 10);
    phone.bridge.set({ service: 'off' });
    phone.sleep();
    expect(phone.streak).toEqual([0, 1]);
  });

  test('is frozen since the service was last heard from, if found off with no notice', async () => {
    await phone.setUp();
    phone.sleep();
    await phone.tracker.settled();
    await phone.restart({ awayMs: 2 * DAY_MS, bootedAgo: MINUTE, service: 'off' });
    phone.bridge.set({ service: 'running' });
    expect([phone.streak, await frozenDates()]).toEqual([
      [1, 1],
      ['02', '03', '04'],
    ]);
  });

  test('is frozen on whole days since boot in which the service was not running', async () => {
    await phone.setUp();
    await phone.restart({ awayMs: 5 * DAY_MS, bootedAgo: 3 * DAY_MS });
    expect([phone.streak, await frozenDates()]).toEqual([
      [3, 3],
      ['04', '05'],
    ]);
  });

  test('is frozen and marked on a day that a stall was found, whether or not the user mends it', async () => {
    await phone.setUp();
    phone.sleep();
    phone.bridge.set({ service: 'stalled' });
    phone.scroll(A, 200);
    expect(streakSetback(phone.snapshot)).toBe('stalled');
    phone.sleep();
    expect([phone.streak, await frozenDates()]).toEqual([
      [1, 1],
      ['02', '03'],
    ]);
    expect(phone.week('2027-03-01').days[1].mark).toBe('trackingOff');
  });

  test.each([
    ['connects after two minutes', 2 * MINUTE, false, 2],
    ['connects later than that', 2 * MINUTE + 1, false, 1],
    ['connects at once, but in a new process', 1000, true, 1],
  ])('after a stall that %s', async (_name, ms, dies, streak) => {
    await phone.setUp();
    phone.sleep();
    await phone.tracker.settled();
    await phone.restart({ service: 'stalled' });
    if (dies) await phone.restart({ awayMs: ms, service: 'running' });
    else phone.bridge.pass(ms);
    phone.bridge.set({ service: 'running' });
    phone.sleep();
    expect(phone.streak[0]).toBe(streak);
  });

  test('loses neither day to a brief stall across midnight', async () => {
    await phone.setUp();
    phone.bridge.pass(12 * HOUR - 5000);
    phone.bridge.set({ service: 'stalled' });
    phone.bridge.pass(10_000);
    phone.bridge.set({ service: 'running' });
    expect([phone.streak, await frozenDates()]).toEqual([[1, 1], []]);
  });

  test('stays frozen on whole days before a stall was found, however soon it ends', async () => {
    await phone.setUp();
    await phone.withoutJavaScript(() => {
      phone.bridge.set({ service: 'stalled' });
      // The notice is lost, as from a full queue.
      phone.bridge.drainEvents();
      phone.sleep(4);
    });
    phone.bridge.set({ service: 'running' });
    expect(await frozenDates()).toEqual(['02', '03', '04']);
  });

  test('stays frozen when a brief stall follows a real gap', async () => {
    await phone.setUp();
    for (const service of ['off', 'stalled', 'running', 'stalled', 'running']) {
      phone.bridge.set({ service });
    }
    phone.sleep();
    expect(phone.streak).toEqual([0, 0]);
  });

  test('loses only today to a stall found after days with the phone off', async () => {
    await phone.setUp();
    await phone.restart({ awayMs: 3 * DAY_MS, bootedAgo: MINUTE, service: 'stalled' });
    expect([phone.streak, await frozenDates()]).toEqual([[3, 3], ['04']]);
  });

  test.each([
    ['every day', [1, 1, 1, 1]],
    ['on the first and last of them', [1, 0, 0, 1]],
    ['on the last alone', [0, 0, 0, 1]],
  ])('is earned on four days without JavaScript, with swipes queued %s', async (_name, swipes) => {
    await phone.setUp();
    await phone.withoutJavaScript(() => {
      for (const times of swipes) {
        phone.scroll(A, times);
        phone.sleep();
      }
    });
    expect([phone.streak, await frozenDates()]).toEqual([[4, 4], []]);
  });

  test('is frozen without JavaScript from the day that the service was turned off', async () => {
    await phone.setUp();
    await phone.withoutJavaScript(() => {
      phone.sleep(2);
      phone.bridge.set({ service: 'off' });
      phone.sleep();
      phone.bridge.set({ service: 'running' });
      phone.scroll(A, 1);
      phone.sleep(2);
    });
    expect([phone.streak, await frozenDates()]).toEqual([
      [3, 3],
      ['03', '04'],
    ]);
  });

  test('falls when a wrong clock is put right, and those days can still be earned', async () => {
    await phone.setUp();
    phone.bridge.set({ service: 'off' });
    phone.moveClock(10);
    phone.moveClock(-10);
    phone.bridge.set({ service: 'running' });
    phone.sleep(3);
    expect(phone.streak).toEqual([2, 2]);
    phone.moveClock(100);
    phone.moveClock(-100);
    expect(phone.streak).toEqual([2, 2]);
  });

  test('gains nothing from a clock that starts in 1970', async () => {
    await phone.setUp();
    phone.sleep();
    phone.moveClock(-20_000);
    phone.moveClock(20_000);
    expect(phone.streak).toEqual([1, 1]);
  });

  test.each(['running', 'stalled', 'off'])(
    'survives a clock that is a year behind for a minute, with the service %s',
    async (service) => {
      await phone.setUp();
      phone.sleep(20);
      await phone.tracker.settled();
      await phone.restart({ awayMs: 10 * DAY_MS, bootedAgo: MINUTE });
      phone.bridge.set({ service });
      phone.moveClock(-365);
      phone.bridge.pass(MINUTE);
      await phone.tracker.settled();
      await phone.restart();
      phone.moveClock(365);
      phone.bridge.set({ service: 'running' });
      expect(phone.streak).toEqual([30, 30]);
    },
  );

  test('loses no later day to a clock that visited it with the service off', async () => {
    await phone.setUp();
    phone.bridge.set({ service: 'off' });
    phone.moveClock(3);
    phone.moveClock(-3);
    phone.bridge.set({ service: 'running' });
    phone.sleep(6);
    expect(phone.streak).toEqual([5, 5]);
  });

  test('gains nothing from days that a clock skipped, if tracking is off when they come', async () => {
    await phone.setUp();
    phone.moveClock(5);
    phone.moveClock(-5);
    phone.bridge.set({ service: 'off' });
    phone.sleep(5);
    expect(phone.streak).toEqual([0, 0]);
  });

  test('is frozen after "Not now", even if the service is then turned on from outside', async () => {
    await phone.setUp();
    phone.sleep();
    phone.bridge.set({ service: 'off' });
    await phone.tracker.postponeSetup();
    phone.bridge.set({ service: 'running' });
    phone.scroll(A, 3);
    expect(phone.swipes).toBe(0);
    phone.sleep(3);
    expect(phone.streak).toEqual([1, 1]);
  });
});

import { msUntilMidnight } from '@/native/localTime';

import { phone } from '../support/freshPhone';
import { A, B, HOUR, MINUTE, SNAPCHAT } from '../support/TestPhone';

const texts = () => phone.reminders.map(({ text }) => text);
const figures = () => texts().map((text) => parseInt(text, 10));
const last = () => phone.reminders.at(-1);

/** Holds the events back from the tracker while `act` runs. */
function whileBusy(act) {
  const drain = jest.spyOn(phone.tracker, 'update').mockImplementation(() => {});
  act();
  drain.mockRestore();
  return phone.tracker.refresh();
}

describe('a reminder', () => {
  test('comes with half, a quarter and each of the last five left, with the brain as it is then', async () => {
    await phone.setUp();
    phone.scroll(A, 150);
    expect(figures()).toEqual([75, 37, 5, 4, 3, 2, 1]);
    expect(phone.reminders.slice(0, 2)).toMatchObject([
      { packageName: A, text: '75 swipes left', stake: '', band: 'yellow', cracks: 2 },
      { packageName: A, text: '37 swipes left', stake: '', band: 'orange', cracks: 3 },
    ]);
  });

  test.each([
    [10, [5, 4, 3, 2, 1]],
    [15, [7, 5, 4, 3, 2, 1]],
    [20, [10, 5, 4, 3, 2, 1]],
  ])('comes once for marks that fall together, under a limit of %d', async (swipes, expected) => {
    await phone.setUp({ swipes });
    phone.scroll(A, swipes + 3);
    expect(figures()).toEqual(expected);
  });

  test('comes on time for whole minutes, with no swipe', async () => {
    await phone.setUp({ minutes: 5 });
    phone.watch(B, 7000);
    const start = phone.bridge.state.clock.elapsed - 7000;
    phone.watch(A, 10 * MINUTE);
    expect(phone.reminders.map(({ text, elapsed }) => [elapsed - start, text])).toEqual([
      [180_000, '150 swipes or 2 minutes left'],
      [240_000, '150 swipes or 1 minute left'],
    ]);
  });

  test.each([
    [A, 15_000, '150 swipes or under 1 minute left'],
    [A, 54_999, '150 swipes or under 1 minute left'],
    [A, 55_000, '150 swipes or 1 minute left'],
    [A, 114_999, '150 swipes or 1 minute left'],
    [SNAPCHAT, 115_000, '2 minutes left'],
    [SNAPCHAT, 15_000, 'Under 1 minute left'],
  ])('on opening %s with %d ms left, says "%s"', async (app, ms, text) => {
    await phone.setUp({ apps: [app], minutes: 30 });
    phone.watch(app, 30 * MINUTE - ms);
    phone.bridge.pass(HOUR);
    phone.watch(app, 1000);
    expect(last().text).toBe(text);
  });

  test('tells Snapchat of its minutes alone, until five swipes are left', async () => {
    await phone.setUp({ apps: [SNAPCHAT], swipes: 12, ownMinutes: { [SNAPCHAT]: 20 } });
    phone.watch(SNAPCHAT, 10 * MINUTE + 30_000);
    phone.scroll(SNAPCHAT, 7);
    expect(texts()).toEqual(['10 minutes left', '9 minutes left', '5 swipes or 9 minutes left']);
  });

  test('is only of the limits that bind the app', async () => {
    await phone.setUp({ swipes: 10, own: { [B]: 40 }, separate: [B] });
    phone.scroll(A, 9);
    phone.bridge.pass(HOUR);
    phone.scroll(B, 20);
    expect(figures()).toEqual([5, 4, 3, 2, 1, 20]);
    expect(last().band).toBe('yellow');
  });

  test('says what is left in the app, whichever limit brought it', async () => {
    await phone.setUp({ swipes: 100, own: { [A]: 60 } });
    phone.scroll(A, 50);
    expect(figures()).toEqual([30, 15, 10]);
    expect(last()).toMatchObject({ text: '10 swipes left', band: 'orange', cracks: 3 });
  });

  test('comes on opening an app with a quarter left, unless that app had one in the last minute', async () => {
    await phone.setUp({ swipes: 40 });
    phone.scroll(A, 29);
    phone.bridge.pass(HOUR);
    phone.scroll(B, 1);
    phone.watch(A, MINUTE - 1001);
    phone.watch(B, 1);
    const apps = () => phone.reminders.map(({ packageName }) => packageName);
    expect([figures(), apps()]).toEqual([
      [20, 10, 10],
      [A, B, A],
    ]);
    phone.watch(B, 1);
    expect(apps()).toEqual([A, B, A, B]);
  });

  test('for one app’s mark does not come in the next app', async () => {
    await phone.setUp({ own: { [A]: 40 } });
    phone.scroll(A, 19);
    await whileBusy(() => {
      phone.bridge.swipe(A);
      phone.bridge.set({ front: B });
    });
    expect(texts()).toEqual([]);
  });

  test('is announced, except between a visit’s first and last of the last five swipes', async () => {
    const announced = () => figures().filter((_, index) => phone.reminders[index].announce);
    await phone.setUp({ swipes: 40 });
    phone.scroll(A, 39);
    expect(announced()).toEqual([20, 10, 5, 1]);
    phone.sleep();
    phone.scroll(A, 36);
    phone.scroll(A, 3);
    expect(announced().slice(4)).toEqual([20, 10, 5, 3, 1]);
  });

  test('does not come for a mark passed by a save, or in a blocked app', async () => {
    await phone.setUp();
    for (let i = 0; i < 12; i++) {
      phone.bridge.swipe(A);
      phone.bridge.pass(1000);
    }
    await phone.limit({ swipes: 20 });
    await phone.limit({ swipes: 12 });
    phone.bridge.set({ front: null });
    phone.watch(B, MINUTE);
    expect([texts(), phone.blocked]).toEqual([[], [A, B]]);
  });

  test.each([
    [3000, ['17 swipes left']],
    [6000, []],
  ])('after events waited %d ms, says what is true now or nothing', async (wait, expected) => {
    await phone.setUp({ swipes: 40 });
    phone.scroll(A, 19);
    await whileBusy(() => {
      for (let i = 0; i < 4; i++) {
        phone.bridge.swipe(A);
        phone.bridge.pass(wait / 4);
      }
    });
    expect(texts()).toEqual(expected);
  });

  test('of yesterday’s limit does not come after midnight', async () => {
    await phone.setUp({ swipes: 40 });
    phone.scroll(A, 19);
    phone.bridge.pass(msUntilMidnight(phone.bridge.state.clock) - 1000);
    await whileBusy(() => {
      phone.bridge.swipe(A);
      phone.bridge.pass(2000);
    });
    expect(texts()).toEqual([]);
  });

  test('that fails changes nothing else, and other swipes ask nothing of the phone', async () => {
    await phone.setUp({ swipes: 10 });
    const show = jest.spyOn(phone.bridge, 'showReminder').mockRejectedValue(new Error('No window'));
    phone.bridge.swipe(A);
    const wake = jest.spyOn(phone.bridge, 'requestWake');
    for (let i = 0; i < 8; i++) {
      phone.bridge.pass(1000);
      phone.bridge.swipe(A);
    }
    expect([show.mock.calls.length, wake.mock.calls.length]).toEqual([5, 0]);
    phone.bridge.pass(1000);
    expect(phone.swipesUntilWall(A)).toBe(1);
  });
});

describe('a reminder’s second line', () => {
  test.each([
    ['five swipes', () => phone.scroll(A, 35)],
    ['a minute', () => phone.watch(A, 19 * MINUTE)],
  ])('says what is at stake with %s left', async (_left, use) => {
    await phone.setUp({ swipes: 40, minutes: 20 });
    use();
    expect(phone.reminders.map(({ stake }) => stake)).toEqual([
      '',
      '',
      'Stop now to start a streak',
    ]);
    phone.sleep(6);
    use();
    expect(last().stake).toBe('Stop now to keep your 6-day streak');
  });

  const switchOffAndOn = () =>
    ['off', 'running'].forEach((service) => phone.bridge.set({ service }));

  test.each([
    ['a day that has failed', 3, () => phone.scroll(B, 10), ''],
    ['an old date that can’t fail', 4, () => phone.moveClock(-3), ''],
    ['a date before the first day', 0, () => phone.moveClock(-3), ''],
    ['a frozen day with no streak', 0, switchOffAndOn, ''],
    ['a frozen day with a streak', 3, switchOffAndOn, 'Stop now to keep your 3-day streak'],
  ])('is true or absent on %s', async (_day, nights, act, stake) => {
    await phone.setUp({ own: { [A]: 10, [B]: 10 } });
    for (let night = 0; night < nights; night++) phone.sleep();
    act();
    phone.scroll(A, 9);
    expect(last()).toMatchObject({ packageName: A, text: '1 swipe left', stake });
  });
});

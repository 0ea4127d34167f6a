import { msUntilMidnight } from '@/native/localTime';

import { phone } from '../support/freshPhone';
import { A, B, HOUR, MINUTE } from '../support/TestPhone';

const texts = () => phone.bridge.reminders.map(({ text }) => text);

/** Holds the events back from the tracker while `act` runs. */
function whileBusy(act) {
  const drain = jest.spyOn(phone.tracker, 'update').mockImplementation(() => {});
  act();
  drain.mockRestore();
  return phone.tracker.refresh();
}

describe('a reminder', () => {
  test('comes at half, three quarters and five swipes left, with the brain as it is then', async () => {
    await phone.setUp();
    phone.scroll(A, 150);
    expect(phone.bridge.reminders).toMatchObject([
      { packageName: A, text: '75 swipes left', band: 'yellow', cracks: 2 },
      { packageName: A, text: '37 swipes left', band: 'orange', cracks: 3 },
      { packageName: A, text: '5 swipes left', band: 'orange', cracks: 3 },
    ]);
  });

  test.each([
    [10, ['5 swipes left', '2 swipes left']],
    [15, ['7 swipes left', '5 swipes left', '3 swipes left']],
    [20, ['10 swipes left', '5 swipes left']],
  ])('comes once for marks that fall together, under a limit of %d', async (swipes, expected) => {
    await phone.setUp({ swipes });
    phone.scroll(A, swipes + 3);
    expect(texts()).toEqual(expected);
  });

  test('comes on time for minutes, with no swipe', async () => {
    await phone.setUp({ minutes: 5 });
    phone.watch(B, 7000);
    const start = phone.bridge.state.clock.elapsed - 7000;
    phone.watch(A, 10 * MINUTE);
    expect(phone.bridge.reminders.map(({ text, elapsed }) => [elapsed - start, text])).toEqual([
      [150_000, '3 minutes left'],
      [225_000, '1 minute left'],
      [240_000, '1 minute left'],
    ]);
  });

  test('never says 0 minutes', async () => {
    await phone.setUp({ minutes: 5 });
    phone.watch(A, 5 * MINUTE - 10_000);
    phone.bridge.pass(HOUR);
    phone.watch(A, 1000);
    expect(texts().slice(3)).toEqual(['1 minute left']);
  });

  test('is only of the limits that bind the app', async () => {
    await phone.setUp({ swipes: 10, own: { [B]: 40 } });
    phone.scroll(A, 9);
    phone.bridge.pass(HOUR);
    phone.scroll(B, 20);
    expect(texts()).toEqual(['5 swipes left', '2 swipes left', '20 swipes left']);
  });

  test('names its limit when another stops the app sooner', async () => {
    await phone.setUp({ swipes: 100, own: { [A]: 60, [B]: 90 } });
    phone.scroll(A, 50);
    phone.scroll(B, 46);
    expect(texts()).toEqual([
      '30 swipes left',
      '15 swipes left',
      'Daily limit: 50 swipes left',
      '25 swipes left',
      '5 swipes left',
    ]);
    phone.sleep();
    phone.scroll(B, 80);
    phone.bridge.reminders.length = 0;
    await phone.limit({ own: { [A]: 30 } });
    phone.scroll(A, 15);
    expect(texts()).toEqual(['5 swipes left']);
  });

  test('comes on opening the app from three quarters on, but not twice in a minute', async () => {
    await phone.setUp({ swipes: 40 });
    phone.scroll(A, 29);
    phone.bridge.pass(HOUR);
    phone.scroll(B, 1);
    phone.bridge.pass(MINUTE - 1001);
    phone.watch(A, 1);
    expect(texts()).toEqual(['20 swipes left', '10 swipes left']);
    phone.watch(A, 1);
    expect(texts().slice(2)).toEqual(['10 swipes left']);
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
    expect([show.mock.calls.length, wake.mock.calls.length]).toEqual([2, 0]);
    phone.bridge.pass(1000);
    expect(phone.swipesUntilWall(A)).toBe(1);
  });
});

import { DAY_MS, MINUTE_MS } from '@/native/localTime';

import { phone } from '../support/freshPhone';
import { A, B, C } from '../support/TestPhone';

/** Reaches the limit, and loses every write from here on, as if the process had died first. */
async function loseTheCommitOf(scroll) {
  phone.failWrites();
  scroll();
  await phone.tracker.settled();
  phone.repairWrites();
}

test('the Wall names the widest limit that each app reached, and says when the app opens again', async () => {
  await phone.setUp({
    apps: [A, B, C],
    swipes: 20,
    minutes: 5,
    own: { [A]: 10, [C]: 99 },
    separate: [A, C],
  });
  phone.scroll(A, 10);
  phone.scroll(B, 20);
  expect(phone.bridge.state.order).toMatchObject({
    reasons: {
      [A]: `${A}’s limit: 10 swipes`,
      [B]: 'Daily limit: 20 swipes',
    },
    totals: 'Today, in all picked apps: 30 swipes, 0 minutes',
    reopens: 'This app opens again at midnight.',
  });
  phone.watch(C, 5 * MINUTE_MS);
  expect(Object.values(phone.bridge.state.order.reasons)).toEqual(
    Array(3).fill('Minutes limit: 5 minutes'),
  );
  phone.moveClock(-1);
  expect(phone.bridge.state.order.reasons[A]).toBe('Blocked before the date changed');
});

test('it shows whole minutes, also when a lowered limit is already passed', async () => {
  await phone.setUp({ apps: [A] });
  phone.watch(A, 7.75 * MINUTE_MS);
  await phone.limit({ minutes: 5 });
  expect(phone.bridge.state.order).toMatchObject({
    reasons: { [A]: 'Minutes limit: 5 minutes' },
    totals: 'Today: 0 swipes, 7 minutes',
  });
});

test.each([
  ['with no package, though another app has the same name', 'Clips', 'Clips'],
  ['so that a right-to-left name can’t turn the line round', 'مقاطع', '\u2068مقاطع\u2069'],
])('it names an app %s', async (_how, label, shown) => {
  await phone.setUp({ own: { [A]: 10 } });
  await phone.tracker.renameApps([A, B].map((packageName) => ({ packageName, label })));
  phone.scroll(A, 10);
  expect(phone.bridge.state.order.reasons[A]).toBe(`${shown}’s limit: 10 swipes`);
});

test('an order stored by 0.2.0 still blocks, and is worded afresh', async () => {
  await phone.setUp({ apps: [A], swipes: 10 });
  const order = {
    packages: [A],
    date: '2027-03-01',
    title: 'Limit reached. Back tomorrow.',
    reasons: { [A]: 'Daily limit:\n10 of 10 swipes' },
    totals: 'Today: 10 swipes, 0 minutes',
    reopens: '',
    button: 'Go to home screen',
    memo: '{"overLimit":true,"reachedSwipes":10,"reachedMinutes":0}',
  };
  await phone.restart({ order });
  expect([phone.blocked, phone.health]).toEqual([[A], 0]);
  expect(phone.bridge.state.order).toMatchObject({
    reasons: { [A]: 'Daily limit: 10 swipes' },
    reopens: 'This app opens again at midnight.',
  });
});

test('a Wall whose commit was lost survives a restart, and still fails the day', async () => {
  await phone.setUp({ swipes: 10 });
  await loseTheCommitOf(() => phone.scroll(A, 10));
  await phone.restart();
  expect([phone.swipes, phone.health, phone.blocked]).toEqual([0, 0, [A, B]]);
  expect(phone.use.swipes).toMatchObject({ used: 10, limit: 10 });
  phone.sleep();
  expect(phone.streak).toEqual([0, 0]);
});

test('so does the lowered limit that caused it', async () => {
  await phone.setUp({ apps: [A] });
  await loseTheCommitOf(() => {
    void phone.limit({ swipes: 10 });
    phone.scroll(A, 10);
  });
  await phone.restart();
  await phone.pick(A, B);
  expect([phone.blocked, phone.use.swipes.limit]).toEqual([[A, B], 10]);
});

test('an app whose unpicking was lost with it is blocked by the limit that was reached', async () => {
  await phone.setUp({ swipes: 10 });
  await loseTheCommitOf(() => {
    void phone.pick(B);
    phone.scroll(B, 10);
  });
  await phone.restart();
  expect(phone.blocked).toEqual([A, B]);
});

test('at start-up, the stored order fails its own date and no other', async () => {
  await phone.setUp({ swipes: 10 });
  await loseTheCommitOf(() => {
    phone.sleep();
    phone.scroll(A, 10);
  });
  await phone.restart({ awayMs: DAY_MS });
  expect(phone.blocked).toEqual([]);
  expect(await phone.rows('SELECT date, underLimit FROM DayResult')).toEqual([
    { date: '2027-03-01', underLimit: 1 },
    { date: '2027-03-02', underLimit: 0 },
  ]);
});

test('yesterday’s order, if it was never withdrawn, blocks nothing today', async () => {
  await phone.setUp({ swipes: 10 });
  phone.scroll(A, 10);
  const { order } = phone.bridge.state;
  phone.sleep();
  await phone.tracker.deleteHistory();
  await phone.restart({ order });
  expect([phone.blocked, phone.health]).toEqual([[], 100]);
  expect(await phone.rows('SELECT date FROM Day')).toEqual([{ date: '2027-03-02' }]);
});

test.each([
  '{"overLimit":true,"reachedSwipes":10,"reachedMinutes":0}',
  '{"overLimit":true,"reachedSwipes":10}',
  '{"reachedSwipes":"many"}',
  'null',
  '',
])('an order with the memo %j is read', async (memo) => {
  await phone.setUp({ apps: [A], swipes: 10 });
  const order = { packages: [A], date: '2027-03-01', title: '', totals: '', button: '', memo };
  await phone.restart({ order });
  await phone.restart({ order: null });
  expect([phone.problem, phone.health, phone.blocked]).toEqual([null, 0, [A]]);
});

test('the order is sent again when the service returns', async () => {
  await phone.setUp({ swipes: 10 });
  phone.scroll(A, 10);
  phone.bridge.set({ service: 'stalled' });
  await phone.tracker.refresh();
  expect(phone.snapshot.wallUnavailable).toBe(true);
  phone.bridge.set({ service: 'running' });
  await phone.tracker.settled();
  expect(phone.snapshot.wallUnavailable).toBe(false);
});

test('an order that the phone rejects is reported, and sent again', async () => {
  await phone.setUp({ swipes: 10 });
  phone.scroll(A, 9);
  jest.spyOn(phone.bridge, 'showWall').mockRejectedValueOnce(new Error('No context'));
  phone.bridge.swipe(A);
  await phone.tracker.settled();
  expect([phone.blocked, phone.snapshot.wallUnavailable]).toEqual([[], true]);
  await phone.tracker.refresh();
  expect([phone.blocked, phone.snapshot.wallUnavailable]).toEqual([[A, B], false]);
});

import { copyFileSync, readFileSync } from 'node:fs';

import Sqlite from 'better-sqlite3';

import { phone } from '../support/freshPhone';
import { A, B, C, NOON, SNAPCHAT } from '../support/TestPhone';

const clockOn = (date) => ({ ...NOON, t: Date.parse(`${date}T13:00:00Z`) });

// Each file was written by the release of its format, and is never regenerated.
function open(name, date, order = null) {
  copyFileSync(`tests/fixtures/${name}.db`, phone.path);
  return phone.launch({ clock: clockOn(date), service: 'running', order });
}

const ownSwipes = (app, swipes, isSeparate) =>
  new Map([[app, { swipes, minutes: null, isSeparate }]]);
const swipeLimits = (week) => week.days.map((day) => day.limits.swipes);
const column = (week, field) => week.days.map((day) => day[field]);

test('format 1 opens whole, with its Wall and its waiting changes', async () => {
  await open('format-1', '2027-03-06');
  await phone.restart({ order: null });
  expect([phone.problem, phone.swipes, phone.blocked, phone.streak]).toEqual([
    null,
    13,
    [B],
    [2, 2],
  ]);
  expect(phone.snapshot.status).toMatchObject({
    consented: true,
    onboardingDone: true,
    trackingSince: '2027-03-01',
  });
  expect(phone.limitsToday).toEqual({ swipes: 20, minutes: 30, own: ownSwipes(B, 10, false) });
  expect(phone.waiting).toEqual({ swipes: 200, [C]: 'unpicked' });
  const week = phone.week('2027-03-01');
  expect(column(week, 'swipes')).toEqual([5, 20, 0, 0, 0, 13]);
  expect(swipeLimits(week)).toEqual([null, null, null, null, null, 20]);
  expect(column(week, 'mark')).toEqual([
    null,
    'limitReached',
    'trackingOff',
    null,
    null,
    'limitReached',
  ]);
  expect(week.apps).toEqual([
    { packageName: A, swipes: 28, foregroundMs: 27_000 },
    { packageName: B, swipes: 10, foregroundMs: 129_000 },
  ]);
  expect(await phone.value(`SELECT count(*) FROM ScrollEvent WHERE kind = 'swipe'`)).toBe(38);

  phone.sleep();
  expect([phone.blocked, phone.limitsToday.swipes, phone.streak]).toEqual([[], 200, [0, 2]]);
  expect(phone.bridge.state.monitored).toEqual([A, B]);
});

// Saved in turn that day: 20 with A 50 and B 15; 12 with A 40, B 15 and C 90; 30 with 9 minutes.
test('format 1 keeps a separate limit, gains none, and keeps the totals of expired days', async () => {
  await open('format-1-allowances', '2028-03-03');
  expect(phone.limitsToday).toEqual({ swipes: 12, minutes: 9, own: ownSwipes(A, 40, true) });
  expect(phone.waiting).toEqual({ swipes: 30, [B]: '15 swipes', [C]: 'separate 90 swipes' });
  expect([phone.streak, phone.use.swipes.used]).toEqual([[368, 368], 2]);
  expect(phone.week('2027-03-01').days[0]).toMatchObject({ swipes: 7, minutes: 2 });
});

test('a past day of format 1 has no limits, and is never judged when its date returns', async () => {
  await open('format-1', '2027-03-06');
  await phone.restart({ order: null });
  await phone.limit({ swipes: 10, own: {} });
  for (let visit = 0; visit < 2; visit++) {
    phone.moveClock(-1);
    await phone.bootAfter(0);
    phone.scroll(A, 12);
    phone.moveClock(1);
  }
  expect(phone.streak).toEqual([2, 2]);
  expect(phone.week('2027-03-01').days[4]).toMatchObject({
    swipes: 24,
    limits: { swipes: null },
    mark: null,
  });
});

test('a migration that fails leaves the file to be tried again', async () => {
  phone.failWrites('database or disk is full');
  await open('format-1', '2027-03-06');
  expect([phone.problem, await phone.value('PRAGMA user_version')]).toEqual(['full', 1]);
  phone.repairWrites();
  await phone.tracker.refresh();
  expect([phone.problem, phone.swipes]).toEqual([null, 13]);
});

test('format 2 opens whole', async () => {
  await open('format-2', '2027-03-05');
  expect([phone.problem, phone.swipes, phone.blocked, phone.streak]).toEqual([
    null,
    40,
    [B],
    [1, 1],
  ]);
  expect(phone.waiting).toEqual({ swipes: 200, [C]: 'unpicked' });
  expect([phone.leftIn(A).swipes, phone.leftIn(C).swipes]).toEqual([15, 20]);
  const week = phone.week('2027-03-01');
  expect(column(week, 'swipes')).toEqual([3, 20, 0, 0, 40]);
  expect(swipeLimits(week)).toEqual([20, 20, 25, 25, 25]);
  expect(column(week, 'mark')).toEqual([null, 'limitReached', 'trackingOff', null, 'limitReached']);
});

test('a today that format 2 left closed, after a clock ran ahead, can fail', async () => {
  copyFileSync('tests/fixtures/format-2.db', phone.path);
  const db = new Sqlite(phone.path);
  db.exec(`UPDATE Day SET closed = 1, overLimit = 0 WHERE date = '2027-03-05';
    INSERT INTO Day (date, closed, skipped) VALUES ('2027-03-06', 1, 1)`);
  db.close();
  await phone.launch({ clock: clockOn('2027-03-05'), service: 'running' });
  phone.scroll(A, 25);
  phone.sleep();
  expect(phone.streak).toEqual([0, 1]);
});

// The phone was off on 5 March, and started up on the 6th.
test('format 3 opens whole, and its jump can still be undone', async () => {
  await open('format-3', '2027-03-06');
  expect([phone.problem, phone.swipes, phone.blocked]).toEqual([null, 14, [B]]);
  expect(phone.streak).toEqual([2, 2]);
  expect(phone.waiting).toEqual({ swipes: 200, [C]: 'unpicked' });
  expect([phone.leftIn(A).swipes, phone.limitsToday.minutes]).toEqual([6, 30]);
  const week = phone.week('2027-03-01');
  expect(column(week, 'swipes')).toEqual([3, 20, 0, 5, 0, 14]);
  expect(swipeLimits(week)).toEqual([20, 20, 20, 20, 20, 20]);
  const marks = [null, 'limitReached', 'trackingOff', null, null, 'limitReached'];
  expect(column(week, 'mark')).toEqual(marks);
  expect(await phone.value(`SELECT count(*) FROM ScrollEvent WHERE kind = 'swipe'`)).toBe(42);

  phone.moveClock(-2);
  expect([phone.swipes, phone.blocked]).toEqual([5, [B]]);
  expect(await phone.value('SELECT max(date) FROM DayResult')).toBe('2027-03-03');
});

// A had 50 and B had 20 throughout. The daily limit was 10, then 20, and 60 waits for tomorrow.
test('format 3 makes each limit above its own day’s daily limit separate, and keeps its Wall', async () => {
  const order = JSON.parse(readFileSync('tests/fixtures/format-3-own-limits.order.json', 'utf8'));
  await open('format-3-own-limits', '2027-03-02', order);
  expect([phone.problem, phone.blocked, phone.streak]).toEqual([null, [SNAPCHAT, B], [1, 1]]);
  const { otherDays, today, settings } = phone.snapshot;
  const limits = [otherDays.get('2027-03-01').terms, today.terms, settings].map(
    (each) => each.limits,
  );
  const separate = limits.map(({ own }) => [A, B].filter((app) => own.get(app).isSeparate));
  expect(separate).toEqual([[A, B], [A], []]);
  expect(limits.map(({ minutes }) => minutes)).toEqual([60, 60, 60]);
  expect(phone.waiting).toEqual({ swipes: 60, [A]: '50 swipes' });
  expect(phone.swipesUntilWall(A)).toBe(20);
});

test('format 4 opens whole', async () => {
  await open('format-4', '2027-03-02');
  expect([phone.problem, phone.swipes, phone.blocked, phone.streak]).toEqual([
    null,
    12,
    [SNAPCHAT],
    [1, 1],
  ]);
  expect([phone.leftIn(A).swipes, phone.leftIn(B).swipes]).toEqual([10, 23]);
  expect(phone.waiting).toEqual({ [B]: 'separate 40 swipes', [SNAPCHAT]: '60 minutes' });
  expect(phone.bridge.state.order.reasons[SNAPCHAT]).toBe(`${SNAPCHAT}’s limit: 5 minutes`);
  expect(column(phone.week('2027-03-01'), 'swipes')).toEqual([3, 12]);
});

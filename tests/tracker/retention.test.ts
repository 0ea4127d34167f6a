import { DAY_MS } from '@/native/localTime';

import { phone } from '../support/freshPhone';
import { A } from '../support/TestPhone';

const datesWithTotals = () => phone.value('SELECT count(DISTINCT date) FROM DailyStat');

async function scrollDaily(days) {
  await phone.setUp();
  for (let day = 0; day < days; day++) {
    phone.scroll(A, 1);
    phone.sleep();
  }
}

describe('retention', () => {
  test('events go after 35 days', async () => {
    await phone.setUp();
    phone.scroll(A, 1);
    phone.sleep(35);
    expect(await phone.value('SELECT count(*) FROM ScrollEvent')).toBe(3);
    phone.sleep();
    expect(await phone.value('SELECT count(*) FROM ScrollEvent')).toBe(0);
  });

  test('events that a wrong clock put in the future go too', async () => {
    await phone.setUp();
    phone.moveClock(400);
    phone.scroll(A, 1);
    phone.moveClock(-400);
    expect(await phone.value('SELECT count(*) FROM ScrollEvent')).toBe(0);
  });

  test.each([2, 20])('both expire on a phone that runs once in %d days', async (gap) => {
    await phone.setUp();
    for (let day = 0; day < 500; day += gap) {
      phone.scroll(A, 1);
      await phone.bootAfter(gap);
    }
    const { t } = phone.bridge.state.clock;
    const age = async (time, table) =>
      Math.round((t - (await phone.value(`SELECT min(${time}) FROM ${table}`))) / DAY_MS);
    const noon = `unixepoch(date, '+12 hours') * 1000`;
    expect(await age('occurredAt', 'ScrollEvent')).toBeLessThanOrEqual(35);
    expect(await age(noon, 'DailyStat')).toBeLessThanOrEqual(366 + gap);
    expect(await age(noon, 'Day WHERE swipeLimit')).toBeLessThanOrEqual(366 + gap);
    expect(await phone.value('SELECT total(totalSwipes) FROM DayResult')).toBe(500 / gap);
  });

  describe.each([
    ['', () => {}],
    [', with a restart after each change', () => phone.restart()],
    [', with a reboot after each change', () => phone.bootAfter(0)],
  ])('no totals go when the clock is set%s', (_name, afterChange) => {
    test.each([[[800, -800]], [[731, 30, -761]], [[731, -30, -701]], [[731, 1, 1, 1, -734]]])(
      'by %j days',
      async (changes) => {
        await scrollDaily(60);
        for (const days of changes) {
          phone.moveClock(days);
          await phone.tracker.settled();
          await afterChange();
        }
        expect(await datesWithTotals()).toBe(60);
      },
    );
  });

  test('no totals go for changes of the clock that waited in the queue', async () => {
    await scrollDaily(10);
    await phone.withoutJavaScript(() => [731, 30, -761].forEach((days) => phone.moveClock(days)));
    expect(await datesWithTotals()).toBe(10);
  });

  test.each([
    ['far ahead', [800]],
    ['far ahead, and then on an earlier date', [800, -30]],
  ])('no totals go when the phone starts up %s', async (_name, changes) => {
    await scrollDaily(10);
    for (const days of changes) await phone.bootAfter(days);
    expect(await datesWithTotals()).toBe(10);
  });

  test.each([
    ['on', () => phone.sleep()],
    ['off', () => phone.bootAfter(1)],
  ])('a night with the clock far ahead and the phone %s costs seven dates', async (_name, wait) => {
    await scrollDaily(10);
    phone.moveClock(800);
    await wait();
    expect(await datesWithTotals()).toBe(3);
  });

  test('totals go after a year, at most seven dates at a time', async () => {
    await scrollDaily(10);
    const oldest = () => phone.value('SELECT min(date) FROM DailyStat');
    phone.moveClock(356);
    phone.sleep();
    expect([phone.snapshot.today.date, await oldest()]).toEqual(['2028-03-02', '2027-03-01']);
    phone.sleep();
    expect(await oldest()).toBe('2027-03-02');
    phone.moveClock(1000);
    phone.sleep();
    expect(await oldest()).toBe('2027-03-09');
    expect(await phone.value('SELECT total(totalSwipes) FROM DayResult')).toBe(10);
    await phone.restart();
    expect(phone.week('2027-03-01')).toMatchObject({ total: { swipes: 7 }, apps: [] });
    expect(await phone.rows(`SELECT DISTINCT apps FROM Day WHERE date < '2027-03-09'`)).toEqual([
      { apps: '[]' },
    ]);
  });
});

describe('totals kept through a deletion', () => {
  beforeEach(async () => {
    await phone.setUp({ swipes: 10 });
    phone.sleep(2);
    phone.scroll(A, 6);
    await phone.tracker.deleteHistory();
  });

  test('still count when their date returns after a flight west', () => {
    phone.bridge.setClock({ utcOffsetMinutes: -13 * 60 });
    phone.sleep();
    expect([phone.snapshot.today.date, phone.swipesUntilWall(A)]).toEqual(['2027-03-03', 4]);
  });

  test('outlast a midnight that makes their date tomorrow', () => {
    phone.moveClock(-2);
    phone.sleep(2);
    expect([phone.snapshot.today.date, phone.swipesUntilWall(A)]).toEqual(['2027-03-03', 4]);
  });

  test('go when the clock is set to a later date', async () => {
    phone.moveClock(1);
    expect(await phone.rows('SELECT DISTINCT keptUsage FROM Day')).toEqual([{ keptUsage: '[]' }]);
  });
});

import { DAY_MS } from '@/native/localTime';

import { phone } from '../support/freshPhone';
import { A } from '../support/TestPhone';

async function useForTenDays() {
  await phone.setUp();
  for (let day = 0; day < 10; day++) {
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

  test('no totals go when the clock runs 800 days ahead and back', async () => {
    await useForTenDays();
    phone.moveClock(800);
    phone.moveClock(-800);
    expect(await phone.value('SELECT count(*) FROM DailyStat')).toBe(10);
  });

  test('totals go after a year, at most seven dates at a time', async () => {
    await useForTenDays();
    const oldest = () => phone.value('SELECT min(date) FROM DailyStat');
    phone.moveClock(356);
    phone.sleep();
    expect([phone.snapshot.today.date, await oldest()]).toEqual(['2028-03-02', '2027-03-01']);
    phone.moveClock(1000);
    expect(await oldest()).toBe('2027-03-02');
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

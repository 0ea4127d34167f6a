import * as fc from 'fast-check';

import { wholePercents } from '@/components/charts/percents';
import { readLimit } from '@/components/limits/limitInput';
import { t } from '@/i18n';
import { dateOf, msUntilMidnight, mondayOf } from '@/native/localTime';
import { enforceLimits } from '@/services/rules/blocks';
import { emptyDay } from '@/services/rules/day';
import { bandOf, crackCount, healthOf } from '@/services/rules/health';
import { SWIPE_RANGE } from '@/services/rules/limits';

describe('health', () => {
  test.each([
    [0, 0, 100],
    [1, 0, 100],
    [610, 0, 70],
    [100, 30, 50],
    [1999, 0, 1],
    [0, 59.99, 1],
    [0, 60, 0],
    [5000, 0, 0],
  ])('%i of 2,000 swipes and %d of 60 minutes leave %i', (swipes, minutes, health) => {
    const day = {
      ...emptyDay('2027-03-01'),
      usage: new Map([['a', { swipes, foregroundMs: minutes * 60_000 }]]),
    };
    const limits = { swipes: 2000, minutes: 60, own: new Map() };
    expect(healthOf(enforceLimits({ ...day, terms: { apps: ['a'], limits } }, 0))).toBe(health);
  });

  test('bands and cracks change at their marks', () => {
    expect([70, 69, 40, 39, 1, 0].map(bandOf)).toEqual([
      'green',
      'yellow',
      'yellow',
      'orange',
      'orange',
      'red',
    ]);
    expect([76, 75, 51, 50, 26, 25].map(crackCount)).toEqual([0, 1, 1, 2, 2, 3]);
  });
});

describe('dates', () => {
  test('come from the phone’s offset', () => {
    const t = Date.parse('2027-12-31T18:20:00Z');
    expect([340, 339].map((utcOffsetMinutes) => dateOf({ t, utcOffsetMinutes }))).toEqual([
      '2028-01-01',
      '2027-12-31',
    ]);
    expect(msUntilMidnight({ t, utcOffsetMinutes: 339 })).toBe(60_000);
  });

  test('weeks start on Monday', () => {
    expect(['2027-01-03', '2027-01-04'].map(mondayOf)).toEqual(['2026-12-28', '2027-01-04']);
  });
});

describe('a typed limit', () => {
  test.each([
    [150, [' 150 ', '0150', '+150', '150.', '\u200e150\n', '١٥٠', '۱۵۰', '१५०', '１５０', '𝟙𝟝𝟘']],
    [
      1000,
      [
        '1,000',
        '1.000',
        '1 000',
        '1\u00a0000',
        '1\u202f000',
        "1'000",
        '1’000',
        '١٬٠٠٠',
        '１，０００',
      ],
    ],
    [null, ['', '  ']],
    ['outOfRange', ['9', '2001', '0', '-50', '10,000', '9'.repeat(400)]],
    [
      'notWhole',
      [
        'ten',
        '15,00',
        '15.0',
        '0.015',
        '15.5',
        '1,50',
        '1e2',
        '0x20',
        '15 0',
        '10²',
        '150 swipes',
        '-',
        '1,000,0000',
      ],
    ],
  ])('reads as %s', (expected, spellings) => {
    for (const typed of spellings)
      expect([typed, readLimit(typed, SWIPE_RANGE)]).toEqual([typed, expected]);
  });

  test('reads back from any of these locales', () => {
    const locale = fc.constantFrom(
      'en',
      'de',
      'fr',
      'de-CH',
      'ar-EG',
      'fa',
      'bn',
      'hi-u-nu-deva',
      'my',
    );
    const readsBack = (limit, tag) =>
      expect(readLimit(limit.toLocaleString(tag), SWIPE_RANGE)).toBe(limit);
    fc.assert(fc.property(fc.integer(SWIPE_RANGE), locale, readsBack), { seed: 1, numRuns: 300 });
  });
});

describe('shares', () => {
  test.each([
    [
      [1, 1, 1],
      [34, 33, 33],
    ],
    [
      [1993, 7],
      [99, 1],
    ],
    [
      [67, 67, 66, 0],
      [34, 33, 33, 0],
    ],
    [
      [0, 0],
      [0, 0],
    ],
  ])('of %j are %j', (counts, percents) => expect(wholePercents(counts)).toEqual(percents));

  test('add up to 100, and each is within 1 of the truth', () => {
    const counts = fc.array(fc.constantFrom(1, 1, 1, 7, 33, 900), {
      minLength: 1,
      maxLength: 150,
      size: 'max',
    });
    const addsUp = (swipes) => {
      const percents = wholePercents(swipes);
      expect(percents.reduce((sum, percent) => sum + percent)).toBe(100);
      const total = swipes.reduce((sum, count) => sum + count);
      percents.forEach((percent, i) =>
        expect(Math.abs(percent - (100 * swipes[i]) / total)).toBeLessThan(1),
      );
    };
    fc.assert(fc.property(counts, addsUp), { seed: 1, numRuns: 300 });
  });
});

test('a label is never read as a placeholder', () => {
  expect(t('dashboard.meter', { name: '%{limit} $&', used: 1, limit: 1000 })).toBe(
    '%{limit} $&: 1 of 1,000',
  );
});

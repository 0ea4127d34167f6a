import * as fc from 'fast-check';

import { listApps, searchApps } from '@/services/apps/appList';
import { cleanLabel } from '@/services/apps/appNames';

const listOf = (...labels) =>
  listApps(
    labels.map((label, i) => ({ packageName: `org.app${i}`, label })),
    [],
    new Set(),
  );
const labels = (list) => list.map(({ label }) => label);

describe('the app list', () => {
  const apps = listApps(
    Object.entries({
      'org.z': 'Éclair',
      'org.y': 'zebra',
      'org.x': 'Straße',
      'org.w': 'İzle',
      'com.google.android.youtube': 'Vidéos',
      'com.snapchat.android': 'Snapchat',
    }).flatMap(([packageName, label]) => [
      { packageName, label },
      { packageName, label },
    ]),
    [{ packageName: 'org.gone', label: 'Gone' }],
    new Set(['org.y', 'com.snapchat.android']),
  );

  test('has each app once, those picked earlier first, then short-video apps, each by name', () => {
    expect(labels(apps)).toEqual([
      'Snapchat',
      'zebra',
      'Vidéos',
      'Éclair',
      'Gone',
      'İzle',
      'Straße',
    ]);
    expect(labels(apps.filter((app) => !app.isInstalled))).toEqual(['Gone']);
  });

  test.each([
    ['ECL air', ['Éclair']],
    ['e\u0301clair', ['Éclair']],
    ['ｚｅｂ', ['zebra']],
    ['strasse', ['Straße']],
    ['ızle', ['İzle']],
    ['you-tube', ['Vidéos']],
    ['short', ['Vidéos']],
    ['you tube', ['Vidéos']],
    ['shorts youtube', ['Vidéos']],
    ['google', []],
    ['com.google.android.youtube', ['Vidéos']],
    [' Com. Google. android\u200b', ['Vidéos']],
    ['ｏｒｇ．ｚ', ['Éclair']],
    ['.android', ['Snapchat', 'Vidéos']],
    ['.', []],
    ['light', []],
    ['(.*', []],
  ])('searching for %j finds %j', (query, found) => {
    expect(labels(searchApps(apps, query))).toEqual(found);
  });
});

describe('search', () => {
  test.each([
    ['Yahoo! Mail', 'yahoo mail'],
    ['Yahoo! Mail', 'yahoomail'],
    ['Yahoo! Mail', 'mail, yahoo'],
    ['Yahoo! Mail', '!'],
    ['YouTube Music', ' music\u00a0 youtube '],
    ['H&M', 'hm'],
    ['Disney+', 'disney+'],
    ['Files: Cleaner (Pro)', 'pro - files'],
    ['دیجی‌کالا', 'ديجي كالا'],
    ['ديجي كالا', 'دیجیکالا'],
    ['آپارات', 'ابارات'],
    ['قُرْآن', 'قران'],
    ['مكتبة', 'مكتبه'],
    ['۷۸۰', '780'],
    ['780', '٧٨٠'],
    ['メルカリ', 'めるかり'],
    ['めるかり', 'ﾒﾙｶﾘ'],
    ['バス', 'ばす'],
    ['ヤフー・メール', 'やふーめーる'],
    ['카카오톡', '카카'],
    ['ज़ोमैटो', 'जोमैटो'],
    ['Ёлка', 'елка'],
  ])('finds %j from %j', (label, query) => {
    expect(labels(searchApps(listOf(label, 'Other'), query))).toEqual([label]);
  });

  test('puts names that begin with the query first', () => {
    expect(labels(searchApps(listOf('Gmail', 'Mail'), 'mail'))).toEqual(['Mail', 'Gmail']);
  });

  test('looks in a package name only where the row shows it, or the query has a dot', () => {
    const apps = listOf('Notes', 'Notes', 'Clock');
    const found = (query) => searchApps(apps, query).map((app) => app.packageName);
    expect(found('notes APP1')).toEqual(['org.app1']);
    expect(found('app2')).toEqual([]);
    expect(found('org.app')).toEqual(['org.app0', 'org.app1', 'org.app2']);
  });

  test('puts names before packages, and shows a package that matched', () => {
    const found = searchApps(listOf('Clock', 'Wiki.org'), 'org.');
    expect(found.map((app) => [app.label, app.showsPackage])).toEqual([
      ['Wiki.org', false],
      ['Clock', true],
    ]);
  });

  test('finds any app by its own name', () => {
    const findsItself = (text) => {
      const label = cleanLabel({ packageName: 'org.app', label: text });
      expect(labels(searchApps(listOf(label), label))).toEqual([label]);
    };
    fc.assert(fc.property(fc.string({ unit: 'binary' }), findsItself), { seed: 1, numRuns: 300 });
  });
});

describe('two names', () => {
  test.each([
    ['मौज', 'मेज'],
    ['バス', 'パス'],
    ['ปี', 'ปู'],
  ])('%s and %s are different words', (a, b) => {
    const apps = listOf(a, b);
    expect(apps.map((app) => app.showsPackage)).toEqual([false, false]);
    expect(labels(searchApps(apps, a))).toEqual([a]);
  });

  test.each([
    ['Notes', 'notes'],
    ['Café', 'Cafe\u0301'],
    ['Notes', 'No\u200btes'],
  ])('%s and %s are namesakes', (a, b) => {
    expect(listOf(a, b).map((app) => app.showsPackage)).toEqual([true, true]);
  });
});

test.each([
  [' \u200b', 'org.app'],
  [' Two\n lines ', 'Two lines'],
  ['\u202eReversed', 'Reversed'],
  [`${'😀'.repeat(300)} Pro`, `${'😀'.repeat(40)}…${'😀'.repeat(35)} Pro`],
])('label %# is cleaned', (label, cleaned) => {
  expect(cleanLabel({ packageName: 'org.app', label })).toBe(cleaned);
});

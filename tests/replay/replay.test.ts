import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { asText, STORIES, flings, FEED } from './stories';

const folder = mkdtempSync(path.join(tmpdir(), 'traces-'));
const TWO_SWIPES = asText([{ monitored: [FEED] }, flings(1000, 2)]);

afterAll(() => rmSync(folder, { recursive: true }));

function replay(texts, flags = ['--json']) {
  const files = texts.map((text, index) => {
    writeFileSync(path.join(folder, `${index}.jsonl`), text);
    return path.join(folder, `${index}.jsonl`);
  });
  const args = ['--import', 'tsx', 'tools/replay/cli.ts', ...flags, ...files];
  const { status, stdout, stderr } = spawnSync(process.execPath, args, { encoding: 'utf8' });
  return { status, lines: stdout.trim().split('\n'), stderr };
}

describe('through the Kotlin core, the tracker and SQLite', () => {
  const stories = Object.entries(STORIES);
  let results;
  beforeAll(() => {
    results = replay(stories.map(([, { lines }]) => asText(lines))).lines.map((line) =>
      JSON.parse(line),
    );
  });

  test.each(stories.map(([name, { outcome }], index) => [name, outcome, index]))(
    '%s',
    (_name, outcome, index) => {
      expect(results[index]).toMatchObject(outcome);
    },
  );
});

test('the timeline reads as a story', () => {
  const { status, lines } = replay(
    [asText([{ monitored: [FEED], swipeLimit: 10 }, flings(1000, 10)])],
    [],
  );
  expect(status).toBe(0);
  expect(lines.map((line) => line.trim())).toContain('9.000 s  reminder: 5 swipes left');
  expect(lines.slice(-3).map((line) => line.trim())).toEqual([
    '19.000 s  swipes today: 10',
    '19.000 s  Wall up',
    'Today: 10 swipes, 18 s. Streak 0, best 0.',
  ]);
});

test('a missed expectation is named and fails the run, and the tolerances hold', () => {
  const expecting = (expected) =>
    asText([{ monitored: [FEED], swipeLimit: 10, expect: expected }, flings(1000, 10)]);
  const lastFour = [11_000, 13_000, 15_000, 17_000];
  const inTime = {
    swipes: 10,
    seconds: 19,
    wall: [[18_750, null]],
    reminders: [8750, ...lastFour],
  };
  expect(replay([expecting(inTime)]).status).toBe(0);
  const { status, stderr } = replay([
    expecting({ swipes: 9, seconds: 20, wall: [[19_001, null]], best: 0 }),
    ...[[8749, ...lastFour], [9001, ...lastFour], [9000]].map((reminders) =>
      expecting({ reminders }),
    ),
    expecting({ lastReminder: null }),
  ]);
  expect([status, stderr.match(/expected \w+/g)]).toEqual([
    1,
    [
      'expected swipes',
      'expected seconds',
      'expected wall',
      ...Array(3).fill('expected reminders'),
      'expected lastReminder',
    ],
  ]);
});

test('a trace is read however it was saved', () => {
  const { lines } = replay([
    TWO_SWIPES,
    `\ufeff\n${TWO_SWIPES.replaceAll('\n', ' \r\n\r\n')}\n`,
    TWO_SWIPES.replaceAll('\n', '\r'),
    TWO_SWIPES.replaceAll('"scrolled"', '" Scrolled"').replaceAll('"dy"', '"dx":null,"dy"'),
  ]);
  expect(lines.map((line) => JSON.parse(line).swipes)).toEqual([2, 2, 2, 2]);
});

test('a bad trace is named with its line and cause, and the others still run', () => {
  const withEvent = (event) => `{"monitored":["a.b"]}\n\n${event}`;
  const cases = [
    ['', /:1: the file is empty/],
    ['{"ms":0,"type":"end"}', /:1: monitored: expected the header/],
    [
      '{"monitored":["a.b"],"swipeLimit":5}',
      /:1: The swipe limit must be a whole number from 10 to 2000/,
    ],
    ['{"monitored":["a.b"],"swipelimit":50}', /:1: .*swipelimit/],
    ['{"monitored":["a.b"],"start":"2027-02-30T12:00:00Z"}', /:1: start: expected a time/],
    [withEvent('{"ms":1,'), /:3: expected one JSON object/],
    [withEvent('{"ms":1,"type":"tap"}'), /:3: type: /],
    [withEvent('{"ms":1e15,"type":"end"}'), /:3: ms: a trace can span at most/],
    [withEvent('{"ms":9,"type":"end"}\n{"ms":8,"type":"end"}'), /:4: ms: 8 comes after 9/],
    [withEvent('{"ms":1,"type":"monitor","packages":[]}'), /:3: At least one app/],
    [
      withEvent('{"ms":1,"type":"power_off"}\n{"ms":2,"type":"delete_history"}'),
      /:4: The phone is off/,
    ],
  ];
  const { status, lines } = replay([...cases.map(([text]) => text), TWO_SWIPES]);
  expect(status).toBe(2);
  expect(lines.map((line) => JSON.parse(line))).toMatchObject([
    ...cases.map(([, cause]) => ({ error: expect.stringMatching(cause) })),
    { swipes: 2 },
  ]);
});

test('a trace past a limit is refused briefly, and spoils no other', () => {
  const withClass = (name) =>
    asText([{ monitored: [FEED] }, { ms: 1, type: 'window', package: FEED, class: name }]);
  const unknown = Object.fromEntries(Array.from({ length: 500 }, (_, n) => [`field${n}`, 1]));
  const { status, lines, stderr } = replay([
    withClass('x'.repeat(60_000_000)),
    withClass('é'.repeat(33_000)),
    asText([{ monitored: Array(3000).fill(7) }]),
    asText([{ monitored: [FEED], ...unknown }]),
    asText([{ monitored: [FEED], ['k'.repeat(60_000)]: 1 }]),
    withClass('x'.repeat(65_000)),
    withClass('\ud800 %'),
    TWO_SWIPES,
  ]);
  expect(lines.map((line) => JSON.parse(line))).toMatchObject([
    { error: expect.stringMatching(/0.jsonl: a file can be at most 50 MB$/) },
    { error: expect.stringMatching(/:2: a line can be at most 64 KB$/) },
    { error: expect.stringMatching(/:1: ([^;]+; ){4}monitored: 4: [^;]+\(and 2995 more\)$/) },
    { error: expect.stringMatching(/"field4" \(and 495 more\)$/) },
    { error: expect.stringMatching(/unknown field "k+…$/) },
    { swipes: 0 },
    { swipes: 0 },
    { swipes: 2 },
  ]);
  expect([status, stderr.length < 2000]).toEqual([2, true]);
});

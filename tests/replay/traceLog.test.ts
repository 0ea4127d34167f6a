import { spawnSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { asText, FEED, flings, STORIES } from './stories';
import { CoreProcess } from '../../tools/replay/CoreProcess';
import { parseTrace } from '../../tools/replay/parseTrace';
import { replay } from '../../tools/replay/replay';
import { traceFromLog } from '../../tools/trace/fromLog';

const folder = mkdtempSync(path.join(tmpdir(), 'logs-'));
const numbered = (texts) => texts.map((text, index) => ({ text, line: index + 1 }));
let log = [];
let core;

beforeAll(() => {
  core = new CoreProcess((line) => log.push(`01-04 12:00:00.000  812  812 V ScrollTrace: ${line}`));
});

afterAll(() => {
  core.stop();
  rmSync(folder, { recursive: true });
});

/** Replays the lines, and leaves what the core logged in `log`. */
async function outcomeOf(lines) {
  log = ['--------- beginning of main'];
  return (await replay(parseTrace(numbered(asText(lines).split('\n'))), core)).outcome;
}

function convert(text, output = 'new.jsonl') {
  writeFileSync(path.join(folder, 'adb.log'), text);
  const args = ['--import', 'tsx', 'tools/trace/cli.ts', 'adb.log', output];
  const env = { ...process.env, INIT_CWD: folder };
  return spawnSync(process.execPath, args, { encoding: 'utf8', env });
}

// A reboot switches the log off, and the core isn't told of limits or deletions.
const loggable = Object.entries(STORIES).filter(
  ([, { lines }]) => !asText(lines).includes('power_'),
);

test.each(loggable)('the log replays to the same result: %s', async (_name, { lines }) => {
  const original = await outcomeOf(lines);
  const [header, ...steps] = traceFromLog(numbered(log));
  const { swipeLimit, minutesLimit, perApp, separate, perAppMinutes } = lines[0];
  const end = { ms: lines.flat(3).at(-1).ms, type: 'end' };
  const logged = [
    { ...header, swipeLimit, minutesLimit, perApp, separate, perAppMinutes },
    steps.slice(0, -1),
    end,
  ];
  expect(await outcomeOf(logged)).toEqual(original);
});

test('a rotation and a change of picked apps are in the trace, once each', async () => {
  await outcomeOf([
    { monitored: [FEED], screenHeight: 1600, density: 2 },
    { ms: 1000, type: 'display', screenHeight: 720, density: 2 },
    { ms: 2000, type: 'monitor', packages: [FEED, 'org.example.second'] },
    flings(3000, 10),
  ]);
  expect(traceFromLog(numbered(log)).filter(({ type }) => type !== 'scrolled')).toMatchObject([
    { origin: 'recorded', monitored: [FEED], screenHeight: 1600, density: 2 },
    { ms: 0, type: 'focus' },
    { ms: 0, type: 'keyboard', open: false },
    { ms: 0, type: 'screen_on' },
    { ms: 1000, type: 'display', screenHeight: 720 },
    { ms: 2000, type: 'monitor', packages: [FEED, 'org.example.second'] },
    { type: 'end' },
  ]);
});

test('the command reads a log that lost its start and its end, and overwrites nothing', async () => {
  await outcomeOf([{ monitored: [FEED] }, flings(1000, 5, { apart: 6000 })]);
  const text = `${log.slice(6).join('\r\n')}\r\n{"ms":99000,"type":"scr`;
  expect(convert(text).status).toBe(0);
  const trace = readFileSync(path.join(folder, 'new.jsonl'), 'utf8').trim().split('\n');
  expect((await replay(parseTrace(numbered(trace)), core)).outcome.swipes).toBe(4);
  expect(convert(text)).toMatchObject({ status: 2, stderr: expect.stringMatching(/exists/) });
});

test('it names the cause when a log is empty, UTF-16 or damaged', () => {
  const header = '{"ms":5,"monitored":["a.b"]}';
  const causes = ['', Buffer.from(header, 'utf16le'), `${header}\n{"ms":6,"ty\n${header}`].map(
    (text) => convert(text, 'unused.jsonl').stderr,
  );
  expect(causes).toEqual([
    expect.stringMatching(/^adb.log: found no trace/),
    expect.stringMatching(/as UTF-8/),
    expect.stringMatching(/^adb.log:2: this is not a line/),
  ]);
});

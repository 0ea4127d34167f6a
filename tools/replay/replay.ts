import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { dateOf } from '@/native/localTime';
import { totalUsage } from '@/services/rules/day';

import type { CoreProcess } from './CoreProcess';
import { ReplayPhone } from './ReplayPhone';
import { TraceError, type Outcome, type Trace } from './trace';
import { NodeDatabaseFile } from '../sqlite/nodeDatabaseFile';

export interface Replay {
  outcome: Outcome;
  timeline: [ms: number, what: string][];
}

type Shown = Pick<Outcome, 'wall' | 'reminders' | 'lastReminder'>;

const STORED_TOTALS = `
  SELECT total(swipes) AS swipes, round(total(foregroundMs) / 1000) AS seconds,
    (SELECT total(current) FROM Streak) AS streak, (SELECT total(best) FROM Streak) AS best
  FROM DailyStat WHERE date = ?`;

export async function replay(trace: Trace, core: CoreProcess): Promise<Replay> {
  const folder = mkdtempSync(path.join(tmpdir(), 'replay-'));
  const file = new NodeDatabaseFile(path.join(folder, 'replay.db'));
  try {
    const phone = new ReplayPhone(core, file, trace.header);
    const { timeline, ...shown } = await watch(trace, phone);
    await phone.openApp();
    const totals = file.connection.prepare(STORED_TOTALS).get(dateOf(phone.clock));
    const { swipes, seconds, streak, best } = totals as Omit<Outcome, keyof Shown>;
    return { outcome: { swipes, seconds, ...shown, streak, best }, timeline };
  } finally {
    file.close();
    rmSync(folder, { recursive: true });
  }
}

async function watch(
  { header, steps }: Trace,
  phone: ReplayPhone,
): Promise<Pick<Replay, 'timeline'> & Shown> {
  const wall: Outcome['wall'] = [];
  const reminders: Outcome['reminders'] = [];
  let lastReminder: string | null = null;
  const timeline: Replay['timeline'] = [];
  const seen = new Map<string, string>([['swipes', 'swipes today: 0']]);

  const noteChange = (topic: string, what: string): void => {
    if (seen.get(topic) !== what) timeline.push([phone.ms, what]);
    seen.set(topic, what);
  };
  const observe = (): void => {
    const today = phone.snapshot?.today;
    if (today) {
      noteChange('date', `date: ${today.date}`);
      noteChange('swipes', `swipes today: ${totalUsage(today).swipes}`);
    }
    for (const text of phone.takeReminders()) {
      reminders.push(phone.ms);
      lastReminder = text;
      timeline.push([phone.ms, `reminder: ${text}`]);
    }
    const last = wall.at(-1);
    if (phone.isCovered === (last?.[1] === null)) return;
    if (phone.isCovered) wall.push([phone.ms, null]);
    else if (last) last[1] = phone.ms;
    timeline.push([phone.ms, phone.isCovered ? 'Wall up' : 'Wall down']);
  };

  await blaming(header.line, phone.setUp());
  observe();
  for (const step of steps) {
    while (await phone.runUntil(step.ms)) observe();
    if (!('class' in step)) timeline.push([step.ms, step.type]);
    await blaming(step.line, phone.perform(step));
    observe();
  }
  return { wall, reminders, lastReminder, timeline };
}

/** What the app refuses is a fault of the trace's line. */
async function blaming(line: number, action: Promise<void>): Promise<void> {
  try {
    await action;
  } catch (error) {
    throw error instanceof RangeError ? new TraceError(line, error.message) : error;
  }
}

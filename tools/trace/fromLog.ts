import { z } from 'zod';

import type { Line } from '../replay/readLines';
import { TraceError } from '../replay/trace';

/** What the service logs: a trace line, or with no `type` a header, timed from the phone's boot. */
const loggedLine = z.looseObject({ ms: z.number(), type: z.string().optional() });
type Logged = z.output<typeof loggedLine>;

/** The service repeats these every few seconds. The value names what each one sets. */
const STATE_OF_TYPE: Record<string, string> = {
  monitor: 'apps',
  display: 'display',
  focus: 'focus',
  keyboard: 'keyboard',
  screen_on: 'screen',
  screen_off: 'screen',
};

/** Turns adb's output, in any of logcat's formats, into the lines of a trace. */
export function traceFromLog(lines: Iterable<Line>): object[] {
  const logged = [...lines].flatMap(parseLogged);
  const first = logged.findIndex(({ type }) => type === undefined);
  const { ms: startMs, ...header } = logged[first] ?? noHeader();
  let ms = 0;
  // An event that waited for a busy thread is stamped before the line above it.
  const steps = withoutRepeats(logged.slice(first).flatMap(asSteps)).map((step) => {
    ms = Math.max(ms, step.ms - startMs);
    return { ...step, ms };
  });
  const endMs = Math.max(ms, (logged.at(-1)?.ms ?? 0) - startMs);
  // The first two steps only say again what the header says.
  return [{ origin: 'recorded', ...header }, ...steps.slice(2), { ms: endMs, type: 'end' }];
}

function noHeader(): never {
  throw new Error(
    'found no trace in it. Switch the log on, use the phone for a few seconds, ' +
      'and save the output of adb as UTF-8.',
  );
}

function parseLogged({ text, line }: Line, index: number, all: Line[]): Logged[] {
  const start = text.indexOf('{"ms":');
  // Stopping adb may cut its last line short.
  const isCutShort = index === all.length - 1 && !text.endsWith('}');
  if (start < 0 || isCutShort) return [];
  try {
    return [loggedLine.parse(JSON.parse(text.slice(start)))];
  } catch {
    throw new TraceError(line, 'this is not a line that the service wrote');
  }
}

function asSteps(logged: Logged): Logged[] {
  if (logged.type !== undefined) return [logged];
  const { ms, monitored, screenHeight, density } = logged;
  return [
    { ms, type: 'monitor', packages: monitored },
    { ms, type: 'display', screenHeight, density },
  ];
}

function withoutRepeats(steps: Logged[]): Logged[] {
  const latest = new Map<string, string>();
  return steps.filter((step) => {
    const state = STATE_OF_TYPE[step.type ?? ''];
    if (state === undefined) return true;
    const value = JSON.stringify({ ...step, ms: 0 });
    const isNew = latest.get(state) !== value;
    latest.set(state, value);
    return isNew;
  });
}

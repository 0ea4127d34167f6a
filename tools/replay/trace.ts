import { z } from 'zod';

import { DAY_MS } from '@/native/localTime';

const LONGEST_TRACE_DAYS = 3660;
const [FIRST_YEAR, LAST_YEAR] = [1970, 2199];

export class TraceError extends Error {
  constructor(
    readonly line: number,
    cause: string,
  ) {
    super(cause);
  }
}

/** The error's message, after the file's name and the line's number if it has one. */
export function describeError(file: string, error: unknown): string {
  const place = error instanceof TraceError ? `${file}:${error.line}` : file;
  return `${place}: ${(error as Error).message}`;
}

const packageName = z
  .string()
  .trim()
  .regex(/^[\w.-]+$/, 'expected a package name');

const clock = z
  .string()
  .trim()
  .toUpperCase()
  .transform((text) => text.replace(' ', 'T'))
  .pipe(z.iso.datetime({ offset: true, error: 'expected a time like 2027-01-04T12:00:00+00:00' }))
  .refine((text) => parseInt(text, 10) >= FIRST_YEAR && parseInt(text, 10) <= LAST_YEAR, {
    error: `expected a year from ${FIRST_YEAR} to ${LAST_YEAR}`,
  })
  .transform((text) => {
    const t = Date.parse(text);
    const asUtc = Date.parse(text.replace(/[+-]\d\d:\d\d$/, 'Z'));
    return { t, utcOffsetMinutes: (asUtc - t) / 60_000 };
  });

/** Null means the same as leaving the field out. */
function withDefault<Value>(schema: z.ZodType<Value>, fallback: Value): z.ZodType<Value> {
  return schema.nullish().transform((value) => value ?? fallback);
}

const limitFields = {
  swipeLimit: z.number().optional(),
  minutesLimit: z.number().nullish(),
  perApp: z.record(packageName, z.number()).nullish(),
  separate: z.array(packageName).nullish(),
  perAppMinutes: z.record(packageName, z.number()).nullish(),
};

const displayFields = {
  screenHeight: withDefault(z.int32().positive(), 2400),
  density: withDefault(z.number().positive(), 2.75),
};

const windowFields = {
  package: withDefault(z.string().trim(), ''),
  /** A name among the package's windows, or Android's own number for it. */
  window: withDefault(
    z.union([z.string().trim(), z.int32().min(-1)], 'expected a name or a window number'),
    'main',
  ),
};

const outcome = z.strictObject({
  swipes: z.number(),
  seconds: z.number(),
  wall: z.array(z.tuple([z.number(), z.number().nullable()])),
  reminders: z.array(z.number()),
  lastReminder: z.string().nullable(),
  streak: z.number(),
  best: z.number(),
});

export const headerSchema = z.strictObject({
  monitored: z.array(packageName, 'expected the header, with its list of picked packages'),
  ...limitFields,
  start: clock.prefault('2027-01-04T12:00:00+00:00'),
  ...displayFields,
  about: z.string().optional(),
  origin: z.string().optional(),
  expect: outcome.partial().optional(),
});

const ms = z
  .number()
  .min(0)
  .max(LONGEST_TRACE_DAYS * DAY_MS, `a trace can span at most ${LONGEST_TRACE_DAYS} days`)
  .transform(Math.round);

export const stepSchema = z.discriminatedUnion('type', [
  z.strictObject({
    ms,
    type: z.enum(['scrolled', 'window', 'content']),
    ...windowFields,
    owner: withDefault(z.string().trim(), ''),
    class: withDefault(z.string().trim(), ''),
    dx: withDefault(z.int32(), -1),
    dy: withDefault(z.int32(), -1),
    from: withDefault(z.int32(), -1),
    to: withDefault(z.int32(), -1),
    sx: withDefault(z.int32(), 0),
    sy: withDefault(z.int32(), 0),
    change: withDefault(z.int32(), 0),
    scrollable: withDefault(z.boolean(), false),
  }),
  z.strictObject({
    ms,
    type: z.literal('focus'),
    ...windowFields,
    kind: withDefault(
      z
        .string()
        .trim()
        .toLowerCase()
        .pipe(z.enum(['app', 'system'])),
      'app',
    ),
    height: z.int32().min(0).nullish(),
  }),
  z.strictObject({ ms, type: z.literal('keyboard'), open: z.boolean() }),
  z.strictObject({ ms, type: z.literal('display'), ...displayFields }),
  z.strictObject({ ms, type: z.literal('limits'), ...limitFields }),
  z.strictObject({ ms, type: z.literal('monitor'), packages: z.array(packageName) }),
  z.strictObject({ ms, type: z.literal('clock'), to: clock }),
  z.strictObject({
    ms,
    type: z.enum([
      'screen_off',
      'screen_on',
      'wall_button',
      'delete_history',
      'restart',
      'power_off',
      'power_on',
      'service_off',
      'service_on',
      'end',
      // What came of silencing the video. The timeline shows these, and they change nothing.
      'audio_granted',
      'audio_refused',
      'audio_lost',
      'pause_key',
    ]),
  }),
]);

export type Outcome = z.output<typeof outcome>;
export type Header = z.output<typeof headerSchema> & { line: number };
export type LimitFields = Pick<Header, keyof typeof limitFields>;
export type Step = z.output<typeof stepSchema> & { line: number };
export type FocusStep = Extract<Step, { type: 'focus' }>;

export interface Trace {
  header: Header;
  steps: Step[];
}

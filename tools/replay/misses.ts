import type { Outcome } from './trace';

const SECONDS_TOLERANCE = 1;
const LATE_MS = 250;

type Times = (number | null)[];

function isOnTime(actual: number | null | undefined, expected: number | null): boolean {
  if (typeof actual !== 'number' || expected === null) return actual === expected;
  return actual >= expected && actual <= expected + LATE_MS;
}

function areOnTime(actual: Times, expected: Times): boolean {
  return actual.length === expected.length && expected.every((ms, i) => isOnTime(actual[i], ms));
}

/** Describes each field in which the outcome falls outside what the trace expects. */
export function misses(actual: Outcome, expected: Partial<Outcome> = {}): string[] {
  const { wall = [], reminders = [], seconds = 0 } = expected;
  const matches: Record<keyof Outcome, boolean> = {
    swipes: actual.swipes === expected.swipes,
    seconds: Math.abs(actual.seconds - seconds) <= SECONDS_TOLERANCE,
    wall: areOnTime(actual.wall.flat(), wall.flat()),
    reminders: areOnTime(actual.reminders, reminders),
    lastReminder: actual.lastReminder === expected.lastReminder,
    streak: actual.streak === expected.streak,
    best: actual.best === expected.best,
  };
  return (Object.keys(expected) as (keyof Outcome)[])
    .filter((field) => !matches[field])
    .map((field) => {
      const [wanted, got] = [expected[field], actual[field]].map((value) => JSON.stringify(value));
      return `expected ${field} ${wanted}, got ${got}`;
    });
}

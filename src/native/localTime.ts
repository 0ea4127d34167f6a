import type { Moment } from './TrackerBridge';

export const MINUTE_MS = 60_000;
export const DAY_MS = 86_400_000;

type Clock = Pick<Moment, 't' | 'utcOffsetMinutes'>;

// Hermes keeps a stale time zone, so local time is always worked out from the phone's own offset.
const localMs = ({ t, utcOffsetMinutes }: Clock): number => t + utcOffsetMinutes * MINUTE_MS;

/** The local date as YYYY-MM-DD, which sorts as text. */
export function dateOf(clock: Clock): string {
  return new Date(localMs(clock)).toISOString().slice(0, 10);
}

export function msUntilMidnight(clock: Clock): number {
  return (Math.floor(localMs(clock) / DAY_MS) + 1) * DAY_MS - localMs(clock);
}

export function later(moment: Moment, ms: number): Moment {
  return {
    t: moment.t + ms,
    utcOffsetMinutes: moment.utcOffsetMinutes,
    elapsed: moment.elapsed + ms,
  };
}

export function addDays(date: string, days: number): string {
  return new Date(Date.parse(date) + days * DAY_MS).toISOString().slice(0, 10);
}

/** Only for comparing with dates: it may be 29 February in a year that has none. */
export function yearBefore(date: string): string {
  return `${Number(date.slice(0, 4)) - 1}${date.slice(4)}`;
}

/** From `first` up to, but without, `end`. */
export function datesBetween(first: string, end: string): string[] {
  const length = Math.max(0, (Date.parse(end) - Date.parse(first)) / DAY_MS);
  return Array.from({ length }, (_, index) => addDays(first, index));
}

export function mondayOf(date: string): string {
  return addDays(date, -((new Date(date).getUTCDay() + 6) % 7));
}

export function datesOfWeek(monday: string): string[] {
  return datesBetween(monday, addDays(monday, 7));
}

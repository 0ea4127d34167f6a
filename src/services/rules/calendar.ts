import { DAY_MS } from '@/native/localTime';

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

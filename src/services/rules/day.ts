import { MINUTE_MS } from '@/native/localTime';

import type { Limits } from './limits';

export interface Usage {
  swipes: number;
  foregroundMs: number;
}

export type UsageByApp = ReadonlyMap<string, Usage>;

/** The apps and limits that bind one day. Where the settings differ, the change waits for tomorrow. */
export interface Terms {
  apps: readonly string[];
  limits: Limits;
}

/** What a day's limits have led to. No later change to the counts or the settings undoes it. */
export interface Blocks {
  /** When each package was blocked. */
  apps: ReadonlyMap<string, number>;
  /** False if the only blocks came from a later date, when the clock moved back. */
  overLimit: boolean;
  /** The shared limits that were reached, or 0. They hold even if a crash lost the last counts. */
  reachedSwipes: number;
  reachedMinutes: number;
}

/** What a day does to the streak: adds to it, leaves it as it is, or ends it. */
export type DayResult = 'earned' | 'frozen' | 'failed';

export interface Day {
  date: string;
  /** Null where unknown: after a year, and for days stored by format 1. */
  terms: Terms | null;
  /** Its date has returned and it had no terms, so it has the saved settings for as long as it stays. */
  borrowedTerms: boolean;
  /** The history, which Trends shows and a deletion clears. */
  usage: UsageByApp;
  /** Deleted from the history, but still counted against the limits until midnight. */
  keptUsage: UsageByApp;
  /** The day's total, once its usage per app has expired. */
  expiredUsage: Usage;
  blocks: Blocks;
  /** How often the history was deleted on this day. */
  deletions: number;
  /** A deletion removed a swipe or a whole minute of this day. */
  hadUsage: boolean;
  trackingOff: boolean;
  /** Null until the day has ended. If its date returns, its blocks can change while this stands. */
  result: DayResult | null;
  /** It ended without being lived: the phone was off, or the clock jumped over it. */
  skipped: boolean;
}

export interface Today extends Day {
  terms: Terms;
}

export const NO_USAGE: Usage = { swipes: 0, foregroundMs: 0 };
export const NO_APP_USAGE: UsageByApp = new Map();
export const NO_BLOCKS: Blocks = {
  apps: new Map(),
  overLimit: false,
  reachedSwipes: 0,
  reachedMinutes: 0,
};

export function emptyDay(date: string): Day {
  return {
    date,
    terms: null,
    borrowedTerms: false,
    usage: NO_APP_USAGE,
    keptUsage: NO_APP_USAGE,
    expiredUsage: NO_USAGE,
    blocks: NO_BLOCKS,
    deletions: 0,
    hadUsage: false,
    trackingOff: false,
    result: null,
    skipped: false,
  };
}

export function sumUsage(parts: Iterable<Usage>): Usage {
  const sum = { ...NO_USAGE };
  for (const { swipes, foregroundMs } of parts) {
    sum.swipes += swipes;
    sum.foregroundMs += foregroundMs;
  }
  return sum;
}

export function addUsage(usage: UsageByApp, added: Iterable<[string, Usage]>): UsageByApp {
  const sum = new Map(usage);
  for (const [app, used] of added) sum.set(app, sumUsage([sum.get(app) ?? NO_USAGE, used]));
  return sum;
}

/** The day's total in the history. */
export function totalUsage(day: Day): Usage {
  return sumUsage([day.expiredUsage, ...day.usage.values()]);
}

/** What counts against the limits: the history, and whatever a deletion kept. */
export function countedUsage(day: Day): UsageByApp {
  return day.keptUsage.size === 0 ? day.usage : addUsage(day.usage, day.keptUsage);
}

export function wholeMinutes({ foregroundMs }: Usage): number {
  return Math.floor(foregroundMs / MINUTE_MS);
}

/** A swipe, or a whole minute. */
export function isUsed(usage: Usage): boolean {
  return usage.swipes > 0 || wholeMinutes(usage) > 0;
}

/** The apps that the day limits or blocks, and those that were used before they were unpicked. */
export function appsOf(today: Today): string[] {
  const used = [...countedUsage(today)].filter(([, usage]) => isUsed(usage)).map(([app]) => app);
  return [...new Set([...today.terms.apps, ...today.blocks.apps.keys(), ...used])];
}

export function hasWall(day: Day): boolean {
  return day.blocks.apps.size > 0;
}

/** Whether the day has had a swipe, a whole minute or a Wall. After that, a raise waits for tomorrow. */
export function hasBeenUsed(day: Day): boolean {
  return day.hadUsage || hasWall(day) || isUsed(sumUsage(countedUsage(day).values()));
}

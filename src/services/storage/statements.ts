import type { Moment } from '@/native/TrackerBridge';

import type { SqlValue } from './Database';
import type { EventBuffer, ScrollEvent } from './eventBuffer';
import { GLOBAL_SCOPE, type DailyStatRow } from './rows';
import { hasWall, totalUsage, wholeMinutes, type Day } from '../rules/day';
import type { Records } from '../rules/records';
import { EVENT_LIFE_MS } from '../rules/retention';
import type { Settings } from '../rules/settings';

export interface StorableState extends Records {
  events: EventBuffer;
  /** The latest reading of the clock, or null at start-up. Time up to it has been counted. */
  clock: Moment | null;
  deletionsSinceStart: number;
}

type Statement = [sql: string, params: SqlValue[]];
type Row = Record<string, SqlValue | boolean>;

const HISTORY_TABLES = ['ScrollEvent', 'DailyStat', 'DayResult', 'Streak', 'Day'];
/** Well within SQLite's limit on bound values. */
const ROWS_PER_STATEMENT = 200;

/**
 * The SQL that turns a file holding `saved` into one holding `state`. The state is immutable, so a
 * record differs only if it is another object. Whole rows are written, so a retry is harmless.
 */
export function statementsFor(
  state: StorableState,
  saved: Partial<StorableState>,
  events: readonly ScrollEvent[],
  isDeletion: boolean,
): Statement[] {
  const differs = (...keys: (keyof StorableState)[]): boolean =>
    keys.some((key) => state[key] !== saved[key]);
  const isNewAppState =
    differs('status', 'service', 'otherDays') || state.today.blocks !== saved.today?.blocks;
  return [
    ...(isDeletion ? HISTORY_TABLES.map(clear) : []),
    ...put('ScrollEvent', events),
    ...dayStatements(state, isDeletion ? {} : saved),
    // Every change of date changes the other days.
    ...(differs('otherDays') && state.clock ? [expireEvents(state.clock.t)] : []),
    ...(differs('settings') ? settingsStatements(state.settings) : []),
    ...(differs('streak') ? streakStatements(state) : []),
    ...(isNewAppState ? put('AppState', [appStateRow(state)]) : []),
  ];
}

function dayStatements({ today, otherDays }: Records, saved: Partial<Records>): Statement[] {
  const savedDay = (date: string): Day | undefined =>
    date === saved.today?.date ? saved.today : saved.otherDays?.get(date);
  const isOnlyToday = otherDays === saved.otherDays;
  const candidates = isOnlyToday ? [today] : [today, ...otherDays.values()];
  const changed = candidates.filter((day) => day !== savedDay(day.date));
  if (isOnlyToday && changed.length === 0) return [];

  // An ordinary swipe changes one app's usage today, and nothing else.
  const before = savedDay(today.date);
  if (isOnlyToday && before && isOnlyUsageNew(today, before)) {
    const isNew = (app: string): boolean => today.usage.get(app) !== before.usage.get(app);
    const rows = statRows(today).filter((row) => isNew(row.packageName));
    return put('DailyStat', rows);
  }
  const savedDates = saved.today ? [saved.today.date, ...(saved.otherDays?.keys() ?? [])] : [];
  const removed = savedDates.filter((date) => date !== today.date && !otherDays.has(date));
  const dates = JSON.stringify([...changed.map((day) => day.date), ...removed]);
  return [
    ...['Day', 'DailyStat', 'DayResult'].map((table): Statement => [
      `DELETE FROM ${table} WHERE date IN (SELECT value FROM json_each(?))`,
      [dates],
    ]),
    ...put('Day', changed.map(dayRow)),
    ...put('DailyStat', changed.flatMap(statRows)),
    ...put('DayResult', changed.filter((day) => day.result).map(resultRow)),
  ];
}

function isOnlyUsageNew(day: Day, before: Day): boolean {
  const changed = (Object.keys(day) as (keyof Day)[]).filter((key) => day[key] !== before[key]);
  return !day.result && changed.join() === 'usage';
}

function statRows({ date, usage, blocks }: Day): DailyStatRow[] {
  return [...usage].map(([packageName, used]) => ({
    date,
    packageName,
    ...used,
    blockedAt: blocks.apps.get(packageName) ?? null,
  }));
}

function dayRow({ usage: _usage, terms, keptUsage, expiredUsage, blocks, ...flags }: Day): Row {
  const { apps: blockedApps, ...reached } = blocks;
  return {
    ...flags,
    ...reached,
    apps: JSON.stringify(terms?.apps ?? []),
    swipeLimit: terms?.limits.swipes ?? null,
    minutesLimit: terms?.limits.minutes ?? null,
    ownLimits: JSON.stringify([...(terms?.limits.own ?? [])]),
    keptUsage: JSON.stringify([...keptUsage]),
    expiredSwipes: expiredUsage.swipes,
    expiredMs: expiredUsage.foregroundMs,
    blockedApps: JSON.stringify([...blockedApps]),
  };
}

function resultRow(day: Day): Row {
  const total = totalUsage(day);
  return {
    date: day.date,
    totalSwipes: total.swipes,
    totalMinutes: wholeMinutes(total),
    underLimit: day.result !== 'failed',
    closed: true,
  };
}

function settingsStatements({ apps, limits, limitsSavedAt }: Settings): Statement[] {
  const shared = [GLOBAL_SCOPE, { ...limits, isSeparate: false }] as const;
  const rules = [shared, ...limits.own].map(([scope, { swipes, minutes, isSeparate }]) => ({
    id: scope,
    scope,
    swipeLimit: swipes,
    minutesLimit: minutes,
    separate: isSeparate,
    updatedAt: limitsSavedAt,
  }));
  return [...put('MonitoredApp', apps), clear('LimitRule'), ...put('LimitRule', rules)];
}

function streakStatements({ streak }: Records): Statement[] {
  return streak.lastCountedDate ? put('Streak', [{ id: 1, ...streak }]) : [clear('Streak')];
}

function appStateRow({ status, service, today }: Records): Row {
  return {
    ...status,
    id: 1,
    lastJump: JSON.stringify(status.lastJump),
    accessibilityEnabled: service !== 'off',
    wallActive: hasWall(today),
    wallDate: hasWall(today) ? today.date : null,
    today: today.date,
  };
}

function expireEvents(now: number): Statement {
  const sql = 'DELETE FROM ScrollEvent WHERE occurredAt < ? OR occurredAt > ?';
  return [sql, [now - EVENT_LIFE_MS, now + EVENT_LIFE_MS]];
}

function clear(table: string): Statement {
  return [`DELETE FROM ${table}`, []];
}

function put(table: string, rows: readonly Row[]): Statement[] {
  const columns = Object.keys(rows[0] ?? {});
  const slots = `(${columns.map(() => '?').join()})`;
  const statements: Statement[] = [];
  for (let start = 0; start < rows.length; start += ROWS_PER_STATEMENT) {
    const chunk = rows.slice(start, start + ROWS_PER_STATEMENT);
    statements.push([
      `REPLACE INTO ${table} (${columns.join()}) VALUES ${chunk.map(() => slots).join()}`,
      chunk.flatMap((row) => columns.map((column) => sqlValue(row[column] ?? null))),
    ]);
  }
  return statements;
}

function sqlValue(value: SqlValue | boolean): SqlValue {
  return typeof value === 'boolean' ? Number(value) : value;
}

import type { Database } from './Database';
import { DamagedDataError } from './problems';
import { GLOBAL_SCOPE } from './rows';
import type { AppStateRow, DailyStatRow, DayRow, LimitRuleRow, MonitoredAppRow } from './rows';
import { NO_APP_USAGE, type Day, type Usage, type UsageByApp } from '../rules/day';
import type { OwnLimit } from '../rules/limits';
import type { Records } from '../rules/records';
import type { Settings } from '../rules/settings';
import { streakOf } from '../rules/streak';

/** Null if nothing has been saved yet. DayResult and Streak follow from the days, and aren't read. */
export async function loadRecords(db: Database): Promise<Records | null> {
  const [state] = await db.getAllAsync<AppStateRow>('SELECT * FROM AppState');
  if (!state) return null;
  const days = await loadDays(db);
  const today = days.get(state.today);
  if (!today?.terms) throw new DamagedDataError('Today has no terms');
  days.delete(today.date);
  return {
    settings: await loadSettings(db),
    status: {
      consented: Boolean(state.consented),
      overlaySkipped: Boolean(state.overlaySkipped),
      onboardingDone: Boolean(state.onboardingDone),
      overlayPermission: Boolean(state.overlayPermission),
      trackingSince: state.trackingSince,
      lastJump: JSON.parse(state.lastJump),
    },
    service: state.accessibilityEnabled ? 'stalled' : 'off',
    today: { ...today, terms: today.terms },
    otherDays: days,
    streak: streakOf(days.values(), today.date),
  };
}

async function loadSettings(db: Database): Promise<Settings> {
  const apps = await db.getAllAsync<MonitoredAppRow>('SELECT * FROM MonitoredApp ORDER BY rowid');
  const rules = await db.getAllAsync<LimitRuleRow>('SELECT * FROM LimitRule');
  const shared = rules.find((rule) => rule.scope === GLOBAL_SCOPE);
  if (!shared?.swipeLimit) throw new DamagedDataError('LimitRule has no shared limit');
  const own = new Map(
    rules.map((rule) => [
      rule.scope,
      { swipes: rule.swipeLimit, minutes: rule.minutesLimit, isSeparate: Boolean(rule.separate) },
    ]),
  );
  own.delete(GLOBAL_SCOPE);
  return {
    apps: apps.map((app) => ({ ...app, enabled: Boolean(app.enabled) })),
    limits: { swipes: shared.swipeLimit, minutes: shared.minutesLimit, own },
    limitsSavedAt: shared.updatedAt,
  };
}

async function loadDays(db: Database): Promise<Map<string, Day>> {
  const usage = new Map<string, Map<string, Usage>>();
  for (const row of await db.getAllAsync<DailyStatRow>('SELECT * FROM DailyStat')) {
    const { date, packageName, swipes, foregroundMs } = row;
    usage.set(date, (usage.get(date) ?? new Map()).set(packageName, { swipes, foregroundMs }));
  }
  const rows = await db.getAllAsync<DayRow>('SELECT * FROM Day');
  return new Map(rows.map((row) => [row.date, dayOf(row, usage.get(row.date) ?? NO_APP_USAGE)]));
}

function dayOf(
  { swipeLimit: swipes, minutesLimit: minutes, ...row }: DayRow,
  usage: UsageByApp,
): Day {
  const own = new Map<string, OwnLimit>(JSON.parse(row.ownLimits));
  return {
    date: row.date,
    terms:
      swipes === null ? null : { apps: JSON.parse(row.apps), limits: { swipes, minutes, own } },
    borrowedTerms: Boolean(row.borrowedTerms),
    usage,
    keptUsage: new Map(JSON.parse(row.keptUsage)),
    expiredUsage: { swipes: row.expiredSwipes, foregroundMs: row.expiredMs },
    blocks: {
      apps: new Map(JSON.parse(row.blockedApps)),
      overLimit: Boolean(row.overLimit),
      reachedSwipes: row.reachedSwipes,
      reachedMinutes: row.reachedMinutes,
    },
    deletions: row.deletions,
    hadUsage: Boolean(row.hadUsage),
    trackingOff: Boolean(row.trackingOff),
    result: row.result,
    skipped: Boolean(row.skipped),
  };
}

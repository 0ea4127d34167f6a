import type { DayResult } from '../rules/day';

// The columns that the code relies on. SQLite keeps booleans as 0 and 1.

export const GLOBAL_SCOPE = 'global';

export type MonitoredAppRow = {
  packageName: string;
  label: string;
  enabled: number;
  addedAt: number;
};

export type LimitRuleRow = {
  scope: string;
  /** Null for an app with only a minutes limit of its own. */
  swipeLimit: number | null;
  minutesLimit: number | null;
  separate: number;
  /** Null for the default limit, which nobody has saved. */
  updatedAt: number | null;
};

export type DailyStatRow = {
  date: string;
  packageName: string;
  swipes: number;
  foregroundMs: number;
  blockedAt: number | null;
};

/** All of a `Day` but its usage. Lists are JSON, and maps are JSON lists of pairs. */
export type DayRow = {
  date: string;
  apps: string;
  /** Null where the terms are unknown. */
  swipeLimit: number | null;
  minutesLimit: number | null;
  ownLimits: string;
  borrowedTerms: number;
  keptUsage: string;
  expiredSwipes: number;
  expiredMs: number;
  blockedApps: string;
  overLimit: number;
  reachedSwipes: number;
  reachedMinutes: number;
  deletions: number;
  hadUsage: number;
  trackingOff: number;
  result: DayResult | null;
  skipped: number;
};

export type AppStateRow = {
  accessibilityEnabled: number;
  overlayPermission: number;
  onboardingDone: number;
  consented: number;
  overlaySkipped: number;
  today: string;
  trackingSince: string | null;
  /** JSON. */
  lastJump: string;
};

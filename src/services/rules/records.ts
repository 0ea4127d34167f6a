import type { ServiceState } from '@/native/TrackerBridge';

import { emptyDay, type Day, type Today } from './day';
import { NEW_SETTINGS, type Settings } from './settings';
import { NEW_STATUS, type Status } from './status';
import { streakOf, type Streak } from './streak';
import { termsOf } from './terms';

/** All that is stored, except the single events. */
export interface Records {
  settings: Settings;
  status: Status;
  service: ServiceState;
  today: Today;
  /** By date. They are all in memory, so that no decision waits for SQLite if the clock moves back. */
  otherDays: ReadonlyMap<string, Day>;
  streak: Streak;
}

export function newRecords(date: string): Records {
  return {
    settings: NEW_SETTINGS,
    status: NEW_STATUS,
    service: 'off',
    today: { ...emptyDay(date), terms: termsOf(NEW_SETTINGS) },
    otherDays: new Map(),
    streak: streakOf([], date),
  };
}

export function dayOn({ today, otherDays }: Records, date: string): Day {
  return date === today.date ? today : (otherDays.get(date) ?? emptyDay(date));
}

import type { Reminder } from '@/native/TrackerBridge';

import type { Records } from '../rules/records';
import { EMPTY_BUFFER } from '../storage/eventBuffer';
import type { StorableState } from '../storage/statements';

/** All that the tracker knows, as one immutable value. The fields below are not stored. */
export interface State extends StorableState {
  /** Since when the service has been found stalled, and the days that were frozen for that alone. */
  stall: { since: number; frozenDates: readonly string[] } | null;
  front: { packageName: string; since: number } | null;
  /** When each app's last counted swipe was, on the elapsed clock. */
  lastSwipeAt: ReadonlyMap<string, number>;
  /** The reminder marks that events have reached since the tracker last caught up. */
  newMarks: readonly { packageName: string; at: number }[];
  lastReminder: Reminder | null;
  /** When each app last had a reminder, on the elapsed clock, and the swipes that it had left. */
  remindedApps: ReadonlyMap<string, { at: number; swipesLeft: number }>;
}

export function initialState(records: Records): State {
  return {
    ...records,
    events: EMPTY_BUFFER,
    clock: null,
    deletionsSinceStart: 0,
    stall: null,
    front: null,
    lastSwipeAt: new Map(),
    newMarks: [],
    lastReminder: null,
    remindedApps: new Map(),
  };
}

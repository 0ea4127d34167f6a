import type { Moment, Reminder } from '@/native/TrackerBridge';

import { EMPTY_LOG } from '../rules/eventLog';
import type { LimitProgress } from '../rules/limitUsage';
import type { Records } from '../rules/records';
import type { StorableState } from '../storage/statements';

/** All that the tracker knows, as one immutable value. The fields below are not stored. */
export interface State extends StorableState {
  /** The latest reading of the clock. Time up to it has been counted. */
  clock: Moment | null;
  front: { packageName: string; since: number } | null;
  /** When each app's last counted swipe was, on the elapsed clock. */
  lastSwipeAt: ReadonlyMap<string, number>;
  /** The reminder marks that events have reached since the tracker last caught up. */
  newMarks: readonly { packageName: string; kind: LimitProgress['kind']; at: number }[];
  lastReminder: { card: Reminder; at: number } | null;
}

export function initialState(records: Records): State {
  return {
    ...records,
    log: EMPTY_LOG,
    eventCutoff: null,
    deletionsSinceStart: 0,
    clock: null,
    front: null,
    lastSwipeAt: new Map(),
    newMarks: [],
    lastReminder: null,
  };
}

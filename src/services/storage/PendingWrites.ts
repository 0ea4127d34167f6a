import { EMPTY_BUFFER, type EventBuffer } from './eventBuffer';

/** What storage must do besides writing the records that differ. */
export interface PendingWrites {
  events: EventBuffer;
  /** The time of the latest change of date, from which old events are pruned. */
  prunedAt: number | null;
  /** How often the history has been deleted since start-up. */
  deletionsSinceStart: number;
}

export const NO_PENDING_WRITES: PendingWrites = {
  events: EMPTY_BUFFER,
  prunedAt: null,
  deletionsSinceStart: 0,
};

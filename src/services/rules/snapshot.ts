import type { Records } from './records';

/** What the screens read. */
export interface Snapshot extends Records {
  wallUnavailable: boolean;
}

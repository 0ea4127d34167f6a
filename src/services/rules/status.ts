/** A move of the date forward that was not a midnight. It ended the days from `from` up to `to`. */
export interface Jump {
  from: string;
  to: string;
  /** The days that were open until then, as against those that it skipped. */
  livedDates: readonly string[];
  /** The tracker saw the clock being set on from `from`. */
  wasSeen: boolean;
}

/** How far set-up has come, and since when the tracker has run. */
export interface Status {
  consented: boolean;
  overlaySkipped: boolean;
  onboardingDone: boolean;
  /** As last seen. */
  overlayPermission: boolean;
  /** The first date of tracking, or of the last deletion. No earlier day counts for the streak. */
  trackingSince: string | null;
  /** The latest jump, until a midnight has really passed. Until then it can be undone. */
  lastJump: Jump | null;
}

/** `stalled` is switched on, but not known to be running. */
export type ServiceState = 'off' | 'running' | 'stalled';

export const NEW_STATUS: Status = {
  consented: false,
  overlaySkipped: false,
  onboardingDone: false,
  overlayPermission: false,
  trackingSince: null,
  lastJump: null,
};

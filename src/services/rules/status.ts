/** A jump of the date, which ended the days from `from` up to `to`. Its field names are stored. */
export interface Jump {
  from: string;
  to: string;
  /** The days that it ended but didn't skip. From 1 to 4 March, that is usually just the 1st. */
  livedDates: readonly string[];
  /** The tracker saw the clock being set on from `from`, so the skipped days didn't really pass. */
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

export const NEW_STATUS: Status = {
  consented: false,
  overlaySkipped: false,
  onboardingDone: false,
  overlayPermission: false,
  trackingSince: null,
  lastJump: null,
};

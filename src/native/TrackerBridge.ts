/** Dates come from `t` and the offset; durations from `elapsed`, which no setting moves. */
export interface Moment {
  /** Milliseconds since the epoch. */
  t: number;
  utcOffsetMinutes: number;
  /** Milliseconds since boot. */
  elapsed: number;
}

export interface AppEvent extends Moment {
  type: 'swipe' | 'foreground_start' | 'foreground_end';
  packageName: string;
}

export interface PhoneEvent extends Moment {
  /** A `tick` is the wake-up that was asked for, or a change of the clock. */
  type: 'tick' | 'service_on' | 'service_off' | 'service_stalled';
  packageName: null;
}

export type TrackerEvent = AppEvent | PhoneEvent;

/** `stalled` is switched on, but not known to be running. */
export type ServiceState = 'off' | 'running' | 'stalled';

export interface LaunchableApp {
  packageName: string;
  label: string;
}

/** A standing order: cover these packages whenever one is in front, until `date` has passed. */
export interface WallOrder {
  packages: string[];
  date: string;
  title: string;
  /** For each package, the limit that it reached, such as "Limit for TikTok: 40 swipes". */
  reasons: Record<string, string>;
  totals: string;
  /** Says when the apps open again. */
  reopens: string;
  button: string;
  /** The tracker's own notes, handed back unread by `getStoredWall`. */
  memo: string;
}

export type WallResult = 'standing' | 'unavailable';

/** A small card over an app, which says what is left in it. */
export interface Reminder {
  packageName: string;
  text: string;
  /** A smaller second line, such as "Stop now to start a streak". It may be empty. */
  stake: string;
  /** The brain's colour. */
  band: 'yellow' | 'orange';
  /** How many of the brain's crack layers show, from 0 to 3. */
  cracks: number;
  /** Whether a screen reader should speak it. */
  announce: boolean;
}

/** All that the app knows of Android. */
export interface TrackerBridge {
  /** The switch in system settings, which stays on when the service has crashed. */
  isAccessibilityEnabled(): boolean;
  isServiceRunning(): boolean;
  openAccessibilitySettings(): Promise<void>;
  hasOverlayPermission(): boolean;
  requestOverlay(): Promise<void>;
  openAppInfo(): Promise<void>;

  listLaunchableApps(): Promise<LaunchableApp[]>;
  /** An image URI, or null if the app is not installed. */
  loadIcon(packageName: string): Promise<string | null>;

  showWall(order: WallOrder): Promise<WallResult>;
  hideWall(): Promise<void>;
  getStoredWall(): WallOrder | null;
  goHome(): Promise<void>;
  /** Shown only over its own app, for 3 s or until that app leaves or the Wall rises. */
  showReminder(reminder: Reminder): Promise<void>;

  /** Events of all other packages are dropped at the source. */
  setMonitoredApps(packages: string[], markerPackages: string[]): Promise<void>;
  readClock(): Moment;
  /** Asks for one `tick`, in place of any asked for earlier. */
  requestWake(atElapsed: number): Promise<void>;
  /** Ends the attempts to start the runtime, and reports an app that is already in front. */
  announceReady(): Promise<void>;
  drainEvents(): TrackerEvent[];
  /** Only a cue to drain: events wait in the queue whether or not anyone listens. */
  addListener(name: 'eventsWaiting', listener: () => void): { remove(): void };
}

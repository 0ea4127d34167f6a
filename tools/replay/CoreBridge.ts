import type {
  Moment,
  Reminder,
  TrackerBridge,
  TrackerEvent,
  WallOrder,
  WallResult,
} from '@/native/TrackerBridge';

import type { Argument, CoreProcess, CoreReply } from './CoreProcess';

const screensOnly = (): Promise<never> => Promise.reject(new Error('A replay has no screens'));

/** TrackerBridge over the real Kotlin core, for one life of the app's process. */
export class CoreBridge implements TrackerBridge {
  /** The core's state after the last command. */
  latest: CoreReply | null = null;
  private waiting: TrackerEvent[] = [];
  private cue: (() => void) | null = null;
  private readonly unanswered = new Set<Promise<unknown>>();

  constructor(
    private readonly core: CoreProcess,
    private readonly phone: { readonly clock: Moment; readonly serviceSwitch: boolean },
    private readonly onReminder: (text: string) => void,
  ) {}

  send(command: string, ...args: Argument[]): Promise<CoreReply> {
    const answered = this.core.send(this.phone.clock, command, args).then((reply) => {
      this.unanswered.delete(answered);
      this.latest = reply;
      if (reply.openedReminder !== null) this.onReminder(reply.openedReminder);
      this.waiting.push(...reply.events);
      if (reply.events.length > 0) this.cue?.();
      return reply;
    });
    this.unanswered.add(answered);
    return answered;
  }

  /** Resolves when the core and the tracker have nothing more to say to each other. */
  async quiet(): Promise<void> {
    while (this.unanswered.size > 0) await Promise.all(this.unanswered);
  }

  isAccessibilityEnabled = (): boolean => this.phone.serviceSwitch;
  isServiceRunning = (): boolean => this.latest?.connected === true;
  hasOverlayPermission = (): boolean => true;
  getStoredWall = (): WallOrder | null => this.latest?.order ?? null;
  readClock = (): Moment => this.phone.clock;
  drainEvents = (): TrackerEvent[] => this.waiting.splice(0);

  async showWall(order: WallOrder): Promise<WallResult> {
    const { packages, date, title, totals, button, reopens, memo } = order;
    const fields = [packages, date, title, totals, button, reopens, memo];
    const reasons = Object.entries(order.reasons).flat();
    const { standing } = await this.send('showWall', ...fields, ...reasons);
    return standing ? 'standing' : 'unavailable';
  }

  async hideWall(): Promise<void> {
    await this.send('hideWall');
  }

  async showReminder(reminder: Reminder): Promise<void> {
    const { packageName, text, stake, band, cracks, announce } = reminder;
    await this.send('showReminder', packageName, text, band, cracks, stake, announce);
  }

  async setMonitoredApps(packages: string[], markerPackages: string[]): Promise<void> {
    await this.send('monitor', packages, markerPackages);
  }

  async requestWake(atElapsed: number): Promise<void> {
    await this.send('requestWake', atElapsed);
  }

  async announceReady(): Promise<void> {
    await this.send('ready');
  }

  addListener(_name: 'eventsWaiting', listener: () => void): { remove(): void } {
    this.cue = listener;
    return { remove: () => (this.cue = null) };
  }

  openAccessibilitySettings = screensOnly;
  requestOverlay = screensOnly;
  openAppInfo = screensOnly;
  listLaunchableApps = screensOnly;
  loadIcon = screensOnly;
  goHome = screensOnly;
}

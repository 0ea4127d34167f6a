import type { Reminder, TrackerBridge, WallOrder } from '@/native/TrackerBridge';

import { MARKER_PACKAGES } from '../apps/knownApps';

/** The wall clock and the elapsed clock are read a moment apart, so one midnight seems to move. */
const SAME_WAKE_MS = 50;

type Topic = 'wall' | 'monitored' | 'wake';

/** Sends the tracker's decisions to the phone, each only when it changes or its last call failed. */
export class PhoneUpdater {
  wallUnavailable = false;
  private readonly sent = new Map<Topic, string>();
  private wakeAt = -Infinity;

  constructor(
    private readonly bridge: TrackerBridge,
    private readonly onWallAnswer: () => void,
  ) {
    if (!bridge.getStoredWall()) this.sent.set('wall', JSON.stringify(null));
  }

  sendWall(order: WallOrder | null): void {
    this.send('wall', JSON.stringify(order), async () => {
      let unavailable = order !== null;
      try {
        if (order) unavailable = (await this.bridge.showWall(order)) === 'unavailable';
        else await this.bridge.hideWall();
      } finally {
        this.noteWallAnswer(unavailable);
      }
    });
  }

  /** Makes the next `sendWall` send its order again, to learn whether the phone can still show it. */
  resendWall(): void {
    if (this.sent.get('wall') !== JSON.stringify(null)) this.sent.delete('wall');
  }

  /** It is never sent again: by then its figure would be stale. */
  sendReminder(reminder: Reminder): void {
    this.bridge.showReminder(reminder).catch(() => {});
  }

  sendMonitoredApps(packages: string[]): void {
    this.send('monitored', packages.join(), () =>
      this.bridge.setMonitoredApps(packages, MARKER_PACKAGES),
    );
  }

  requestWake(atElapsed: number, nowElapsed: number): void {
    const isAlreadyRequested =
      this.wakeAt > nowElapsed && Math.abs(atElapsed - this.wakeAt) <= SAME_WAKE_MS;
    if (!isAlreadyRequested) this.wakeAt = atElapsed;
    this.send('wake', String(this.wakeAt), () => this.bridge.requestWake(this.wakeAt));
  }

  private noteWallAnswer(unavailable: boolean): void {
    if (unavailable === this.wallUnavailable) return;
    this.wallUnavailable = unavailable;
    this.onWallAnswer();
  }

  private send(topic: Topic, content: string, call: () => Promise<void>): void {
    if (this.sent.get(topic) === content) return;
    this.sent.set(topic, content);
    call().catch(() => this.sent.delete(topic));
  }
}

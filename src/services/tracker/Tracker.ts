import { dateOf } from '@/native/localTime';
import type { LaunchableApp, ServiceState, TrackerBridge } from '@/native/TrackerBridge';

import { nextWake } from './clock';
import { PhoneUpdater } from './PhoneUpdater';
import { initialState, type State } from './state';
import { step, type Command } from './step';
import { restoreWall, wallOrderFor } from './wallOrder';
import { assertValid, type Limits } from '../rules/limits';
import { newRecords } from '../rules/records';
import type { Snapshot } from '../rules/snapshot';
import type { Status } from '../rules/status';
import type { DatabaseFile } from '../storage/Database';
import type { StorageProblem } from '../storage/problems';
import { Storage } from '../storage/Storage';

export interface PublishedState {
  /** Null until the database has been read. */
  snapshot: Snapshot | null;
  storageProblem: StorageProblem | null;
}

/**
 * Runs `step` on the phone's events and the user's commands, tells the phone, and only then saves.
 * Commands take effect at once, and resolve when their write has been tried.
 */
export class Tracker {
  private current: State | null = null;
  private opening: Promise<void> | null = null;
  private readonly storage: Storage;
  private readonly phone: PhoneUpdater;

  constructor(
    private readonly bridge: TrackerBridge,
    file: DatabaseFile,
    private readonly onChange: () => void = () => {},
  ) {
    this.storage = new Storage(file, onChange);
    this.phone = new PhoneUpdater(bridge, onChange);
  }

  get state(): PublishedState {
    const { wallUnavailable } = this.phone;
    return {
      snapshot: this.current && { ...this.current, wallUnavailable },
      storageProblem: this.storage.problem,
    };
  }

  async start(): Promise<void> {
    await this.open();
    this.bridge.addListener('eventsWaiting', () =>
      this.current ? this.update() : void this.open(),
    );
    await this.bridge.announceReady();
  }

  /** Looks again at all that the phone changes without telling, and retries what has failed. */
  refresh(): Promise<void> {
    if (!this.current) return this.open().then(() => this.settled());
    this.phone.resendWall();
    return this.setStatus({ overlayPermission: this.bridge.hasOverlayPermission() });
  }

  giveConsent(): Promise<void> {
    return this.setStatus({ consented: true });
  }

  skipOverlay(): Promise<void> {
    return this.setStatus({ overlaySkipped: true });
  }

  /** "Not now" also takes back an earlier "Agree", so that tracking stays off. */
  postponeSetup(): Promise<void> {
    return this.setStatus({ onboardingDone: true, consented: false });
  }

  async saveApps(picked: readonly LaunchableApp[]): Promise<void> {
    if (picked.length === 0) throw new RangeError('At least one app must be picked');
    return this.run({ type: 'saveApps', picked });
  }

  /** Brings the names of picked apps up to date with the phone's. */
  renameApps(installed: readonly LaunchableApp[]): Promise<void> {
    return this.run({ type: 'renameApps', installed });
  }

  async saveLimits(limits: Limits): Promise<void> {
    assertValid(limits);
    return this.run({ type: 'saveLimits', limits });
  }

  /** Whether the history has left the file too. If not, the next write tries again. */
  async deleteHistory(): Promise<boolean> {
    await this.run({ type: 'deleteHistory' });
    return this.storage.problem === null;
  }

  /** Replaces a damaged file with a new one, holding whatever had been read from it. */
  async startAfresh(): Promise<void> {
    if (this.storage.problem !== 'damaged') return;
    await this.storage.discard();
    return this.refresh();
  }

  /** Resolves when no read or write is under way. */
  async settled(): Promise<void> {
    await this.opening;
    await this.storage.settled();
  }

  private open(): Promise<void> {
    this.opening ??= this.load().finally(() => (this.opening = null));
    return this.opening;
  }

  /** If this fails nothing is sent to the phone, so a stored order stands and events go on waiting. */
  private async load(): Promise<void> {
    const stored = await this.storage.load();
    if (this.storage.problem) return;
    const now = this.bridge.readClock();
    const order = this.bridge.getStoredWall();
    const state = initialState(stored ?? newRecords(dateOf(now)));
    this.current = order ? restoreWall(state, order, now) : state;
    this.update({
      type: 'setStatus',
      change: { overlayPermission: this.bridge.hasOverlayPermission() },
    });
  }

  private setStatus(change: Partial<Status>): Promise<void> {
    return this.run({ type: 'setStatus', change });
  }

  private async run(command: Command): Promise<void> {
    this.update(command);
    await this.storage.settled();
  }

  private update(command?: Command): void {
    const before = this.current;
    if (!before) throw new Error('The database has not been read');
    // Waiting events come first, so that a late one never looks like a change of date.
    let state = this.bridge.drainEvents().reduce(step, before);
    const now = this.bridge.readClock();
    state = step(state, { ...now, type: 'catchUp', service: this.readService() });
    if (command) state = step(state, { ...now, ...command });
    this.current = state;

    if (state.service !== before.service) this.phone.resendWall();
    this.phone.sendWall(wallOrderFor(state));
    if (state.lastReminder && state.lastReminder !== before.lastReminder) {
      this.phone.sendReminder(state.lastReminder);
    }
    this.phone.sendMonitoredApps(state.status.consented ? [...state.today.terms.apps] : []);
    // The phone may have answered those calls with events, which have moved the state on.
    this.phone.requestWake(nextWake(this.current, now), now.elapsed);
    this.storage.save(this.current);
    this.onChange();
  }

  private readService(): ServiceState {
    if (this.bridge.isServiceRunning()) return 'running';
    return this.bridge.isAccessibilityEnabled() ? 'stalled' : 'off';
  }
}

import { later } from '@/native/localTime';
import type { Moment } from '@/native/TrackerBridge';
import { DEFAULT_LIMITS } from '@/services/rules/limits';
import type { Snapshot } from '@/services/rules/snapshot';
import { Tracker } from '@/services/tracker/Tracker';

import { CoreBridge } from './CoreBridge';
import type { CoreProcess } from './CoreProcess';
import type { Header, LimitFields, Step } from './trace';
import { changeLimits, headerLimits } from './traceLimits';
import { WindowList } from './WindowList';
import type { NodeDatabaseFile } from '../sqlite/nodeDatabaseFile';

type Display = Pick<Header, 'screenHeight' | 'density'>;

/** A phone on simulated time that runs the real core, tracker and database. */
export class ReplayPhone {
  clock: Moment;
  serviceSwitch = true;
  /** Real time since the trace began. */
  ms = 0;
  private readonly openedReminders: string[] = [];
  private screenUsable = true;
  private display: Display;
  private readonly windows = new WindowList();
  /** Null while the phone is off. */
  private app: { bridge: CoreBridge; tracker: Tracker } | null = null;

  constructor(
    private readonly core: CoreProcess,
    private readonly file: NodeDatabaseFile,
    private readonly header: Header,
  ) {
    this.clock = { ...header.start, elapsed: 0 };
    this.display = header;
  }

  get isCovered(): boolean {
    return this.app?.bridge.latest?.covering === true;
  }

  get snapshot(): Snapshot | null {
    return this.app?.tracker.state.snapshot ?? null;
  }

  /** The text of each reminder that has appeared since this was last asked. */
  takeReminders(): string[] {
    return this.openedReminders.splice(0);
  }

  async setUp(): Promise<void> {
    await this.launch('install');
    await this.tracker.giveConsent();
    await this.pick(this.header.monitored);
    await this.tracker.saveLimits(headerLimits(this.header));
    await this.settle();
  }

  /** Lets time pass, stopping early at a wake-up. Returns whether there was one. */
  async runUntil(ms: number): Promise<boolean> {
    const untilWake = (this.app?.bridge.latest?.wakeAt ?? Infinity) - this.clock.elapsed;
    const wakes = untilWake <= ms - this.ms;
    const wait = wakes ? untilWake : ms - this.ms;
    this.ms += wait;
    this.clock = later(this.clock, wait);
    if (!wakes) return false;
    await this.app?.bridge.send('wake');
    await this.settle();
    return true;
  }

  async perform(step: Step): Promise<void> {
    await this.begin(step);
    await this.settle();
  }

  /** As when the user opens the app to look: everything is brought up to date and stored. */
  async openApp(): Promise<void> {
    if (!this.app) await this.powerOn();
    await this.tracker.refresh();
    await this.settle();
  }

  private begin(step: Step): unknown {
    const bridge = this.app?.bridge;
    switch (step.type) {
      case 'scrolled':
      case 'window':
      case 'content': {
        const { dx, dy, from, to, change, scrollable, sx, sy } = step;
        const fields = [step.package, step.class, dx, dy, from, to, change, scrollable, sx, sy];
        const window = this.windows.numberOf(step.owner || step.package, step.window);
        return bridge?.send('event', step.type, ...fields, window);
      }
      case 'focus':
        this.windows.moveFocus(step);
        return bridge?.send('focus', ...this.windows.focus);
      case 'keyboard':
        this.windows.isKeyboardOpen = step.open;
        return bridge?.send('keyboard', step.open);
      case 'wall_button':
        return bridge?.send('wallButton');
      case 'display':
        this.display = step;
        return bridge?.send('display', step.screenHeight, step.density);
      case 'screen_on':
      case 'screen_off':
        this.screenUsable = step.type === 'screen_on';
        return bridge?.send('screen', this.screenUsable);
      case 'service_on':
      case 'service_off':
        this.serviceSwitch = step.type === 'service_on';
        return bridge?.send('service', this.serviceSwitch);
      case 'clock':
        this.clock = { ...this.clock, ...step.to };
        return bridge?.send('clock');
      case 'limits':
        return this.setLimits(step);
      case 'monitor':
        return this.pick(step.packages);
      case 'delete_history':
        return this.tracker.deleteHistory();
      case 'restart':
        return this.app && this.launch('relaunch');
      case 'power_off':
        this.windows.clear();
        return this.kill();
      case 'power_on':
        return this.powerOn();
      case 'audio_granted':
      case 'audio_refused':
      case 'audio_lost':
      case 'pause_key':
      case 'end':
        return null;
    }
  }

  private get tracker(): Tracker {
    if (!this.app) throw new RangeError('The phone is off');
    return this.app.tracker;
  }

  private pick(packages: string[]): Promise<void> {
    return this.tracker.saveApps(packages.map((name) => ({ packageName: name, label: name })));
  }

  private setLimits(fields: LimitFields): Promise<void> {
    const saved = this.snapshot?.settings.limits ?? DEFAULT_LIMITS;
    return this.tracker.saveLimits(changeLimits(saved, fields));
  }

  private powerOn(): Promise<void> {
    this.clock = { ...this.clock, elapsed: 0 };
    this.screenUsable = true;
    return this.launch('relaunch');
  }

  private async launch(command: 'install' | 'relaunch'): Promise<void> {
    this.kill();
    const bridge = new CoreBridge(this.core, this, (text) => this.openedReminders.push(text));
    await bridge.send(command, this.core.onLog !== undefined);
    await bridge.send('display', this.display.screenHeight, this.display.density);
    await bridge.send('focus', ...this.windows.focus);
    await bridge.send('keyboard', this.windows.isKeyboardOpen);
    await bridge.send('screen', this.screenUsable);
    await bridge.send('service', this.serviceSwitch);
    this.app = { bridge, tracker: new Tracker(bridge, this.file) };
    await this.app.tracker.start();
  }

  private kill(): void {
    this.app = null;
    this.file.close();
  }

  private async settle(): Promise<void> {
    await this.app?.bridge.quiet();
    await this.app?.tracker.settled();
    const problem = this.app?.tracker.state.storageProblem;
    if (problem) throw new Error(`The replay's database failed: ${problem}`);
  }
}

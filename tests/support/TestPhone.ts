import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';

import { describeLimits } from '@/components/limits/describeLimits';
import { weekOf } from '@/components/trends/week';
import { DAY_MS, msUntilMidnight } from '@/native/localTime';
import { StandIn } from '@/native/StandIn';
import { totalUsage } from '@/services/rules/day';
import { healthOf } from '@/services/rules/health';
import { limitUsage } from '@/services/rules/limitUsage';
import { waitingChanges } from '@/services/rules/terms';
import { leftIn } from '@/services/rules/whatIsLeft';
import { Tracker } from '@/services/tracker/Tracker';

import { changeLimits } from '../../tools/replay/traceLimits';
import { NodeDatabaseFile } from '../../tools/sqlite/nodeDatabaseFile';

export const [A, B, C] = ['org.example.a', 'org.example.b', 'org.example.c'];
export const SNAPCHAT = 'com.snapchat.android';
export const MINUTE = 60_000;
export const HOUR = 60 * MINUTE;
export const NOON = { t: Date.parse('2027-03-01T12:00:00Z'), utcOffsetMinutes: 0, elapsed: HOUR };

/** A phone with the app on it: the stand-in, the real tracker and a real database file. */
export class TestPhone {
  wallCalls = [];
  /** Awaited before each statement, so that a test can make it fail or hang. */
  beforeSql = () => {};
  afterSql = () => {};
  onReminder = () => {};

  constructor(file = path.join(mkdtempSync(path.join(tmpdir(), 'phone-')), 'app.db')) {
    this.path = file;
  }

  async launch(state = { clock: NOON, service: 'running', overlayPermission: true }) {
    const bridge = (this.bridge = new StandIn(state));
    const { showWall, hideWall, showReminder } = bridge;
    bridge.showWall = (order) => {
      this.wallCalls.push(order);
      return showWall(order);
    };
    bridge.hideWall = () => {
      this.wallCalls.push(null);
      return hideWall();
    };
    /** Every reminder that was shown since this launch, oldest first. */
    this.reminders = [];
    bridge.showReminder = (reminder) => {
      this.onReminder(reminder);
      const previous = bridge.reminder;
      const answer = showReminder(reminder);
      if (bridge.reminder !== previous) this.reminders.push(bridge.reminder);
      return answer;
    };
    return this.startTracker();
  }

  async startTracker() {
    const file = (this.file = new NodeDatabaseFile(this.path));
    const open = async () => {
      const db = await file.open();
      const watched =
        (method) =>
        async (sql, ...rest) => {
          await this.beforeSql(sql);
          const result = await db[method](sql, ...rest);
          await this.afterSql(sql);
          return result;
        };
      return { ...db, execAsync: watched('execAsync'), runAsync: watched('runAsync') };
    };
    this.tracker = new Tracker(this.bridge, { open, remove: () => file.remove() });
    await this.tracker.start();
    await this.tracker.settled();
    return this;
  }

  async setUp({ apps = [A, B], ...limits } = {}) {
    await this.launch();
    await this.tracker.giveConsent();
    await this.pick(...apps);
    await this.limit(limits);
    return this;
  }

  /** Kills the process with whatever it had not committed, and starts it `awayMs` later. */
  async restart({ awayMs = 0, bootedAgo, ...change } = {}) {
    this.file.close();
    const { clock } = this.bridge.state;
    const later = { ...clock, t: clock.t + awayMs, elapsed: bootedAgo ?? clock.elapsed + awayMs };
    return this.launch({ ...this.bridge.state, front: null, clock: later, ...change });
  }

  /** Kills only the JavaScript runtime, so that events queue up while `act` runs. */
  async withoutJavaScript(act) {
    await this.tracker.settled();
    this.file.close();
    this.bridge.listeners.clear();
    act();
    return this.startTracker();
  }

  end() {
    this.file.close();
    rmSync(path.dirname(this.path), { recursive: true });
  }

  pick(...apps) {
    return this.tracker.saveApps(apps.map((packageName) => ({ packageName, label: packageName })));
  }

  limit(change) {
    return this.tracker.saveLimits(this.limitsWith(change));
  }

  /** The saved limits with these changed. `own` and `ownMinutes` map packages to numbers. */
  limitsWith({ swipes, minutes, own, separate, ownMinutes }) {
    return changeLimits(this.snapshot.settings.limits, {
      swipeLimit: swipes,
      minutesLimit: minutes,
      perApp: own,
      separate,
      perAppMinutes: ownMinutes,
    });
  }

  /** Swipes a second apart, and goes home. */
  scroll(app, times) {
    for (let i = 0; i < times; i++) {
      this.bridge.swipe(app);
      this.bridge.pass(1000);
    }
    this.bridge.set({ front: null });
  }

  /** Swipes until the app is blocked, and returns how many that took. */
  swipesUntilWall(app, most = 100) {
    let swipes = 0;
    for (; swipes < most && !this.blocked.includes(app); swipes++) this.scroll(app, 1);
    return swipes;
  }

  watch(app, ms) {
    this.bridge.set({ front: app });
    this.bridge.pass(ms);
    this.bridge.set({ front: null });
  }

  sleep(nights = 1) {
    this.bridge.pass(msUntilMidnight(this.bridge.state.clock) + (nights - 0.5) * DAY_MS);
  }

  moveClock(days) {
    this.bridge.setClock({ t: this.bridge.state.clock.t + days * DAY_MS });
  }

  /** Switches the phone off, and on again with its date moved. */
  async bootAfter(days, change) {
    await this.tracker.settled();
    return this.restart({ awayMs: days * DAY_MS, bootedAgo: MINUTE, ...change });
  }

  failWrites(message = 'disk I/O error') {
    this.beforeSql = (sql) => {
      if (sql === 'COMMIT') throw new Error(message);
    };
  }

  repairWrites() {
    this.beforeSql = this.afterSql = () => {};
  }

  get snapshot() {
    return this.tracker.state.snapshot;
  }

  get problem() {
    return this.tracker.state.storageProblem;
  }

  get swipes() {
    return totalUsage(this.snapshot.today).swipes;
  }

  get seconds() {
    return totalUsage(this.snapshot.today).foregroundMs / 1000;
  }

  get health() {
    return healthOf(this.snapshot.today);
  }

  get use() {
    return limitUsage(this.snapshot.today);
  }

  leftIn(...apps) {
    return leftIn(this.snapshot.today, apps);
  }

  get limitsToday() {
    return this.snapshot.today.terms.limits;
  }

  /** What changes tomorrow, with only the fields that do. */
  get waiting() {
    const { today, settings } = this.snapshot;
    const { own, unpicked, ...shared } = waitingChanges(today.terms, settings);
    const fields = [
      ...Object.entries(shared),
      ...[...own].map(([app, limit]) => [
        app,
        (limit.isSeparate ? 'separate ' : '') + (describeLimits(limit) || 'none'),
      ]),
      ...unpicked.map((app) => [app, 'unpicked']),
    ];
    return Object.fromEntries(fields.filter(([, value]) => value !== undefined));
  }

  week(monday) {
    return weekOf(this.snapshot, monday);
  }

  get streak() {
    return [this.snapshot.streak.current, this.snapshot.streak.best];
  }

  /** The packages in the phone's own order. */
  get blocked() {
    return [...(this.bridge.state.order?.packages ?? [])].sort();
  }

  async rows(sql) {
    await this.tracker.settled();
    return this.file.connection.prepare(sql).all();
  }

  async value(sql) {
    return Object.values((await this.rows(sql))[0])[0];
  }
}

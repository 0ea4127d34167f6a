import { dateOf, DAY_MS } from '@/native/localTime';
import { hasBeenUsed } from '@/services/rules/day';
import { protectionGap } from '@/services/rules/protection';
import { dayOn } from '@/services/rules/records';

import { SNAPCHAT } from './TestPhone';
import { isBlockedAfter, streakTomorrow, swipesAllowed, swipeToWall } from './wallProbe';

export const NEVER_PICKED = 'org.example.never';

/** Acts on a phone as a user would, and after each action checks the app's promises. */
export class Witness {
  counted = new Map();
  committed = new Map();
  lastSwipeAt = new Map();
  fault = 'none';
  earliestDate = '2027-03-01';
  /** What each app was allowed at the last check, if the day was past halfway. */
  allowed = null;
  checksPastHalfway = 0;
  prunings = 0;
  reminders = 0;
  stakes = 0;
  livedDates = new Set(['2027-03-01']);
  results = new Map();
  /** Today's date came with a change of the clock, and not with a midnight. */
  cameByClock = false;

  constructor(phone) {
    this.phone = phone;
    phone.onReminder = (reminder) => this.checkReminder(reminder);
  }

  get today() {
    return dateOf(this.phone.bridge.state.clock);
  }

  async do(step) {
    const { phone } = this;
    const [blocked, date] = [phone.blocked, this.today];
    const wasUsed = hasBeenUsed(phone.snapshot.today);
    const { lastJump } = phone.snapshot.status;
    const dueResult = this.resultIfDayEnded();
    const overdue = await this.overdueDates(date);
    await this[step.kind](step);
    await phone.tracker.settled();
    if (this.today < this.earliestDate) this.earliestDate = this.today;
    if (this.fault !== 'beforeCommit') {
      await phone.tracker.refresh();
      this.committed = new Map(this.counted);
    }
    // Nothing but a later date lifts a Wall.
    if (this.today <= date) expect(phone.blocked).toEqual(expect.arrayContaining(blocked));
    if (this.today !== date) this.leave(date, wasUsed, step);
    this.livedDates.add(this.today);
    await this.check();
    this.checkWhatIsLeft();
    this.checkNoRefill();
    this.checkEndedDays(lastJump);
    if (dueResult && this.today > date && step.kind !== 'swipes')
      expect(dayOn(phone.snapshot, date).result).toBe(dueResult);
    // No totals are pruned when the clock is set.
    await this.checkPruning(date, ['clock', 'zone'].includes(step.kind) ? [] : overdue);
  }

  /** A day that the clock was set to, and set on from with no use, wasn't lived. */
  leave(date, wasUsed, { kind }) {
    const isSet = kind === 'clock' || kind === 'zone';
    const isPassedThrough = this.cameByClock && isSet && this.today > date && !wasUsed;
    if (isPassedThrough && !this.results.has(date)) this.livedDates.delete(date);
    this.cameByClock = isSet || this.today < date;
    this.allowed = null;
  }

  async check() {
    const { phone } = this;
    const { today, settings, streak } = phone.snapshot;
    const { front, service } = phone.bridge.state;
    expect(today.date).toBe(this.today);
    expect(phone.blocked).toEqual([...today.blocks.apps.keys()].sort());
    expect(phone.bridge.wall !== null).toBe(service === 'running' && today.blocks.apps.has(front));
    if (service !== 'running') expect(protectionGap(phone.snapshot)).not.toBeNull();

    expect(phone.swipes).toBe(this.counted.get(this.today) ?? 0);
    const byDate = 'SELECT date, sum(swipes) AS n FROM DailyStat GROUP BY date HAVING n > 0';
    const stored = new Map((await phone.rows(byDate)).map(({ date, n }) => [date, n]));
    const expired = 'SELECT date, expiredSwipes AS n FROM Day WHERE n > 0';
    for (const { date, n } of await phone.rows(expired))
      stored.set(date, n + (stored.get(date) ?? 0));
    expect(stored).toEqual(this.committed);
    const logged = await phone.value(`SELECT count(*) FROM ScrollEvent WHERE kind = 'swipe'`);
    expect(logged).toBeLessThanOrEqual([...this.committed.values()].reduce((a, b) => a + b, 0));

    const names = 'SELECT packageName FROM ScrollEvent UNION SELECT packageName FROM DailyStat';
    expect(await phone.rows(names)).not.toContainEqual({ packageName: NEVER_PICKED });
    expect(streak.current).toBeLessThanOrEqual(streak.best);
    expect(streak.best).toBeLessThanOrEqual(
      (Date.parse(this.today) - Date.parse(this.earliestDate)) / DAY_MS,
    );
    expect(settings.apps.some(({ enabled }) => enabled)).toBe(true);
  }

  /** What the screens say is left is what the Wall allows. */
  checkWhatIsLeft() {
    const { snapshot, health } = this.phone;
    const apps = snapshot.today.terms.apps.filter((app) => !this.phone.blocked.includes(app));
    for (const some of [apps, ...apps.map((app) => [app])]) {
      const { swipes } = this.phone.leftIn(...some);
      expect(swipesAllowed(snapshot, some)).toBe(swipes);
    }
    for (const app of apps) {
      const { minutes } = this.phone.leftIn(app);
      expect(isBlockedAfter(snapshot, app, Math.min(minutes, 1000) - 0.0001)).toBe(false);
      if (minutes < Infinity) expect(isBlockedAfter(snapshot, app, minutes)).toBe(true);
    }
    expect(health === 0).toBe(snapshot.today.blocks.overLimit);
  }

  /** Past halfway, no app is ever allowed more than it was before. */
  checkNoRefill() {
    const { snapshot, health, blocked, bridge } = this.phone;
    const allowedIn = (app) => {
      if (blocked.includes(app)) return [0, 0];
      if (!bridge.state.monitored.includes(app)) return [Infinity, Infinity];
      return [swipesAllowed(snapshot, [app]), this.phone.leftIn(app).minutes];
    };
    for (const [app, [swipes, minutes]] of this.allowed ?? []) {
      const [swipesNow, minutesNow] = allowedIn(app);
      expect(swipesNow).toBeLessThanOrEqual(swipes);
      expect(minutesNow).toBeLessThanOrEqual(minutes);
      this.checksPastHalfway += 1;
    }
    if (this.allowed || health <= 50 || blocked.length > 0) {
      this.allowed = new Map(bridge.state.monitored.map((app) => [app, allowedIn(app)]));
    }
  }

  /** Null where it isn't certain, as when minutes are running or a write has failed. */
  resultIfDayEnded() {
    const { today, status } = this.phone.snapshot;
    const { service, front } = this.phone.bridge.state;
    if (today.result || today.date < status.trackingSince || this.phone.problem) return null;
    if (this.phone.health === 0) return 'failed';
    if (service !== 'running' || today.trackingOff) return front ? null : 'frozen';
    return front ? null : 'earned';
  }

  /** No lived day before the last one to end changes its result, unless the jump that ended it is undone. */
  checkEndedDays(jump) {
    const { today, otherDays } = this.phone.snapshot;
    const lastEnded = [...this.results.keys()].at(-1);
    for (const date of [...this.livedDates].sort()) {
      const day = date === today.date ? today : otherDays.get(date);
      const result = day && !day.skipped ? day.result : null;
      const kept = this.results.get(date);
      const isReopened = result === null && date >= today.date && jump?.livedDates.includes(date);
      if (kept && date < lastEnded && !isReopened) expect([date, result]).toEqual([date, kept]);
      if (result) this.results.set(date, result);
      else this.results.delete(date);
    }
  }

  async overdueDates(date) {
    const sql = `SELECT DISTINCT date FROM DailyStat WHERE date < date('${date}', '-1 year', '-1 day')`;
    return (await this.phone.rows(sql)).map((row) => row.date);
  }

  /** Each change of date removes every overdue event, and some of the overdue totals. */
  async checkPruning(from, overdue) {
    if (this.today === from || this.fault === 'beforeCommit') return;
    const { t } = this.phone.bridge.state.clock;
    const farOff = `SELECT count(*) FROM ScrollEvent WHERE abs(occurredAt - ${t}) > ${36 * DAY_MS}`;
    expect(await this.phone.value(farOff)).toBe(0);
    if (overdue.length === 0 || this.today < from) return;
    expect((await this.overdueDates(from)).length).toBeLessThan(overdue.length);
    this.prunings += 1;
  }

  /** The Wall comes when one of a card's figures is used up, and at most 5 s sooner. */
  checkReminder({ packageName, text, stake, band }) {
    const { snapshot } = this.phone;
    const [, swipes, under, minutes] =
      /^(?:(\d+) swipes? )?(?:or )?(?:(under )?(\d+) minutes? )?left$/i.exec(text);
    const isBlockedAt = (time) => isBlockedAfter(snapshot, packageName, time);
    const allowed = swipesAllowed(snapshot, [packageName]);
    expect(allowed).toBeGreaterThan(0);
    if (swipes) expect([text, allowed]).toEqual([text, Number(swipes)]);
    else expect([packageName, allowed > 5]).toEqual([SNAPCHAT, true]);
    if (!minutes) expect([text, isBlockedAt(1000)]).toEqual([text, false]);
    else if (under) expect([text, isBlockedAt(1)]).toEqual([text, true]);
    else {
      const around = [minutes - 5001 / 60_000, Number(minutes) + 1].map(isBlockedAt);
      expect([text, around]).toEqual([text, [false, true]]);
    }
    expect(['yellow', 'orange']).toContain(band);
    if (stake) this.checkStake(packageName, stake);
    this.reminders += 1;
  }

  /** By tomorrow, stopping has kept or started the streak, and going on to the Wall has not. */
  checkStake(packageName, stake) {
    const { snapshot } = this.phone;
    const days = Number(/(\d+)-day/.exec(stake)?.[1] ?? 1);
    expect(streakTomorrow(snapshot)).toBeGreaterThanOrEqual(days);
    expect(streakTomorrow(swipeToWall(snapshot, [packageName]).state)).toBe(0);
    this.stakes += 1;
  }

  forgetResults() {
    this.results.clear();
    this.livedDates.clear();
  }

  swipes({ app, times, gap }) {
    const { bridge } = this.phone;
    for (let i = 0; i < times; i++) {
      const { monitored, service, clock } = bridge.state;
      const isSeen = service === 'running' && monitored.includes(app);
      if (isSeen && clock.elapsed - (this.lastSwipeAt.get(app) ?? -Infinity) >= 400) {
        this.counted.set(this.today, (this.counted.get(this.today) ?? 0) + 1);
        this.lastSwipeAt.set(app, clock.elapsed);
      }
      bridge.swipe(app);
      if (isSeen) this.checkSwipeLimits(app);
      bridge.pass(gap);
    }
  }

  /** A count of its own: under the day's terms, no swipe passes a limit with no Wall. */
  checkSwipeLimits(app) {
    const { usage, terms } = this.phone.snapshot.today;
    const { swipes: shared, own } = terms.limits;
    const shares = (name) => !own.get(name)?.isSeparate;
    let sum = 0;
    usage.forEach(({ swipes }, name) => (sum += shares(name) ? swipes : 0));
    const isOver =
      usage.get(app)?.swipes >= (own.get(app)?.swipes ?? Infinity) ||
      (shares(app) && sum >= shared);
    if (isOver) expect(this.phone.bridge.wall).not.toBeNull();
  }

  open = ({ app }) => this.phone.bridge.set({ front: app });
  wait = ({ ms }) => this.phone.bridge.pass(ms);
  limits = ({ limits }) => this.phone.limit(limits);
  pick = ({ apps }) => this.phone.pick(...apps);
  clock = ({ days }) => this.phone.moveClock(days);
  zone = ({ utcOffsetMinutes }) => this.phone.bridge.setClock({ utcOffsetMinutes });
  service = ({ service }) => this.phone.bridge.set({ service });

  sleep({ nights }) {
    this.phone.bridge.set({ front: null });
    this.phone.sleep(nights);
  }

  async erase() {
    this.counted = new Map();
    this.forgetResults();
    expect(await this.phone.tracker.deleteHistory()).toBe(this.fault === 'none');
  }

  /** `days` is time with the phone off, or a wrong clock: the app can't tell. */
  restart({ reboots, days }) {
    this.counted = new Map(this.committed);
    this.lastSwipeAt.clear();
    // What could not be stored is lost with the process.
    if (this.phone.problem) {
      this.allowed = null;
      this.forgetResults();
    }
    return this.phone.restart({
      awayMs: days * DAY_MS,
      ...((reboots || days !== 0) && { bootedAgo: 0 }),
    });
  }

  writes({ fault }) {
    this.fault = fault;
    this.phone.repairWrites();
    if (fault === 'beforeCommit') this.phone.failWrites();
    if (fault === 'afterCommit') {
      this.phone.afterSql = (sql) => {
        if (sql === 'COMMIT') throw new Error('The answer was lost');
      };
    }
  }
}

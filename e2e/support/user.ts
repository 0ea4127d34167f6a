import { setTimeout } from 'node:timers/promises';

import { test as base, expect } from '@playwright/test';

export { expect };

export const TIKTOK = 'com.zhiliaoapp.musically';
export const INSTAGRAM = 'com.instagram.android';
const MONDAY_NOON = Date.parse('2027-03-01T12:00:00+01:00');

/** Someone using the app and the pretend phone beside it. */
export class User {
  constructor(page) {
    this.page = page;
    this.app = page.getByRole('main');
    this.phone = page.getByRole('complementary', { name: 'Pretend phone' });
    this.wall = this.phone.getByRole('alertdialog', { name: 'The Wall' });
    this.guide = this.phone.getByTestId('guide');
    this.dialog = page.getByRole('dialog');
    this.summary = this.app.getByTestId('save-summary').filter({ visible: true });
    this.banner = this.app.getByRole('alert');
  }

  async launch() {
    await this.page.goto('/');
    await expect(this.phone).toBeVisible();
  }

  wait(ms) {
    return this.page.evaluate((time) => pretendPhone.pass(time), ms);
  }

  /** Screens lower in the stack stay in the page, hidden. */
  text(text) {
    return this.app.getByText(text, { exact: true }).filter({ visible: true });
  }

  sees(text) {
    return expect(this.text(text).first()).toBeVisible();
  }

  isOn(title) {
    return expect(this.app.getByRole('heading', { name: title, exact: true })).toBeVisible();
  }

  tap(name, within = this.app) {
    return within.getByRole('button', { name }).click();
  }

  /** Two taps on one spot, whatever is there by the second. */
  async doubleTap(name, gapMs, within = this.app) {
    const button = within.getByRole('button', { name });
    await button.hover();
    // Playwright's own calls are too slow on a busy machine to keep a gap this short.
    const input = await this.page.context().newCDPSession(this.page);
    const { x, y, width, height } = await button.boundingBox();
    const spot = { x: x + width / 2, y: y + height / 2, button: 'left', clickCount: 1 };
    const click = () =>
      ['mousePressed', 'mouseReleased'].map((type) =>
        input.send('Input.dispatchMouseEvent', { type, ...spot }),
      );
    await Promise.all([...click(), setTimeout(gapMs).then(() => Promise.all(click()))]);
    // Long enough for a wrong second action to show.
    await setTimeout(500);
  }

  tab(name) {
    return this.app.getByRole('tab', { name }).click();
  }

  option(name) {
    return this.app.getByRole('radiogroup', { name: 'Show' }).getByRole('radio', { name });
  }

  row(name) {
    return this.app.getByRole('switch', { name });
  }

  field(name) {
    return this.app.getByRole('textbox', { name, exact: true });
  }

  flip(name) {
    return this.phone.getByRole('switch', { name }).click();
  }

  setPhone(change) {
    return this.page.evaluate((state) => pretendPhone.set(state), change);
  }

  /** Leaves the app, changes the phone, and comes back. */
  async comeBack(change = {}) {
    await this.setPhone(change);
    await this.page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  }

  async grantBoth() {
    await this.tap('Agree and continue');
    await expect(this.phone.getByText('Accessibility settings')).toBeVisible();
    await this.flip('Accessibility service');
    await this.tap('Open Android settings');
    await this.flip('Display over other apps');
    await this.isOn('Pick your apps');
  }

  async setUp({ apps = ['TikTok'], limits = {} } = {}) {
    await this.launch();
    await this.grantBoth();
    for (const app of apps) await this.row(app).click();
    await this.tap('Save');
    await this.saveLimits(limits);
  }

  async saveLimits(limits) {
    for (const [name, value] of Object.entries(limits)) await this.field(name).fill(String(value));
    await this.isOn('Set your limits');
    await this.tap('Save');
    await this.isOn('Today');
  }

  async openSetting(name) {
    await this.tab('Settings');
    await this.tap(name);
  }

  open(app) {
    return this.tap(`Open ${app}`, this.phone);
  }

  goHome() {
    return this.tap(/home/i, this.phone);
  }

  async swipe(times) {
    for (let i = 0; i < times; i++) {
      await this.wait(1000);
      await this.tap('Swipe up', this.phone);
    }
  }

  async visit(app, swipes) {
    await this.open(app);
    await this.swipe(swipes);
    await this.goHome();
  }

  /** For counts too large to tap out. */
  scrollFor(packageName, swipes) {
    return this.page.evaluate(
      ([app, times]) => {
        for (let i = 0; i < times; i++) {
          pretendPhone.swipe(app);
          pretendPhone.pass(5000);
        }
        pretendPhone.goHome();
      },
      [packageName, swipes],
    );
  }

  /** Makes the browser's disk take no bytes from SQLite, or take them again. */
  async setDiskBroken(isBroken) {
    // A write that is under way would succeed on the repaired disk, before the test could retry it.
    await expect.poll(() => this.page.evaluate(() => openSqliteRequests)).toBe(0);
    await this.page.workers()[0].evaluate((broken) => {
      globalThis.realWrite ??= FileSystemSyncAccessHandle.prototype.write;
      FileSystemSyncAccessHandle.prototype.write = broken ? () => 0 : realWrite;
    }, isBroken);
  }

  /** Makes SQLite's requests wait, until the returned function is called. */
  async holdDisk() {
    await this.page.evaluate(() => {
      const { postMessage } = Worker.prototype;
      const held = [];
      Worker.prototype.postMessage = function (...message) {
        held.push(() => postMessage.apply(this, message));
      };
      globalThis.releaseDisk = () => {
        Worker.prototype.postMessage = postMessage;
        held.forEach((send) => send());
      };
    });
    return () => this.page.evaluate(() => releaseDisk());
  }

  skipToTomorrow() {
    return this.tap('Skip to tomorrow', this.phone);
  }

  hasStreak(current, best) {
    const run = (name, days) =>
      this.app.getByRole('group', { name: `${name} streak: ${days} day` });
    return expect(run('Current', current).or(run('Best', best))).toHaveCount(2);
  }
}

/** Runs in the page. SQLite's worker answers each request once. */
function countSqliteRequests() {
  globalThis.openSqliteRequests = 0;
  const { postMessage } = Worker.prototype;
  const countAnswer = () => globalThis.openSqliteRequests--;
  Worker.prototype.postMessage = function (...message) {
    globalThis.openSqliteRequests++;
    this.addEventListener('message', countAnswer);
    postMessage.apply(this, message);
  };
}

export const test = base.extend({
  user: async ({ page }, provide) => {
    const errors = [];
    page.on('pageerror', (error) => errors.push(error.message));
    await page.clock.setSystemTime(MONDAY_NOON);
    await page.addInitScript(countSqliteRequests);
    await provide(new User(page));
    expect(errors).toEqual([]);
  },
});

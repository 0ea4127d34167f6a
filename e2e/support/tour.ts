import { overwriteDatabase } from './database';
import { MINUTES, setUpSeparate, SNAPCHAT_MINUTES } from './limits';
import { expect, INSTAGRAM, TIKTOK } from './user';

/** Each tour walks through states of the app, and calls `stop` with the name of each. */
export const TOURS = {
  async setup(user, stop) {
    await user.launch();
    await user.isOn('Stop scrolling short videos');
    await stop('disclosure');
    await user.tap('Agree and continue');
    await expect(user.guide).toContainText('switch on');
    await stop('pretend-settings');
    await user.tap('Back to the app', user.phone);
    await stop('disclosure-refused');
    await user.tap('Not now');
    await user.sees('Tracking off');
    await stop('tracking-off');
    await user.tap('Turn on tracking');
    await user.tap('Agree and continue');
    await user.flip('Accessibility service');
    await user.isOn('Cover apps at your limit');
    await stop('overlay');
    await user.tap('Back');
    await stop('disclosure-agreed');
    await user.tap('Back');
    await user.sees('No apps picked');
    await stop('no-apps');
    await user.tap('Pick apps');
    await user.tap('Save');
    await stop('picker-refused');
    await user.row('TikTok').click();
    await user.row('Snapchat').click();
    await stop('picker');
    await user.tap('Save');
    await user.isOn('Set your limits');
    await stop('limits');
    await user.field('Daily swipe limit').fill('lots');
    await user.tap('Save');
    await stop('limits-refused');
    await user.tap('Back');
    await stop('unsaved');
  },

  async picker(user, stop) {
    await user.launch();
    await user.page.evaluate(() => {
      const list = pretendPhone.listLaunchableApps;
      pretendPhone.listLaunchableApps = () => {
        pretendPhone.listLaunchableApps = list;
        return new Promise((_, reject) => (globalThis.failListing = reject));
      };
    });
    await user.grantBoth();
    await user.sees('Finding your apps');
    await stop('picker-loading');
    await user.page.evaluate(() => failListing(new Error('Binder failed')));
    await user.sees('Couldn’t list your apps');
    await stop('picker-failed');
    await user.setPhone({ apps: [] });
    await user.tap('Try again');
    await user.sees('No apps to pick');
    await stop('picker-empty');
    const labels = [
      'Notes',
      'Notes',
      'مقاطع الفيديو',
      '<b>Bold</b> %{count}',
      'W'.repeat(300),
      ' ',
    ];
    await user.setPhone({
      apps: labels.map((label, i) => ({ packageName: `org.odd.app${i}`, label })),
    });
    await user.tap('Try again');
    await user.row('WWW').click();
    await stop('picker-odd-labels');
    await user.app.getByRole('searchbox').fill('zzz');
    await user.sees('No app matches');
    await stop('picker-no-match');
  },

  async saving(user, stop) {
    await user.setUp({ apps: ['TikTok', 'News'], limits: { 'Daily swipe limit': 10 } });
    await user.scrollFor(TIKTOK, 10);
    await user.openSetting('Picked apps');
    for (const app of ['TikTok', 'Instagram', 'YouTube']) await user.row(app).click();
    await stop('picker-block-now');
    await user.setDiskBroken(true);
    await user.tap('Save and block now');
    await user.sees('Continue anyway');
    await stop('picker-not-stored');
  },

  async week(user, stop) {
    await user.setUp({
      apps: ['TikTok', 'Instagram'],
      limits: { [MINUTES]: 45 },
    });
    await stop('dashboard-new');
    await user.tab('Trends');
    await stop('trends-empty');
    for (const [tiktok, instagram] of [
      [90, 44],
      [70, 21],
      [81, 38],
      [40, 25],
    ]) {
      await user.scrollFor(TIKTOK, tiktok);
      await user.scrollFor(INSTAGRAM, instagram);
      await user.skipToTomorrow();
    }
    await user.scrollFor(TIKTOK, 42);
    await stop('trends');
    await user.tab('Dashboard');
    await stop('dashboard');
    await user.scrollFor(INSTAGRAM, 38);
    await stop('dashboard-yellow');
    await user.scrollFor(TIKTOK, 45);
    await stop('dashboard-orange');
    await user.scrollFor(TIKTOK, 25);
    await user.open('TikTok');
    await expect(user.wall).toBeVisible();
    await stop('wall');
    await user.tab('Settings');
    await stop('settings');
    await user.tap('Delete all history');
    await stop('delete');
    await user.tap('Continue', user.dialog);
    await stop('delete-again');
  },

  async reminder(user, stop) {
    await user.setUp();
    await user.wait(6 * 86_400_000);
    // With real time standing still, the card stays for as long as it is looked at.
    await user.page.clock.setFixedTime(await user.page.evaluate(() => Date.now()));
    await user.scrollFor(TIKTOK, 145);
    await user.open('TikTok');
    await user.swipe(1);
    await expect(user.phone.getByRole('status')).toHaveText(
      '4 swipes leftStop now to keep your 6-day streak',
    );
    await stop('reminder');
  },

  async mixedWeek(user, stop) {
    await user.launch();
    await user.skipToTomorrow();
    await setUpSeparate(user, {
      apps: ['TikTok', 'Instagram', 'YouTube', 'Snapchat'],
      separate: { YouTube: 400 },
      limits: { TikTok: 40, [SNAPCHAT_MINUTES]: '' },
    });
    await user.scrollFor(INSTAGRAM, 90);
    await user.scrollFor('com.google.android.youtube', 110);
    await user.skipToTomorrow();
    await user.scrollFor(TIKTOK, 40);
    await user.open('TikTok');
    await stop('wall-own-limit');
    await user.goHome();
    await user.skipToTomorrow();
    await user.flip('Accessibility service');
    await user.flip('Accessibility service');
    await user.skipToTomorrow();
    await user.scrollFor(TIKTOK, 12);
    await user.open('Snapchat');
    await user.wait(125 * 60_000);
    await user.openSetting('Limits');
    await user.field('Daily swipe limit').fill('80');
    await user.field('YouTube').scrollIntoViewIfNeeded();
    await stop('limits-own');
    await user.saveLimits({ YouTube: 500 });
    await stop('dashboard-spotlight');
    await user.text('Separate limit').scrollIntoViewIfNeeded();
    await stop('dashboard-apps');
    await user.tab('Trends');
    await stop('trends-marks');
    await user.option('Minutes').click();
    await stop('trends-minutes');
    await user.text('Snapchat').last().scrollIntoViewIfNeeded();
    await stop('trends-apps');
  },

  async trouble(user, stop) {
    await user.setUp({ apps: ['TikTok', 'Instagram'], limits: { Instagram: 40 } });
    await user.scrollFor(TIKTOK, 30);
    await user.openSetting('Limits');
    await user.field('Daily swipe limit').fill('20');
    await user.field('Instagram').fill('60');
    await stop('limits-block-now');
    await user.saveLimits({});
    await user.text('Own limit of 60 swipes from tomorrow').scrollIntoViewIfNeeded();
    await stop('dashboard-blocked');
    await user.setDiskBroken(true);
    await user.scrollFor(TIKTOK, 1);
    await user.text('Storage error').scrollIntoViewIfNeeded();
    await stop('storage-error');
    await user.setDiskBroken(false);
    await user.page.evaluate(() => (pretendPhone.showWall = async () => 'unavailable'));
    await user.scrollFor(TIKTOK, 1);
    await user.sees('Blocking is inactive');
    await stop('blocking-inactive');
    await user.setPhone({ service: 'stalled' });
    await stop('stalled');
    await overwriteDatabase(user.page, 0, [0, 0, 0, 0]);
    await user.launch();
    await user.sees('Can’t open your data');
    await stop('damaged');
  },
};

import { stored } from './support/database';
import { expect, test, TIKTOK } from './support/user';

const DISCLOSURE = 'Stop scrolling short videos';
const OVERLAY = 'Cover apps at your limit';
const PICKER = 'Pick your apps';
const LIMITS = 'Set your limits';

async function turnOnService(user) {
  await user.tap('Agree and continue');
  await expect(user.phone.getByText('Accessibility settings')).toBeVisible();
  await user.flip('Accessibility service');
  await user.isOn(OVERLAY);
}

async function reachLimits(user) {
  await user.launch();
  await user.grantBoth();
  await user.row('TikTok').click();
  await user.tap('Save');
  await user.isOn(LIMITS);
}

async function goForward(user) {
  await user.tap('Agree and continue');
  await user.isOn(OVERLAY);
  await user.tap('Continue');
  await expect(user.row('TikTok')).toBeChecked();
  await user.tap('Save');
  await user.saveLimits({});
}

test('going forward retraces the steps that Back left', async ({ user }) => {
  await reachLimits(user);
  for (const step of [PICKER, OVERLAY, DISCLOSURE]) {
    await user.tap('Back');
    await user.isOn(step);
  }
  await goForward(user);
});

test('it does so too when the limits were saved before any app was picked', async ({ user }) => {
  await user.launch();
  await user.tap('Not now');
  await user.openSetting('Limits');
  await user.saveLimits({});
  await user.tap('Turn on tracking');
  await user.grantBoth();
  await user.row('TikTok').click();
  await user.tap('Save');
  await user.isOn(LIMITS);
  for (const step of [PICKER, OVERLAY, DISCLOSURE]) {
    await user.tap('Back');
    await user.isOn(step);
  }
  await goForward(user);
});

test('after set-up, two lost permissions lead through those two steps alone', async ({ user }) => {
  await user.setUp();
  await user.flip('Display over other apps');
  await user.flip('Accessibility service');
  await user.tap('Turn on tracking');
  await turnOnService(user);
  await user.tap('Skip');
  await user.isOn('Today');
});

test('a permission granted unasked is shown, and one tap goes on', async ({ user }) => {
  await user.launch();
  await turnOnService(user);
  await user.flip('Display over other apps');
  await user.sees('“Display over other apps” is on.');
  await user.tap('Continue');
  await user.isOn(PICKER);
});

test('after set-up the app opens on the Dashboard with the overlay permission off', async ({
  user,
}) => {
  await user.setUp();
  await user.flip('Display over other apps');
  await user.launch();
  await user.isOn('Today');
});

test('the overlay step says what it is for, and has no Skip once blocking needs it', async ({
  user,
  page,
}) => {
  await user.setUp({ limits: { 'Daily swipe limit': 10 } });
  await user.flip('Display over other apps');
  await user.openSetting('Display over other apps');
  await expect(
    user.app.getByText('notifications and calls stay reachable above the Wall'),
  ).toBeVisible();
  await user.tap('Skip');
  await user.tab('Dashboard');

  await page.evaluate(() => {
    const { showWall, hasOverlayPermission } = pretendPhone;
    pretendPhone.showWall = async (order) =>
      hasOverlayPermission() ? showWall(order) : 'unavailable';
  });
  await user.scrollFor(TIKTOK, 10);
  await user.tap('Allow it');
  await user.sees('Blocking is inactive until you allow this permission.');
  await expect(user.text('Skip')).toBeHidden();
  await user.tap('Open Android settings');
  await user.flip('Display over other apps');
  await user.isOn('Today');
  await expect(user.text('Blocking is inactive')).toBeHidden();
});

test('a failed write on a permission step says so, and the next tap goes on', async ({
  user,
  page,
}) => {
  await user.launch();
  await expect
    .poll(() => stored(page, 'SELECT consented FROM AppState'))
    .toEqual([{ consented: 0 }]);
  await user.setDiskBroken(true);
  await user.tap('Agree and continue');
  await expect(user.banner).toContainText('Storage error');
  await expect(user.phone.getByText('Accessibility settings')).toBeHidden();
  await turnOnService(user);
  await user.setDiskBroken(false);
  await user.tap('Try again');
  await expect(user.banner).toBeHidden();

  await user.setDiskBroken(true);
  await user.tap('Skip');
  await expect(user.banner).toContainText('Storage error');
  await user.isOn(OVERLAY);
  await user.setDiskBroken(false);
  await user.tap('Skip');
  await user.isOn(PICKER);
  await user.launch();
  await user.isOn(PICKER);
});

test('after "Not now", set-up from the banner resumes at each restart', async ({ user }) => {
  await user.launch();
  await user.tap('Not now');
  await user.tap('Turn on tracking');
  await turnOnService(user);
  await user.launch();
  await user.isOn(OVERLAY);
  await user.tap('Skip');
  await user.row('TikTok').click();
  await user.tap('Save');
  await user.isOn(LIMITS);
  await user.launch();
  await user.saveLimits({});
  await user.launch();
  await user.isOn('Today');
});

test('after a restart, Back leads through the steps before', async ({ user, page }) => {
  await reachLimits(user);
  await user.launch();
  await user.field('Daily swipe limit').fill('40');
  await user.tap('Back');
  await user.tap('Discard changes', user.dialog);
  await expect(user.row('TikTok')).toBeChecked();
  await page.reload();
  for (const step of [OVERLAY, DISCLOSURE]) {
    await user.tap('Back');
    await user.isOn(step);
  }
  await expect(user.app.getByRole('button')).toHaveText(['Agree and continue']);
  await goForward(user);
});

test('"Not now" is not offered while tracking is on', async ({ user }) => {
  await user.launch();
  await turnOnService(user);
  await user.tap('Back');
  await user.isOn(DISCLOSURE);
  await expect(user.text('Not now')).toBeHidden();
  await user.comeBack();
  await user.isOn(DISCLOSURE);
  await user.flip('Accessibility service');
  await user.sees('Not now');
});

test('a permission turned on at the second try leads to the next step', async ({ user }) => {
  await user.launch();
  for (const [button, stillOff, permission, next] of [
    ['Agree and continue', 'The service is still off', 'Accessibility service', OVERLAY],
    ['Open Android settings', 'The permission is still off', 'Display over other apps', PICKER],
  ]) {
    await user.tap(button);
    await user.tap('Back to the app', user.phone);
    await user.sees(stillOff);
    await user.flip(permission);
    await user.isOn(next);
  }
  await user.tap('Back');
  await user.isOn(OVERLAY);
  await expect(user.banner).toBeHidden();
});

test('a step opened from Settings returns to Settings', async ({ user }) => {
  await user.launch();
  await user.tap('Not now');
  await user.openSetting('Display over other apps');
  await user.tap('Skip');
  await user.isOn('Settings');
  await user.tap('Display over other apps');
  await user.tap('Open Android settings');
  await user.flip('Display over other apps');
  await user.isOn('Settings');
});

test('a save that can’t be written says so, and is stored at the next try', async ({ user }) => {
  await user.setUp();
  await user.openSetting('Picked apps');
  await user.row('News').click();
  await user.setDiskBroken(true);
  await user.tap('Save');
  await expect(user.banner).toContainText('Your changes are not stored yet.');
  await user.isOn(PICKER);
  await user.tap('Continue anyway');

  await user.field('Daily swipe limit').fill('40');
  await user.tap('Save');
  await expect(user.banner).toContainText('Your changes are not stored yet.');
  await user.isOn(LIMITS);
  await user.setDiskBroken(false);
  await user.tap('Try again');
  await user.isOn('Today');

  await user.launch();
  await user.scrollFor('org.example.news', 2);
  await user.sees('2/40');
});

for (const gap of [150, 300]) {
  test(`two taps ${gap} ms apart are one action in set-up`, async ({ user, page }) => {
    await user.launch();
    await page.evaluate(() => {
      globalThis.trips = 0;
      pretendPhone.openAccessibilitySettings = async () => void (trips += 1);
    });
    await user.doubleTap('Agree and continue', gap);
    expect(await page.evaluate(() => trips)).toBe(1);
    await user.flip('Accessibility service');
    await user.isOn(OVERLAY);
    await user.doubleTap('Skip', gap);
    await user.sees('No apps picked');
    await user.row('TikTok').click();
    await user.doubleTap('Save', gap);
    await user.isOn(LIMITS);
    await user.doubleTap('Back', gap);
    await user.isOn(PICKER);
    await user.tap('Save');
    await user.isOn(LIMITS);
    await user.doubleTap('Save', gap);
    await user.isOn('Today');
  });

  test(`two taps ${gap} ms apart are one action in menus and dialogs`, async ({ user }) => {
    await user.setUp();
    await user.scrollFor(TIKTOK, 1);
    await user.tab('Settings');
    await user.doubleTap('Picked apps', gap);
    await user.sees('1 app picked');
    await user.row('News').click();
    await user.tap('Back');
    await user.doubleTap('Keep editing', gap, user.dialog);
    await user.sees('2 apps picked');
    await user.tap('Back');
    await user.doubleTap('Discard changes', gap, user.dialog);
    await user.isOn('Settings');
    await expect(user.dialog).toBeHidden();
    await user.doubleTap('Delete all history', gap);
    await user.doubleTap('Continue', gap, user.dialog);
    await expect(user.dialog).toContainText('Delete it for good?');
  });
}

test('"Not now" after "Agree" leaves tracking off, even once the service is on', async ({
  user,
}) => {
  await user.launch();
  await user.tap('Agree and continue');
  await user.tap('Back to the app', user.phone);
  await user.tap('Not now');
  await user.isOn('Today');
  await user.flip('Accessibility service');
  await user.launch();
  await user.sees('Tracking off');
});

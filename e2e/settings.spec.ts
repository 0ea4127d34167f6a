import { version } from '../package.json';
import { MINUTES } from './support/limits';
import { expect, test, TIKTOK } from './support/user';

async function confirmDeletion(user) {
  await user.tap('Continue', user.dialog);
  await user.tap('Delete for good', user.dialog);
}

test('Settings shows the permissions, leads to a missing one, and names the version', async ({
  user,
}) => {
  await user.setUp();
  await user.flip('Display over other apps');
  await user.tab('Settings');
  await user.sees(`Version ${version}`);
  await expect(user.app.getByRole('button', { name: 'Accessibility service On' })).toBeVisible();
  await user.tap('Display over other apps Off');
  await user.tap('Open Android settings');
  await user.flip('Display over other apps');
  await user.isOn('Settings');
  await expect(user.app.getByRole('button', { name: 'Display over other apps On' })).toBeVisible();
});

test('Settings shows today’s limits, and what starts tomorrow', async ({ user }) => {
  const showsToday = (limits) =>
    expect(user.app.getByRole('button', { name: `Limits ${limits}`, exact: true })).toBeVisible();
  await user.setUp({ limits: { 'Daily swipe limit': 10, [MINUTES]: 45, TikTok: 40 } });
  await user.scrollFor(TIKTOK, 1);
  for (const [change, tomorrow] of [
    [{ 'Daily swipe limit': 100 }, '100 swipes'],
    [{ [MINUTES]: 60 }, '100 swipes, 60 minutes'],
    [{ [MINUTES]: '' }, '100 swipes, no minutes limit'],
    [{ TikTok: 400 }, '100 swipes, no minutes limit, changes to own limits'],
  ]) {
    await user.openSetting('Limits');
    await user.saveLimits(change);
    await user.tab('Settings');
    await showsToday('10 swipes, 45 minutes');
    await user.sees(`From tomorrow: ${tomorrow}`);
  }
  await user.skipToTomorrow();
  await showsToday('100 swipes');
  await expect(user.app.getByText('From tomorrow:')).toBeHidden();
});

test('after "Not now" with the service on, Settings says so and leads to the Disclosure', async ({
  user,
}) => {
  await user.launch();
  await user.tap('Not now');
  await user.tab('Settings');
  await expect(user.app.getByRole('button', { name: 'Accessibility service Off' })).toBeVisible();
  await user.flip('Accessibility service');
  await user.tap('Accessibility service On, needs your consent');
  await user.isOn('Stop scrolling short videos');
  await expect(user.app.getByText('Next, switch on')).toBeHidden();
});

test('the privacy text is in a user’s words, and says what a deletion leaves', async ({ user }) => {
  await user.launch();
  await user.tap('Not now');
  await user.tab('Settings');
  await expect(user.app.getByText(/keyboard, sound or a call/)).not.toContainText('window');
  await expect(user.app.getByText(/when this app runs.*picked app’s name stays/)).toBeVisible();
});

test('Settings shows an unpick that waits', async ({ user }) => {
  await user.setUp({ apps: ['TikTok', 'Instagram'] });
  await user.scrollFor(TIKTOK, 80);
  await user.openSetting('Picked apps');
  await user.row('TikTok').click();
  await user.tap('Save');
  await user.saveLimits({});
  await user.tab('Settings');
  await user.sees('From tomorrow: TikTok unpicked');
  await expect(user.app.getByRole('button', { name: 'Picked apps 2' })).toBeVisible();
  await user.skipToTomorrow();
  await expect(user.app.getByRole('button', { name: 'Picked apps 1' })).toBeVisible();
  await expect(user.app.getByText('From tomorrow:')).toBeHidden();
});

test('the last deletion dialog says what stays today, and it does stay', async ({ user }) => {
  await user.setUp({ limits: { 'Daily swipe limit': 10 } });
  await user.scrollFor(TIKTOK, 4);
  await user.openSetting('Delete all history');
  await user.tap('Continue', user.dialog);
  await expect(user.dialog).toContainText('Today’s count starts again from 0.');
  await user.scrollFor(TIKTOK, 5);
  await expect(user.dialog).toContainText('still count toward your limits until midnight.');
  await expect(user.dialog).not.toContainText('blocks');
  await user.tap('Delete for good', user.dialog);
  await user.sees('History deleted.');
  await user.launch();
  await user.sees('9/10');
  await user.tab('Trends');
  await user.sees('No scrolling recorded this week');
});

test('it names the blocks while tracking is off, and never confirms yesterday’s words', async ({
  user,
  page,
}) => {
  await user.setUp({ limits: { 'Daily swipe limit': 10 } });
  await user.scrollFor(TIKTOK, 10);
  await user.flip('Accessibility service');
  await user.openSetting('Delete all history');
  await user.tap('Continue', user.dialog);
  await expect(user.dialog).toContainText('Today’s blocks are not lifted.');
  // The date changes with no tick, as it may while the service is off.
  await page.evaluate(() => {
    const { clock } = pretendPhone.state;
    pretendPhone.set({ clock: { ...clock, t: clock.t + 86_400_000 } });
  });
  await user.tap('Delete for good', user.dialog);
  await expect(user.dialog).toContainText('Today’s count starts again from 0.');
  await user.tap('Delete for good', user.dialog);
  await user.sees('History deleted.');
});

for (const [change, makeHistory] of [
  ['a swipe', (user) => user.scrollFor(TIKTOK, 1)],
  ['midnight', (user) => user.skipToTomorrow()],
]) {
  test(`“History deleted.” goes after ${change}`, async ({ user }) => {
    await user.setUp();
    await user.openSetting('Delete all history');
    await confirmDeletion(user);
    await user.sees('History deleted.');
    await makeHistory(user);
    await expect(user.banner).toHaveCount(0);
  });
}

test('a deletion that could not be stored says so until it has been', async ({ user }) => {
  await user.setUp();
  await user.scrollFor(TIKTOK, 3);
  await user.openSetting('Delete all history');
  await user.setDiskBroken(true);
  await confirmDeletion(user);
  await expect(user.banner).toContainText('couldn’t be erased');
  await user.setDiskBroken(false);
  await user.comeBack();
  await user.sees('History deleted.');
});

import { overwriteDatabase } from './support/database';
import { expect, test, User } from './support/user';

test('a new user sets up, swipes into the Wall and keeps meeting it', async ({ user, page }) => {
  await user.setUp({ limits: { 'Daily swipe limit': 10 } });
  await user.open('TikTok');
  await user.swipe(10);
  await expect(user.wall).toContainText('Today: 10 swipes');

  await user.goHome();
  await expect(user.wall).toBeHidden();
  await user.open('TikTok');
  await expect(user.wall).toBeVisible();

  await page.reload();
  await expect(user.wall).toBeVisible();
  await user.sees('10/10');
  await user.goHome();
  await user.open('Instagram');
  await expect(user.wall).toBeHidden();
});

test('the feed takes a drag and a turn of the wheel', async ({ user, page }) => {
  await user.setUp();
  await user.open('TikTok');
  const feed = user.phone.getByRole('group', { name: 'Video feed' });
  await feed.dragTo(feed, { sourcePosition: { x: 90, y: 200 }, targetPosition: { x: 90, y: 40 } });
  await user.sees('1/150');
  await user.wait(1000);
  await page.mouse.wheel(0, 120);
  await user.sees('2/150');
});

test('a launch resumes at the first unfinished step', async ({ user }) => {
  const relaunchesOn = async (title) => {
    await user.isOn(title);
    await user.launch();
    await user.isOn(title);
  };
  await user.launch();
  await user.tap('Agree and continue');
  await expect(user.phone.getByText('Accessibility settings')).toBeVisible();
  await user.flip('Accessibility service');
  await relaunchesOn('Cover apps at your limit');
  await user.tap('Skip');
  await relaunchesOn('Pick your apps');
  await user.row('TikTok').click();
  await user.tap('Save');
  await relaunchesOn('Set your limits');
  await user.tap('Save');
  await relaunchesOn('Today');
});

test('coming back with the service off shows the restricted-settings steps', async ({ user }) => {
  await user.launch();
  await user.tap('Agree and continue');
  await user.tap('Back to the app', user.phone);
  await expect(user.banner).toContainText('Allow restricted settings');
  await user.tap('Open App info');
  await expect(user.phone.getByRole('heading', { name: 'App info' })).toBeVisible();
});

test('a service turned on without consent counts nothing', async ({ user }) => {
  await user.launch();
  await user.flip('Accessibility service');
  await user.tap('Not now');
  await user.visit('TikTok', 2);
  await user.sees('Tracking off');
  await user.sees('0/150');
});

test('the "Tracking off" banner leads only through the missing steps', async ({ user }) => {
  await user.setUp();
  await user.flip('Accessibility service');
  await user.tap('Turn on tracking');
  await user.tap('Agree and continue');
  await expect(user.phone.getByText('Accessibility settings')).toBeVisible();
  await user.flip('Accessibility service');
  await user.isOn('Today');
  await expect(user.banner).toBeHidden();
});

test('a second tab says that the data is open elsewhere', async ({ user, context }) => {
  await user.setUp();
  const second = new User(await context.newPage());
  await second.launch();
  await expect(second.app).toContainText('close the other tab');
});

test('a damaged file is reported, and starting afresh keeps the Wall', async ({ user, page }) => {
  await user.setUp({ limits: { 'Daily swipe limit': 10 } });
  await user.visit('TikTok', 10);
  await overwriteDatabase(page, 0, [0, 0, 0, 0]);
  await user.launch();
  await expect(user.app).toContainText('The data file is damaged.');
  await user.tap('Start afresh');
  await user.tap('Replace the file', user.dialog);
  await user.isOn('Stop scrolling short videos');
  await user.open('TikTok');
  await expect(user.wall).toBeVisible();
});

import { expect, test } from './support/user';

test.use({ viewport: { width: 1366, height: 680 } });

/** Also checks that the app and the whole pretend phone are in view at this step. */
async function isTold(user, line) {
  await expect(user.guide).toHaveText(line);
  const controls = await user.phone.locator('button, [role=switch]').all();
  for (const part of [user.app, user.phone, ...controls])
    await expect(part).toBeInViewport({ ratio: 0.99 });
}

const swipeMany = (user) => user.tap('Swipe 25 times', user.phone);

test('the guide leads from set-up through the Wall to tomorrow, all in view', async ({ user }) => {
  await user.launch();
  for (const button of ['Agree and continue', 'Open Android settings']) {
    await isTold(user, `In the app, tap “${button}”.`);
    await user.tap(button);
    await isTold(user, 'On the pretend phone, switch on Scroll Limit Blocker.');
    await user.flip('Scroll Limit Blocker');
  }
  await isTold(user, 'Pick the apps to limit, then save.');
  await user.row('TikTok').click();
  await user.tap('Save');
  await isTold(user, 'Keep or change the limits, then save.');
  await user.saveLimits({});
  await isTold(user, 'On the pretend phone, open TikTok.');
  await user.open('TikTok');
  await isTold(user, 'Swipe until the Wall stops you.');
  for (let swipes = 25; swipes <= 150; swipes += 25) {
    await swipeMany(user);
    await user.sees(`${swipes}/150`);
  }
  await expect(user.wall).toContainText('150 swipes, 25 minutes');
  await isTold(user, 'That’s the Wall. “Skip to tomorrow” lifts it.');
  await user.skipToTomorrow();
  await isTold(user, 'It’s a new day. Look at Trends, or swipe in TikTok.');
  await user.swipe(1);
  await isTold(user, 'Swipe until the Wall stops you.');
});

test('the guide stays true for someone who strays in set-up', async ({ user, page }) => {
  await user.launch();
  await user.tap('Agree and continue');
  await user.tap('Not now');
  await isTold(user, 'On the Dashboard, tap “Turn on tracking”.');
  await user.tap('Turn on tracking');
  await user.tap('Agree and continue');
  await user.tap('Back to the app', user.phone);
  await user.tap('Open App info');
  await isTold(user, 'On the pretend phone, tap “Back to the app”.');
  await page.reload();
  await isTold(user, 'In the app, tap “Agree and continue”.');
  await user.flip('Accessibility service');
  await user.flip('Display over other apps');
  await user.tap('Agree and continue');
  await isTold(user, 'In the app, tap “Continue”.');
  await user.tap('Back');
  await user.isOn('Stop scrolling short videos');
  await user.tap('Back');
  await isTold(user, 'On the Dashboard, tap “Pick apps”.');
});

test('the guide names an app that is picked, and notices the service going off', async ({
  user,
}) => {
  await user.setUp({ apps: ['Snapchat'] });
  await isTold(user, 'On the pretend phone, open Snapchat.');
  await user.open('TikTok');
  await isTold(user, 'This app isn’t picked. Tap “Home”.');
  await user.flip('Accessibility service');
  await isTold(user, 'On the Dashboard, tap “Turn on tracking”.');
});

test('"Swipe 25 times" stops at one app’s Wall, and the guide tells the apps apart', async ({
  user,
  page,
}) => {
  await user.setUp({ apps: ['Instagram', 'TikTok'], limits: { TikTok: 10 } });
  await user.open('TikTok');
  const button = await user.phone.getByRole('button', { name: 'Swipe 25 times' }).boundingBox();
  await swipeMany(user);
  await user.sees('10/150');
  await page.mouse.click(button.x + button.width / 2, button.y + button.height - 1);
  await expect(user.wall).toBeVisible();
  await user.goHome();
  await page.reload();
  await isTold(user, 'TikTok is blocked. Open it, or skip to tomorrow.');
  await user.open('Instagram');
  await isTold(user, 'Swipe until the Wall stops you.');
});

test('the time that "Swipe 25 times" passes can reach a minutes limit', async ({ user }) => {
  await user.setUp({ limits: { 'Minutes limit (optional)': 5 } });
  await user.open('TikTok');
  await swipeMany(user);
  await swipeMany(user);
  await expect(user.wall).toContainText(/2\d swipes, 5 minutes/);
});

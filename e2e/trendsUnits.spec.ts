import { expect, test, TIKTOK } from './support/user';

const WEEK = 7 * 86_400_000;

const total = (user) => user.app.getByTestId('week-total');
const donut = (user) => user.app.getByRole('img', { name: /^\w+ by app/ });
const monday = (user) => user.app.getByTestId('day-caption').first();

async function watchSnapchat(user, minutes) {
  await user.open('Snapchat');
  await user.wait(minutes * 60_000);
  await user.goHome();
}

test.beforeEach(async ({ user, page }) => {
  await user.setUp({ apps: ['TikTok', 'Snapchat'] });
  // With real time standing still, a slow machine adds no minutes.
  await page.clock.setFixedTime(await page.evaluate(() => Date.now()));
});

test('the control switches the total, the bars and the donut, and a blocked day keeps its mark', async ({
  user,
}) => {
  await user.scrollFor(TIKTOK, 1);
  await watchSnapchat(user, 60);
  await user.tab('Trends');
  const failure = user.app.getByText(/^Mon: .*limit reached$/);
  await expect(user.option('Swipes')).toBeChecked();
  await expect(total(user).getByText('1', { exact: true })).toBeVisible();
  // One figure, and then the lock.
  await expect(monday(user)).toHaveText(/^Mon1\W$/);
  await expect(donut(user)).toHaveAccessibleName('Swipes by app. TikTok: 1 swipe.');
  await expect(failure).toBeVisible();

  await user.option('Minutes').click();
  await expect(total(user)).toContainText('Time1 h 0 min');
  await expect(monday(user)).toHaveText(/^Mon60\W$/);
  const bar = user.app.getByTestId('day-bar');
  await expect(bar).toHaveAttribute('fill', '#EF4444');
  expect((await bar.boundingBox()).height).toBeGreaterThan(100);
  await expect(user.app).toContainText(/Snapchat[^%]*min · 99%TikTok<1\smin · 1%/);
  await expect(user.app.getByTestId('app-slice')).toHaveCount(2);
  await expect(failure).toBeVisible();
});

test('each week opens on swipes unless it has only minutes, until the user chooses', async ({
  user,
}) => {
  await watchSnapchat(user, 20);
  await user.wait(WEEK);
  await user.tab('Trends');
  await expect(user.option('Swipes')).toBeChecked();
  await user.scrollFor(TIKTOK, 30);
  await user.tap('Previous week');
  await expect(user.option('Minutes')).toBeChecked();

  await user.option('Swipes').click();
  await expect(monday(user)).toHaveText('Mon0');
  await expect(user.text('By app')).toBeHidden();
  await user.option('Minutes').click();
  await user.tap('Next week');
  await expect(total(user)).toContainText('Time2 min');
  await user.tab('Dashboard');
  await user.tab('Trends');
  await expect(user.option('Minutes')).toBeChecked();
});

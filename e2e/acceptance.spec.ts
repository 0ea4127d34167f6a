import { readdirSync } from 'node:fs';

import { stored } from './support/database';
import { expect, INSTAGRAM, test, TIKTOK } from './support/user';

const LIMIT_OF_TEN = { limits: { 'Daily swipe limit': 10 } };

test('1. Fresh install, Disclosure', async ({ user, page }) => {
  await user.launch();
  for (const part of ['What it reads', 'What it never reads', 'What it keeps'])
    await user.isOn(part);
  await user.tap('Not now');
  await expect(user.banner).toContainText('Tracking off');
  expect(await page.evaluate(() => pretendPhone.state.systemPage)).toBeNull();
  await user.launch();
  await expect(user.banner).toContainText('Tracking off');
});

test('2. Empty picker selection', async ({ user }) => {
  await user.launch();
  await user.grantBoth();
  await user.tap('Save');
  await user.sees('Pick at least one app');
  await user.isOn('Pick your apps');
});

test('3. Swipe counting', async ({ user }) => {
  await user.setUp();
  await user.visit('TikTok', 10);
  await user.sees('10/150');
  await expect(user.app.getByRole('img', { name: 'Brain health 93 of 100, green' })).toBeVisible();
  await expect(user.app.getByTestId('health')).toHaveText('93');
  await expect(user.app.getByTestId('brain-green')).toHaveCSS('opacity', '1');
});

test('4. Debounce', async ({ user, page }) => {
  await user.setUp();
  await page.evaluate((app) => {
    pretendPhone.swipe(app);
    pretendPhone.pass(200);
    pretendPhone.swipe(app);
  }, TIKTOK);
  await user.sees('1/150');
});

test('5. Unmonitored app', async ({ user, page }) => {
  await user.setUp();
  await user.visit('Instagram', 3);
  await user.sees('0/150');
  // Once this later visit is stored, so would the first have been.
  await user.visit('TikTok', 1);
  await expect
    .poll(() => stored(page, 'SELECT packageName, count(*) AS events FROM ScrollEvent GROUP BY 1'))
    .toEqual([{ packageName: TIKTOK, events: 3 }]);
});

test('6. Wall appears', async ({ user, page }) => {
  await user.setUp(LIMIT_OF_TEN);
  await user.open('TikTok');
  await user.swipe(9);
  await expect(user.wall).toBeHidden();
  const isUpInTheSameTurn = await page.evaluate((app) => {
    pretendPhone.pass(1000);
    pretendPhone.swipe(app);
    return pretendPhone.wall !== null;
  }, TIKTOK);
  expect(isUpInTheSameTurn).toBe(true);
  await expect(user.wall).toContainText('Limit reached. Back tomorrow.');
  await expect(user.wall.getByRole('button')).toHaveText(['Go to home screen']);
});

test('7. Wall persists after a limit change', async ({ user }) => {
  await user.setUp(LIMIT_OF_TEN);
  await user.visit('TikTok', 10);
  await user.openSetting('Limits');
  await user.saveLimits({ 'Daily swipe limit': 500 });
  await user.sees('500 from tomorrow');
  await user.open('TikTok');
  await expect(user.wall).toBeVisible();
});

test('8. Midnight rollover', async ({ user, page }) => {
  await user.setUp(LIMIT_OF_TEN);
  await user.skipToTomorrow();
  await user.hasStreak(1, 1);
  await user.open('TikTok');
  await user.swipe(10);
  await expect(user.wall).toBeVisible();
  await user.skipToTomorrow();
  await expect(user.wall).toBeHidden();
  await user.hasStreak(0, 1);
  await expect
    .poll(() => stored(page, `SELECT underLimit, closed FROM DayResult WHERE date = '2027-03-02'`))
    .toEqual([{ underLimit: 0, closed: 1 }]);
});

test('9. Streak growth', async ({ user }) => {
  await user.setUp();
  for (const swipes of [2, 0, 3]) {
    await user.visit('TikTok', swipes);
    await user.skipToTomorrow();
  }
  await user.hasStreak(3, 3);
});

test('10. Trends', async ({ user, page }) => {
  await user.setUp({ apps: ['TikTok', 'Instagram'] });
  await user.scrollFor(TIKTOK, 20);
  await user.scrollFor(INSTAGRAM, 10);
  await user.skipToTomorrow();
  await user.scrollFor(TIKTOK, 10);
  await user.tab('Trends');

  await expect(
    user.app.getByRole('img', { name: /Monday: 30 swipes.*Tuesday: 10 swipes/ }),
  ).toBeVisible();
  const drawn = (id, attribute) =>
    user.app
      .getByTestId(id)
      .evaluateAll((all, name) => all.map((el) => parseFloat(el.getAttribute(name))), attribute);
  const [bars, arcs] = [
    await drawn('day-bar', 'height'),
    await drawn('app-slice', 'stroke-dasharray'),
  ];
  const [[line], [top]] = [await drawn('limit-line', 'y1'), await drawn('day-bar', 'y')];
  expect(bars).toEqual([bars[0], expect.closeTo(bars[0] / 3)]);
  expect(top + bars[0] - line).toBeCloseTo(bars[0] * 5);
  expect(arcs).toEqual([arcs[0], expect.closeTo(arcs[0] / 3)]);
  await expect(user.app).toContainText(/TikTok.*30 swipes · 75%.*Instagram.*10 swipes · 25%/);
  await expect
    .poll(() => stored(page, 'SELECT packageName, sum(swipes) AS swipes FROM DailyStat GROUP BY 1'))
    .toEqual([
      { packageName: INSTAGRAM, swipes: 10 },
      { packageName: TIKTOK, swipes: 30 },
    ]);
});

test('11. Airplane mode', async ({ user, page, context, baseURL }) => {
  const requested = [];
  context.on('request', (request) => requested.push(request.url()));
  page.on('websocket', (socket) => requested.push(socket.url()));
  await user.launch();
  await user.isOn('Stop scrolling short videos');
  await context.setOffline(true);

  await user.grantBoth();
  await user.row('TikTok').click();
  await user.tap('Save');
  await user.saveLimits(LIMIT_OF_TEN.limits);
  await user.open('TikTok');
  await user.swipe(10);
  await expect(user.wall).toBeVisible();
  await user.tab('Trends');
  await user.isOn('By app');
  await user.tab('Settings');
  await user.isOn('Privacy');

  const ownFiles = ['', ...readdirSync('dist', { recursive: true })].map(
    (file) => `${baseURL}/${file}`,
  );
  expect(requested.length).toBeGreaterThan(3);
  expect(requested.filter((url) => !ownFiles.includes(decodeURIComponent(url)))).toEqual([]);
});

test('12. Delete history', async ({ user, page }) => {
  await user.setUp();
  await user.visit('TikTok', 3);
  await user.skipToTomorrow();
  await user.hasStreak(1, 1);

  await user.openSetting('Delete all history');
  await user.tap('Continue', user.dialog);
  await user.tap('Cancel', user.dialog);
  await user.tab('Trends');
  await user.isOn('By app');

  await user.openSetting('Delete all history');
  await user.tap('Continue', user.dialog);
  await user.tap('Delete for good', user.dialog);
  await user.sees('History deleted.');
  expect(await stored(page, 'SELECT * FROM ScrollEvent')).toEqual([]);
  await user.tab('Trends');
  await user.sees('No scrolling recorded this week');
  await user.launch();
  await user.hasStreak(0, 0);
  await user.openSetting('Picked apps');
  await expect(user.row('TikTok')).toBeChecked();
});

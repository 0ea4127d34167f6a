import { MINUTES, setUpSeparate, SNAPCHAT_MINUTES, SWIPES } from './support/limits';
import { expect, INSTAGRAM, test, TIKTOK } from './support/user';

const RED = '#EF4444';
const DAY = 86_400_000;

const chart = (user) => user.app.getByRole('img', { name: /^\w+ per day/ });
const previous = (user) => user.app.getByRole('button', { name: 'Previous week' });

const drawn = (user, id, attribute) =>
  user.app
    .getByTestId(id)
    .evaluateAll((all, name) => all.map((el) => el.getAttribute(name)), attribute);

async function deleteHistory(user) {
  await user.openSetting('Delete all history');
  await user.tap('Continue', user.dialog);
  await user.tap('Delete for good', user.dialog);
}

async function setLimit(user, limit) {
  await user.openSetting('Limits');
  await user.saveLimits({ [SWIPES]: limit });
}

test('the arrows stop at the first week and at this one, where the tab opens', async ({ user }) => {
  await user.setUp();
  await user.scrollFor(TIKTOK, 12);
  await user.wait(7 * DAY);
  await user.tab('Trends');
  await user.sees('No scrolling recorded this week');
  await expect(user.app.getByRole('button', { name: 'Next week' })).toBeDisabled();
  await user.tap('Previous week');
  await user.sees('1 Mar – 7 Mar');
  await expect(chart(user)).toHaveAccessibleName(/Monday: 12 swipes.*Sunday: 0 swipes/);
  await expect(previous(user)).toBeDisabled();

  await user.tab('Dashboard');
  await user.tab('Trends');
  await user.sees('This week');
  await deleteHistory(user);
  await user.tab('Trends');
  await expect(previous(user)).toBeDisabled();
});

test('each day is drawn under its own limit', async ({ user }) => {
  await user.setUp();
  await user.scrollFor(TIKTOK, 100);
  await user.skipToTomorrow();
  await setLimit(user, 50);
  await user.scrollFor(TIKTOK, 50);
  await setLimit(user, 300);
  await user.skipToTomorrow();
  await user.tab('Trends');
  await expect(user.app.getByTestId('limit-label')).toHaveText(['150', '50', 'Limit 300']);
  const lines = await drawn(user, 'limit-line', 'y1');
  const [, topOfFifty, base] = await drawn(user, 'day-bar', 'y');
  const swipesAt = (y) => Math.round((50 * (base - y)) / (base - topOfFifty));
  expect(lines.map(swipesAt)).toEqual([150, 50, 300]);
});

test('a very high limit does not flatten the bars', async ({ user }) => {
  await user.setUp();
  await user.scrollFor(TIKTOK, 100);
  await user.tab('Trends');
  const [height] = await drawn(user, 'day-bar', 'height');
  await user.skipToTomorrow();
  await setLimit(user, 2000);
  await user.skipToTomorrow();
  await setLimit(user, 150);
  await user.tab('Trends');
  await expect(user.app.getByTestId('limit-label')).toHaveText(['150', '2,000', 'Limit 150']);
  expect(await drawn(user, 'day-bar', 'height')).toEqual([height, '0', '0']);
  expect(await drawn(user, 'limit-line', 'stroke-dasharray')).toEqual([null, '2 3', null]);
});

test('days before set-up, with a Wall, and with tracking off are marked', async ({ user }) => {
  await user.launch();
  await user.skipToTomorrow();
  await user.setUp({ limits: { [SWIPES]: 10 } });
  await user.scrollFor(TIKTOK, 10);
  await user.skipToTomorrow();
  await user.flip('Accessibility service');
  await user.tab('Trends');
  await expect(chart(user)).toHaveAccessibleName(
    'Swipes per day. Monday: No history. Tuesday: 10 swipes, Limit 10, Limit reached. ' +
      'Wednesday: Limit 10, Tracking off',
  );
  await expect(user.app.getByTestId('day-caption')).toHaveText([
    /^Mon\D$/,
    /^Tue10/,
    /^Wed\D$/,
    'Thu',
    'Fri',
    'Sat',
    'Sun',
  ]);
  for (const mark of ['No history', 'Tue: Daily limit reached', 'Tracking off'])
    await user.sees(mark);
});

test('a day on which the service has not run shows no count', async ({ user }) => {
  await user.setUp();
  await user.scrollFor(TIKTOK, 5);
  await user.setPhone({ service: 'stalled' });
  await user.skipToTomorrow();
  await user.tab('Trends');
  await expect(chart(user)).toHaveAccessibleName(/Tuesday: Limit 150, Tracking off$/);
  await user.wait(7 * DAY);
  await user.sees('Tracking was off for some or all of it.');
});

test('an empty week says that tracking is off', async ({ user }) => {
  await user.launch();
  await user.tap('Not now');
  await user.tab('Trends');
  await user.sees('No scrolling recorded this week');
  await user.sees('Tracking is off.');
});

test('a day deleted behind the Wall has no history', async ({ user }) => {
  await user.setUp({ limits: { [SWIPES]: 10 } });
  await user.scrollFor(TIKTOK, 10);
  await deleteHistory(user);
  await user.skipToTomorrow();
  await user.scrollFor(TIKTOK, 3);
  await user.tab('Trends');
  await expect(chart(user)).toHaveAccessibleName(/Monday: No history\. Tuesday: 3 swipes/);
  await expect(user.app.getByText(/limit reached/i).filter({ visible: true })).toHaveCount(0);
});

test('a separate limit is drawn apart, until it fails the day and the whole bar is red', async ({
  user,
}) => {
  await setUpSeparate(user, {
    apps: ['TikTok', 'Instagram'],
    separate: { TikTok: 50 },
    limits: { [SWIPES]: 10 },
  });
  await user.scrollFor(TIKTOK, 15);
  await user.scrollFor(INSTAGRAM, 5);
  await user.tab('Trends');
  await user.sees('Separate limits');
  const height = async (id) => Number(await drawn(user, id, 'height'));
  expect(await height('separate-bar')).toBeCloseTo(4 * (await height('day-bar')));

  const fullHeight = await height('separate-bar');
  await user.option('Minutes').click();
  await expect(user.app.getByTestId('legend')).toBeHidden();
  await expect(user.app.getByTestId('separate-bar')).toHaveCount(0);
  expect(await height('day-bar')).toBe(fullHeight);

  await user.option('Swipes').click();
  await user.scrollFor(TIKTOK, 35);
  await user.skipToTomorrow();
  await user.sees('Mon: TikTok’s limit reached');
  await expect(user.app.getByTestId('separate-bar')).toHaveCount(0);
  await expect(user.app.getByTestId('day-bar').first()).toHaveAttribute('fill', RED);
});

test('a week of minutes alone leads with them, on one line', async ({ user, page }) => {
  await user.setUp({ apps: ['Snapchat'], limits: { [MINUTES]: 116, [SNAPCHAT_MINUTES]: '' } });
  for (let day = 0; day < 3; day++) {
    await user.open('Snapchat');
    await user.wait(116 * 60_000);
    await user.goHome();
    await user.skipToTomorrow();
  }
  await user.tab('Trends');
  await expect(user.app.getByTestId('week-total')).toContainText('Time5 h 48 min');
  await expect(chart(user)).toHaveAccessibleName(/(116 minutes, Limit 116, Limit reached.*){3}/);
  await user.sees('Mon, Tue, Wed: Minutes limit reached');
  await expect(user.app.getByText(/(0|No) swipes/).filter({ visible: true })).toHaveCount(0);
  await page.setViewportSize({ width: 320, height: 640 });
  const total = user.app.getByTestId('week-total').getByText(/min$/);
  const { height } = await total.boundingBox();
  for (let day = 0; day < 3; day++) {
    await user.setPhone({ front: 'com.snapchat.android' });
    await user.wait(DAY);
  }
  await expect(total).toHaveText(/^1\d\sh \d\d\smin$/);
  expect((await total.boundingBox()).height).toBe(height);
});

test('at 320 px the figures keep apart, the legend is one row, and no date breaks', async ({
  user,
  page,
}) => {
  await user.launch();
  await user.wait(302 * DAY);
  await setUpSeparate(user, { apps: ['TikTok', 'Instagram'], separate: { TikTok: 2000 } });
  for (let day = 0; day < 3; day++) {
    await user.scrollFor(TIKTOK, 1400);
    await user.skipToTomorrow();
  }
  await user.flip('Accessibility service');
  await user.wait(3 * DAY);
  await user.tab('Trends');
  await user.tap('Previous week');
  await page.setViewportSize({ width: 320, height: 640 });
  const boxes = (locator) =>
    locator.evaluateAll((all) => all.map((el) => el.getBoundingClientRect().toJSON()));
  await expect.poll(async () => (await chart(user).boundingBox()).width).toBeLessThan(260);
  const [first, second] = await boxes(chart(user).getByText('1,400'));
  expect(second.left - first.right).toBeGreaterThan(3);
  const entries = await boxes(user.app.getByTestId('legend').locator('> *'));
  expect(entries.map(({ top }) => top)).toEqual(Array(3).fill(entries[0].top));
  const label = await user.text('27 Dec 2027 – 2 Jan 2028').textContent();
  expect(label.split(' ')).toHaveLength(3);
});

test('an app keeps its colour from week to week, and the shares add up', async ({ user }) => {
  await user.setUp({ apps: ['TikTok', 'Instagram'], limits: { [SWIPES]: 2000 } });
  await user.scrollFor(TIKTOK, 1500);
  await user.scrollFor(INSTAGRAM, 7);
  await user.wait(7 * DAY);
  await user.scrollFor(TIKTOK, 1);
  await user.scrollFor(INSTAGRAM, 7);
  await user.tab('Trends');
  const colors = () =>
    user.app
      .getByTestId('app-slice')
      .evaluateAll((all) => all.map((el) => el.getAttribute('stroke')));
  await expect(user.app).toContainText(/Instagram.*7 swipes · 8[78]%.*TikTok.*1 swipe · 1[23]%/);
  const [instagram, tiktok] = await colors();
  await user.tap('Previous week');
  await expect(user.app).toContainText(/TikTok.*1,500 swipes · 99%.*Instagram.*7 swipes · 1%/);
  expect(await colors()).toEqual([tiktok, instagram]);
});

test('the week at the one-year edge shows its year and all of its swipes', async ({ user }) => {
  await user.setUp();
  for (let day = 0; day < 7; day++) {
    await user.scrollFor(TIKTOK, 100);
    await user.skipToTomorrow();
  }
  await user.wait(363 * DAY);
  await user.tab('Trends');
  for (let week = 0; week < 43; week++) await previous(user).dispatchEvent('click');
  await user.sees('3 May – 9 May 2027');
  for (let week = 0; week < 9; week++) await previous(user).dispatchEvent('click');
  await user.sees('1 Mar – 7 Mar 2027');
  await user.sees('700');
  await expect(user.app).toContainText(
    /TikTok.*400 swipes · 57%.*Over a year ago.*300 swipes · 43%/,
  );
  await expect(previous(user)).toBeDisabled();
});

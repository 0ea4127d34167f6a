import { expect, test, TIKTOK } from './support/user';

const reminderOf = (user) => user.phone.getByRole('status', { name: 'Reminder' });

test.describe('the reminder', () => {
  // With real time standing still, a slow machine can't outlast the card's 3 s.
  test.beforeEach(async ({ user, page }) => {
    await user.setUp({ limits: { 'Daily swipe limit': 20 } });
    await page.clock.setFixedTime(await page.evaluate(() => Date.now()));
    await user.open('TikTok');
    await user.swipe(9);
    await expect(reminderOf(user)).toBeEmpty();
    await user.swipe(1);
    await expect(reminderOf(user)).toHaveText('10 swipes left');
  });

  test('shows for 3 s, with the brain as far gone as the limit', async ({ user }) => {
    const body = reminderOf(user).locator('path').first();
    await expect(body).toHaveAttribute('fill', '#EAB308');
    await user.wait(2999);
    await expect(reminderOf(user)).toHaveText('10 swipes left');
    await user.wait(1);
    await expect(reminderOf(user)).toBeEmpty();
    await user.swipe(5);
    await expect(reminderOf(user)).toHaveText('5 swipes leftStop now to start a streak');
    await expect(body).toHaveAttribute('fill', '#F97316');
  });

  test('lets a swipe through', async ({ user, page }) => {
    await user.wait(1000);
    const { x, y } = await reminderOf(user).getByText('10 swipes left').boundingBox();
    await page.mouse.move(x, y);
    await page.mouse.down();
    await page.mouse.move(x, y + 200);
    await page.mouse.up();
    await user.sees('11/20');
  });

  test('goes with the app, and doesn’t come back with it', async ({ user }) => {
    await user.goHome();
    await expect(reminderOf(user)).toBeEmpty();
    await user.open('TikTok');
    await expect(reminderOf(user)).toBeEmpty();
  });

  test('goes when the Wall rises', async ({ user, page }) => {
    await user.swipe(5);
    await expect(reminderOf(user)).toHaveText('5 swipes leftStop now to start a streak');
    await page.evaluate((app) => {
      for (let i = 0; i < 5; i++) {
        pretendPhone.pass(400);
        pretendPhone.swipe(app);
      }
    }, TIKTOK);
    await expect(user.wall).toBeVisible();
    await expect(reminderOf(user)).toBeEmpty();
  });
});

test('the Wall has one heading, and says why and until when', async ({ user }) => {
  await user.setUp();
  await user.scrollFor(TIKTOK, 150);
  await user.open('TikTok');
  await expect(user.wall.getByRole('heading')).toHaveText(['Limit reached. Back tomorrow.']);
  for (const line of [
    'Daily limit: 150 swipes',
    'Today: 150 swipes, 12 minutes',
    'This app opens again at midnight.',
  ]) {
    await expect(user.wall.getByText(line, { exact: true })).toBeVisible();
  }
});

import { expect, test, TIKTOK } from './support/user';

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

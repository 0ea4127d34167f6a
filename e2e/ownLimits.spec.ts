import { AxeBuilder } from '@axe-core/playwright';

import {
  MINUTES,
  openLimits,
  says,
  separateSwitch,
  SNAPCHAT_MINUTES,
  SWIPES,
  typeSeparate,
} from './support/limits';
import { expect, INSTAGRAM, test, TIKTOK } from './support/user';

const MINUTE = 60_000;
const group = (user, name) => user.app.getByRole('group', { name, exact: true });
const line = (user) => user.app.getByTestId('limit-summary');
const wallOrder = (user) => user.page.evaluate(() => pretendPhone.state.order);

async function change(user, limits) {
  await user.openSetting('Limits');
  await user.saveLimits(limits);
}

for (const viewport of [
  { width: 390, height: 844 },
  { width: 320, height: 568 },
]) {
  test.describe(`at ${viewport.width} px`, () => {
    async function start(user, apps = ['TikTok', 'Instagram']) {
      await openLimits(user, apps);
      await user.page.setViewportSize(viewport);
    }

    test('a mistyped daily limit is corrected, and own limits stay', async ({ user }) => {
      await start(user);
      await user.saveLimits({ TikTok: 60, Instagram: 40 });
      await user.scrollFor(TIKTOK, 1);
      await change(user, { [SWIPES]: 10 });
      await change(user, { [SWIPES]: 100 });
      await user.skipToTomorrow();
      for (const reading of ['0/100', '0/60', '0/40']) await user.sees(reading);
    });

    test('a raise that is taken back changes nothing', async ({ user }) => {
      await start(user);
      await typeSeparate(user, { Instagram: 400 });
      await user.saveLimits({ [SWIPES]: 100 });
      await user.scrollFor(INSTAGRAM, 120);
      await change(user, { [SWIPES]: 1000 });
      await change(user, { [SWIPES]: 100 });
      for (const reading of ['0/100', '120/400']) await user.sees(reading);
      await expect(user.app).not.toContainText('tomorrow');
    });

    test('a separate limit under the daily one keeps its app open', async ({ user }) => {
      await start(user, ['TikTok', 'Instagram', 'YouTube']);
      await typeSeparate(user, { Instagram: 100 });
      await user.saveLimits({ [SWIPES]: 300, YouTube: 50 });
      await expect(line(user)).toHaveText('300 swipes left');
      await user.scrollFor(TIKTOK, 300);
      await expect(group(user, 'Instagram')).toHaveText(/minutesSeparate limit0\/100$/);
      await expect(group(user, 'YouTube')).toContainText('Blocked until tomorrow');
      await expect(group(user, 'YouTube')).not.toContainText('0/50');
      expect((await wallOrder(user)).packages).not.toContain(INSTAGRAM);
    });

    test('the switch comes with a number, and keeps its state through retyping', async ({
      user,
      page,
    }) => {
      await start(user);
      await expect(separateSwitch(user, 'TikTok')).toHaveCount(0);
      await user.field('TikTok').fill('40');
      await user.sees('Stops at 40, or when the daily 150 runs out');
      await separateSwitch(user, 'TikTok').click();
      await user.field('TikTok').clear();
      await user.field('TikTok').pressSequentially('400');
      await user.sees('400 swipes on top of the daily 150');
      expect((await new AxeBuilder({ page }).include('main').analyze()).violations).toEqual([]);
      await user.saveLimits({});
      await user.launch();
      await user.openSetting('Limits');
      await expect(separateSwitch(user, 'TikTok')).toBeChecked();
      await separateSwitch(user, 'TikTok').click();
      await user.tap('Back');
      await expect(user.dialog).toContainText('Leave without saving?');
    });

    test('in set-up, the summary adds separate limits up', async ({ user }) => {
      await start(user, ['TikTok', 'Instagram', 'YouTube']);
      await user.field(SWIPES).fill('80');
      await typeSeparate(user, { Instagram: 100, YouTube: 100 });
      await expect(user.summary).toContainText('280 swipes left today.');
    });

    test('on a used day, it adds them up for tomorrow', async ({ user }) => {
      await start(user, ['TikTok', 'Instagram', 'YouTube']);
      await user.saveLimits({ [SWIPES]: 80 });
      await user.scrollFor(TIKTOK, 1);
      await user.openSetting('Limits');
      await typeSeparate(user, { Instagram: 100, YouTube: 100 });
      await expect(user.summary).toContainText(
        'Separate from tomorrow: Instagram and YouTube. That makes 280 swipes a day.',
      );
    });

    test('the summary names an app that the save stops sooner', async ({ user }) => {
      await start(user);
      await user.saveLimits({});
      await user.scrollFor(INSTAGRAM, 30);
      await user.openSetting('Limits');
      await user.field(SWIPES).fill('100');
      await user.field('TikTok').fill('15');
      await says(user, '70 swipes left today. TikTok: 15 swipes left. You can’t undo this today.');
    });

    test('Snapchat’s default blocks no other app', async ({ user }) => {
      await start(user, ['TikTok', 'Instagram', 'YouTube', 'Snapchat']);
      await user.saveLimits({});
      await user.setPhone({ front: 'com.google.android.youtube' });
      await user.wait(90 * MINUTE);
      await expect(group(user, 'Snapchat')).toContainText('0/60');
      expect(await wallOrder(user)).toBeNull();
    });

    test('Back asks before it drops Snapchat’s default, and a banner stays until a save', async ({
      user,
    }) => {
      await start(user);
      await user.saveLimits({});
      await user.openSetting('Picked apps');
      await user.row('Snapchat').click();
      await user.tap('Save');
      await user.isOn('Set your limits');
      await user.tap('Back');
      await expect(user.dialog).toContainText('Leave without saving?');
      await user.tap('Discard changes', user.dialog);
      await user.page.goto('/');
      await expect(user.banner).toContainText('Snapchat isn’t limited');
      await expect(user.banner).toBeInViewport({ ratio: 1 });
      await user.tap('Set a minutes limit', user.banner);
      await expect(user.field(SNAPCHAT_MINUTES)).toHaveValue('60');
      await user.saveLimits({ [SNAPCHAT_MINUTES]: '' });
      await expect(user.banner).toHaveCount(0);
      await expect(group(user, 'Snapchat')).toContainText('Spotlight isn’t limited');
    });

    test('three limits reached at once have one reason everywhere', async ({ user }) => {
      await start(user, ['TikTok']);
      await user.saveLimits({});
      await user.scrollFor(TIKTOK, 30);
      await user.setPhone({ front: TIKTOK });
      await user.wait(7.5 * MINUTE);
      await user.openSetting('Limits');
      for (const [name, value] of Object.entries({ [SWIPES]: '20', [MINUTES]: '5', TikTok: '15' }))
        await user.field(name).fill(value);
      await says(user, 'Minutes limit of 5 reached: blocks TikTok until tomorrow.');
      await user.saveLimits({});
      await expect(line(user)).toHaveText('Minutes limit reached');
      expect((await wallOrder(user)).reasons[TIKTOK]).toBe('Minutes limit: 5 minutes');
      await user.tab('Trends');
      await user.sees('Mon: Minutes limit reached');
    });

    for (const [name, ...apps] of [
      ['Instagram', INSTAGRAM, TIKTOK],
      ['TikTok', TIKTOK, INSTAGRAM],
    ]) {
      test(`${name} failed the day if it was blocked first`, async ({ user }) => {
        await start(user);
        await user.saveLimits({ TikTok: 10, Instagram: 10 });
        for (const app of apps) await user.scrollFor(app, 10);
        await expect(line(user)).toHaveText(`${name}’s limit reached`);
        expect((await wallOrder(user)).totals).toMatch(/^Today, in all picked apps: 20 swipes/);
        await user.tab('Trends');
        await user.sees(`Mon: ${name}’s limit reached`);
      });
    }
  });
}

import { appsNamed, names, openPicker, openPickerWith } from './support/picker';
import { expect, INSTAGRAM, test, TIKTOK } from './support/user';

test('search takes words in any order, a shown package, and other keyboards', async ({ user }) => {
  await openPickerWith(user, {
    'com.google.android.youtube': 'YouTube',
    'com.google.android.apps.youtube.music': 'YouTube Music',
    'com.yahoo.mobile.client.android.mail': 'Yahoo! Mail',
    'com.samsung.android.calendar': 'Calendar',
    'com.google.android.calendar': 'Calendar',
    'com.digikala': 'دیجی‌کالا',
    'com.kouzoh.mercari': 'メルカリ',
  });
  for (const [query, found] of [
    ['yahoo mail', 'Yahoo! Mail'],
    ['music youtube', 'YouTube Music'],
    ['ديجي كالا', 'دیجی‌کالا'],
    ['めるかり', 'メルカリ'],
    ['com.kouzoh.mercari', 'メルカリ'],
    ['samsung', 'Calendar'],
  ]) {
    await user.app.getByRole('searchbox').fill(query);
    await expect.poll(() => names(user)).toEqual([found]);
  }
  await user.sees('com.samsung.android.calendar');
});

test('names that differ by a vowel sign or a voicing mark are different', async ({ user }) => {
  await openPickerWith(user, { 'org.a': 'मौज', 'org.b': 'मेज', 'org.c': 'バス', 'org.d': 'パス' });
  await expect(user.app.getByRole('switch')).toHaveCount(4);
  await expect(user.app.getByTestId('app-list')).not.toContainText('org.');
  await user.app.getByRole('searchbox').fill('ばす');
  await expect.poll(() => names(user)).toEqual(['バス']);
});

test('two results are in view with the keyboard open', async ({ user, page }) => {
  await openPickerWith(user, { 'com.snapchat.android': 'Snapchat', [INSTAGRAM]: 'Instagram' });
  await page.setViewportSize({ width: 360, height: 380 });
  await user.app.getByRole('searchbox').fill('a');
  for (const control of [user.row('Instagram'), user.row('Snapchat'), user.text('Save')])
    await expect(control).toBeInViewport({ ratio: 1 });
});

test('long names that differ only at the end can be told apart', async ({ user }) => {
  const stem = 'The Official Northern Regional Transport Authority Journey Planner '.repeat(2);
  await openPickerWith(user, { 'org.a': `${stem}Bus`, 'org.b': `${stem}Rail` });
  for (const ending of ['Bus', 'Rail']) {
    const name = user.row(ending).getByText(new RegExp(`Planner ${ending}$`));
    expect(await name.evaluate((text) => text.scrollHeight - text.clientHeight)).toBe(0);
  }
});

test('a renamed app has its new name everywhere, with no visit to the picker', async ({ user }) => {
  await user.setUp();
  await user.scrollFor(TIKTOK, 5);
  await user.comeBack({ apps: appsNamed({ [TIKTOK]: ' TikTok\nLive ' }) });
  await user.tab('Trends');
  await user.sees('TikTok Live');
  await user.openSetting('Limits');
  await expect(user.field('TikTok Live')).toBeVisible();

  // A launch gives the pretend phone its usual apps again.
  await user.launch();
  await user.tab('Trends');
  await user.sees('TikTok');
});

test('after a search, Save and Back, the picker looks as when it is opened afresh', async ({
  user,
  page,
}) => {
  await openPicker(user);
  const search = user.app.getByRole('searchbox');
  await search.fill('pho');
  await user.row('Photos').click();
  await user.tap('Save');
  await user.isOn('Set your limits');
  await user.tap('Back');
  await expect(search).toHaveValue('');
  await expect(user.row('Photos')).toBeChecked();
  await expect(user.row('Photos')).toBeInViewport({ ratio: 1 });
  await expect(user.row('News')).toBeAttached();
  const afterBack = await names(user);
  await page.reload();
  await expect.poll(() => names(user)).toEqual(afterBack);
});

test('the search box stands clear of the back button, with the keyboard open too', async ({
  user,
  page,
}) => {
  await openPicker(user);
  for (const height of [800, 380]) {
    await page.setViewportSize({ width: 360, height });
    await expect(user.text('No apps picked')).toBeVisible({ visible: height === 800 });
    await expect(async () => {
      const back = await user.app.getByRole('button', { name: 'Back' }).boundingBox();
      const search = await user.app.getByRole('searchbox').boundingBox();
      expect(search.y - back.y - back.height).toBeGreaterThanOrEqual(12);
    }).toPass({ timeout: 5000 });
  }
});

import { appsNamed, names, openPicker, openPickerWith } from './support/picker';
import { expect, test, TIKTOK } from './support/user';

const UNPICK_WAITS = 'Unpicking TikTok waits until tomorrow.';

test('short-video apps come first, none is on, and toggling moves nothing', async ({ user }) => {
  await openPicker(user);
  const order = [
    'Instagram',
    'Snapchat',
    'TikTok',
    'YouTube',
    'Browser',
    'Café Finder',
    'Chat',
    'News',
    'Photos',
  ];
  await expect.poll(() => names(user)).toEqual(order);
  await user.isOn('Short-video apps');
  await user.sees('No apps picked');
  await expect(user.row('TikTok').locator('img')).toHaveCount(1);
  await user.row('News').click();
  await user.sees('1 app picked');
  expect(await names(user)).toEqual(order);
});

test('search forgives spelling, knows feeds by name, and keeps choices', async ({ user }) => {
  await openPicker(user);
  const search = user.app.getByRole('searchbox');
  for (const [query, found] of [
    ['Tik Tok ', 'TikTok'],
    ['CAFE', 'Café Finder'],
    ['reels', 'Instagram'],
    ['shorts', 'YouTube'],
  ]) {
    await search.fill(query);
    await expect.poll(() => names(user)).toEqual([found]);
    await user.row(found).click();
  }
  await search.fill('zzz');
  await user.sees('No app matches');
  await user.tap('Clear search');
  await expect(user.app.getByRole('switch', { checked: true })).toHaveCount(4);

  await search.fill('news');
  await user.tap('Save');
  await expect(user.field('Café Finder')).toBeVisible();
});

test('loading, failure with retry, and an empty list', async ({ user, page }) => {
  await openPicker(user, () => {
    pretendPhone.listLaunchableApps = () =>
      new Promise((resolve, reject) => (globalThis.listing = { resolve, reject }));
  });
  await user.sees('Finding your apps');
  await page.evaluate(() => listing.reject(new Error('Binder failed')));
  await user.sees('Couldn’t list your apps');
  await expect(user.app.getByRole('button', { name: 'Save' })).toBeDisabled();
  await user.tap('Try again');
  await page.evaluate(() => listing.resolve([]));
  await user.sees('No apps to pick');
  await user.tap('Try again');
  await page.evaluate(() => listing.resolve([{ packageName: 'org.example.new', label: 'New' }]));
  await expect(user.row('New')).toBeVisible();
});

test('namesakes can be told apart, and odd labels stay text to the end', async ({ user }) => {
  const markup = `<img src=x onerror=alert(1)> '); DROP TABLE DailyStat; -- %{limit} $&`;
  const labels = ['Notes', 'Notes', markup];
  await user.launch();
  await user.setPhone({
    apps: labels.map((label, i) => ({ packageName: `org.odd.app${i}`, label })),
  });
  await user.grantBoth();
  for (const row of ['org.odd.app0', 'org.odd.app1', markup]) await user.row(row).click();
  await user.tap('Save');
  await user.saveLimits({ 'Notes (org.odd.app1)': 20, [markup]: 10 });
  await user.scrollFor('org.odd.app2', 4);
  await expect(user.app.getByRole('group', { name: markup, exact: true })).toContainText('4/10');
});

test('an uninstalled app stays listed, marked, with its history', async ({ user }) => {
  await user.setUp();
  await user.scrollFor(TIKTOK, 7);
  await user.setPhone({ apps: [] });
  await user.openSetting('Picked apps');
  await expect(user.row('TikTok, Not installed')).toBeChecked();
  await user.tap('Save');
  await user.saveLimits({});
  await user.sees('7/150');
});

test('a listing that fails keeps what was last known', async ({ user, page }) => {
  await user.setUp();
  await user.comeBack({ apps: appsNamed({ 'org.a': 'Alpha' }) });
  await user.sees('No picked app is installed');
  await page.evaluate(() => {
    pretendPhone.listLaunchableApps = () => Promise.reject(new Error('Binder failed'));
  });
  await user.comeBack();
  await user.sees('Not installed');
  await user.tap('Pick apps', user.banner);
  await expect(user.row('TikTok, Not installed')).toBeChecked();
  await user.row('Alpha').click();
  await user.tap('Save');
  await user.isOn('Set your limits');
});

test('behind a Wall, an unpicked app stops tomorrow', async ({ user }) => {
  await user.setUp({ apps: ['TikTok', 'News'], limits: { 'Daily swipe limit': 10 } });
  await user.scrollFor(TIKTOK, 10);
  await user.openSetting('Picked apps');
  await user.row('TikTok').click();
  await expect(user.row('TikTok')).not.toBeChecked();
  await expect(user.summary).toContainText(UNPICK_WAITS);
  await user.row('Browser').click();
  await user.row('Browser').click();
  await expect(user.summary).not.toContainText('Browser');
  await user.tap('Save');
  await user.saveLimits({});
  await user.open('TikTok');
  await expect(user.wall).toBeVisible();
  await user.skipToTomorrow();
  await user.swipe(2);
  await user.sees('0/10');
});

test('past halfway, a newly picked app says that it can’t be unpicked', async ({ user }) => {
  await user.setUp({ limits: { 'Daily swipe limit': 10 } });
  await user.scrollFor(TIKTOK, 4);
  await user.openSetting('Picked apps');
  await user.row('News').click();
  await expect(user.summary).toBeHidden();
  await user.scrollFor(TIKTOK, 1);
  await expect(user.summary).toContainText('News can’t be unpicked today.');
});

test('a slow save shows progress, and keeps a row that was switched meanwhile', async ({
  user,
}) => {
  await user.setUp();
  await user.openSetting('Picked apps');
  await user.row('News').click();
  const release = await user.holdDisk();
  await user.tap('Save');
  await user.tap('Saving…');
  await user.row('Photos').click();
  await release();
  await user.sees('Save');
  await expect(user.row('Photos')).toBeChecked();
  await user.tap('Save');
  for (const app of ['News', 'Photos']) await expect(user.field(app)).toBeVisible();
});

test('with 2,000 apps, few rows exist and only those get icons', async ({ user, page }) => {
  await openPicker(user, () => {
    globalThis.asked = [];
    pretendPhone.loadIcon = async (packageName) => void asked.push(packageName);
    const name = (i) => `App ${String(i).padStart(4, '0')}`;
    pretendPhone.set({
      apps: Array.from({ length: 2000 }, (_, i) => ({
        packageName: `org.many.a${i}`,
        label: name(i),
      })),
    });
  });
  const asked = () => page.evaluate(() => asked);
  await expect.poll(asked).toContain('org.many.a5');
  expect((await asked()).length).toBeLessThan(50);
  expect(await user.app.getByRole('switch').count()).toBeLessThan(50);

  const scrollOn = () =>
    user.app.getByTestId('app-list').evaluate((list) => list.scrollBy(0, 1500));
  await expect.poll(() => scrollOn().then(asked)).toContain('org.many.a50');
  await user.app.getByRole('searchbox').fill('1999');
  await expect.poll(asked).toContain('org.many.a1999');
});

test('going back with unsaved choices asks first', async ({ user }) => {
  await user.setUp();
  await user.openSetting('Picked apps');
  await user.row('News').click();
  await user.tap('Back');
  await user.tap('Keep editing', user.dialog);
  await expect(user.row('News')).toBeChecked();
  await user.tap('Back');
  await user.tap('Discard changes', user.dialog);
  await user.tap('Picked apps');
  await expect(user.row('News')).not.toBeChecked();
});

test('behind the Wall, picking more apps warns by name before it blocks them', async ({ user }) => {
  await user.setUp({ limits: { 'Daily swipe limit': 10 } });
  await user.scrollFor(TIKTOK, 10);
  await user.openSetting('Picked apps');
  await expect(user.row('TikTok')).toBeChecked();
  await expect(user.banner).toBeHidden();
  await user.row('News').click();
  await expect(user.banner).toContainText('Daily limit of 10 reached: blocks News until tomorrow.');
  await user.row('Instagram').click();
  await user.row('Browser').click();
  await expect(user.banner).toContainText('blocks Instagram, Browser and News until');
  await user.row('Browser').click();
  await user.tap('Save and block now');
  await user.isOn('Set your limits');
  await user.open('News');
  await expect(user.wall).toBeVisible();
});

test('Limits names the apps that saving would block', async ({ user }) => {
  await user.setUp({ apps: ['TikTok', 'News'] });
  await user.scrollFor(TIKTOK, 30);
  await user.openSetting('Limits');
  await user.field('Daily swipe limit').fill('30');
  await expect(user.banner).toContainText('blocks TikTok and News until tomorrow');
});

test('coming back shows what was installed and removed, and keeps the choices', async ({
  user,
}) => {
  await user.setUp();
  await user.setPhone({ apps: appsNamed({ 'org.a': 'Alpha', 'org.b': 'Beta', 'org.c': 'Gamma' }) });
  await user.openSetting('Picked apps');
  await expect(user.row('TikTok, Not installed')).toBeChecked();
  await user.row('Alpha').click();
  await user.row('Beta').click();

  await user.comeBack({
    apps: appsNamed({ [TIKTOK]: 'TikTok', 'org.a': 'Alpha', 'org.d': 'Delta' }),
  });
  await expect.poll(() => names(user)).toEqual(['TikTok', 'Alpha', 'Beta', 'Delta']);
  await expect(user.row('TikTok')).not.toContainText('Not installed');
  await expect(user.row('Beta, Not installed')).toBeChecked();
  await expect(user.row('Alpha')).toBeChecked();
  await user.sees('3 apps picked');
});

test('picked apps come first, and stay put when toggled', async ({ user }) => {
  const many = Array.from({ length: 467 }, (_, i) => [`org.many.a${i}`, `App ${100 + i}`]);
  const picked = Array.from({ length: 9 }, (_, i) => `App ${150 + 50 * i}`);
  await openPickerWith(user, { [TIKTOK]: 'TikTok', ...Object.fromEntries(many) });
  for (const app of picked) {
    await user.app.getByRole('searchbox').fill(app);
    await user.row(app).click();
  }
  await user.tap('Save');
  await user.saveLimits({});

  await user.openSetting('Picked apps');
  const firstRows = async () => (await names(user)).slice(0, 12);
  const order = [...picked, 'TikTok', 'App 100', 'App 101'];
  await expect.poll(firstRows).toEqual(order);
  await expect(user.row('App 150')).toBeInViewport();
  await user.row('App 150').click();
  await user.row('App 101').click();
  await user.comeBack({
    apps: appsNamed({ [TIKTOK]: 'TikTok', ...Object.fromEntries(many.slice(0, -1)) }),
  });
  expect(await firstRows()).toEqual(order);
});

test('each short-video app is pinned, and says what blocking it costs', async ({ user }) => {
  await openPickerWith(user, {
    'org.a': 'Alpha',
    'com.facebook.katana': 'Facebook',
    'com.instagram.android': 'Instagram',
    'com.snapchat.android': 'Snapchat',
    'com.tiktok.lite.go': 'TikTok Lite',
    'com.google.android.youtube': 'YouTube',
  });
  for (const app of ['Facebook', 'Instagram', 'Snapchat', 'TikTok Lite'])
    await expect(user.row(app)).toContainText('Its chats get blocked too');
  await expect(user.row('YouTube')).toContainText('Long videos get blocked too');
  expect((await names(user)).at(-1)).toBe('Alpha');
});

test('a row that is switched off says that it must wait only past halfway', async ({ user }) => {
  await user.setUp({ apps: ['TikTok', 'News'], limits: { 'Daily swipe limit': 10 } });
  await user.scrollFor(TIKTOK, 4);
  await user.openSetting('Picked apps');
  await user.row('TikTok').click();
  await expect(user.summary).toBeHidden();
  await user.scrollFor(TIKTOK, 1);
  await expect(user.summary).toContainText(UNPICK_WAITS);
});

import { stored } from './support/database';
import { expect, test } from './support/user';

const DISCLOSURE = 'Stop scrolling short videos';
const NEXT = /switch on Scroll Limit Blocker/;
const FACTS = [
  /short videos/,
  /accessibility service to count swipes, remind you.*and block/,
  /Which app is in front, how it scrolls.*keyboard, sound or call/,
  /what you type\.$/,
  /only in apps you pick, only on this phone/,
  /^Android warns/,
  NEXT,
];
/** The status bar and the gesture bar, which a browser lacks. */
const SYSTEM_BARS = 48;

const brain = (user) => user.app.locator('svg').filter({ visible: true });
const button = (user, name) => user.app.getByRole('button', { name });

async function seesEveryFact(user) {
  for (const fact of FACTS) await expect(user.app.getByText(fact)).toBeInViewport({ ratio: 1 });
}

/** Returns a function that tells how often Android's settings have been opened since. */
async function countTrips(page) {
  await page.evaluate(() => {
    globalThis.trips = 0;
    pretendPhone.openAccessibilitySettings = async () => void (trips += 1);
  });
  return () => page.evaluate(() => trips);
}

test('the Disclosure is at most 100 words, with Android’s warning after the facts', async ({
  user,
}) => {
  await user.launch();
  await seesEveryFact(user);
  await expect(user.app).toHaveText(/What it never reads.*What it keeps.*Android warns/);
  const words = (await user.app.innerText()).split(/\s+/).filter((word) => /\w/.test(word));
  expect(words.length).toBeLessThanOrEqual(100);
});

test('all of it fits 360 by 800, also when opened from the banner', async ({ user, page }) => {
  await page.setViewportSize({ width: 360, height: 800 - SYSTEM_BARS });
  await user.launch();
  await seesEveryFact(user);
  await user.tap('Not now');
  await user.tap('Turn on tracking');
  await seesEveryFact(user);
});

test('the corner glow is a circle whose flat foot is off the screen', async ({ user, page }) => {
  await page.setViewportSize({ width: 390, height: 844 });
  await user.launch();
  await user.isOn(DISCLOSURE);
  const [glow] = await user.app
    .locator('div')
    .evaluateAll((all) =>
      all
        .filter((el) => el.offsetWidth > 200 && getComputedStyle(el).borderRadius === '999px')
        .map((el) => el.getBoundingClientRect().toJSON()),
    );
  expect(glow.height).toBe(glow.width);
  expect(glow.left).toBeLessThan(390);
  expect(glow.left + glow.width / 2).toBeGreaterThan(390 + 50);
});

test('the brain gives way before any text, and what to switch on stays by the button', async ({
  user,
  page,
}) => {
  await page.setViewportSize({ width: 390, height: 844 - SYSTEM_BARS });
  await user.launch();
  await expect(brain(user)).toBeInViewport({ ratio: 1 });
  await seesEveryFact(user);
  await page.setViewportSize({ width: 1366, height: 680 });
  await expect(brain(user)).toHaveCount(0);
  await seesEveryFact(user);
  await page.setViewportSize({ width: 320, height: 568 });
  await expect(user.app.getByText(NEXT)).toBeInViewport({ ratio: 1 });
});

test('the steps and the drawing come first on a return with the service still off', async ({
  user,
  page,
}) => {
  await page.setViewportSize({ width: 390, height: 844 - 48 });
  await user.launch();
  const drawing = user.app.getByRole('img', { name: 'Android’s “Accessibility” list' });
  await user.isOn(DISCLOSURE);
  await expect(drawing).toBeHidden();
  await user.tap('Agree and continue');
  await user.tap('Back to the app', user.phone);
  await user.app.scrollIntoViewIfNeeded();
  await expect(drawing).toBeInViewport({ ratio: 1 });
  await expect(brain(user)).toHaveCount(await drawing.locator('svg').count());
  await expect(user.app).toHaveText(
    /^The service is still off.*Downloaded apps.*greyed out.*What it reads/,
  );
});

test('on a slow write "Agree" shows progress, and three taps open the settings once', async ({
  user,
  page,
}) => {
  await user.launch();
  await user.isOn(DISCLOSURE);
  const trips = await countTrips(page);
  const release = await user.holdDisk();
  for (let tap = 0; tap < 3; tap++) await user.tap('Agree and continue');
  const spinner = button(user, 'Agree and continue').locator('[role=progressbar]');
  await expect(spinner).toBeVisible();
  await expect(button(user, 'Not now')).toBeDisabled();
  await release();
  await expect(spinner).toBeHidden();
  expect(await trips()).toBe(1);
});

test('going back during a slow write opens no settings', async ({ user, page }) => {
  await user.launch();
  await user.tap('Not now');
  await user.tap('Turn on tracking');
  const trips = await countTrips(page);
  const release = await user.holdDisk();
  await user.tap('Agree and continue');
  await user.tap('Back');
  await user.isOn('Today');
  await release();
  await expect
    .poll(() => stored(page, 'SELECT consented FROM AppState'))
    .toEqual([{ consented: 1 }]);
  expect(await trips()).toBe(0);
});

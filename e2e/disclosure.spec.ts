import { expect, test } from './support/user';

const DISCLOSURE = 'Stop scrolling short videos';

test('the Disclosure is at most 90 words, and fits 390 by 844 with room to spare', async ({
  user,
  page,
}) => {
  // Less 48 for the status bar and the gesture bar, which a browser lacks, and 48 to spare.
  await page.setViewportSize({ width: 390, height: 844 - 96 });
  await user.launch();
  for (const fact of [
    /accessibility service to count your swipes, remind you.*and block/,
    /Which app is in front, how it scrolls.*keyboard/,
    /what you type.*Android will warn/,
    /only on this phone/,
    /switch on Scroll Limit Blocker/,
  ])
    await expect(user.app.getByText(fact)).toBeInViewport({ ratio: 1 });
  const words = (await user.app.innerText()).split(/\s+/).filter((word) => /\w/.test(word));
  expect(words.length).toBeLessThanOrEqual(90);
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

test('on a small phone the brain scrolls away with the text', async ({ user, page }) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await user.launch();
  const brain = user.app.locator('svg');
  await expect(brain).toBeInViewport();
  await user.app.getByText('Next, switch on').scrollIntoViewIfNeeded();
  await expect(brain).not.toBeInViewport();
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
  await expect(user.app).toHaveText(
    /^The service is still off.*Downloaded apps.*greyed out.*What it reads/,
  );
});

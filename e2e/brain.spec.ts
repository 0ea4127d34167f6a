import { expect, test, TIKTOK } from './support/user';

test('the brain passes through four colours and three cracks', async ({ user }) => {
  await user.setUp({ limits: { 'Daily swipe limit': 100 } });
  const shown = () =>
    user.app
      .getByTestId(/^brain-/)
      .evaluateAll((layers) =>
        layers
          .filter((layer) => getComputedStyle(layer).opacity !== '0')
          .map((layer) => layer.dataset.testid.slice(6)),
      );
  for (const [swipes, layers] of [
    [24, 'green'],
    [1, 'green crack-1'],
    [25, 'yellow crack-1 crack-2'],
    [25, 'orange crack-1 crack-2 crack-3'],
    [25, 'red crack-1 crack-2 crack-3'],
  ]) {
    await user.scrollFor(TIKTOK, swipes);
    await expect.poll(shown).toEqual(layers.split(' '));
  }
});

const health = (user) => user.app.getByTestId('health');

function setAppInFront(page, isInFront) {
  return page.evaluate(
    (value) => {
      Object.defineProperty(document, 'visibilityState', { value, configurable: true });
      document.dispatchEvent(new Event('visibilitychange'));
    },
    isInFront ? 'visible' : 'hidden',
  );
}

/** Records each state that the brain and its number are drawn in, until the result is asked for. */
async function film(user) {
  await health(user).evaluate((number) => {
    const brain = document.querySelector('[aria-label^="Brain health"]');
    const crack = brain.querySelector('[data-testid=brain-crack-1]');
    const shoot = () => ({
      health: Number(number.textContent),
      crack: Number(crack.style.opacity),
      isTilted: /rotate\((?!0deg)/.test(brain.style.transform),
    });
    let last = shoot();
    globalThis.shots = [];
    const camera = new MutationObserver(() => {
      if (JSON.stringify(shoot()) !== JSON.stringify(last)) shots.push((last = shoot()));
    });
    for (const part of [number, brain])
      camera.observe(part, {
        attributes: true,
        characterData: true,
        childList: true,
        subtree: true,
      });
  });
  return async () => {
    await user.page.waitForTimeout(1000);
    return user.page.evaluate(() => shots.splice(0));
  };
}

const WAYS_OUT_OF_VIEW = {
  'another app': (user, isBack) => setAppInFront(user.page, isBack),
  'another tab': (user, isBack) => user.tab(isBack ? 'Dashboard' : 'Trends'),
};

test.describe('with motion', () => {
  test.use({ contextOptions: { reducedMotion: 'no-preference' } });

  for (const [place, setInView] of Object.entries(WAYS_OUT_OF_VIEW)) {
    test(`the brain stands still behind ${place}, then plays the change once`, async ({ user }) => {
      await user.setUp({ limits: { 'Daily swipe limit': 100 } });
      const takeShots = await film(user);
      await setInView(user, false);
      await takeShots();
      await user.scrollFor(TIKTOK, 60);
      expect(await takeShots()).toEqual([]);

      await setInView(user, true);
      await expect(health(user)).toHaveText('40');
      const shots = await takeShots();
      const counted = shots.map((shot) => shot.health);
      expect(counted).toEqual(counted.toSorted((a, b) => b - a));
      expect(counted.some((value) => value > 40 && value < 100)).toBe(true);
      expect(shots.some(({ crack }) => crack > 0 && crack < 1)).toBe(true);
      expect(shots.some(({ isTilted }) => isTilted)).toBe(true);
      expect(shots.at(-1)).toEqual({ health: 40, crack: 1, isTilted: false });

      await setInView(user, false);
      await setInView(user, true);
      expect(await takeShots()).toEqual([]);
    });
  }

  test('a new day counts down from 100, not up from yesterday', async ({ user, page }) => {
    await user.setUp({ limits: { 'Daily swipe limit': 100 } });
    await user.scrollFor(TIKTOK, 80);
    await expect(health(user)).toHaveText('20');
    await setAppInFront(page, false);
    await user.skipToTomorrow();
    await user.scrollFor(TIKTOK, 10);
    const takeShots = await film(user);
    await setAppInFront(page, true);
    await expect(health(user)).toHaveText('90');
    const counted = (await takeShots()).map((shot) => shot.health).filter((value) => value !== 20);
    expect(Math.min(...counted)).toBe(90);
  });
});

test('under reduced motion the change shows at once', async ({ user, page }) => {
  await user.setUp({ limits: { 'Daily swipe limit': 100 } });
  await setAppInFront(page, false);
  await user.scrollFor(TIKTOK, 60);
  const takeShots = await film(user);
  await setAppInFront(page, true);
  await expect(health(user)).toHaveText('40');
  const isMidway = (shot) => shot.health !== 40 || shot.isTilted || !Number.isInteger(shot.crack);
  expect((await takeShots()).filter(isMidway)).toEqual([]);
});

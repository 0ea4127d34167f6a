import { TOURS } from './support/tour';
import { test } from './support/user';

const IN_README = ['dashboard', 'picker', 'reminder', 'wall'];

test.use({ deviceScaleFactor: 1.5 });

for (const [name, tour] of Object.entries(TOURS)) {
  test(name, ({ user, page }) =>
    tour(user, async (state) => {
      const folder = IN_README.includes(state) ? 'docs/images' : '.cache/screenshots';
      const subject = /^(wall|reminder)/.test(state)
        ? user.phone.getByTestId('phone-screen')
        : user.app;
      await page.mouse.move(0, 0);
      await page.waitForTimeout(400);
      await subject.screenshot({ path: `${folder}/${state}.png` });
      await page.screenshot({ path: `.cache/screenshots/preview/${state}.png` });
    }),
  );
}

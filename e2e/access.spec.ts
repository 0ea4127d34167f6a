import { AxeBuilder } from '@axe-core/playwright';

import { TOURS } from './support/tour';
import { expect, test } from './support/user';

test.use({ viewport: { width: 320, height: 640 } });

function layoutFaults() {
  const shown = (selector) =>
    [...document.querySelectorAll(selector)].filter((el) => el.checkVisibility());
  const isSmall = ({ offsetWidth, offsetHeight }) => Math.min(offsetWidth, offsetHeight) < 48;
  const spills = (el) =>
    el.getBoundingClientRect().right > innerWidth || el.getBoundingClientRect().left < 0;
  return [
    ...shown('button, input, [role=switch], [role=radio], [role=tab]').filter(isSmall),
    ...shown('[dir=auto], button, input, svg').filter(spills),
  ].map((el) => el.ariaLabel ?? el.textContent);
}

for (const [name, tour] of Object.entries(TOURS)) {
  test(`each state of the ${name} tour passes axe, has 48 dp targets and fits 320 dp`, ({
    user,
    page,
  }) =>
    tour(user, async (state) => {
      const { violations } = await new AxeBuilder({ page }).analyze();
      const found = violations.map(
        ({ id, nodes }) => `${id}: ${nodes[0].html} ${nodes[0].failureSummary}`,
      );
      expect.soft(found, state).toEqual([]);
      expect.soft(await page.evaluate(layoutFaults), state).toEqual([]);
    }));
}

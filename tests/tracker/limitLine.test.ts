import { limitLine } from '@/components/dashboard/limitLine';

import { phone } from '../support/freshPhone';
import { A, B, MINUTE, SNAPCHAT } from '../support/TestPhone';

test('beside the shared minutes, the Dashboard’s line leaves separate swipes out', async () => {
  await phone.setUp({ minutes: 60, own: { [B]: 400 }, separate: [B] });
  phone.scroll(A, 140);
  phone.watch(A, 55 * MINUTE);
  expect(limitLine(phone.snapshot, [A, B])).toBe('10 swipes or 2 minutes left');
});

test.each([
  [[A, B], '150 swipes left'],
  [[A], null],
  [[A, SNAPCHAT], null],
])('it promises only swipes that can be made in %j', async (installed, line) => {
  await phone.setUp({ apps: [A, B, SNAPCHAT], own: { [A]: 40 } });
  expect(limitLine(phone.snapshot, installed)).toBe(line);
});

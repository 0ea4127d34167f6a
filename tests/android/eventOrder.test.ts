import { later } from '@/native/localTime';
import { StandIn } from '@/native/StandIn';

import { CoreProcess } from '../../tools/replay/CoreProcess';
import { A, B, MINUTE, NOON } from '../support/TestPhone';

/** Each action as the stand-in takes it, and as commands to the Kotlin core. */
const switchService = (isOn) => ({
  change: { service: isOn ? 'running' : 'off' },
  commands: [['service', isOn]],
});
const open = (app, window) => ({
  change: { front: app },
  commands: [
    ['focus', window, 'app'],
    ['event', 'window', app, `${app}.MainActivity`, -1, -1, -1, -1, 0, false, 0, 0, window],
  ],
});

const summary = (events) => events.map(({ type, packageName }) => [type, packageName]);

let core;
let standIn;

beforeAll(() => {
  core = new CoreProcess();
});

afterAll(() => core.stop());

beforeEach(async () => {
  standIn = new StandIn({ clock: NOON, monitored: [A, B] });
  await core.send(NOON, 'install', [false]);
  await core.send(NOON, 'monitor', [[A, B], []]);
  await core.send(NOON, 'ready', []);
});

test.each([
  ['the service is turned on and off', [switchService(false)]],
  ['one app follows another', [open(A, 1), open(B, 2)]],
  [
    'the service goes off and on in an app',
    [open(A, 1), switchService(false), switchService(true)],
  ],
])('the stand-in sends the Kotlin core’s events, in its order, when %s', async (_name, actions) => {
  for (const { change, commands } of [switchService(true), ...actions]) {
    const fromCore = [];
    for (const [command, ...args] of commands) {
      fromCore.push(...(await core.send(NOON, command, args)).events);
    }
    standIn.set(change);
    expect(fromCore).not.toEqual([]);
    expect(summary(standIn.drainEvents())).toEqual(summary(fromCore));
  }
});

test('both send the wake-up even with the service off', async () => {
  const wake = later(NOON, MINUTE);
  await core.send(NOON, 'requestWake', [wake.elapsed]);
  await standIn.requestWake(wake.elapsed);
  standIn.pass(MINUTE);
  expect(summary((await core.send(wake, 'wake', [])).events)).toEqual([['tick', null]]);
  expect(summary(standIn.drainEvents())).toEqual([['tick', null]]);
});

import { act, renderHook } from '@testing-library/react-native';
import { AppState } from 'react-native';

import { bridge } from '@/native/bridge';
import { tracker, useSnapshot, useTracking } from '@/stores/tracking';

jest.mock('@/native/bridge', () => {
  const { StandIn } = require('@/native/StandIn');
  const clock = { t: Date.parse('2027-03-01T12:00:00Z'), utcOffsetMinutes: 0, elapsed: 0 };
  const apps = [{ packageName: 'org.clips', label: 'Clips' }];
  return { bridge: new StandIn({ clock, apps, service: 'running', overlayPermission: true }) };
});

jest.mock('@/services/storage/expoDatabaseFile', () => {
  const { NodeDatabaseFile } = require('../../tools/sqlite/nodeDatabaseFile');
  return { expoDatabaseFile: new NodeDatabaseFile(':memory:') };
});

function moveApp(state) {
  AppState.currentState = state;
  for (const [, listener] of AppState.addEventListener.mock.calls) listener(state);
}

test('swipes in another app render nothing, and the screens catch up on return', async () => {
  // The service starts the runtime before any screen opens.
  moveApp('background');
  await tracker.start();
  await tracker.giveConsent();
  await tracker.saveApps(bridge.state.apps);
  await tracker.saveLimits({ ...tracker.state.snapshot.settings.limits, swipes: 10 });
  moveApp('active');
  expect(useTracking.getState()).toEqual(tracker.state);

  const render = jest.fn(useSnapshot);
  const { result } = renderHook(render);
  await act(async () => {
    moveApp('background');
    bridge.set({ front: 'org.clips' });
    for (let swipes = 0; swipes < 10; swipes++) {
      bridge.pass(1000);
      bridge.swipe('org.clips');
      await tracker.settled();
    }
  });
  expect(bridge.wall).not.toBeNull();
  expect(render).toHaveBeenCalledTimes(1);

  act(() => moveApp('active'));
  expect(result.current).toEqual(tracker.state.snapshot);
  expect(render).toHaveBeenCalledTimes(2);
});

import { router } from 'expo-router';
import { act, fireEvent, renderRouter, screen } from 'expo-router/testing-library';
import { BackHandler } from 'react-native';

import { HeroCard } from '@/components/dashboard/HeroCard';
import { StepFrame } from '@/components/setup/StepFrame';
import { AppIcon } from '@/components/ui/AppIcon';
import { bridge } from '@/native/bridge';
import { tracker } from '@/stores/tracking';

jest.mock('react-native-worklets', () => require('react-native-worklets/src/mock'));

jest.mock('@/native/bridge', () => {
  const { StandIn } = require('@/native/StandIn');
  const clock = { t: Date.parse('2027-03-01T12:00:00Z'), utcOffsetMinutes: 0, elapsed: 0 };
  const apps = Array.from({ length: 2000 }, (_, i) => ({
    packageName: `org.a${i}`,
    label: `App ${1000 + i}`,
  }));
  return { bridge: new StandIn({ clock, apps, service: 'running', overlayPermission: true }) };
});

jest.mock('@/services/storage/expoDatabaseFile', () => {
  const { NodeDatabaseFile } = require('../../tools/sqlite/nodeDatabaseFile');
  return { expoDatabaseFile: new NodeDatabaseFile(':memory:') };
});

// These two draw as usual, but let a test count renders and cause a crash.
jest.mock('@/components/ui/AppIcon', () => ({
  AppIcon: jest.fn(jest.requireActual('@/components/ui/AppIcon').AppIcon),
}));
jest.mock('@/components/dashboard/HeroCard', () => ({
  HeroCard: jest.fn(jest.requireActual('@/components/dashboard/HeroCard').HeroCard),
}));

const press = async (role, name) => {
  const control = await screen.findByRole(role, { name });
  await act(async () => void fireEvent.press(control));
};

// Reanimated's mock lacks this hook.
require('react-native-reanimated').useReducedMotion = () => true;

beforeAll(() => tracker.start());

test('the phone’s Back button leads to the step before the one that the app started on', async () => {
  const listen = jest.spyOn(BackHandler, 'addEventListener');
  await tracker.giveConsent();
  await tracker.refresh();
  renderRouter('./app');
  await screen.findByText('Pick your apps');
  const handlers = listen.mock.calls.map(([, handler]) => handler).reverse();
  await act(async () => void handlers.some((handler) => handler()));
  expect(await screen.findByText('Cover apps at your limit')).toBeTruthy();
});

test('Back still does after the keyboard has redrawn that step beneath the next', async () => {
  renderRouter('./app');
  await screen.findByText('App 1003');
  await act(async () => router.navigate('/limits'));
  await screen.findByText('Set your limits');
  const frames = screen
    .UNSAFE_getAllByType(StepFrame)
    .map((frame) => frame.find((node) => String(node.props.onLayout).includes('setCramped')));
  for (const height of [400, 800]) {
    await act(async () =>
      frames.forEach((frame) => frame.props.onLayout({ nativeEvent: { layout: { height } } })),
    );
  }
  await act(async () => router.back());
  await press('button', 'Back');
  expect(await screen.findByText('Cover apps at your limit')).toBeTruthy();
});

test('set-up and the tabs work with Android’s components, and a toggle re-renders one row', async () => {
  renderRouter('./app');
  await screen.findByText('App 1003');
  AppIcon.mockClear();
  await press('switch', 'App 1003');
  expect(AppIcon.mock.calls.map(([{ label }]) => label)).toEqual(['App 1003']);

  await press('button', 'Save');
  await screen.findByText('Set your limits');
  await press('button', 'Save');
  await act(async () => bridge.swipe('org.a3'));
  expect(await screen.findByText('1/150')).toBeTruthy();
  await act(async () => fireEvent.press(screen.getByText('Trends')));
  expect(await screen.findByLabelText('Swipes by app. App 1003: 1 swipe.')).toBeTruthy();
});

test('a screen that crashes is caught, and can be tried again', async () => {
  void tracker.postponeSetup();
  const draw = HeroCard.getMockImplementation();
  jest.spyOn(console, 'error').mockImplementation(() => {});
  HeroCard.mockImplementation(() => {
    throw new Error('Broken');
  });
  renderRouter('./app');
  expect(await screen.findByText('This screen stopped working')).toBeTruthy();
  HeroCard.mockImplementation(draw);
  await press('button', 'Try again');
  expect(await screen.findByText('Brain health')).toBeTruthy();
});

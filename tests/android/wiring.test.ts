import { readFileSync } from 'node:fs';
import path from 'node:path';

import { SHELL_DIR } from '../../tools/kotlin/compiler';

// The shell can't run here. These read its source for the few mistakes that would compile, pass a
// review, and cost the user a count, a touch or their stored settings.

const codeOf = (name) =>
  readFileSync(path.join(SHELL_DIR, `${name}.kt`), 'utf8')
    .replace(/\/\*[^]*?\*\/|\/\/.*/g, '')
    .replace(/\s+/g, ' ');

const pairsIn = (code, pattern) =>
  Object.fromEntries([...code.matchAll(pattern)].map(([, key, value]) => [key, value]));

test('each field and type of an event goes to its own place', () => {
  const service = codeOf('SwipeService');
  expect(pairsIn(service, /(\w+) = event\.(\w+)/g)).toEqual({
    packageName: 'packageName',
    className: 'className',
    dx: 'scrollDeltaX',
    dy: 'scrollDeltaY',
    fromIndex: 'fromIndex',
    toIndex: 'toIndex',
    changeTypes: 'contentChangeTypes',
    scrollable: 'isScrollable',
    scrollX: 'scrollX',
    scrollY: 'scrollY',
    windowId: 'windowId',
  });
  expect(pairsIn(service, /(TYPE_\w+) -> UiEvent\.Kind\.(\w+)/g)).toEqual({
    TYPE_VIEW_SCROLLED: 'SCROLLED',
    TYPE_WINDOW_STATE_CHANGED: 'WINDOW',
    TYPE_WINDOW_CONTENT_CHANGED: 'CONTENT',
  });
  expect(service).toContain('uptimeMillis() - event.eventTime');
});

test('neither window takes the focus, and only the Wall takes touches', () => {
  const overlays = codeOf('AndroidOverlays');
  const constantsIn = (name) =>
    overlays
      .split(' fun ')
      .find((body) => body.startsWith(`${name}(`))
      .match(/FLAG_NOT_\w+|Layer\.\w+/g);
  expect(constantsIn('openWall')).toEqual(['FLAG_NOT_FOCUSABLE', 'Layer.APP_OVERLAY']);
  expect(constantsIn('openReminder')).toEqual([
    'Layer.SERVICE_OVERLAY',
    'FLAG_NOT_FOCUSABLE',
    'FLAG_NOT_TOUCHABLE',
  ]);
  expect(pairsIn(overlays, /Layer\.(\w+) -> LayoutParams\.(\w+)/g)).toEqual({
    APP_OVERLAY: 'TYPE_APPLICATION_OVERLAY',
    SERVICE_OVERLAY: 'TYPE_ACCESSIBILITY_OVERLAY',
  });
});

test('each window is announced once it has been added', () => {
  const overlays = codeOf('AndroidOverlays');
  expect(overlays.match(/\w+\.announcement/g)).toEqual([
    'text.announcement',
    'reminder.announcement',
  ]);
  expect(overlays).toMatch(/addView\(.*announce\(view, announcement\)/);
});

// The keys within the preferences are tested on the JVM, with an order that 0.2.0 stored.
test('the names that Android keeps on disk stay', () => {
  expect(codeOf('PreferencesStore')).toContain('getSharedPreferences("scroll_tracker",');
  expect(codeOf('SwipeService')).toMatch(
    /^package app\.scrolllimit\.tracker .* class SwipeService /,
  );
});

test('every call that changes the core runs on the main thread', () => {
  const calls = codeOf('ScrollTrackerModule').split('AsyncFunction').slice(1);
  const onCore = calls.filter((call) => call.includes('shell.'));
  expect(onCore).toHaveLength(7);
  expect(onCore.filter((call) => !call.includes('.runOnQueue(Queues.MAIN)'))).toEqual([]);
});

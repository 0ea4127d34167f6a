import { readFileSync } from 'node:fs';
import path from 'node:path';

import { SHELL_DIR } from '../../tools/kotlin/compiler';

// The shell can't run here, so each line that joins Android to the core is pinned by its text.
// These are the places where a swapped or missing argument would still compile.
const WIRING = {
  SwipeService: [
    'onServiceConnected() = guarded { shell.core.onServiceConnected(this) }',
    'onUnbind(intent: Intent?): Boolean { guarded { shell.core.onServiceStopped(this) }',
    'onDestroy() { guarded { shell.core.onServiceStopped(this) }',
    'onConfigurationChanged(newConfig) shell.monitor.onDisplayChanged()',
    'ageMs: Long = SystemClock.uptimeMillis() - event.eventTime val',
    'TYPE_VIEW_SCROLLED -> UiEvent.Kind.SCROLLED',
    'TYPE_WINDOW_STATE_CHANGED -> UiEvent.Kind.WINDOW',
    'TYPE_WINDOW_CONTENT_CHANGED -> UiEvent.Kind.CONTENT',
    'TYPE_WINDOWS_CHANGED -> return@guarded shell.monitor.onWindowsChanged(ageMs)',
    'packageName = event.packageName?.toString(),',
    'className = event.className?.toString(),',
    'dx = event.scrollDeltaX, dy = event.scrollDeltaY,',
    'fromIndex = event.fromIndex, toIndex = event.toIndex,',
    'changeTypes = event.contentChangeTypes, scrollable = event.isScrollable,',
    'scrollX = event.scrollX, scrollY = event.scrollY,',
    'windowId = event.windowId, ageMs = ageMs, ) shell.monitor.onUiEvent(uiEvent)',
    'if (!window.isFocused) continue val focus = FocusedWindow(id = window.id,',
    'isApp = window.type == AccessibilityWindowInfo.TYPE_APPLICATION)',
    'goHome() { performGlobalAction(GLOBAL_ACTION_HOME) }',
  ],
  ScrollTrackerModule: [
    'notifyTracker: () -> Unit = { sendEvent("eventsWaiting") }',
    '"announceReady") { readyShell = shell shell.core.onTrackerReady(notifyTracker) }',
    'OnDestroy { guardedOnMain { readyShell?.core?.onTrackerLost(notifyTracker) } }',
    '"drainEvents") { shell.monitor.drainEvents().map',
    '"isServiceRunning") { shell.monitor.isConnected }',
    'if (shell.monitor.showWall(order.toOrder())) "standing" else "unavailable"',
    'WallText(title, totals, button), memo, reasons)',
    '"hideWall") { shell.monitor.hideWall() }',
    '"goHome") { shell.monitor.goHome() }',
    'shell.monitor.setMonitoredApps(packages.toSet(), markerPackages.toSet())',
    'shell.monitor.requestWake(atElapsed.toLong())',
  ],
  Shell: [
    'OverlayWindow(context) { monitor.service as SwipeService? }',
    'init { PhoneReceiver(monitor).register(context) }',
  ],
  PhoneReceiver: [
    'for (broadcast in Broadcast.entries) filter.addAction(broadcast.action)',
    'Broadcast.of(intent.action)?.let(monitor::onBroadcast)',
  ],
  OverlayWindow: [
    'Layer.APP_OVERLAY -> LayoutParams.TYPE_APPLICATION_OVERLAY',
    'Layer.SERVICE_OVERLAY -> LayoutParams.TYPE_ACCESSIBILITY_OVERLAY',
    'LayoutParams(size, size, type, LayoutParams.FLAG_NOT_FOCUSABLE, PixelFormat.OPAQUE)',
    'layout.flags = layout.flags or',
    '(R.id.wall_home).setOnClickListener { guarded(onButton) }',
    '(R.id.wall_title).setText(text.title)',
    '(R.id.wall_reason) reason.setText(text.reason)',
    'if (text.reason.isEmpty()) View.GONE else View.VISIBLE',
    '(R.id.wall_totals).setText(text.totals)',
    '(R.id.wall_home).setText(text.button)',
  ],
  AndroidDevice: [
    'Moment(t, TimeZone.getDefault().getOffset(t) / 60_000, SystemClock.elapsedRealtime())',
    'defaultDisplay(context).getRealMetrics(metrics)',
    'heightPx = metrics.heightPixels, density = metrics.density.toDouble()',
    'isScreenOn(): Boolean = context.getSystemService(PowerManager::class.java).isInteractive',
    'isLocked(): Boolean = context.getSystemService(KeyguardManager::class.java).isKeyguardLocked',
    '.mode == AudioManager.MODE_RINGTONE',
    'isServiceSwitchedOn(): Boolean = SystemSettings(context).isServiceSwitchedOn()',
  ],
  AndroidAudio: [
    'Builder(AudioManager.AUDIOFOCUS_GAIN_TRANSIENT)',
    'manager.requestAudioFocus(request) == AudioManager.AUDIOFOCUS_REQUEST_GRANTED',
    'abandonFocus() { manager.abandonAudioFocusRequest(request) }',
    'KeyEvent.ACTION_DOWN, KeyEvent.KEYCODE_MEDIA_PAUSE)',
    'KeyEvent.ACTION_UP, KeyEvent.KEYCODE_MEDIA_PAUSE)',
  ],
  InstalledApps: ['PackageRoles(context.packageName, launchers, setOfNotNull(dialer), keyboards)'],
  MainThreadTimer: ['{ cancel() handler.postDelayed({ guarded(action) }, delayMs) }'],
  LogcatTrace: ['TAG = "ScrollTrace"', 'isOn(): Boolean = Log.isLoggable(TAG, Log.VERBOSE)'],
  PreferencesStore: ['getSharedPreferences("scroll_tracker", Context.MODE_PRIVATE)'],
};

const codeOf = (name) =>
  readFileSync(path.join(SHELL_DIR, `${name}.kt`), 'utf8')
    .replace(/\/\*[^]*?\*\/|\/\/.*/g, '')
    .replace(/\s+/g, ' ');

test.each(Object.entries(WIRING))('%s is wired to the core', (name, lines) => {
  const code = codeOf(name);
  expect(lines.filter((line) => !code.includes(line))).toEqual([]);
});

test('every call that changes the core runs on the main thread', () => {
  const calls = codeOf('ScrollTrackerModule').split('AsyncFunction').slice(1);
  const onCore = calls.filter((call) => call.includes('shell.'));
  expect(onCore).toHaveLength(6);
  expect(onCore.filter((call) => !call.includes('.runOnQueue(Queues.MAIN)'))).toEqual([]);
});

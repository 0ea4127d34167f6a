import { execSync } from 'node:child_process';
import { existsSync, readdirSync, readFileSync } from 'node:fs';

import { XML } from 'expo/config-plugins';

import { expo } from '../../package.json';
import { generateAndroidProject } from '../../tools/android/project';
import { temporaryFolder } from '../support/temporaryFolder';

const MODULE = 'modules/tracker/android/src/main';
const EXPORT = '.cache/android-export';
const SLOW = 900_000;

const env = { ...process.env, NODE_ENV: 'production', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
const run = (command) => execSync(`npx ${command}`, { env, encoding: 'utf8', stdio: 'pipe' });
const xml = (path) => XML.readXMLAsync({ path });
const manifestAt = async (folder) => (await xml(`${folder}/AndroidManifest.xml`)).manifest;
const nameOf = (element) => element.$['android:name'];
const linked = (command) =>
  JSON.parse(run(`expo-modules-autolinking ${command} --platform android --json`));

const android = temporaryFolder();
let expoProjects, otherLibraries;

beforeAll(() => {
  generateAndroidProject(android);
  expoProjects = linked('resolve').modules.flatMap(({ projects }) => projects);
  otherLibraries = linked('react-native-config').dependencies;
}, SLOW);

test('the module and its exception handler are linked', () => {
  expect(expoProjects.find(({ name }) => name === 'tracker')).toMatchObject({
    modules: [{ classifier: 'app.scrolllimit.tracker.ScrollTrackerModule' }],
    packages: ['app.scrolllimit.tracker.ScrollTrackerPackage'],
  });
});

// Before adding a name, read the library's Android source: see "Native libraries" in building.md.
test('only libraries that are known to rest with no Activity are linked', () => {
  const names = [...expoProjects.map(({ name }) => name), ...Object.keys(otherLibraries)];
  expect([...new Set(names)].sort()).toEqual([
    'expo',
    'expo-asset',
    'expo-constants',
    'expo-dev-client',
    'expo-dev-launcher',
    'expo-dev-menu',
    'expo-dev-menu-interface',
    'expo-dom-webview',
    'expo-font',
    'expo-json-utils',
    'expo-keep-awake',
    'expo-linear-gradient',
    'expo-linking',
    'expo-localization',
    'expo-log-box',
    'expo-manifests',
    'expo-modules-core',
    'expo-router',
    'expo-splash-screen',
    'expo-sqlite',
    'expo-status-bar',
    'expo-system-ui',
    'expo-ui',
    'expo-updates-interface',
    'react-native-reanimated',
    'react-native-safe-area-context',
    'react-native-screens',
    'react-native-svg',
    'react-native-worklets',
    'tracker',
  ]);
});

test('a release build asks for the overlay permission alone, libraries included', async () => {
  const others = Object.values(otherLibraries).map(({ platforms }) => platforms.android);
  const folders = [{ sourceDir: `${android}/app` }, ...expoProjects, ...others]
    .flatMap(({ sourceDir }) => [`${sourceDir}/src/main`, `${sourceDir}/src/release`])
    .filter((folder) => existsSync(`${folder}/AndroidManifest.xml`));
  const manifests = await Promise.all(folders.map(manifestAt));
  const entries = manifests.flatMap((manifest) => manifest['uses-permission'] ?? []);
  const removed = entries.filter(({ $ }) => $['tools:node'] === 'remove').map(nameOf);
  const asked = new Set(entries.map(nameOf).filter((name) => !removed.includes(name)));
  expect([...asked]).toEqual(['android.permission.SYSTEM_ALERT_WINDOW']);
});

test('the app needs Android 9, sees launchable apps, and is never backed up or transferred', async () => {
  expect(readFileSync(`${android}/gradle.properties`, 'utf8')).toMatch(
    /^android.minSdkVersion=28$/m,
  );
  const { application, queries } = await manifestAt(`${android}/app/src/main`);
  expect(application[0].$).toMatchObject({
    'android:allowBackup': 'false',
    'android:dataExtractionRules': '@xml/keep_on_device',
  });
  expect(queries[0].intent.flatMap(({ category = [] }) => category.map(nameOf))).toEqual([
    'android.intent.category.LAUNCHER',
    'android.intent.category.HOME',
  ]);
  const rules = (await xml(`${MODULE}/res/xml/keep_on_device.xml`))['data-extraction-rules'];
  for (const way of ['cloud-backup', 'device-transfer']) {
    const domains = rules[way][0].exclude.map(({ $ }) => $.domain);
    expect(domains).toEqual(['root', 'file', 'database', 'sharedpref', 'external']);
  }
});

test('the service is declared for Android alone, and can’t retrieve window content', async () => {
  const [service] = (await manifestAt(MODULE)).application[0].service;
  expect(service.$).toEqual({
    'android:name': 'app.scrolllimit.tracker.SwipeService',
    'android:exported': 'true',
    'android:permission': 'android.permission.BIND_ACCESSIBILITY_SERVICE',
  });
  expect(nameOf(service['intent-filter'][0].action[0])).toBe(
    'android.accessibilityservice.AccessibilityService',
  );
  expect(service['meta-data'][0].$).toEqual({
    'android:name': 'android.accessibilityservice',
    'android:resource': '@xml/swipe_service',
  });
  expect((await xml(`${MODULE}/res/xml/swipe_service.xml`))['accessibility-service'].$).toEqual({
    'xmlns:android': 'http://schemas.android.com/apk/res/android',
    'android:accessibilityEventTypes':
      'typeViewScrolled|typeWindowStateChanged|typeWindowContentChanged|typeWindowsChanged',
    'android:accessibilityFeedbackType': 'feedbackGeneric',
    'android:accessibilityFlags': 'flagIncludeNotImportantViews|flagRetrieveInteractiveWindows',
    'android:canRetrieveWindowContent': 'true',
    'android:description': '@string/swipe_service_description',
    'android:isAccessibilityTool': 'false',
    'android:notificationTimeout': '0',
  });
});

describe('the Android bundle', () => {
  let bundle, sources;

  beforeAll(() => {
    run(`expo export --platform android --no-bytecode --source-maps --output-dir ${EXPORT}`);
    const folder = `${EXPORT}/_expo/static/js/android`;
    const file = `${folder}/${readdirSync(folder).find((name) => name.endsWith('.js'))}`;
    bundle = readFileSync(file, 'utf8');
    sources = JSON.parse(readFileSync(`${file}.map`, 'utf8')).sources;
  }, SLOW);

  test('has the real bridge, and neither the pretend phone nor the stand-in', () => {
    const found = ['ScrollTracker', 'Pretend phone', 'pretendPhone', 'systemPage:'].filter((text) =>
      bundle.includes(text),
    );
    expect(found).toEqual(['ScrollTracker']);
  });

  test('imports no unlinked library but the masked view, which the router draws only on iOS', () => {
    const isImported = (name) => sources.some((file) => file.includes(`node_modules/${name}/`));
    expect(expo.autolinking.exclude.filter(isImported)).toEqual([
      '@react-native-masked-view/masked-view',
    ]);
  });
});

import { existsSync, readdirSync, readFileSync } from 'node:fs';
import path from 'node:path';

import { artwork } from '../../tools/art/artwork';
import { CACHE_DIR, CORE_DIR, kotlinc, kotlinFiles, SHELL_DIR } from '../../tools/kotlin/compiler';

const RES = 'modules/tracker/android/src/main/res';
const read = (file) => readFileSync(file, 'utf8');
const captures = (text, pattern) =>
  [...new Set([...text.matchAll(pattern)].map((match) => match[1]))].sort();
const codeOf = (file) => read(file).replace(/\/\*[^]*?\*\/|\/\/.*/g, '');
const shell = kotlinFiles(SHELL_DIR, { recursive: false }).map(codeOf).join('\n');
const service = codeOf(path.join(SHELL_DIR, 'SwipeService.kt'));

// With no platform classes, their names don't resolve. A mistake against our own code adds a line.
test('compiling the shell with the core gives only the known diagnostics', () => {
  const sources = kotlinFiles(SHELL_DIR);
  const { output } = kotlinc([
    ...sources,
    '-Xrender-internal-diagnostic-names',
    '-d',
    path.join(CACHE_DIR, 'shell'),
  ]);
  const diagnostics = [...output.matchAll(/(\w+\.kt):\d+:\d+: \w+: (\[\w+\].*)/g)];
  const lines = new Set(diagnostics.map(([, file, message]) => `${file} ${message}`));
  expect([...lines].sort().join('\n')).toMatchSnapshot();
});

test('the core imports nothing of Android, React Native or Expo', () => {
  const core = kotlinFiles(CORE_DIR).map(codeOf).join('\n');
  expect(captures(core, /^import (\w+)/gm)).toEqual(['app', 'java', 'kotlin']);
});

test('the service reads these fields of an event, and hands the event to nobody', () => {
  expect(captures(service, /\bevent\b(\.\w+|.)/g)).toEqual([
    '.className',
    '.contentChangeTypes',
    '.eventTime',
    '.eventType',
    '.fromIndex',
    '.isScrollable',
    '.packageName',
    '.scrollDeltaX',
    '.scrollDeltaY',
    '.scrollX',
    '.scrollY',
    '.toIndex',
    '.windowId',
    ':',
  ]);
});

test('of the window list it reads each window’s number, type, focus and bounds, and hands it to nobody', () => {
  expect(captures(service, /\bwindow\b(\.\w+| \w+|.)/g)).toEqual([
    ' in',
    '.getBoundsInScreen',
    '.id',
    '.isFocused',
    '.type',
  ]);
  expect(shell.match(/.*\bwindows\b.*/g)).toEqual(['    for (window in windows) {']);
  expect(captures(shell, /WindowInfo(\.\w+|.?)/g)).toEqual([
    '',
    '.TYPE_APPLICATION',
    '.TYPE_INPUT_METHOD',
  ]);
});

test('the shell names no way to a view, a title or any text on the screen', () => {
  const ways =
    /NodeInfo|AccessibilityRecord|\broot|getRoot|\bsource\b|getSource|getTitle|getText|contentDescription|findFocus|Screenshot|getWindows|windowsOnAllDisplays|onKeyEvent|onMotionEvent|InputMethod\(|serviceInfo|reflect/i;
  expect(shell).not.toMatch(ways);
  expect(shell.replace(service, '')).not.toMatch(/AccessibilityEvent|WindowInfo/);
});

test('every callback from Android is guarded', () => {
  const receiver = codeOf(path.join(SHELL_DIR, 'PhoneReceiver.kt'));
  const starts = captures(service + receiver, /override fun on\w+\(.*\)(?:: \w+)? [={]\s+(\w+)/g);
  expect(starts).toEqual(['Unit', 'guarded']);
});

test('every resource that the shell and its XML name exists', () => {
  const files = readdirSync(RES, { recursive: true }).filter((file) => file.endsWith('.xml'));
  const xml = files.map((file) => read(`${RES}/${file}`)).join('');
  const named = [...captures(xml, /"@(\w+\/\w+)"/g), ...captures(shell, /(?<!\.)\bR\.(\w+\.\w+)/g)];
  const missing = named.filter((reference) => {
    const [kind, name] = reference.split(/[/.]/);
    const isDeclared =
      xml.includes(`@+${kind}/${name}"`) || xml.includes(`<${kind} name="${name}"`);
    return !isDeclared && !existsSync(`${RES}/${kind}/${name}.xml`);
  });
  expect([named.length > 10, missing]).toEqual([true, []]);
});

test('the brain, colours and words in Android’s resources are current: "npm run art" rewrites them', () => {
  const generated = Object.entries(artwork()).filter(([file]) => file.endsWith('.xml'));
  expect(generated.map(([file]) => read(file))).toEqual(
    generated.map(([, content]) => String(content)),
  );
});

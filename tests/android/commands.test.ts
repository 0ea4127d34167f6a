import { execFileSync } from 'node:child_process';
import { copyFileSync, existsSync, readFileSync, statSync } from 'node:fs';
import path from 'node:path';

import { versionCodeOf } from '../../modules/tracker/plugin/withReleaseBuild';
import { version } from '../../package.json';
import { longPathProblem } from '../../tools/android/prerequisites';
import { BuildMachine, keytool } from '../support/BuildMachine';
import { temporaryFolder } from '../support/temporaryFolder';

const APK = 'android/app/build/outputs/apk/release/app-release.apk';

const folder = temporaryFolder();
const newMachine = () => new BuildMachine(folder);
// The stand-ins are shell scripts.
const describeOnUnix = process.platform === 'win32' ? describe.skip : describe;

/** Uses the private key just as the generated build.gradle tells Gradle to. Returns its owner. */
function signerOf(machine) {
  const gradle = machine.read('android/app/build.gradle');
  const value = (name) => new RegExp(`${name} .*?'(.*)'`).exec(gradle)[1];
  const args = [
    ...['-keystore', value('storeFile'), '-storepass', value('storePassword')],
    ...['-alias', value('keyAlias'), '-keypass', value('keyPassword')],
  ];
  const request = execFileSync(keytool, ['-certreq', ...args], { stdio: 'pipe' });
  const text = execFileSync(keytool, ['-printcertreq'], { input: request, stdio: 'pipe' });
  return /CN=([^,\n]+)/.exec(text.toString())[1];
}

describeOnUnix('npm run apk, over the android/ of an older version', () => {
  let machine, sdk, localProperties, result;

  beforeAll(() => {
    machine = newMachine().installJava().installSdk();
    sdk = machine.env.ANDROID_HOME;
    delete machine.env.ANDROID_HOME;
    localProperties = `# Mine\r\nsdk.dir=${sdk.replace('é', '\\u00E9').replaceAll(' ', '\\ ')}\r\n`;
    machine.write('android/local.properties', localProperties);
    machine.write('android/notes.txt', 'mine');
    machine.write('android/gradle.properties', 'org.gradle.jvmargs=-Xmx2048m');
    machine.write('android/app/build.gradle', 'versionCode 1\nsigningConfig signingConfigs.debug');
    machine.write('android/app/src/release/AndroidManifest.xml', '<manifest />');
    result = machine.npmRun('apk');
  });

  test('builds the release with the SDK in local.properties, and prints the path last', () => {
    expect(result).toMatchObject({ status: 0, stderr: '' });
    expect(machine.calls()).toEqual([`gradle :app:assembleRelease with ${sdk}`]);
    expect(result.stdout.trim().split('\n').at(-1)).toBe(path.join(machine.project, APK));
  });

  test('prints the command that installs it, quoted for a path with spaces', () => {
    expect(result.stdout).toContain(`\nadb install -r "${path.join(machine.project, APK)}"\n`);
  });

  test('keeps the developer’s files', () => {
    expect(machine.read('android/local.properties')).toBe(localProperties);
    expect(machine.read('android/notes.txt')).toBe('mine');
  });

  test('renews the memory, the version and the manifests', () => {
    const properties = machine.read('android/gradle.properties').split('\n');
    expect(properties.filter((line) => /^(org.gradle.jvmargs|scrollLimit)/.test(line))).toEqual([
      'org.gradle.jvmargs=-Xmx4096m -XX:MaxMetaspaceSize=1024m',
      `scrollLimit.generatedFor=${version}`,
    ]);
    const gradle = machine.read('android/app/build.gradle');
    expect(gradle).toContain(`versionCode ${versionCodeOf(version)}\n`);
    expect(gradle).toContain(`versionName "${version}"`);
    expect(machine.read('android/app/src/release/AndroidManifest.xml')).toContain('INTERNET');
  });

  test('signs with a new key that only its owner can read', () => {
    expect(result.stdout).toContain(`Created your signing key, ${machine.key}`);
    const modes = [machine.key, path.dirname(machine.key)].map((file) => statSync(file).mode);
    expect(modes.map((mode) => mode & 0o777)).toEqual([0o600, 0o700]);
    const gradle = machine.read('android/app/build.gradle');
    expect(gradle).toContain(`storeFile new File('${machine.key}')`);
    const used = gradle.match(/signingConfig \S+/g);
    expect(used).toEqual(Array(2).fill('signingConfig signingConfigs.release'));
    expect(signerOf(machine)).toBe('Scroll Limit Blocker');
  });
});

describeOnUnix('npm run android', () => {
  test('leaves an install with the old key alone, and updates it once that key is in place', () => {
    const refusal = 'adb: failed to install: Failure [INSTALL_FAILED_UPDATE_INCOMPATIBLE]';
    const machine = newMachine().installJava().installSdk({ install: refusal });
    const refused = machine.npmRun('android');
    expect(refused.status).toBe(1);
    expect(refused.stderr).toContain(`copy that key to ${machine.key}`);

    const oldKey = path.join(machine.project, 'android/app/debug.keystore');
    copyFileSync(oldKey, machine.key);
    const updated = machine.installSdk().npmRun('android');
    expect(updated.status).toBe(0);
    expect(updated.stdout).toContain('Expo’s public debug key');
    expect(readFileSync(machine.key)).toEqual(readFileSync(oldKey));
    expect(signerOf(machine)).toBe('Android Debug');

    const attempt = [
      'adb get-state',
      `gradle :app:assembleRelease with ${machine.env.ANDROID_HOME}`,
      `adb install -r ${path.join(machine.project, APK)}`,
    ];
    const launch = 'adb shell am start -n app.scrolllimit.blocker/.MainActivity';
    expect(machine.calls()).toEqual([...attempt, ...attempt, launch]);
  });

  test('installs nothing after a failed build', () => {
    const machine = newMachine().installJava({ gradleStatus: 1 }).installSdk();
    const { status, stderr } = machine.npmRun('android');
    expect([status, stderr.trim()]).toEqual([1, 'The build failed. Gradle gives the cause above.']);
    expect(machine.calls().join()).not.toContain('adb install');
  });
});

describeOnUnix('a command stops before it makes anything', () => {
  function expectStop(machine, script, ...messages) {
    const { status, stderr } = machine.npmRun(script);
    expect(status).toBe(1);
    for (const message of messages) expect(stderr).toContain(message);
    expect(stderr).not.toMatch(/^\s+at /m);
    expect([machine.key, path.join(machine.project, 'android')].filter(existsSync)).toEqual([]);
  }

  test.each(['apk', 'android', 'android:dev'])('%s, with no JDK and no SDK', (script) => {
    expectStop(newMachine(), script, 'Install JDK 17', 'Install Android Studio');
  });

  test.each([
    [{ compiler: false }, 'a Java runtime with no compiler'],
    [{ version: '1.8' }, 'is Java 8'],
    [{ version: '11' }, 'is Java 11'],
    [{ version: '25' }, 'is Java 25'],
  ])('with the wrong Java: %j', (java, cause) => {
    expectStop(newMachine().installJava(java).installSdk(), 'apk', cause, 'Install JDK 17');
  });

  test('with ANDROID_HOME set to a folder that is no SDK', () => {
    const machine = newMachine().installJava();
    machine.env.ANDROID_HOME = machine.project;
    expectStop(machine, 'apk', `No Android SDK was found in ${machine.project}`);
  });

  test.each(['apk', 'android', 'android:dev'])('%s, in a long folder on Windows', (script) => {
    const machine = newMachine().installJava().installSdk().pretendWindows();
    expectStop(machine, script, `too long to build on Windows: ${machine.project} has`, 'C:\\slb');
    expect(machine.calls()).toEqual([]);
  });

  test('with no phone', () => {
    const machine = newMachine().installJava().installSdk({ 'get-state': 'error: no devices' });
    expectStop(machine, 'android', 'no devices', 'USB debugging');
  });
});

test('a folder is too long from 40 characters, and only on Windows', () => {
  const folderOf = (length) => 'C:\\'.padEnd(length, 'a');
  expect(longPathProblem(folderOf(39), true)).toBeUndefined();
  expect(longPathProblem(folderOf(40), true)).toContain('has 40 characters, and the most is 39');
  expect(longPathProblem(folderOf(200), false)).toBeUndefined();
});

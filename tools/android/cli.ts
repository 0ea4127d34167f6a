import { spawnSync } from 'node:child_process';
import path from 'node:path';

import { BuildError } from './BuildError';
import { installOnPhone, requirePhone } from './phone';
import { adbIn, findPrerequisites, type Prerequisites } from './prerequisites';
import { EXPO_CLI, generateAndroidProject, ROOT } from './project';
import { ensureSigningKey, type KeyKind } from './signingKey';
import { RELEASE_KEY } from '../../modules/tracker/plugin/releaseKey';
import { javaProgram } from '../java';
import { IS_WINDOWS } from '../programs';

const ANDROID_DIR = path.join(ROOT, 'android');
const APK = path.join(ANDROID_DIR, 'app/build/outputs/apk/release/app-release.apk');

const KEY_NOTES: Record<KeyKind, string> = {
  new: `Created your signing key, ${RELEASE_KEY.file}.\nBack it up: without it, the next update means uninstalling the app and losing its history.`,
  own: `Signing key: ${RELEASE_KEY.file}`,
  shared: `Warning: ${RELEASE_KEY.file} is Expo’s public debug key, so anyone can sign an update to this app. Install only what you built.`,
};

/** Makes the key and android/, and returns the note about the key. */
function prepare({ jdk, sdk }: Prerequisites): string {
  // Gradle refuses to run if the two names for the SDK disagree.
  Object.assign(process.env, { JAVA_HOME: jdk, ANDROID_HOME: sdk, ANDROID_SDK_ROOT: sdk });
  const keyKind = ensureSigningKey(javaProgram(jdk, 'keytool'), RELEASE_KEY.file);
  console.log(KEY_NOTES[keyKind]);
  console.log('Generating android/ …');
  generateAndroidProject(ANDROID_DIR);
  return KEY_NOTES[keyKind];
}

function buildApk(prerequisites: Prerequisites): void {
  const keyNote = prepare(prerequisites);
  const gradle = spawnSync(IS_WINDOWS ? '.\\gradlew.bat' : './gradlew', [':app:assembleRelease'], {
    cwd: ANDROID_DIR,
    env: { ...process.env, NODE_ENV: 'production' },
    stdio: 'inherit',
    // Windows runs a .bat file only through its shell.
    shell: IS_WINDOWS,
  });
  if (gradle.error) throw gradle.error;
  if (gradle.status !== 0) throw new BuildError('The build failed. Gradle gives the cause above.');
  // Again, because Gradle's output has pushed the first one off the screen.
  console.log(`\n${keyNote}`);
}

const COMMANDS: Record<string, (prerequisites: Prerequisites) => void> = {
  apk(prerequisites) {
    buildApk(prerequisites);
    console.log('\nPlay Protect may refuse an APK that is opened on the phone. Install it with:');
    console.log(`adb install -r "${APK}"`);
    console.log(`\nThe APK is at:\n${APK}`);
  },
  install(prerequisites) {
    const adb = adbIn(prerequisites.sdk);
    requirePhone(adb);
    buildApk(prerequisites);
    installOnPhone(adb, APK);
    console.log('\nInstalled. If the app says “Tracking off”, turn its service on again.');
  },
  dev(prerequisites) {
    prepare(prerequisites);
    const args = [EXPO_CLI, 'run:android', ...process.argv.slice(3)];
    process.exitCode = spawnSync(process.execPath, args, { stdio: 'inherit' }).status ?? 1;
  },
};

try {
  const command = COMMANDS[process.argv[2] ?? ''];
  if (!command) throw new BuildError(`Give one of: ${Object.keys(COMMANDS).join(', ')}.`);
  command(findPrerequisites(ANDROID_DIR));
} catch (error) {
  if (!(error instanceof BuildError)) throw error;
  console.error(`\n${error.message}`);
  process.exitCode = 1;
}

import { existsSync, readFileSync } from 'node:fs';
import os from 'node:os';
import path from 'node:path';

import { BuildError } from './BuildError';
import { describeJava, javaProgram, MIN_JAVA } from '../java';
import { IS_WINDOWS, onPath, programIn } from '../programs';

/** From Java 24 the Android Gradle plugin fails in its CMake step, on a warning that Java prints. */
const MAX_JAVA = 23;

/**
 * On Windows the C++ build fails on a path over 260 characters, and its own files add most of that
 * to the project's folder. Other Expo apps have failed in folders of 40 characters and more.
 */
const MAX_WINDOWS_FOLDER_LENGTH = 39;

const INSTALL_JDK = `Install JDK ${MIN_JAVA} (https://adoptium.net/temurin/releases/?version=${MIN_JAVA}), and set JAVA_HOME to its folder.`;
const INSTALL_SDK =
  'Install Android Studio (https://developer.android.com/studio) and finish its setup wizard, ' +
  'which installs the SDK with Platform-Tools. If the SDK is elsewhere, set ANDROID_HOME to its folder.';

export interface Prerequisites {
  jdk: string;
  sdk: string;
}

type Search = { folder: string; problem?: undefined } | { folder?: undefined; problem: string };

/** Looks where Gradle does: in JAVA_HOME if that is set, and otherwise on the PATH. */
function findJdk(): Search {
  const refuse = (cause: string): Search => ({ problem: `${cause}\n${INSTALL_JDK}` });
  const home = process.env.JAVA_HOME;
  const program = home ? javaProgram(home, 'java') : onPath('java');
  const java = program && describeJava(program);
  if (!java) return refuse(home ? `JAVA_HOME is ${home}, which has no Java.` : 'No JDK was found.');
  if (java.version < MIN_JAVA || java.version > MAX_JAVA) {
    return refuse(
      `${java.home} is Java ${java.version}, and the build needs ${MIN_JAVA} to ${MAX_JAVA}.`,
    );
  }
  if (!existsSync(javaProgram(java.home, 'javac'))) {
    return refuse(`${java.home} is a Java runtime with no compiler, and the build needs a JDK.`);
  }
  return { folder: java.home };
}

function sdkInLocalProperties(androidDir: string): string | undefined {
  const file = path.join(androidDir, 'local.properties');
  if (!existsSync(file)) return undefined;
  const value = /^\s*sdk\.dir\s*[=:]\s*(.+)/m.exec(readFileSync(file, 'utf8'))?.[1];
  // Android Studio writes C:\Users\Zoë as C\:\\Users\\Zo\u00EB.
  return value
    ?.trim()
    .replace(/\\(?:u([\da-fA-F]{4})|(.))/g, (_escape, code?: string, character?: string) =>
      code ? String.fromCharCode(parseInt(code, 16)) : (character ?? ''),
    );
}

function androidStudioSdk(): string {
  if (IS_WINDOWS) return path.join(os.homedir(), 'AppData/Local/Android/Sdk');
  if (process.platform === 'darwin') return path.join(os.homedir(), 'Library/Android/sdk');
  return path.join(os.homedir(), 'Android/Sdk');
}

export function adbIn(sdk: string): string {
  return programIn(path.join(sdk, 'platform-tools'), 'adb');
}

/** Looks where Gradle does, in its order, and then where Android Studio installs the SDK. */
function findSdk(androidDir: string): Search {
  const folders = [
    sdkInLocalProperties(androidDir),
    process.env.ANDROID_HOME,
    process.env.ANDROID_SDK_ROOT,
    androidStudioSdk(),
  ].filter((folder): folder is string => Boolean(folder));
  const folder = folders.find((sdk) => existsSync(adbIn(sdk)));
  if (folder) return { folder: path.resolve(folder) };
  return { problem: `No Android SDK was found in ${folders.join(' or ')}.\n${INSTALL_SDK}` };
}

export function longPathProblem(project: string, isWindows: boolean): string | undefined {
  if (!isWindows || project.length <= MAX_WINDOWS_FOLDER_LENGTH) return undefined;
  return (
    `The project’s path is too long to build on Windows: ${project} has ${project.length} ` +
    `characters, and the most is ${MAX_WINDOWS_FOLDER_LENGTH}.\n` +
    'Clone the project into a short folder, such as C:\\slb, and run `npm ci` there.'
  );
}

/** The folders of the JDK and the Android SDK. Throws with all that would stop the build. */
export function findPrerequisites(androidDir: string): Prerequisites {
  const longPath = longPathProblem(path.dirname(androidDir), IS_WINDOWS);
  const [jdk, sdk] = [findJdk(), findSdk(androidDir)];
  if (!longPath && jdk.folder && sdk.folder) return { jdk: jdk.folder, sdk: sdk.folder };
  throw new BuildError([longPath, jdk.problem, sdk.problem].filter(Boolean).join('\n\n'));
}

import { spawnSync } from 'node:child_process';
import { cpSync, existsSync, mkdirSync, mkdtempSync, readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { mirrorProject, ROOT } from '../../tools/android/project';
import { describeJava, javaPath, javaProgram } from '../../tools/java';

export const keytool = javaProgram(describeJava(javaPath()).home, 'keytool');

/**
 * A developer's computer in a temporary folder: a home, and a copy of the project. The real gradlew
 * starts a stand-in `java`, and `adb` is a stand-in too. Both only log their calls. keytool is real.
 */
export class BuildMachine {
  constructor(parent) {
    this.home = mkdtempSync(path.join(parent, 'home '));
    this.project = path.join(this.home, 'my project');
    this.key = path.join(this.home, '.scroll-limit-blocker/release.keystore');
    this.log = path.join(this.home, 'calls');
    // Node's own folder comes first, because a version manager's `node` needs the real home.
    const PATH = [path.dirname(process.execPath), process.env.PATH].join(path.delimiter);
    this.env = { HOME: this.home, PATH, JAVA_HOME: path.join(this.home, 'jdk') };
    cpSync(path.join(ROOT, 'tools'), path.join(this.project, 'tools'), { recursive: true });
    mirrorProject(this.project);
  }

  write(file, text) {
    const target = path.resolve(this.project, file);
    mkdirSync(path.dirname(target), { recursive: true });
    writeFileSync(target, text, { mode: 0o755 });
  }

  read(file) {
    return readFileSync(path.resolve(this.project, file), 'utf8');
  }

  installJava({ version = '17', compiler = true, gradleStatus = 0 } = {}) {
    const bin = path.join(this.env.JAVA_HOME, 'bin');
    this.write(
      `${bin}/java`,
      `#!/bin/sh
      case "$*" in *-version)
        printf 'java.home = %s\\njava.specification.version = ${version}\\n' "$JAVA_HOME" >&2; exit;;
      esac
      for task; do :; done
      echo "gradle $task with $ANDROID_HOME" >> "${this.log}"
      exit ${gradleStatus}`,
    );
    this.write(`${bin}/keytool`, `#!/bin/sh\nexec "${keytool}" "$@"`);
    if (compiler) this.write(`${bin}/javac`, '');
    return this;
  }

  /** `failures` maps an adb command to the error that it gives. */
  installSdk(failures = {}) {
    this.env.ANDROID_HOME = path.join(this.home, 'the sdk é');
    const cases = Object.entries(failures).map(
      ([command, error]) => `${command}) echo "${error}" >&2; exit 1;;`,
    );
    this.write(
      `${this.env.ANDROID_HOME}/platform-tools/adb`,
      `#!/bin/sh\necho "adb $*" >> "${this.log}"\ncase $1 in ${cases.join(' ')} esac`,
    );
    return this;
  }

  /** Changes this copy of the tools, since Node's own `process.platform` also steers tsx. */
  pretendWindows() {
    const programs = this.read('tools/programs.ts');
    this.write('tools/programs.ts', programs.replace("process.platform === 'win32'", 'true'));
    for (const program of ['java', 'javac']) this.addExe(`${this.env.JAVA_HOME}/bin/${program}`);
    this.addExe(`${this.env.ANDROID_HOME}/platform-tools/adb`);
    return this;
  }

  addExe(program) {
    this.write(`${program}.exe`, this.read(program));
  }

  npmRun(script) {
    const env = { ...this.env, npm_config_update_notifier: 'false' };
    return spawnSync('npm', ['run', '-s', script], { cwd: this.project, env, encoding: 'utf8' });
  }

  calls() {
    return existsSync(this.log) ? this.read(this.log).trim().split('\n') : [];
  }
}

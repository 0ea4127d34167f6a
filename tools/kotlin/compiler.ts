import { spawnSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync, readFileSync, renameSync } from 'node:fs';
import path from 'node:path';

import { javaPath } from '../java';

const ROOT = path.resolve(__dirname, '../..');
const KOTLIN_HOME = path.join(ROOT, 'node_modules/kotlin-compiler');
const LIBRARIES = ['kotlin-stdlib.jar', 'kotlin-test.jar'].map((jar) =>
  path.join(KOTLIN_HOME, 'lib', jar),
);

export const CACHE_DIR = path.join(ROOT, '.cache/kotlin');
export const SHELL_DIR = path.join(
  ROOT,
  'modules/tracker/android/src/main/java/app/scrolllimit/tracker',
);
export const CORE_DIR = path.join(SHELL_DIR, 'core');
export const JVM_DIR = path.join(ROOT, 'modules/tracker/jvm');

export function kotlinFiles(dir: string, { recursive = true } = {}): string[] {
  return readdirSync(dir, { recursive, encoding: 'utf8' })
    .filter((name) => name.endsWith('.kt'))
    .sort()
    .map((name) => path.join(dir, name));
}

/** Runs the compiler and returns its diagnostics. */
export function kotlinc(args: string[]): { ok: boolean; output: string } {
  const compiler = path.join(KOTLIN_HOME, 'lib/kotlin-compiler.jar');
  const jvmArgs = ['-XX:TieredStopAtLevel=1', '-jar', compiler, '-kotlin-home', KOTLIN_HOME];
  const run = spawnSync(javaPath(), [...jvmArgs, ...args], { encoding: 'utf8' });
  if (run.error) throw run.error;
  return { ok: run.status === 0, output: run.stderr };
}

/** The folders of JVM code that each program is made of, besides the core. */
const PROGRAMS = {
  test: ['phone', 'feed', 'test'],
  replay: ['phone', 'replay'],
  bench: ['phone', 'feed', 'bench'],
};

/** Compiles the core into one program, once per change, and returns the class path. */
export function buildWithCore(program: keyof typeof PROGRAMS): string {
  const folders = PROGRAMS[program].map((folder) => path.join(JVM_DIR, folder));
  const sources = [CORE_DIR, ...folders].flatMap((folder) => kotlinFiles(folder));
  const hash = createHash('sha256');
  for (const file of [...sources, path.join(KOTLIN_HOME, 'package.json')]) {
    hash.update(readFileSync(file));
  }
  const jar = path.join(CACHE_DIR, `${program}-${hash.digest('hex').slice(0, 16)}.jar`);
  if (!existsSync(jar)) {
    mkdirSync(CACHE_DIR, { recursive: true });
    const draft = `${jar}.${process.pid}.jar`;
    const libraries = LIBRARIES.join(path.delimiter);
    const { ok, output } = kotlinc([...sources, '-Werror', '-cp', libraries, '-d', draft]);
    if (!ok) throw new Error(output);
    renameSync(draft, jar);
  }
  return [jar, ...LIBRARIES].join(path.delimiter);
}

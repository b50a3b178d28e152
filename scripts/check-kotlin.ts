// Compiles the Kotlin under modules/ against its libraries' source, with no Android SDK. What only
// the SDK could resolve is listed in each module's android/unresolved.txt; any other error fails.
// After checking a new platform call against its documentation, add it with `--accept [module…]`.
import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { existsSync, mkdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { checkWidgetSize } from './android/check-widget-size';
import { bundledJar, ensureKotlin, kotlinc } from './android/kotlin-compiler';
import { errorsIn, type KotlinError } from './android/kotlin-errors';
import { importsOf, kotlinFiles, localModules } from './android/kotlin-sources';

const SCRATCH = '.cache/kotlin-check';
const LIBRARY_SOURCES = [
  'node_modules/expo-modules-core/android/src/main/java',
  'node_modules/expo-modules-core/android/src/withoutCompose',
  'node_modules/react-native-video/android/src/main/java',
  'node_modules/react-native-vlc-media-player/android/src/main/java',
];
const REACT_NATIVE = 'node_modules/react-native/ReactAndroid/src/main/java';

// Two mistakes that must be reported, or the compiler stopped early and its silence means nothing.
const CANARY = `import expo.modules.kotlin.modules.*
class Canary : Module() {
  override fun definition() = ModuleDefinition {
    Name(7)
    Evnets("onChange")
  }
}`;

/** All of React Native would take minutes, so only the classes that the modules import. */
function reactNativeSources(files: string[]): string[] {
  return [...new Set(files.flatMap(importsOf))]
    .map((name) => path.join(REACT_NATIVE, ...name.split('.')))
    .flatMap((base) => [`${base}.kt`, `${base}.java`])
    .filter(existsSync);
}

async function compileModules(): Promise<KotlinError[]> {
  const canary = path.join(SCRATCH, 'Canary.kt');
  writeFileSync(canary, CANARY);
  const files = localModules().flatMap((module) => kotlinFiles(module, 'main'));
  const { report } = await kotlinc([
    ...[canary, ...files, ...LIBRARY_SOURCES, ...reactNativeSources(files)],
    ...['-cp', bundledJar('kotlinx-coroutines-core-jvm'), '-d', path.join(SCRATCH, 'classes')],
    '-Xrender-internal-diagnostic-names',
  ]);
  assert.deepEqual(
    errorsIn([canary], report).map(({ entry }) => entry),
    ['ARGUMENT_TYPE_MISMATCH in: Name(7)', 'Evnets'],
    `kotlinc did not check the modules:\n${report.slice(0, 2000)}`,
  );
  console.log(`Compiled ${files.length} Kotlin files in ${localModules().length} modules.`);
  return errorsIn(files, report);
}

function unlistedErrors(module: string, allErrors: KotlinError[], accept: boolean): KotlinError[] {
  const errors = allErrors.filter(({ file }) => file.split(path.sep)[1] === module);
  const list = `modules/${module}/android/unresolved.txt`;
  if (accept) {
    const entries = [...new Set(errors.map(({ entry }) => `${entry}\n`))].sort();
    writeFileSync(list, entries.join(''));
  }
  const listed = existsSync(list) ? readFileSync(list, 'utf8').split(/\r?\n/) : [];
  return errors.filter(({ entry }) => !listed.includes(entry));
}

/** Each test file has a `main`, and runs with those of its module's files that need no Android. */
async function runTests(): Promise<void> {
  const modules = localModules().filter((module) => kotlinFiles(module, 'test').length > 0);
  const tests = modules.flatMap((module) => kotlinFiles(module, 'test'));
  const plainSources = modules
    .flatMap((module) => kotlinFiles(module, 'main'))
    .filter((file) => importsOf(file).every((name) => /^(java|kotlin)\./.test(name)));
  const classes = path.join(SCRATCH, 'tests');
  const { passed, report } = await kotlinc([...tests, ...plainSources, '-d', classes]);
  assert(passed, report);

  const classPath = [classes, bundledJar('kotlin-stdlib')].join(path.delimiter);
  for (const test of tests) {
    const packageName = /^package (.+)$/m.exec(readFileSync(test, 'utf8'))?.[1];
    const mainClass = `${packageName}.${path.basename(test, '.kt')}Kt`;
    execFileSync('java', ['-cp', classPath, mainClass], { stdio: 'inherit' });
  }
  checkWidgetSize(SCRATCH);
}

async function main([flag, ...named]: string[]): Promise<void> {
  const isAccepted = (module: string): boolean =>
    flag === '--accept' && (named.length === 0 || named.includes(module));

  ensureKotlin();
  rmSync(SCRATCH, { recursive: true, force: true });
  mkdirSync(SCRATCH, { recursive: true });

  const [errors] = await Promise.all([compileModules(), runTests()]);
  const unlisted = localModules().flatMap((module) =>
    unlistedErrors(module, errors, isAccepted(module)),
  );
  if (unlisted.length > 0) {
    console.error(unlisted.map(({ report }) => report).join('\n'));
    console.error(
      '\nFix these. For a name that only the Android SDK, Media3 or libVLC has, check it against its\n' +
        'documentation, then run: npx tsx scripts/check-kotlin.ts --accept MODULE',
    );
    process.exitCode = 1;
  }
}

void main(process.argv.slice(2));

import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { readFileSync, statSync } from 'node:fs';
import path from 'node:path';

import { checkStartUp } from './check-start-up';
import { runExpo } from './expo';

interface SourceMap {
  sources: string[];
  sourcesContent: string[];
}

const MAX_BYTES = 8_000_000;
const BROWSER_ONLY =
  /src\/engines\/browser\/|^\/?src\/.*\.web\.tsx?$|node_modules\/(@ffmpeg|mediabunny|idb-keyval|react-native-web|react-dom)\//;
// Node and Chromium have these, so no other test would notice. Hermes cannot be relied on for them.
const NOT_ON_HERMES = [
  /\.(toSorted|throwIfAborted|isSubsetOf|isSupersetOf|isDisjointFrom|symmetricDifference)\(/,
  /\b(Object\.groupBy|Map\.groupBy|Array\.fromAsync|Promise\.try|RegExp\.escape|crypto\.\w+)\(/,
  /\bnew (FinalizationRegistry|Intl\.(?!Collator|DateTimeFormat|NumberFormat)\w+)/,
  /\.(keys|values|entries)\(\)\s*\.(map|flatMap|filter|find|some|every|reduce|forEach|toArray)\(/,
];
// There is none for Linux on Arm.
const HERMES_COMPILERS: Record<string, string> = {
  'darwin arm64': 'osx-bin/hermesc',
  'darwin x64': 'osx-bin/hermesc',
  'linux x64': 'linux64-bin/hermesc',
  'win32 x64': 'win64-bin/hermesc.exe',
};
const HERMESC = HERMES_COMPILERS[`${process.platform} ${process.arch}`];

function bytecodeOf(bundle: string, hermesc: string): string {
  const program = path.join('node_modules/hermes-compiler/hermesc', hermesc);
  const flags = ['-w', '-emit-binary', '-O', '-output-source-map'];
  execFileSync(program, [...flags, '-out', `${bundle}.hbc`, bundle], { stdio: 'inherit' });
  return `${bundle}.hbc`;
}

function checkSources({ sources, sourcesContent }: SourceMap): void {
  assert(
    sources.some((source) => source.endsWith('src/engines/engines.android.ts')),
    'The Android engines are not in the bundle',
  );
  assert.deepEqual(
    sources.filter((source) => BROWSER_ONLY.test(source)),
    [],
    'Browser code is in the Android bundle',
  );
  sources.forEach((source, index) => {
    if (source.includes('node_modules')) return;
    for (const pattern of NOT_ON_HERMES) {
      const use = pattern.exec(sourcesContent[index] ?? '')?.[0];
      assert(!use, `${source} uses ${use}, which a phone may not have`);
    }
  });
}

/** Bundles and compiles the JavaScript with the commands that Gradle runs for a release. */
export async function checkBundle(scratch: string): Promise<void> {
  const bundle = path.join(scratch, 'index.android.bundle');
  runExpo('expo', [
    ...['export:embed', '--platform', 'android', '--entry-file', 'index.ts', '--dev', 'false'],
    ...['--bundle-output', bundle, '--sourcemap-output', `${bundle}.map`],
    ...['--minify', String(!HERMESC)],
    // Each worker warms Babel up afresh, and other steps have the other cores.
    ...['--max-workers', '1'],
  ]);
  const map = JSON.parse(readFileSync(`${bundle}.map`, 'utf8')) as SourceMap;
  checkSources(map);

  const { size } = statSync(HERMESC ? bytecodeOf(bundle, HERMESC) : bundle);
  const form = HERMESC ? 'Hermes bytecode' : 'minified JavaScript';
  console.log(
    `Android bundle: ${(size / 1e6).toFixed(2)} MB of ${form}, ${map.sources.length} files.`,
  );
  assert(size <= MAX_BYTES, `The bundle is over ${MAX_BYTES / 1e6} MB`);

  await checkStartUp(readFileSync(bundle, 'utf8'));
}

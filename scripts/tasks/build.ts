import { createHash } from 'node:crypto';
import { existsSync, readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import { mustRun } from './shell';

export const BUILD_DIR = 'dist';
const STAMP = path.join(BUILD_DIR, '.built-from');
const SOURCES = [
  'src',
  'public',
  'assets',
  'scripts',
  'app.config.ts',
  'index.ts',
  'babel.config.js',
  'metro.config.js',
  'patches',
  'package-lock.json',
];

function filesUnder(entry: string): string[] {
  if (!existsSync(entry) || /__tests__|generated/.test(path.basename(entry))) return [];
  if (!statSync(entry).isDirectory()) return [entry];
  return readdirSync(entry).flatMap((name) => filesUnder(path.join(entry, name)));
}

/** Exports the browser build, unless it is already up to date. `options` go to `expo export`. */
export async function run(options: string[] = []): Promise<void> {
  const settings = Object.entries(process.env).filter(([name]) => name.startsWith('EXPO_PUBLIC_'));
  const digest = SOURCES.flatMap(filesUnder)
    .reduce((hash, file) => hash.update(file).update(readFileSync(file)), createHash('sha256'))
    .update(JSON.stringify(settings))
    .digest('hex');
  if (existsSync(STAMP) && readFileSync(STAMP, 'utf8') === digest) return;

  await mustRun(`npx expo export --platform web --output-dir ${BUILD_DIR} ${options.join(' ')}`);
  writeFileSync(STAMP, digest);
}

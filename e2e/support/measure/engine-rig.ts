import { mkdir, mkdtemp, rm, symlink, writeFile } from 'node:fs/promises';
import path from 'node:path';

import type { Page } from '@playwright/test';
import { build } from 'esbuild';

import { GENERATED_FOLDER } from '@/util/generated-files';
import type { EngineKind, LoadRequest, PlaybackParams } from '@/engines/video-engine';

import { type Served, serveBuild } from '../../../scripts/serve-build';
import type {} from './engine-page';

export const ENGINE_KINDS: EngineKind[] = ['native', 'compatibility'];

const PAGE = `<!doctype html><body style="background:#000"><script src="/engine-page.js"></script>`;

/** Serves `engine-page.ts`, beside the workers that `npm run build` made. */
export async function serveRig(): Promise<Served> {
  await mkdir('.cache', { recursive: true });
  const folder = await mkdtemp('.cache/engine-rig-');
  await Promise.all([
    writeFile(path.join(folder, 'index.html'), PAGE),
    symlink(
      path.resolve(process.env.BUILD_DIR ?? 'dist', GENERATED_FOLDER),
      path.join(folder, GENERATED_FOLDER),
    ),
    build({
      entryPoints: ['e2e/support/measure/engine-page.ts'],
      outdir: folder,
      bundle: true,
      resolveExtensions: ['.web.ts', '.ts', '.js'],
    }),
  ]);
  const server = await serveBuild(folder, 0);
  return {
    url: server.url,
    close() {
      server.close();
      void rm(folder, { recursive: true });
    },
  };
}

export async function pick(page: Page, kind: EngineKind, file: string): Promise<void> {
  await page.locator('input').setInputFiles(file);
  await page.evaluate((each) => window.rig.use(each), kind);
}

/** Loads the picked file, or `request.uri`, and waits until it has started or failed. */
export function start(page: Page, request: Partial<LoadRequest> = {}) {
  return page.evaluate((each) => (window.rig.load(each), window.rig.until('started')), request);
}

export function seek(page: Page, positionMs: number) {
  return page.evaluate((ms) => window.rig.land(() => window.rig.engine.seek(ms)), positionMs);
}

export function setParams(page: Page, changes: Partial<PlaybackParams>): Promise<void> {
  return page.evaluate((each) => window.rig.engine.setParams(each), changes);
}

export function mediaOf(page: Page) {
  return page.evaluate(() => window.rig.last('tracks')!.media);
}

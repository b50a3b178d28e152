import type { Page } from '@playwright/test';
import { build } from 'esbuild';

import type {} from './frames-page';

/** Loads `frames-page.ts` in place of the app, beside its workers. */
export async function openFramesRig(page: Page, appUrl: string): Promise<void> {
  const { outputFiles } = await build({
    entryPoints: ['e2e/support/previews/frames-page.ts'],
    bundle: true,
    write: false,
    resolveExtensions: ['.web.ts', '.ts', '.js'],
  });
  await page.route(`${appUrl}/`, async (route) =>
    route.fulfill({ response: await route.fetch(), body: '<!doctype html><body>' }),
  );
  await page.goto(appUrl);
  await page.addScriptTag({ content: outputFiles[0]!.text });
}

import { test as base, expect, type Page } from '@playwright/test';

import { serveBuild } from '../../scripts/serve-build';
import { savedThumbnails, seedThumbnails, type Thumbnails } from './thumbnails';

interface Options {
  /** Starts with the thumbnails that earlier tests drew. For tests where they are only scenery. */
  keepsThumbnails: boolean;
}

/** A worker's tests share one page. This clears what Playwright's `reuseContext` leaves. */
async function reset(page: Page, origin: string): Promise<void> {
  const context = page.context();
  await Promise.all([context.setOffline(false), context.clearPermissions()]);
  if (page.isClosed()) return;
  // A video would play on into the next test.
  await page.goto('about:blank');
  const session = await context.newCDPSession(page);
  await session.send('Storage.clearDataForOrigin', { origin, storageTypes: 'all' });
  await session.send('Page.resetNavigationHistory');
  await session.detach();
}

/** Playwright's `test`, with the exported build served and any uncaught page error a failure. */
export const test = base.extend<Options, { appUrl: string; drawn: { thumbnails: Thumbnails } }>({
  keepsThumbnails: [false, { option: true }],
  drawn: [({}, provide) => provide({ thumbnails: [] }), { scope: 'worker' }],
  appUrl: [
    async ({}, provide) => {
      const server = await serveBuild(process.env.BUILD_DIR ?? 'dist', 0, {
        keepsFfmpegInMemory: true,
      });
      await provide(server.url);
      server.close();
    },
    { scope: 'worker' },
  ],
  baseURL: ({ appUrl }, provide) => provide(appUrl),
  page: async ({ page, appUrl, keepsThumbnails, drawn }, provide) => {
    const errors: string[] = [];
    page.on('pageerror', (error) => errors.push(error.stack ?? error.message));
    if (keepsThumbnails) await seedThumbnails(page, drawn.thumbnails);
    await provide(page);
    if (keepsThumbnails) drawn.thumbnails = await savedThumbnails(page);
    expect.soft(errors).toEqual([]);
    await reset(page, appUrl);
  },
});

export { expect };

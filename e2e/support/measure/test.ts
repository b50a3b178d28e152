import type { Browser, Page } from '@playwright/test';

import { SIDEWAYS } from '../browser';
import { expect, test as base } from '../test';
import { type ClipServer, serveClips } from './clip-server';
import { serveRig } from './engine-rig';
import { launchHeardBy } from './listening-browser';
import { Speaker } from './speaker';

const RIG_VIEWPORT = { width: 320, height: 180 };

/**
 * The app's `test`, in a browser that `speaker` hears. `rig` is a page with the engines alone,
 * which a worker's tests share.
 */
export const test = base.extend<
  { rig: Page },
  { speaker: Speaker; clips: ClipServer; rigUrl: string; rigPage: Page; browser: Browser }
>({
  viewport: SIDEWAYS,
  speaker: [
    async ({}, provide) => {
      const speaker = await Speaker.start();
      await provide(speaker);
      await speaker.stop();
    },
    { scope: 'worker' },
  ],
  browser: [
    async ({ speaker, launchOptions }, provide) => {
      const browser = await launchHeardBy(speaker, launchOptions);
      await provide(browser);
      await browser.close();
    },
    { scope: 'worker' },
  ],
  rigUrl: [
    async ({}, provide) => {
      const server = await serveRig();
      await provide(server.url);
      server.close();
    },
    { scope: 'worker' },
  ],
  clips: [
    async ({}, provide) => {
      const server = await serveClips();
      await provide(server);
      server.close();
    },
    { scope: 'worker' },
  ],
  rigPage: [
    async ({ browser, rigUrl }, provide) => {
      const page = await browser.newPage({ viewport: RIG_VIEWPORT });
      await page.goto(rigUrl);
      // The click that lets a page make sound.
      await page.mouse.click(200, 100);
      await provide(page);
    },
    { scope: 'worker' },
  ],
  rig: async ({ rigPage }, provide) => {
    await provide(rigPage);
    await rigPage.evaluate(() => window.rig.use('native'));
    expect(await rigPage.pageErrors()).toEqual([]);
  },
});

export { expect };

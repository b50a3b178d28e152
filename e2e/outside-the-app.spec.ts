import type { Page } from '@playwright/test';

import { openApp } from './support/app';
import { plugInHeadset, pressOnHeadset } from './support/headset';
import { row } from './support/library';
import { leavePlayer, openTool } from './support/player';
import { expect, test } from './support/test';

const mediaSessionOf = (page: Page) => () =>
  page.evaluate(() => [
    navigator.mediaSession.metadata?.title,
    navigator.mediaSession.playbackState,
  ]);

function pictureInPictureMoves(page: Page) {
  return page.evaluate(async () => {
    const video = document.pictureInPictureElement;
    const nextFrame = () => new Promise((shown) => video?.requestVideoFrameCallback(shown));
    const twoFrames = nextFrame().then(nextFrame);
    return !!(await Promise.race([twoFrames, new Promise((over) => setTimeout(over, 3000))]));
  });
}

test.use({ keepsThumbnails: true });

for (const compatMode of ['auto', 'always'] as const) {
  test(`the media session has the title, and its keys work, in ${compatMode} mode`, async ({
    page,
  }) => {
    await plugInHeadset(page);
    await openApp(page, { compatMode });
    await row(page, 'Wild Places').click();
    await row(page, 'Episode 1 - Forest').click();
    await expect.poll(mediaSessionOf(page)).toEqual(['Episode 1 - Forest', 'playing']);
    await pressOnHeadset(page, 'nexttrack');
    await expect.poll(mediaSessionOf(page)).toEqual(['Episode 2 - Desert', 'playing']);
    await pressOnHeadset(page, 'pause');
    await pressOnHeadset(page, 'seekto', { seekTime: 7 });
    await expect.poll(mediaSessionOf(page)).toEqual(['Episode 2 - Desert', 'paused']);
    await expect(page.getByTestId('elapsed')).toHaveText('0:07');
    await leavePlayer(page);
    await expect.poll(mediaSessionOf(page)).toEqual([undefined, 'none']);
  });
}

test('picture-in-picture follows a folder from engine to engine, and closes with the player', async ({
  page,
}) => {
  await plugInHeadset(page);
  await openApp(page);
  await row(page, 'Films').click();
  await row(page, 'Neon Harbour').click();
  await openTool(page, 'Picture-in-picture');
  await expect(page.getByTestId('seek-bar')).toBeHidden();

  // The second is HEVC.
  for (const title of ['Northern Lights', 'The Long Way Home']) {
    await pressOnHeadset(page, 'nexttrack');
    await expect.poll(mediaSessionOf(page)).toEqual([title, 'playing']);
    await expect.poll(() => pictureInPictureMoves(page)).toBe(true);
  }
  await page.evaluate(() => document.exitPictureInPicture());

  await openTool(page, 'Picture-in-picture');
  await expect.poll(() => pictureInPictureMoves(page)).toBe(true);
  await page.goBack();
  await page.waitForFunction(() => !document.pictureInPictureElement);
});

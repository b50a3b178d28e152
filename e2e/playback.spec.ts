import type { Page } from '@playwright/test';
import { PNG } from 'pngjs';

import { button, openEmptyApp, openFile } from './support/app';
import { hevcFilm, longFilm } from './support/films';
import {
  closePanel,
  compatibilitySwitch,
  goToChapter,
  leavePlayer,
  openPaused,
  openTool,
  pressControl,
} from './support/player';
import { expect, test } from './support/test';

const sheet = (page: Page) => page.getByRole('dialog');

/** The test pattern has strong colours, and a black stage has none. */
async function expectPicture(page: Page) {
  await expect
    .poll(async () => {
      const { data } = PNG.sync.read(await page.getByTestId('video-surface').screenshot());
      return data.filter((red, at) => at % 4 === 0 && red > 100 && data[at + 2] < 40).length;
    })
    .toBeGreaterThan(5000);
}

test('check 2: a video stopped at 10:00 reopens there, and is in Continue Watching', async ({
  page,
}) => {
  await openEmptyApp(page);
  await openPaused(page, longFilm());
  await goToChapter(page, 'Ten minutes');
  await leavePlayer(page);
  await expect(page.getByText('Continue Watching').first()).toBeVisible();
  await expect(page.getByText('Long #1 100%?').first()).toBeVisible();

  await page.reload();
  await page.evaluate(() => {
    const play = HTMLVideoElement.prototype.play;
    HTMLVideoElement.prototype.play = function () {
      (window.playedFrom ??= []).push(this.currentTime);
      return play.call(this);
    };
  });
  await Promise.all([page.getByText('Resumed at 10:00').waitFor(), openFile(page, longFilm())]);
  await expectPicture(page);
  expect(await page.evaluate(() => window.playedFrom[0])).toBeCloseTo(600, 0);
});

test('check 4: HEVC plays through the fallback, and the second time without it', async ({
  page,
}) => {
  await openEmptyApp(page);
  await openFile(page, hevcFilm());
  await expect(page.getByText('Playing in compatibility mode')).toBeVisible();
  await expectPicture(page);
  await leavePlayer(page);

  await openFile(page, hevcFilm());
  await expectPicture(page);
  await expect(page.getByText('Playing in compatibility mode')).toBeHidden();
  await openTool(page, 'Audio tracks');
  await expect(sheet(page).getByRole('radio', { name: 'English, 2 channels · AAC' })).toBeChecked();
  await sheet(page).getByRole('radio', { name: 'French, 5.1 · AAC' }).click();
  await expect(sheet(page).getByRole('radio', { name: /^French/ })).toBeChecked();
});

test('check 4: with compatibility off, the overlay names the codec and offers it', async ({
  page,
}) => {
  await openEmptyApp(page);
  await page.getByRole('tab', { name: 'Settings' }).click();
  await page
    .getByRole('radiogroup', { name: 'Compatibility mode' })
    .getByRole('radio', { name: 'Off' })
    .click();
  await page.getByRole('tab', { name: 'Library' }).click();
  await openFile(page, hevcFilm());
  await expect(page.getByTestId('playback-error')).toContainText('unsupported-codec');
  await expect(page.getByTestId('playback-error')).toContainText('HEVC');
  await button(page, 'Try compatibility mode').click();
  await expectPicture(page);
});

test('switching engine by hand keeps the place and the pause', async ({ page }) => {
  await openEmptyApp(page);
  await openPaused(page, longFilm());
  await goToChapter(page, 'Ten later');
  await pressControl(page, 'All tools');
  await compatibilitySwitch(page).click();
  await expect(compatibilitySwitch(page)).toBeChecked();
  await expectPicture(page);
  await closePanel(page);
  await expect(page.getByTestId('elapsed')).toHaveText('1:10');
  await expect(button(page, 'Play')).toBeVisible();
});

for (const part of ['ffmpeg-core.wasm', 'video-decoder.worker.js']) {
  test(`the file is not blamed when ${part} does not load, and a retry plays`, async ({ page }) => {
    await page.route(`**/${part}`, (route) => route.abort());
    await openEmptyApp(page);
    await openFile(page, hevcFilm());
    await expect(page.getByRole('alert')).toContainText('Compatibility mode could not start.');
    await page.unrouteAll();
    await button(page, 'Try again').click();
    await expectPicture(page);
  });
}

test('a browser too old for compatibility mode is told so, and keeps the native engine', async ({
  page,
}) => {
  await page.addInitScript(() => delete WebAssembly.Suspending);
  await openEmptyApp(page);
  await openFile(page, longFilm());
  await page.keyboard.press('k');
  await expectPicture(page);
  await leavePlayer(page);

  await openFile(page, hevcFilm());
  await expect(page.getByRole('alert')).toContainText(
    'This browser cannot run compatibility mode.',
  );
});

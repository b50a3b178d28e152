import type { Page } from '@playwright/test';
import { PNG } from 'pngjs';

import { DEFAULT_SETTINGS, type Settings } from '@/settings/settings-schema';

import { button, fadedIn, openEmptyApp, openFile } from './support/app';
import { SIDEWAYS } from './support/browser';
import { longFilm, silentFilm } from './support/films';
import { MARK_MS, markedClip, markIn } from './support/measure/marked-clip';
import { leavePlayer, pressControl } from './support/player';
import { expect, test } from './support/test';
import { Fingers } from './support/touch';

const readout = (page: Page) => page.getByTestId('readout');
const target = (page: Page) => page.getByTestId('seek-time');
const elementTime = (page: Page) =>
  page
    .locator('video')
    .first()
    .evaluate((video) => Math.round(video.currentTime));

async function openAtStart(page: Page, file: string, settings?: Partial<Settings>) {
  await openEmptyApp(page, settings);
  await openFile(page, file);
  await expect(page.getByTestId('duration')).not.toBeEmpty();
  await pressControl(page, 'Pause');
  await pressControl(page, 'Previous video');
  await expect(page.getByTestId('elapsed')).toHaveText('0:00');
  return Fingers.on(page);
}

/** Every readout from now on. With no finger down, one may be gone before a busy machine looks. */
async function watchReadouts(page: Page) {
  const shown = await page.evaluateHandle(() => {
    const texts = [];
    new MutationObserver(() =>
      texts.push(document.querySelector('[data-testid=readout]')?.textContent),
    ).observe(document.body, { subtree: true, childList: true, characterData: true });
    return texts;
  });
  return () => shown.evaluate((texts) => texts.join());
}

/** The time that the picture itself shows, to a quarter second. */
async function expectFrameAt(page: Page, timeMs: number) {
  await expect
    .poll(async () => {
      const picture = PNG.sync.read(await page.getByTestId('picture').screenshot());
      return (
        markIn(picture, { x: 0, y: 0, width: picture.width, height: picture.height }) * MARK_MS
      );
    })
    .toBe(timeMs);
}

test.use({ contextOptions: { reducedMotion: 'no-preference' } });

for (const compatMode of ['off', 'always'] as const) {
  test(`a seek lands on the frame of the time shown, with compatibility ${compatMode}`, async ({
    page,
  }) => {
    const fingers = await openAtStart(page, markedClip('Marked.mp4', { seconds: 32 }), {
      compatMode,
    });

    await fingers.down([60, 300]);
    await fingers.slideTo([180, 300]);
    await expect(target(page)).toHaveText('0:11');
    await expect(page.getByTestId('seek-difference')).toHaveText('+0:11');
    await fingers.lift();
    await expectFrameAt(page, 11_000);

    // Up into the finest gear, then one frame back: the last frame of the mark before.
    await fingers.down([200, 600]);
    await fingers.slideTo([213, 600]);
    await fingers.slideTo([213, 460]);
    await fingers.slideTo([203, 460]);
    await expect(target(page)).toHaveText('0:10.950');
    await fingers.lift();
    await expectFrameAt(page, 10_750);

    await button(page, 'Back to 0:11').tap();
    await expectFrameAt(page, 11_000);

    await fingers.tap([195, 200]);
    // In its first frame the bar does not know its width yet.
    const bar = await (await fadedIn(page.getByTestId('seek-bar'))).boundingBox();
    const y = bar.y + bar.height / 2;
    await fingers.down([bar.x + 30, y]);
    await fingers.slideTo([bar.x + bar.width / 2, y]);
    await expect(target(page)).toHaveText('0:16');
    await fingers.lift();
    await expectFrameAt(page, 16_000);

    // A thumb that strays off the bar still drags.
    await fingers.down([bar.x + bar.width / 2, y]);
    await fingers.slideTo([bar.x + bar.width / 2, y - 30]);
    await fingers.slideTo([bar.x + 12, y - 30]);
    await expect(target(page)).toHaveText('0:00');
    await fingers.lift();
  });
}

test('the cancel zone, a second finger, a cancelled touch and a rotation each drop the seek', async ({
  page,
}) => {
  const fingers = await openAtStart(page, silentFilm());
  for (const drop of [
    () => fingers.slideTo([250, 800]).then(() => fingers.lift()),
    () => fingers.down([100, 500]).then(() => fingers.lift()),
    () => fingers.cancel(),
    async () => {
      await page.setViewportSize(SIDEWAYS);
      await expect(target(page)).toBeHidden();
      await fingers.lift();
    },
  ]) {
    await fingers.down([100, 200]);
    await fingers.slideTo([250, 200]);
    await expect(target(page)).toHaveText('0:34');
    await drop();
    await expect(target(page)).toBeHidden();
  }
  await fingers.swipe([5, 200], [250, 200]);
  // Any of those seeks would have added to this one.
  await fingers.swipe([100, 200], [250, 200]);
  await expect.poll(() => elementTime(page)).toBe(34);
});

test('brightness falls to Auto and is restored, and volume stops at 100% before the boost', async ({
  page,
}) => {
  const fingers = await openAtStart(page, longFilm());
  const dimming = () => page.evaluate(() => document.documentElement.style.filter);

  await fingers.down([80, 200]);
  await fingers.slideTo([80, 332]);
  await expect(readout(page)).toContainText('50%');
  // A swipe keeps its axis.
  await fingers.slideTo([300, 332]);
  await expect(target(page)).toBeHidden();
  await fingers.slideTo([300, 600]);
  await expect(readout(page)).toContainText('Auto');
  expect(await dimming()).toBe('');
  await fingers.lift();

  for (const [from, to, level] of [
    [200, 332, '50%'],
    [600, 100, '100%'],
    [600, 100, '200%'],
  ] as const) {
    await fingers.down([300, from]);
    await fingers.slideTo([300, to]);
    await expect(readout(page)).toContainText(level);
    await fingers.lift();
  }

  await fingers.swipe([80, 200], [80, 332]);
  await expect.poll(dimming).toContain('brightness');
  await leavePlayer(page);
  await expect.poll(dimming).toBe('');
});

test('double-taps add up, a hold plays at 2× however it drifts, and a pinch stops at 400%', async ({
  page,
}) => {
  const fingers = await openAtStart(page, silentFilm(), { skipSec: 15 });
  const rate = () =>
    page
      .locator('video')
      .first()
      .evaluate((video) => video.playbackRate);
  const picture = () => page.getByTestId('picture').boundingBox();

  const shown = await watchReadouts(page);
  await fingers.tap([340, 200], 4);
  await expect.poll(shown).toContain('+45 s');
  await expect.poll(() => elementTime(page)).toBe(45);

  await fingers.down([175, 422], [215, 422]);
  await fingers.slideTo([40, 422], [350, 422]);
  await expect(readout(page)).toContainText('400%');
  await fingers.slideTo([10, 422], [320, 422]);
  await fingers.lift();
  await expect.poll(picture).toMatchObject({ x: -615, width: 1560 });

  await fingers.tap([195, 200], 2);
  await fingers.down([300, 300]);
  await expect(page.getByTestId('held-rate')).toContainText('2×');
  await fingers.slideTo([100, 400]);
  await expect.poll(rate).toBeCloseTo(2, 0);
  await expect(target(page)).toBeHidden();
  await fingers.lift();
  await expect.poll(rate).toBeCloseTo(1, 0);
});

test('the lock and the settings silence gestures', async ({ page }) => {
  const gestures = { ...DEFAULT_SETTINGS.gestures, doubleTap: false };
  const fingers = await openAtStart(page, silentFilm(), { gestures });
  await fingers.tap([340, 200], 2);
  await pressControl(page, 'Lock the screen');
  await expect(page.getByRole('button')).toHaveText([/Unlock/]);
  await fingers.swipe([100, 200], [250, 200]);
  await page.keyboard.press('ArrowRight');
  await button(page, 'Unlock').tap();
  await fingers.swipe([100, 200], [250, 200]);
  await expect.poll(() => elementTime(page)).toBe(34);
});

test('keys do what the gestures do, and arrows move through the controls', async ({ page }) => {
  await openAtStart(page, longFilm());
  await page.keyboard.press('Escape');
  for (const [key, text] of [
    ['ArrowRight', '+10 s'],
    ['ArrowDown', '90%'],
    ['d', '90%'],
    ['+', '125%'],
    ['j', 'Audio delay: −50 ms'],
    ['h', 'Subtitle sync: +50 ms'],
  ]) {
    const shown = await watchReadouts(page);
    await page.keyboard.press(key);
    await expect.poll(shown).toContain(text);
  }
  await page.keyboard.press('5');
  await expect.poll(() => elementTime(page)).toBe(360);
  await page.keyboard.press('u');
  await expect.poll(() => elementTime(page)).toBe(10);

  await page.keyboard.press('Enter');
  await expect(button(page, 'Play')).toBeFocused();
  await page.keyboard.press('ArrowDown');
  await page.keyboard.press('ArrowDown');
  await expect(page.getByRole('slider', { name: 'Position' })).toBeFocused();
  await page.keyboard.press('ArrowRight');
  await expect(page.getByTestId('elapsed')).toHaveText('0:20');
});

import { readFileSync } from 'node:fs';

import type { Page } from '@playwright/test';
import { PNG } from 'pngjs';

import { PLAYER_TOOLS } from '@/settings/settings-schema';

import { button, openEmptyApp, openFile } from './support/app';
import { SIDEWAYS } from './support/browser';
import { longFilm, silentFilm } from './support/films';
import { expectSilence, expectToneAlone } from './support/formats/expect-playing';
import { pattern } from './support/formats/odd-files';
import { pictureBox } from './support/measure/sync';
import { expect, test } from './support/measure/test';
import {
  closePanel,
  goToChapter,
  leavePlayer,
  openPaused,
  pressControl,
  pressKeys,
} from './support/player';

const HERTZ = 440;

const sheet = (page: Page) => page.getByRole('dialog');
const choose = (page: Page, name: string) =>
  sheet(page).getByRole('radio', { name, exact: true }).click();
const openPanel = (page: Page, name: string) => pressControl(page, new RegExp(`^${name}(,|$)`));
const toneFilm = (seconds: number) => pattern('Tone.mp4', 'H.264', { seconds, hertz: HERTZ });

/** Each second that the time label shows, and when, until it has changed or gone back so often. */
function followTime(page: Page, until: { changes: number } | { loops: number }) {
  return page.getByTestId('elapsed').evaluate(
    (label, { changes, loops }) =>
      new Promise<{ second: number; at: number }[]>((resolve) => {
        const shown = [];
        new MutationObserver(() => {
          const [minutes, seconds] = label.textContent.split(':').map(Number);
          shown.push({ second: minutes * 60 + seconds, at: performance.now() });
          const falls = shown.filter(({ second }, index) => second < shown[index - 1]?.second);
          if (shown.length === changes || falls.length === loops) resolve(shown);
        }).observe(label, { subtree: true, characterData: true, childList: true });
      }),
    until,
  );
}

test('chapters are listed and stepped through, and a film without any has no such buttons', async ({
  page,
}) => {
  await openEmptyApp(page);
  await openPaused(page, silentFilm());
  await goToChapter(page, 'Ten later');
  for (const [name, time] of [
    ['Next chapter', '10:00'],
    ['Previous chapter', '1:10'],
  ]) {
    await pressControl(page, name);
    await expect(page.getByTestId('elapsed')).toHaveText(time);
  }
  await leavePlayer(page);

  await openPaused(page, toneFilm(6));
  await page.locator('[data-picture]').waitFor();
  await expect(button(page, /chapter/i)).toHaveCount(0);
  await pressControl(page, 'All tools');
  await expect(sheet(page)).toContainText('Bookmarks');
  await expect(sheet(page)).not.toContainText('Chapters');
});

async function fitFillAndZoom(page: Page) {
  const size = (side: 'width' | 'height') =>
    expect.poll(async () => Math.round((await pictureBox(page))[side]));
  await size('height').toBe(SIDEWAYS.height);
  await openPanel(page, 'Display');
  await choose(page, 'Fill');
  await closePanel(page);
  await size('width').toBe(SIDEWAYS.width);
  await openPanel(page, 'Display');
  await choose(page, 'Fit');
  await button(page, 'Increase: Zoom').click({ clickCount: 2 });
  await expect(sheet(page)).toContainText('110%');
  await closePanel(page);
  await size('height').toBe(Math.round(SIDEWAYS.height * 1.1));
}

async function stepSnapAndBookmark(page: Page) {
  await pressControl(page, 'Next chapter');

  await openPanel(page, 'Frame by frame');
  for (const [name, time] of [
    ['Next frame', '1:00.2'],
    ['Previous frame', '1:00.0'],
    ['Previous frame', '0:59.8'],
  ]) {
    await button(page, name).click();
    await expect(sheet(page)).toContainText(time);
  }
  const [download] = await Promise.all([
    page.waitForEvent('download'),
    button(page, 'Screenshot').click(),
  ]);
  expect(PNG.sync.read(readFileSync(await download.path()))).toMatchObject({
    width: 160,
    height: 90,
  });
  await closePanel(page);

  await openPanel(page, 'Bookmarks');
  await sheet(page).getByRole('textbox').fill('<b>Door</b>');
  await button(page, 'Add bookmark').click();
  await closePanel(page);
  await pressControl(page, 'Next chapter');
  await openPanel(page, 'Bookmarks');
  await button(page, '<b>Door</b>, 0:59').click();
  await closePanel(page);
  await expect(page.getByTestId('elapsed')).toHaveText('0:59');
}

async function repeatFromAToB(page: Page) {
  for (const [chapter, point] of [
    ['One minute', 'Set A'],
    ['Just after', 'Set B'],
    ['Ten later', 'Set B'],
  ]) {
    await pressControl(page, 'Next chapter');
    await openPanel(page, 'Repeat');
    await button(page, point).click();
    await expect(page.getByText('B must be at least half a second after A.')).toBeVisible({
      visible: chapter === 'Just after',
    });
    if (chapter !== 'Ten later') await closePanel(page);
  }
  await expect(sheet(page)).toContainText('1:00 – 1:10');
  await pressKeys(page, 'MediaPlay');
  const seconds = (await followTime(page, { loops: 2 })).map(({ second }) => second);
  expect(Math.min(...seconds)).toBe(60);
  expect(seconds.filter((second) => second > 60 && second < 70).length).toBeGreaterThan(3);
  expect(Math.max(...seconds)).toBeLessThanOrEqual(70);
  await button(page, 'Reset').click();
  await closePanel(page);
}

async function changeSpeed(page: Page, speaker) {
  await expectToneAlone(speaker, () => HERTZ);

  await openPanel(page, 'Speed');
  await choose(page, '2×');
  await expectToneAlone(speaker, () => HERTZ);
  const [first, , , , last] = await followTime(page, { changes: 5 });
  expect((1000 * (last.second - first.second)) / (last.at - first.at)).toBeCloseTo(2, 0.3);

  await choose(page, '0.5×');
  await button(page, 'Decrease: Speed').click({ clickCount: 5 });
  await expect(sheet(page)).toContainText('0.25×');
  await expectToneAlone(speaker, () => HERTZ);
}

for (const compatMode of ['auto', 'always'] as const) {
  test(`the tools work on one film, check 7 included, in ${compatMode} mode`, async ({
    page,
    speaker,
  }) => {
    await openEmptyApp(page, { compatMode, defaultSpeed: 4, buttons: [...PLAYER_TOOLS] });
    await openPaused(page, longFilm());
    await test.step('the display panel fits, fills and zooms', () => fitFillAndZoom(page));
    await test.step('frame step, screenshot and bookmarks', () => stepSnapAndBookmark(page));
    await test.step('A-B loops from 1:00 to 1:10, and refuses B at 1:00.2', () =>
      repeatFromAToB(page));
    await test.step('speed changes the pace and keeps the pitch', () => changeSpeed(page, speaker));
  });

  test(`a looped video plays on until the sleep timer fires, in ${compatMode} mode`, async ({
    page,
    speaker,
  }) => {
    const slept = page.getByText('Paused by the sleep timer');
    await openEmptyApp(page, { compatMode, defaultSpeed: 4, buttons: [...PLAYER_TOOLS] });
    await openFile(page, toneFilm(6));
    await openPanel(page, 'Repeat');
    await choose(page, 'This video');
    await pressKeys(page, 'MediaPlay');
    await followTime(page, { loops: 2 });
    await closePanel(page);

    await openPanel(page, 'Sleep timer');
    await Promise.all([slept.waitFor(), choose(page, 'End of video')]);
    await expect(page.getByTestId('elapsed')).toHaveText('0:06');

    await pressKeys(page, 'MediaPlay');
    await choose(page, '15 minutes');
    await expectToneAlone(speaker, () => HERTZ);
    await page.evaluate(() => {
      const { now } = Date;
      Date.now = () => now() + 15 * 60_000;
    });
    await expect(sheet(page).getByRole('radio', { name: 'Off' })).toBeChecked();
    await expectSilence(speaker);
    await closePanel(page);
    await expect(button(page, 'Play')).toBeVisible();
  });
}

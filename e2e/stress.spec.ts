import { chmodSync, copyFileSync, mkdirSync, renameSync, utimesSync } from 'node:fs';
import path from 'node:path';

import type { Page } from '@playwright/test';
import fc from 'fast-check';

import { button, openEmptyApp, openFile } from './support/app';
import { expectSilence, expectToneAlone } from './support/formats/expect-playing';
import { pattern } from './support/formats/odd-files';
import { openLentFolder } from './support/lent-folder';
import { row } from './support/library';
import { expect, test } from './support/measure/test';
import {
  closePanel,
  compatibilitySwitch,
  leavePlayer,
  pressControl,
  pressKeys,
  savedState,
} from './support/player';
import { resourcesOf } from './support/resources';

const SEED = Number(process.env.PROPERTY_SEED ?? 20270106);
const ROUNDS = 4;
const STEPS_PER_ROUND = 125;
const SWITCH_ENGINE = 'switch';

/** Each is named for the pitch of its tone, and takes another way to its first frame. */
const FILMS = [
  ['400.mp4', 'H.264', 'AAC'],
  ['700.webm', 'VP9', 'Opus'],
  ['1000.mkv', 'HEVC', 'AAC'],
  ['1300.avi', 'MPEG-4', 'MP3'],
  ['1600.mkv', 'H.264', 'AC-3'],
] as const;

const step = fc.record({
  action: fc.constantFrom(
    'MediaTrackNext',
    'MediaTrackNext',
    'MediaFastForward',
    'MediaRewind',
    SWITCH_ENGINE,
    SWITCH_ENGINE,
  ),
  // A delay moves the native engine's sound to a decoder of its own.
  alongside: fc.constantFrom(null, null, null, 'MediaPlayPause', 'j', 'k'),
  restMs: fc.constantFrom(0, 0, 2, 10, 30, 100),
});

test.use({ viewport: { width: 640, height: 360 } });

async function openFolderOfFilms(page: Page) {
  const folder = test.info().outputPath('Tones');
  mkdirSync(folder);
  for (const [name, video, audio] of FILMS) {
    const film = pattern(name, video, { audio, seconds: 40, hertz: parseInt(name) });
    copyFileSync(film, path.join(folder, name));
  }
  await openEmptyApp(page);
  await openLentFolder(page, folder);
}

function takeSteps(page: Page, round: number) {
  const steps = fc.sample(step, { seed: SEED + round, numRuns: STEPS_PER_ROUND, unbiased: true });
  return compatibilitySwitch(page).evaluate(
    async (engineSwitch: HTMLElement, { steps, SWITCH_ENGINE }) => {
      const press = (key) => dispatchEvent(new KeyboardEvent('keydown', { key }));
      const titles = new Set();
      const engines = new Set();
      for (const { action, alongside, restMs } of steps) {
        if (action === SWITCH_ENGINE) engineSwitch.click();
        else press(action);
        if (alongside) press(alongside);
        await new Promise((resolve) => setTimeout(resolve, restMs));
        const failure = document.querySelector('[data-testid=playback-error]');
        if (failure) throw new Error(failure.textContent);
        titles.add(navigator.mediaSession.metadata.title);
        engines.add(document.querySelector<HTMLElement>('[data-engine]').dataset.engine);
      }
      return { films: titles.size, engines: engines.size };
    },
    { steps, SWITCH_ENGINE },
  );
}

async function expectMovingPicture(page: Page) {
  const look = () =>
    page.locator('[data-picture]').evaluate((picture: HTMLVideoElement) => {
      const canvas = document.createElement('canvas');
      canvas.getContext('2d').drawImage(picture, 0, 0);
      return canvas.toDataURL();
    });
  await expect.poll(look).not.toBe(await look());
}

test('500 rapid opens, seeks and engine switches leave one film playing, and no leak', async ({
  page,
  speaker,
}) => {
  test.slow();
  const complaints: string[] = [];
  page.on(
    'console',
    (message) =>
      /VideoFrame|WebMediaPlayer/.test(message.text()) && complaints.push(message.text()),
  );
  await openFolderOfFilms(page);

  const held = [];
  for (let round = 0; round < ROUNDS; round += 1) {
    await button(page, 'More options').click();
    await button(page, 'Loop folder').click();
    await pressControl(page, 'All tools');
    expect(await takeSteps(page, round)).toEqual({ films: FILMS.length, engines: 2 });

    await pressKeys(page, 'MediaPlay');
    await expectMovingPicture(page);
    await expectToneAlone(speaker, () =>
      page.evaluate(() => Number(navigator.mediaSession.metadata.title)),
    );
    await pressKeys(page, 'MediaPause');
    await expectSilence(speaker);

    await pressKeys(page, 'MediaPlay');
    await closePanel(page);
    await leavePlayer(page);
    await expectSilence(speaker);
    // Thumbnails wait for the player to close, and each adds elements.
    for (const [name] of FILMS)
      await expect(row(page, path.parse(name).name).last().getByTestId('thumbnail')).toBeVisible();
    held.push(await resourcesOf(page));
  }

  const [first, last] = [held[0], held.at(-1)];
  expect(complaints).toEqual([]);
  expect(last.workers).toBeLessThanOrEqual(first.workers + 1);
  expect(last.nodes - first.nodes).toBeLessThan(50);
  expect(last.listeners - first.listeners).toBeLessThan(50);
  expect(last.heapBytes / first.heapBytes).toBeLessThan(1.2);
});

const LONG_AGO = new Date(2020, 0);

const MISHAPS = {
  'file-missing': {
    cause: (file: string) => renameSync(file, `${file}.moved`),
    mend: (file: string) => renameSync(`${file}.moved`, file),
  },
  // The superuser reads anything, but a browser also takes back a file whose date has changed.
  'permission-lost': {
    cause(file: string) {
      utimesSync(file, new Date(), new Date());
      chmodSync(file, 0);
    },
    mend(file: string) {
      chmodSync(file, 0o644);
      utimesSync(file, LONG_AGO, LONG_AGO);
    },
  },
};

for (const compatMode of ['auto', 'always'] as const) {
  for (const [reason, { cause, mend }] of Object.entries(MISHAPS)) {
    test(`${reason} in mid-film keeps the place for a retry, in ${compatMode} mode`, async ({
      page,
      speaker,
    }) => {
      const file = test.info().outputPath('Large.mp4');
      // Padded, so that no engine has read it all.
      const options = '-b:v 4M -maxrate 4M -bufsize 1M -nal-hrd cbr -movflags faststart';
      copyFileSync(pattern('Large.mp4', 'H.264', { seconds: 60, hertz: 400, options }), file);
      utimesSync(file, LONG_AGO, LONG_AGO);
      await openEmptyApp(page, { compatMode });
      await openFile(page, file);
      await expectToneAlone(speaker, () => 400);

      cause(file);
      await pressKeys(page, '7');
      await expect(page.getByTestId('playback-error')).toContainText(reason);
      await expectSilence(speaker);
      const { positionMs, finished } = await savedState(page, 'Large');
      expect([Math.round(positionMs / 1000), finished]).toEqual([42, false]);

      mend(file);
      await button(page, 'Try again').click();
      await expectMovingPicture(page);
      await expectToneAlone(speaker, () => 400);
      await pressKeys(page, 'MediaPause');
      await expect
        .poll(async () => (await savedState(page, 'Large')).positionMs)
        .toBeGreaterThan(positionMs);
      await expect(page.locator('[data-engine]')).toHaveAttribute(
        'data-engine',
        compatMode === 'auto' ? 'native' : 'compatibility',
      );
    });
  }
}

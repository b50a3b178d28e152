import { copyFileSync, readdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';

import type { Page } from '@playwright/test';

import { corpusDir, hasCorpus } from '@test/corpus';

import { button, openEmptyApp, openFile } from './support/app';
import {
  drainOutput,
  expectPicture,
  expectSound,
  expectToneAlone,
} from './support/formats/expect-playing';
import { clipsIn, masterClip, MATRIX_SECONDS } from './support/formats/matrix';
import { dubbed, firstHalfOf, pattern, relabelled, turned } from './support/formats/odd-files';
import { referenceOf } from './support/formats/reference';
import { plugInHeadset, pressOnHeadset } from './support/headset';
import { MARK_MS } from './support/measure/marked-clip';
import type { Speaker } from './support/measure/speaker';
import { markOnScreen } from './support/measure/sync';
import { expect, test } from './support/measure/test';
import {
  closePanel,
  goBackFromPlayer,
  pressControl,
  pressKeys,
  savedState,
} from './support/player';

const CUT_SHORT = 'The file ends here.';
/** The browser decodes the one itself, and falls back for the other. */
const CODEC_PER_ENGINE = ['H.264', 'HEVC'] as const;

test.use({ viewport: { width: 480, height: 320 } });
test.beforeEach(async ({ page }) => {
  await plugInHeadset(page);
  await openEmptyApp(page);
});

const failure = (page: Page) => page.getByTestId('playback-error');
const saved = (page: Page, file: string) => savedState(page, path.parse(file).name);

function written(name: string, bytes: Buffer | string): string {
  const file = test.info().outputPath(name);
  writeFileSync(file, bytes);
  return file;
}

/** Runs `check` on each file, from the Library. */
async function each(page: Page, files: string[], check: (file: string) => Promise<void>) {
  for (const file of files) {
    await test.step(path.basename(file), () => check(file));
    await goBackFromPlayer(page);
  }
}

async function expectToPlay(
  page: Page,
  speaker: Speaker,
  file: string,
  reference = referenceOf(file),
) {
  await expectSound(speaker, reference, () => openFile(page, file));
  await expectPicture(page, reference);
  await expect(failure(page)).toBeHidden();
}

/** Not by key: that can be undone for five seconds, and until then the video counts as unfinished. */
async function seekToShare(page: Page, file: string, share: number) {
  await expect.poll(() => saved(page, file), { intervals: [20] }).toHaveProperty('durationMs');
  const { durationMs } = await saved(page, file);
  await pressOnHeadset(page, 'seekto', { seekTime: (share * durationMs) / 1000 });
}

async function expectToFinish(page: Page, file: string) {
  await seekToShare(page, file, 0.9);
  await pressKeys(page, 'MediaPlay');
  await expect.poll(() => saved(page, file), { intervals: [50] }).toMatchObject({ finished: true });
}

async function expectReason(page: Page, file: string, words: string[]) {
  await openFile(page, file);
  for (const word of words) await expect(failure(page)).toContainText(word);
  await expect(button(page, 'Try compatibility mode')).toBeHidden();
  expect((await saved(page, file))?.finished).toBeFalsy();
}

for (const containers of [
  ['mkv', 'webm', 'mp4'],
  ['mov', 'avi', 'wmv'],
  ['flv', 'mpg', 'ts'],
]) {
  test(`each codec in ${containers.join(', ')} is seen and heard, seeks, and ends`, async ({
    page,
    speaker,
  }) => {
    test.slow();
    const reference = referenceOf(masterClip());
    await each(page, containers.flatMap(clipsIn), async (file) => {
      await expectToPlay(page, speaker, file, reference);
      await pressKeys(page, 'MediaPause');
      await seekToShare(page, file, 0.5);
      await expect
        .poll(() => markOnScreen(page), { intervals: [20] })
        .toBe(Math.floor((MATRIX_SECONDS * 500) / MARK_MS));
      await expectToFinish(page, file);
    });
  });
}

test('turned, anamorphic and 4K pictures have the right shape', async ({ page, speaker }) => {
  test.slow();
  const files = CODEC_PER_ENGINE.flatMap((codec) => [
    ...([90, 180, 270] as const).map((degrees) =>
      written(`${codec} ${degrees}.mp4`, turned(pattern('Upright.mp4', codec), degrees)),
    ),
    pattern(`${codec} anamorphic.mkv`, codec, { size: '120x96', options: '-aspect 2.35' }),
    pattern(`${codec} 4K.mp4`, codec, {
      size: '3840x2160',
      seconds: 0.1,
      options: '-preset ultrafast',
    }),
  ]);
  await each(page, files, (file) => expectToPlay(page, speaker, file));
});

test('a half-downloaded file plays as far as it goes', async ({ page, speaker }) => {
  await openEmptyApp(page, { defaultSpeed: 4 });
  const files = CODEC_PER_ENGINE.flatMap((codec) => [
    pattern('Whole.mkv', codec, { seconds: 8 }),
    pattern('Whole.mp4', codec, { seconds: 8, options: '-movflags faststart' }),
  ]).map((file, index) => written(`Half ${index}${path.extname(file)}`, firstHalfOf(file)));
  await each(page, files, async (file) => {
    await Promise.all([page.getByText(CUT_SHORT).waitFor(), expectToPlay(page, speaker, file)]);
    await expect.poll(async () => (await saved(page, file)).positionMs).toBeGreaterThan(2000);
    expect(await saved(page, file)).toMatchObject({ finished: false });
  });
});

test('a name is only a name, whatever its signs, script or extension', async ({
  page,
  speaker,
}) => {
  const files = [
    ['100%25 of #1?&a=b .MP4', pattern('Upright.mp4', 'H.264')],
    ["-i 'فيلم' 映画 🎬: %d.avi", pattern('Upright.mp4', 'HEVC')],
  ].map(([name, source]) => {
    copyFileSync(source, test.info().outputPath(name));
    return test.info().outputPath(name);
  });
  await each(page, files, async (file) => {
    await expectToPlay(page, speaker, file);
    await expectToFinish(page, file);
  });
});

test('the default audio track is the one heard and ticked', async ({ page, speaker }) => {
  const language = (name: string) => page.getByRole('dialog').getByRole('radio', { name });
  await each(page, [dubbed('Dubbed.mp4', 'aac'), dubbed('Dubbed.mkv', 'ac3')], async (file) => {
    await openFile(page, file);
    await expectToneAlone(speaker, () => 1000);
    await pressControl(page, 'Audio tracks');
    await expect(language('French')).toBeChecked();
    await language('English').click();
    await expectToneAlone(speaker, () => 400);
    await closePanel(page);
  });
});

test('a picture stays with the browser where only its sound needs FFmpeg', async ({
  page,
  speaker,
}) => {
  const files = [
    pattern('AV1 E-AC-3.mkv', 'AV1', { audio: 'E-AC-3' }),
    pattern('H.264 DTS.mkv', 'H.264', { audio: 'DTS' }),
  ];
  await each(page, files, async (file) => {
    await expectToPlay(page, speaker, file);
    await expect(page.locator('[data-engine=compatibility] video[data-picture]')).toBeAttached();
  });
});

test('sound that no engine decodes leaves the picture playing, and says so', async ({
  page,
  speaker,
}) => {
  const source = pattern('AC-3.mp4', 'H.264', { audio: 'AC-3' });
  await drainOutput(page);
  await Promise.all([
    page.getByText("This file's sound (AC-4) cannot be played.").waitFor(),
    expectToPlay(page, speaker, written('AC-4.mp4', relabelled(source, 'ac-3', 'ac-4'))),
  ]);
});

// The other three reasons have nothing to do with a file's content: see the stress and stream tests.
test('an unknown codec, a damaged file and a protected one are told apart', async ({ page }) => {
  const key = '0123456789abcdef'.repeat(2);
  const options = `-encryption_scheme cenc-aes-ctr -encryption_key ${key} -encryption_kid ${key}`;
  const hevc = pattern('Upright.mp4', 'HEVC');
  const reasons = {
    [written('VVC.mp4', relabelled(hevc, 'hev1', 'vvc1'))]: ['unsupported-codec', 'VVC'],
    [written('No index.mp4', firstHalfOf(hevc))]: ['corrupt-file'],
    [written('Empty.mkv', '')]: ['corrupt-file'],
    [written('Page.avi', '<html>Not found</html>\n'.repeat(500))]: ['corrupt-file'],
    [pattern('Protected.mp4', 'H.264', { options })]: ['drm-protected'],
  };
  await each(page, Object.keys(reasons), (file) => expectReason(page, file, reasons[file]));
});

test.describe('the corpus', () => {
  test.skip(!hasCorpus, 'The corpus is absent');
  const folder = path.join(corpusDir, 'media');
  const reasons = {
    'corrupt.mkv': ['corrupt-file'],
    'encrypted.webm': ['drm-protected'],
    'vvc.mp4': ['unsupported-codec', 'VVC'],
  };

  const files = hasCorpus ? readdirSync(folder).map((name) => path.join(folder, name)) : [];

  for (const half of [0, 1]) {
    test(`each file plays to its end, or says why not (${half + 1} of 2)`, async ({
      page,
      speaker,
    }) => {
      test.slow();
      const mine = files.filter((_, index) => index % 2 === half);
      await each(page, mine, async (file) => {
        const name = path.basename(file);
        if (reasons[name]) return expectReason(page, file, reasons[name]);
        const playing = expectToPlay(page, speaker, file);
        if (name.startsWith('truncated'))
          await Promise.all([playing, page.getByText(CUT_SHORT).waitFor()]);
        else await playing.then(() => expectToFinish(page, file));
      });
    });
  }
});

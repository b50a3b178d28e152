import { readFileSync, writeFileSync } from 'node:fs';

import type { Page } from '@playwright/test';
import { clip } from '@test/clips';
import { PNG } from 'pngjs';

import type { FrameRequest } from '@/previews/sources/frame-source';

import { openApp, openEmptyApp, openFile } from './support/app';
import { MARK_MS, markedClip, markIn } from './support/measure/marked-clip';
import { pressControl } from './support/player';
import { openFramesRig } from './support/previews/frames-rig';
import { expect, test } from './support/test';
import { savedThumbnails } from './support/thumbnails';
import { Fingers } from './support/touch';

const SECONDS = 32;
const marked = (name: string, codecs?: string) => markedClip(name, { seconds: SECONDS, codecs });
const markAt = (timeMs: number) => Math.floor(timeMs / MARK_MS);
const wholeOf = ({ width, height }: { width: number; height: number }) => ({
  x: 0,
  y: 0,
  width,
  height,
});

async function expectPreviewOfTarget(page: Page): Promise<number> {
  let targetMs = NaN;
  await expect(async () => {
    const [minutes, seconds] = (await page.getByTestId('seek-time').innerText()).split(':');
    targetMs = Math.round((Number(minutes) * 60 + Number(seconds)) * 1000);
    const shot = PNG.sync.read(
      await page.getByTestId('seek-preview').screenshot({ timeout: 5000 }),
    );
    expect(markIn(shot, wholeOf(shot))).toBe(markAt(targetMs));
  }).toPass({ timeout: 20_000, intervals: [100] });
  return targetMs;
}

for (const [engine, name, codecs] of [
  ['native', 'h264.mp4', undefined],
  ['compatibility', 'marked.avi', '-c:v mpeg4 -g 40 -c:a mp2'],
] as const) {
  test(`a swipe and the seek bar show the target’s frame, on the ${engine} engine`, async ({
    page,
  }) => {
    await openEmptyApp(page);
    await openFile(page, marked(name, codecs));
    await page.locator(`[data-engine=${engine}] [data-picture]`).waitFor({ state: 'attached' });
    await pressControl(page, 'Pause');
    const fingers = await Fingers.on(page);
    const targets = new Set<number>();

    const bar = (await page.getByTestId('seek-bar').boundingBox())!;
    const onBar = (share: number): [number, number] => [
      bar.x + bar.width * share,
      bar.y + bar.height / 2,
    ];
    await fingers.down(onBar(0.8));
    targets.add(await expectPreviewOfTarget(page));
    await fingers.slideTo(onBar(0.2));
    targets.add(await expectPreviewOfTarget(page));
    await fingers.lift();
    await expect(page.getByTestId('seek-preview')).toBeHidden();

    await fingers.down([90, 300]);
    // The last rises far enough to move by single frames.
    for (const spot of [
      [170, 300],
      [240, 300],
      [240, 150],
      [290, 150],
    ] as [number, number][]) {
      await fingers.slideTo(spot);
      targets.add(await expectPreviewOfTarget(page));
    }
    await fingers.lift();
    await expect(page.getByTestId('seek-preview')).toBeHidden();
    expect(targets.size).toBeGreaterThanOrEqual(5);
  });
}

for (const privateSession of [false, true]) {
  test(`the library shows thumbnails, and keeps ${privateSession ? 'none in a private session' : 'them'}`, async ({
    page,
  }) => {
    await openApp(page, { privateSession });
    await expect(page.getByTestId('thumbnail').first()).toBeVisible();
    const kept = (await savedThumbnails(page)).length;
    expect(kept > 0).toBe(!privateSession);
  });
}

test.describe('the decoders alone', () => {
  // One page serves them all, so FFmpeg is compiled once.
  test.describe.configure({ mode: 'default' });
  let page: Page;
  const errors: Error[] = [];
  test.beforeAll(async ({ browser, appUrl }) => {
    page = await browser.newPage({ baseURL: appUrl });
    page.on('pageerror', (error) => errors.push(error));
    await openFramesRig(page, appUrl);
  });
  test.afterEach(() => expect(errors.splice(0)).toEqual([]));
  test.afterAll(() => page.close());

  /** With `cancelAfterMs`, a read is cancelled. Null stands for a read that gave no frame. */
  async function framesOf(file: string, requests: (FrameRequest & { cancelAfterMs?: number })[]) {
    await page.locator('input').setInputFiles(file);
    return page.evaluate(async (all) => {
      const source = await window.previews.open(56);
      const frames = [];
      for (const { cancelAfterMs = 60_000, ...request } of all) {
        const frame = await source
          .read(request, AbortSignal.timeout(cancelAfterMs))
          .catch(() => null);
        const pixels = frame && (await window.previews.pixelsOf(frame.image));
        frames.push(frame && pixels && { ...pixels, timeMs: frame.timeMs });
      }
      source.close();
      return frames;
    }, requests);
  }

  const exactly = (timeMs: number): FrameRequest => ({ timeMs, precision: 'exact' });

  const CODECS: Record<string, string | undefined> = {
    'h264.mp4': undefined,
    'open-gop.mkv': '-an -c:v libx264 -preset veryfast -g 40 -x264-params open-gop=1:b-adapt=0',
    'vp9.webm': '-an -c:v libvpx-vp9 -deadline realtime -cpu-used 8 -g 40',
    'odd-size-10-bit.webm':
      '-an -vf scale=225:131 -pix_fmt yuv420p10le -c:v libvpx-vp9 -deadline realtime -cpu-used 8 -g 40',
    'hevc.mkv': '-an -c:v libx265 -preset ultrafast -g 40 -x265-params log-level=none',
    'mpeg2.ts': '-an -c:v mpeg2video -g 15 -bf 2',
    'wmv2.wmv': '-an -c:v wmv2 -g 40',
    'sorenson.flv': '-an -c:v flv -g 40',
    'late-clock.mkv': '-an -c:v libx264 -preset veryfast -g 40 -output_ts_offset 600',
    'late-clock.mp4': '-an -c:v libx264 -preset veryfast -g 40 -output_ts_offset 600',
    'late-clock.flv': '-an -c:v flv -g 40 -output_ts_offset 600',
  };

  for (const [name, codecs] of Object.entries(CODECS)) {
    test(`${name}: every frame is of the time that it claims`, async () => {
      // Either side of a change of mark, back and forth, and both ends.
      const times = [20_250, 20_245, 7900, 0, 31_990, 13_100];
      const requests = times.flatMap((timeMs): FrameRequest[] => [
        { timeMs, precision: 'key' },
        exactly(timeMs),
      ]);
      const frames = await framesOf(marked(name, codecs), requests);
      for (const [index, { timeMs, precision }] of requests.entries()) {
        const frame = frames[index]!;
        expect(Math.abs(frame.timeMs - timeMs)).toBeLessThanOrEqual(precision === 'key' ? 4000 : 0);
        expect(markIn(frame, wholeOf(frame)), `${precision} ${timeMs}`).toBe(markAt(frame.timeMs));
      }
    });
  }

  test('so is every frame of two recordings joined end to end', async () => {
    const parts = ['-t 10', '-ss 10'].map((cut) =>
      marked('part.ts', `${cut} -an -c:v mpeg2video -g 15`),
    );
    const joined = test.info().outputPath('joined.ts');
    writeFileSync(joined, Buffer.concat(parts.map((part) => readFileSync(part))));
    const times = [7100, 20_100, 9900, 10_100];
    const frames = await framesOf(joined, times.map(exactly));
    expect(frames.map((frame) => markIn(frame!, wholeOf(frame!)))).toEqual(times.map(markAt));
  });

  for (const name of ['h264.mp4', 'open-gop.mkv', 'vp9.webm']) {
    test(`${name}: frames stay right while the decoder goes on from where it is`, async () => {
      // On, back, over a keyframe, onto a frame that was left out, and to the end.
      const times = [5000, 5250, 5245, 5750, 4750, 6250, 5500, 8000, 7950, 31_500, 31_990, 250];
      const requests = times.map((timeMs) => ({
        ...exactly(timeMs),
        keepMs: [timeMs + 250, timeMs - 250],
      }));
      // The keyframe on the way is the one before, though another is nearer.
      const key: FrameRequest = { timeMs: 5500, precision: 'key', keepMs: [5750] };
      const frames = await framesOf(marked(name, CODECS[name]), [key, ...requests]);
      const keyMs = frames[0]!.timeMs;
      expect(keyMs).toBeLessThanOrEqual(5500);
      expect(frames.map((frame) => markIn(frame!, wholeOf(frame!)))).toEqual(
        [keyMs, ...times].map(markAt),
      );
    });
  }

  for (const [decoder, codec] of [
    ['the browser', 'libx264'],
    ['FFmpeg', 'mpeg4'],
  ] as const) {
    test(`${decoder} turns a picture upright, and gives it square pixels`, async () => {
      const redThenBlue =
        'color=red:s=32x64:d=1[a];color=blue:s=32x64:d=1[b];[a][b]hstack,setsar=2';
      const wide = clip('wide.mp4', ['-filter_complex', redThenBlue, '-c:v', codec]);
      // A quarter turn clockwise, written into the track header's matrix.
      const bytes = readFileSync(wide);
      const matrix = bytes.indexOf('tkhd') + 44;
      [0, 1 << 16, 0, -1 << 16, 0].forEach((value, cell) =>
        bytes.writeInt32BE(value, matrix + 4 * cell),
      );
      const turned = test.info().outputPath('turned.mp4');
      writeFileSync(turned, bytes);

      expect(await framesOf(wide, [exactly(0)])).toMatchObject([{ width: 56, height: 28 }]);
      const [frame] = await framesOf(turned, [exactly(0)]);
      expect(frame).toMatchObject({ width: 28, height: 56 });
      const isRedAt = (x: number, y: number) => frame!.data[(y * 28 + x) * 4]! > 128;
      expect([isRedAt(4, 4), isRedAt(24, 4), isRedAt(4, 52)]).toEqual([true, true, false]);
    });

    test(`${decoder} is still right after many cancelled reads`, async () => {
      const file = marked(
        'one-keyframe.mp4',
        `-an -c:v ${codec} -g 600 -sc_threshold ${codec === 'mpeg4' ? 1e9 : 0}`,
      );
      const cancelled = Array.from({ length: 15 }, (_, index) => ({
        ...exactly(29_000),
        cancelAfterMs: index * 2,
      }));
      const frames = await framesOf(file, [exactly(0), ...cancelled, exactly(12_300)]);
      expect(frames).toContain(null);
      expect(markIn(frames.at(-1)!, wholeOf(frames.at(-1)!))).toBe(markAt(12_300));
    });

    test(`${decoder} gives what a half-downloaded film has, and no more`, async () => {
      const bytes = readFileSync(marked('whole.mkv', `-an -c:v ${codec} -g 40`));
      const half = test.info().outputPath('half.mkv');
      writeFileSync(half, bytes.subarray(0, bytes.length / 2));

      const [early, late] = await framesOf(half, [exactly(5000), exactly(30_000)]);
      expect(markIn(early!, wholeOf(early!))).toBe(markAt(5000));
      // Its last frame is a true one, as long as it is not called the target's.
      expect(late && markIn(late, wholeOf(late))).toBe(late && markAt(late.timeMs));
    });
  }

  test('a file that is no video gives nothing', async () => {
    const text = test.info().outputPath('text.mkv');
    writeFileSync(text, 'Not a video. '.repeat(1000));
    expect(await framesOf(text, [exactly(0)])).toEqual([null]);
  });
});

import { execFileSync } from 'node:child_process';
import { readFileSync, writeFileSync } from 'node:fs';

import type { Page } from '@playwright/test';

import { clip } from '@test/clips';

import { openEmptyApp, openFile } from './support/app';
import { ENCODERS } from './support/formats/matrix';
import { pattern, relabelled } from './support/formats/odd-files';
import { ENGINE_KINDS, mediaOf, pick, seek, setParams, start } from './support/measure/engine-rig';
import { expectOffset } from './support/measure/expect-offset';
import {
  H264_AAC,
  MARK_MS,
  markedClip,
  MARKS,
  TIMING_MARK_MS,
  timingClip,
} from './support/measure/marked-clip';
import { markOnScreen } from './support/measure/sync';
import { expect, test } from './support/measure/test';
import { goBackFromPlayer } from './support/player';

const QUICKLY = { intervals: [20] };

function written(name: string, bytes: Buffer): string {
  const file = test.info().outputPath(name);
  writeFileSync(file, bytes);
  return file;
}

function reach(rig: Page, positionMs: number) {
  return rig.waitForFunction((ms) => window.rig.last('progress')?.positionMs >= ms, positionMs);
}

/** The loaded file is this long, and a seek to each of these marks shows it. */
async function expectTimeline(rig: Page, lengthMs: number, marks: number[]) {
  const { durationMs, seekable } = await mediaOf(rig);
  expect([Math.round(durationMs / 500) * 500, seekable]).toEqual([lengthMs, true]);
  for (const mark of marks) {
    const positionMs = (mark + 0.5) * MARK_MS;
    expect(await seek(rig, positionMs)).toMatchObject({ type: 'progress', positionMs });
    await expect.poll(() => markOnScreen(rig), QUICKLY).toBe(mark);
  }
}

for (const [kind, name, untilMs] of [
  ['native', 'Gap.mkv', 3000],
  // FFmpeg takes a jump of over ten seconds in a broadcast for a new clock.
  ['compatibility', 'Gap.ts', 12_500],
] as const) {
  test(`sound is in sync after a gap, on the ${kind} engine @measured`, async ({
    rig,
    speaker,
  }) => {
    const codecs = `${H264_AAC} -af aselect=not(between(t\\,1.5\\,${untilMs / 1000}))`;
    await pick(rig, kind, timingClip(name, { seconds: untilMs / 1000 + 4, codecs }));
    await start(rig, { rate: kind === 'native' ? 1 : 4 });
    await reach(rig, untilMs - 300);
    await setParams(rig, { rate: 1 });
    await expectOffset(rig, speaker, 0);
  });
}

test('sound that starts late leaves the opening picture, and is in sync @measured', async ({
  rig,
  speaker,
}) => {
  const late = (name: string) =>
    timingClip(name, { seconds: 15, codecs: `${H264_AAC} -af atrim=start=12` });
  // A <video> starts with the sound, so it gives way.
  await pick(rig, 'native', late('Late.mkv'));
  await start(rig, { paused: true });
  expect(await mediaOf(rig)).toMatchObject({ seekable: false });

  for (const name of ['Late.mkv', 'Late.ts']) {
    await pick(rig, 'compatibility', late(name));
    await start(rig, { paused: true });
    await expect.poll(() => markOnScreen(rig), QUICKLY).toBe(0);
    await seek(rig, 11_800);
    await setParams(rig, { paused: false });
    await expectOffset(rig, speaker, 0);
  }
});

for (const [container, codecs] of [
  ['ts', H264_AAC],
  ['mpg', `${ENCODERS['MPEG-2']} ${ENCODERS.MP2}`],
]) {
  test(`recordings joined in one ${container} play as one @measured`, async ({ rig, speaker }) => {
    const whole = timingClip('Whole.mkv', { seconds: 24 });
    const parts = ['-t 10', '-ss 10'].map((cut) =>
      readFileSync(clip(`part.${container}`, ['-i', whole, ...`${cut} ${codecs}`.split(' ')])),
    );
    await pick(rig, 'compatibility', written(`Joined.${container}`, Buffer.concat(parts)));
    await start(rig, { paused: true });
    expect(Math.round((await mediaOf(rig)).durationMs / 1000)).toBe(24);
    for (const positionMs of [14_000, 7000]) {
      // The first part's sound overhangs its picture, which puts the second a little later.
      await seek(rig, positionMs + 90);
      const mark = (positionMs / TIMING_MARK_MS) % MARKS;
      await expect
        .poll(async () => [0, 1].includes((await markOnScreen(rig)) - mark), QUICKLY)
        .toBe(true);
    }
    await seek(rig, 9800);
    await setParams(rig, { paused: false });
    await reach(rig, 10_000);
    await expectOffset(rig, speaker, 0);
  });
}

test('a file whose clock starts late runs from 0 to its length', async ({ rig }) => {
  const file = markedClip('Late clock.mkv', {
    seconds: 6,
    codecs: `${H264_AAC} -output_ts_offset 600`,
  });
  for (const kind of ENGINE_KINDS) {
    await pick(rig, kind, file);
    await start(rig, { startMs: 10.5 * MARK_MS, paused: true });
    await expect.poll(() => markOnScreen(rig), QUICKLY).toBe(10);
    await expectTimeline(rig, 6000, [20, 1]);
  }

  // FFmpeg writes the time of the end, and mkvmerge the length.
  const bytes = readFileSync(file);
  bytes.writeDoubleBE(6000, bytes.indexOf(Buffer.from([0x44, 0x89, 0x88])) + 3);
  await pick(rig, 'native', written('mkvmerge.mkv', bytes));
  await start(rig, { paused: true });
  await expect.poll(() => mediaOf(rig)).toMatchObject({ seekable: false });
  await pick(rig, 'compatibility', written('mkvmerge.mkv', bytes));
  await start(rig, { paused: true });
  await expectTimeline(rig, 6000, [20, 1]);
});

test('each step is one frame, in AVI and at a variable rate', async ({ rig }) => {
  const options = '-vf fps=60,select=gt(t\\,1)+not(mod(n\\,6)) -fps_mode vfr -an';
  const variable = pattern('Variable.mp4', 'H.264', { options });
  for (const [kind, file] of [
    ['native', variable],
    ['compatibility', variable],
    ['compatibility', pattern('Xvid.avi', 'MPEG-4', { options: '-r 15 -bf 0 -an' })],
  ] as const) {
    const listing = '-v error -show_entries frame=pts_time -of csv=p=0'.split(' ');
    const timesMs = String(execFileSync('ffprobe', [...listing, file]))
      .match(/[\d.]+/g)
      .map((seconds) => Math.round(Number(seconds) * 1000));
    await pick(rig, kind, file);
    await start(rig, { startMs: timesMs[14], paused: true });
    const landedMs = await rig.evaluate(async () => {
      const positions = [];
      for (const direction of [-1, -1, -1, -1, -1, -1, 1, 1, 1, 1] as const) {
        const event = await window.rig.land(() => window.rig.engine.stepFrame(direction));
        positions.push(Math.round(event.positionMs));
      }
      return positions;
    });
    expect(landedMs).toEqual([13, 12, 11, 10, 9, 8, 9, 10, 11, 12].map((frame) => timesMs[frame]));
  }
});

test('a chosen track that cannot be decoded is named', async ({ rig }) => {
  const source = pattern('Two.mp4', 'H.264', { options: '-map 0 -map 1 -map 1 -c:a:1 ac3' });
  const file = written('AC-4.mp4', relabelled(source, 'ac-3', 'ac-4'));
  for (const kind of ENGINE_KINDS) {
    await pick(rig, kind, file);
    await start(rig, { paused: true });
    await setParams(rig, { audioTrack: 1 });
    const error = await rig.evaluate(() => window.rig.until('error'));
    expect(error).toMatchObject({ code: 'audio-decoder', codec: 'ac4' });
    expect(await mediaOf(rig)).toMatchObject({ audioTrack: 0 });
  }
});

test('interlaced video is not combed, even where the browser could decode it', async ({ page }) => {
  // Upright stripes that move between fields. Woven together, every row differs from the next.
  const fields = "nullsrc=s=160x96:r=50:d=2,geq=lum='255*lt(mod(X+5*N,80),40)':cb=128:cr=128";
  await openEmptyApp(page);
  for (const codec of ['MPEG-2', 'H.264'] as const) {
    const encoding = `${ENCODERS[codec]} -flags +ilme+ildct -pix_fmt yuv420p`.split(' ');
    const source = ['-f', 'lavfi', '-i', `${fields},interlace=lowpass=off`];
    await openFile(page, clip(`${codec} fields.mkv`, [...source, ...encoding]));
    const combing = await page
      .locator('canvas[data-picture]')
      .evaluate((canvas: HTMLCanvasElement) => {
        const { data } = canvas.getContext('2d').getImageData(0, 0, 160, 96);
        const rows = data.subarray(160 * 4);
        return rows.reduce((sum, value, at) => sum + Math.abs(value - data[at]), 0) / rows.length;
      });
    // Combed, an eighth of the colour values are off by 255, which gives 24.
    expect(combing).toBeLessThan(6);
    await goBackFromPlayer(page);
  }
});

import { setTimeout as pass } from 'node:timers/promises';

import { expect, type Page } from '@playwright/test';
import { PNG } from 'pngjs';

import { median, peak, slices, toneLevel } from '../measure/signal';
import { SAMPLE_RATE, type Speaker } from '../measure/speaker';
import { pictureBox } from '../measure/sync';
import { GRID, type Reference } from './reference';

const TIMEOUT_MS = 15_000;
const POLL_MS = 20;
/** How long a file without sound is listened to. */
const SILENCE_MS = 300;
/** Of 255. The test pattern on its side or on its head is off by more than 60. */
const COLOUR_TOLERANCE = 20;
/** Quieter than this, a file's sound is the rounding noise of silence. */
const AUDIBLE = 0.001;
/** The level of FFmpeg's `sine`. */
const TONE_LEVEL = 1 / 8;
const PICTURE_ALONE =
  '* { visibility: hidden !important } [data-picture] { visibility: visible !important }';

async function gridOnScreen(page: Page): Promise<number[]> {
  const clip = await pictureBox(page);
  const { width, height, data } = PNG.sync.read(
    await page.screenshot({ clip, style: PICTURE_ALONE }),
  );
  const cells = Array.from({ length: GRID * GRID * 3 }, () => ({ sum: 0, count: 0 }));
  for (let pixel = 0; pixel < width * height; pixel += 1) {
    const row = Math.floor((Math.floor(pixel / width) * GRID) / height);
    const column = Math.floor(((pixel % width) * GRID) / width);
    for (const colour of [0, 1, 2]) {
      const cell = cells[(row * GRID + column) * 3 + colour];
      cell.sum += data[pixel * 4 + colour];
      cell.count += 1;
    }
  }
  return cells.map(({ sum, count }) => sum / count);
}

/** The screen shows one of the file's frames, the right way up and in the right shape. */
export async function expectPicture(page: Page, { frames, shape }: Reference): Promise<void> {
  if (shape === null) return expect(page.getByText('Sound only')).toBeVisible();
  await expect(async () => {
    const { width, height } = await pictureBox(page);
    expect(width / height / shape).toBeCloseTo(1, 1.5);
    const seen = await gridOnScreen(page);
    const differences = frames.map(
      (frame) => seen.reduce((sum, each, at) => sum + Math.abs(each - frame[at]), 0) / seen.length,
    );
    expect(Math.min(...differences)).toBeLessThan(COLOUR_TOLERANCE);
  }).toPass({ timeout: TIMEOUT_MS, intervals: [POLL_MS] });
}

/**
 * Chromium reuses an output stream from page to page. One that was closed in mid-sound leaves a few
 * samples in it, which click when the next page starts it. This plays them out.
 */
export function drainOutput(page: Page): Promise<void> {
  return page.evaluate(async (sampleRate) => {
    const context = new AudioContext({ sampleRate, latencyHint: 'playback' });
    const silence = new ConstantSourceNode(context, { offset: 0 });
    silence.connect(context.destination);
    silence.start();
    silence.stop(0.2);
    await new Promise((resolve) => (silence.onended = resolve));
    await context.close();
  }, SAMPLE_RATE);
}

/** The speaker is silent before `start`, and then gives the file's sound, or none if it has none. */
export async function expectSound(
  speaker: Speaker,
  { loudest }: Reference,
  start: () => Promise<unknown>,
): Promise<void> {
  const wanted = Math.min(AUDIBLE * 10, loudest / 10);
  await expectSilence(speaker);
  const { samples } = await speaker.record(async () => {
    await start();
    if (loudest < AUDIBLE) return pass(SILENCE_MS);
    const deadline = Date.now() + TIMEOUT_MS;
    while (peak(speaker.recording.samples) < wanted && Date.now() < deadline) await pass(POLL_MS);
  });
  const heard = expect(peak(samples), 'the loudest sample at the speaker');
  if (loudest < AUDIBLE) heard.toBeLessThan(2 * AUDIBLE);
  else heard.toBeGreaterThanOrEqual(wanted);
}

export async function expectSilence(speaker: Speaker, forMs = 2 * POLL_MS): Promise<void> {
  await expect(async () => {
    const { samples } = await speaker.listen(forMs);
    expect(samples.length).toBeGreaterThan(0);
    expect(peak(samples)).toBeLessThan(AUDIBLE / 20);
  }).toPass({ timeout: TIMEOUT_MS, intervals: [0] });
}

/** The speaker gives a tone of this pitch, once, and nothing beside it. */
export async function expectToneAlone(
  speaker: Speaker,
  pitch: () => number | Promise<number>,
): Promise<void> {
  await expect(async () => {
    const { samples } = await speaker.record(() => pass(330));
    const loudest = median(slices(samples, 100).map(peak));
    for (const level of [toneLevel(samples, await pitch()), loudest])
      expect(Math.abs(level / TONE_LEVEL - 1)).toBeLessThan(0.15);
  }).toPass({ timeout: TIMEOUT_MS, intervals: [0] });
}

/** Waits until the speaker gives a lasting sound, and not only an earlier page's last samples. */
export async function untilSound(speaker: Speaker): Promise<void> {
  const level = async () => median(slices(await speaker.take(POLL_MS), 4).map(peak));
  await expect.poll(level, { intervals: [0], timeout: TIMEOUT_MS }).toBeGreaterThan(AUDIBLE);
}

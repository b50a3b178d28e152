import { setTimeout as pass } from 'node:timers/promises';

import type { Page } from '@playwright/test';
import { PNG } from 'pngjs';

import { BEEP_LEVEL, TIMING_MARK_MS, markIn, MARKS, pitchOf } from './marked-clip';
import { amplitudesAt, median, SAMPLES_PER_MS } from './signal';
import type { Recording, Speaker } from './speaker';

const CYCLE_MS = MARKS * TIMING_MARK_MS;
const QUIET_MS = 6;
const PITCH_WINDOW = 20 * SAMPLES_PER_MS;
const PITCHES_HZ = Array.from({ length: MARKS }, (_, mark) => pitchOf(mark));
const SCREENCAST_WIDTH = 100;
const READINGS = 5;
/** These last 150 ms, which a change may take to be heard. */
const SETTLING_BEEPS = 3;
const POLL_MS = 20;
const TIMEOUT_MS = 15_000;

/** A mark of the timing clip, and the moment at which it was seen or heard to begin. */
export interface Sighting {
  mark: number;
  at: number;
}

export interface Beep extends Sighting {
  lengthMs: number;
}

/** The stretches of sound that began during the recording, and have gone on long enough to name. */
function burstsIn(samples: Float32Array) {
  const bursts = [{ start: 0, end: 0 }];
  samples.forEach((sample, index) => {
    if (Math.abs(sample) < BEEP_LEVEL / 5) return;
    const burst = bursts.at(-1)!;
    if (index - burst.end > QUIET_MS * SAMPLES_PER_MS) bursts.push({ start: index, end: index });
    else burst.end = index;
  });
  return bursts.filter(({ start }) => start > 0 && start + PITCH_WINDOW <= samples.length);
}

export function beepsIn({ samples, startedAt }: Recording): Beep[] {
  return burstsIn(samples).map(({ start, end }) => {
    const beep = samples.subarray(start, start + PITCH_WINDOW);
    const levels = amplitudesAt(beep, PITCHES_HZ);
    return {
      mark: levels.indexOf(Math.max(...levels)),
      at: startedAt + start / SAMPLES_PER_MS,
      lengthMs: (end - start) / SAMPLES_PER_MS,
    };
  });
}

/** Where on the page the picture is, without the black beside it. */
export function pictureBox(page: Page) {
  return page.locator('[data-picture]').evaluate((picture: HTMLVideoElement) => {
    const box = picture.getBoundingClientRect();
    const shape = (picture.videoWidth ?? picture.width) / (picture.videoHeight ?? picture.height);
    const width = Math.min(box.width, box.height * shape);
    const height = width / shape;
    return {
      x: box.x + (box.width - width) / 2,
      y: box.y + (box.height - height) / 2,
      width,
      height,
    };
  });
}

/** The mark that the screen shows now. */
export async function markOnScreen(page: Page): Promise<number> {
  return markIn(PNG.sync.read(await page.screenshot({ scale: 'css' })), await pictureBox(page));
}

type Frame = { data: string; at: number; pageWidth: number };
const screencasts = new WeakMap<Page, Frame[]>();

/** A screencast within another shares its frames, because two would make the picture late. */
async function framesDuring(page: Page, during: () => Promise<unknown>): Promise<Frame[]> {
  const shared = screencasts.get(page);
  if (shared) {
    const before = shared.length;
    await during();
    return shared.slice(before);
  }
  const session = await page.context().newCDPSession(page);
  const frames: Frame[] = [];
  session.on('Page.screencastFrame', ({ data, metadata, sessionId }) => {
    frames.push({ data, at: metadata.timestamp! * 1000, pageWidth: metadata.deviceWidth });
    session.send('Page.screencastFrameAck', { sessionId }).catch(() => undefined);
  });
  await session.send('Page.startScreencast', { format: 'png', maxWidth: SCREENCAST_WIDTH });
  screencasts.set(page, frames);
  await during().finally(() => (screencasts.delete(page), session.detach()));
  return frames;
}

/** Each change of mark on the screen while `during` runs, by Chromium's screencast. */
export async function watch(page: Page, during: () => Promise<unknown>): Promise<Sighting[]> {
  const frames = await framesDuring(page, during);
  // Not sooner: the picture is still moving into place just after a panel has closed.
  const box = await pictureBox(page);

  const seen = frames.map(({ data, at, pageWidth }) => {
    const picture = PNG.sync.read(Buffer.from(data, 'base64'));
    const scale = picture.width / pageWidth;
    const [x, y, width, height] = [box.x, box.y, box.width, box.height].map((side) => side * scale);
    return { mark: markIn(picture, { x: x!, y: y!, width: width!, height: height! }), at };
  });
  return seen.filter(({ mark }, index) => index > 0 && mark !== seen[index - 1]!.mark);
}

/** How much later `heard` is than the picture, in media time. The marks repeat every 6.4 s. */
export function offsetOf(heard: Sighting, seen: Sighting[], rate: number, nearMs = 0): number {
  return median(
    seen.map(({ mark, at }) => {
      const offsetMs = (heard.at - at) * rate - (heard.mark - mark) * TIMING_MARK_MS;
      return offsetMs - Math.round((offsetMs - nearMs) / CYCLE_MS) * CYCLE_MS;
    }),
  );
}

export async function observe(page: Page, speaker: Speaker, during: () => Promise<unknown>) {
  let recording!: Recording;
  const seen = await watch(page, async () => (recording = await speaker.record(during)));
  return { seen, heard: beepsIn(recording) };
}

/** For a recording's `during`: lasts until this many beeps have begun, whichever they are. */
async function untilBeeps(speaker: Speaker, count: number): Promise<void> {
  const deadline = Date.now() + TIMEOUT_MS;
  while (burstsIn(speaker.recording.samples).length < count) {
    if (Date.now() > deadline) throw new Error(`Fewer than ${count} beeps were heard`);
    await pass(POLL_MS);
  }
}

/** How much later each of five beeps in a row is than the picture, in media time. */
export async function measureOffsetsMs(
  page: Page,
  speaker: Speaker,
  nearMs: number,
  rate = 1,
): Promise<number[]> {
  const beeps = SETTLING_BEEPS + READINGS;
  const { seen, heard } = await observe(page, speaker, () => untilBeeps(speaker, beeps));
  return heard.slice(SETTLING_BEEPS, beeps).map((beep) => offsetOf(beep, seen, rate, nearMs));
}

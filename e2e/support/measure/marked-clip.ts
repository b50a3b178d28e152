import { clip } from '../../../test/clips';
import { looped } from './tone-clip';

/**
 * Every quarter second is a mark. The picture shows its number as bars, red for one and blue for
 * nought, lowest bit first, and the sound starts it with a beep at that number's own pitch.
 */
export const MARK_MS = 250;
export const BARS = 7;
export const MARKS = 2 ** BARS;
export const BEEP_LEVEL = 0.4;
export const FRAME_RATE = 20;
export const TIMING_FRAME_RATE = 40;
export const TIMING_MARK_MS = 50;
/** The share of a mark for which its beep lasts. */
export const BEEP_SHARE = 0.5;

const LOWEST_HZ = 400;
const HZ_PER_MARK = 50;

export function pitchOf(mark: number): number {
  return LOWEST_HZ + HZ_PER_MARK * mark;
}

interface Recipe {
  seconds: number;
  /** One audio track for each, with its sound built in this late. */
  tracksLateMs?: number[];
  frameRate?: number;
  markMs?: number;
  codecs?: string;
}

export const H264_AAC = '-c:v libx264 -preset veryfast -g 40 -c:a aac -aac_coder fast';

function beeps(lateMs: number, markMs: number): string {
  const ms = `(t*1000-${lateMs})`;
  const hertz = `(${LOWEST_HZ}+${HZ_PER_MARK}*mod(floor(${ms}/${markMs}),${MARKS}))`;
  return `${BEEP_LEVEL}*lt(mod(${ms},${markMs}),${BEEP_SHARE * markMs})*sin(2*PI*${hertz}*mod(${ms},${markMs})/1000)`;
}

export function markedClip(
  name: string,
  {
    seconds,
    tracksLateMs = [0],
    frameRate = FRAME_RATE,
    markMs = MARK_MS,
    codecs = H264_AAC,
  }: Recipe,
): string {
  const bit = `mod(floor(floor(N*1000/${frameRate * markMs})/pow(2,X)),2)`;
  const picture = [
    `nullsrc=s=${BARS}x1:r=${frameRate}:d=${seconds},format=gbrp`,
    `geq=r='255*${bit}':g=0:b='255-255*${bit}'`,
    'scale=224:128:flags=neighbor,setsar=1,format=yuv420p',
  ].join();
  const cycleSeconds = Math.min(seconds, (MARKS * markMs) / 1000);
  const sounds = tracksLateMs.map(
    (lateMs) => `${looped(beeps(lateMs, markMs), cycleSeconds)},atrim=end=${seconds}`,
  );
  const sources = [picture, ...sounds];
  return clip(name, [
    ...sources.flatMap((source) => ['-f', 'lavfi', '-i', source]),
    ...sources.flatMap((_, input) => ['-map', String(input)]),
    ...codecs.split(' '),
  ]);
}

/** For timing. A `<video>` lets its picture stray by half a frame, so frames and marks are short. */
export function timingClip(name: string, recipe: Recipe): string {
  return markedClip(name, { ...recipe, frameRate: TIMING_FRAME_RATE, markMs: TIMING_MARK_MS });
}

/** The mark in an RGBA picture, within this box. Colours survive the player's scrims and text. */
export function markIn(
  picture: { width: number; data: ArrayLike<number> },
  box: { x: number; y: number; width: number; height: number },
): number {
  let mark = 0;
  for (let bar = 0; bar < BARS; bar += 1) {
    const x = Math.floor(box.x + ((bar + 0.5) * box.width) / BARS);
    let redness = 0;
    for (let y = Math.ceil(box.y); y < box.y + box.height - 1; y += 1) {
      const pixel = (y * picture.width + x) * 4;
      redness += picture.data[pixel]! - picture.data[pixel + 2]!;
    }
    if (redness > 0) mark += 2 ** bar;
  }
  return mark;
}

import { clip } from '../../../test/clips';
import { SAMPLE_RATE } from './speaker';

const SECONDS = 60;

/** An FFmpeg expression of the time `t`. */
export function sine(hertz: number, level: number): string {
  return `${level}*sin(2*PI*${hertz}*t)`;
}

/** An endless source that repeats the start of an expression, which is slow to work out. */
export function looped(expression: string, seconds: number): string {
  const size = Math.round(seconds * SAMPLE_RATE);
  return `aevalsrc='${expression}':s=${SAMPLE_RATE},aloop=-1:${size},asetpts=N/SR/TB`;
}

/**
 * A minute of lossless sound, shared evenly among these parts. Each is an expression that repeats
 * every second, or several with `|` between them for several channels.
 */
export function toneClip(...parts: string[]): string {
  const sources = parts.map(
    (part, index) => `${looped(part, 1)},atrim=end=${SECONDS / parts.length}[part${index}];`,
  );
  const sound = `${sources.join('')}${parts.map((_, index) => `[part${index}]`).join('')}`;
  return clip('Tone.mkv', [
    ...['-f', 'lavfi', '-i', `color=gray:s=160x90:r=5:d=${SECONDS}`],
    ...['-f', 'lavfi', '-i', `${sound}concat=${parts.length}:v=0:a=1`],
    ...'-c:v libx264 -preset ultrafast -g 10 -c:a flac -sample_fmt s16'.split(' '),
  ]);
}

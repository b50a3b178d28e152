import { clip } from '@test/clips';

export const FRAME_RATE = 25;
export const DURATION_MS = 48_000;
export const MARK_MS = 200;
/** Halfway between two keyframes. */
export const MIDDLE_MS = 21_000;

const SECONDS = DURATION_MS / 1000;
// Twelve bars spell the frame's number in binary.
const PICTURE = `color=s=192x32:r=${FRAME_RATE}:d=${SECONDS},format=yuv420p,geq=lum='16+219*mod(floor(N/pow(2,floor(X/16))),2)':cb=128:cr=128`;
// The sound is a staircase, whose height is the number of marks passed.
const SOUND = `aevalsrc='floor(t*${1000 / MARK_MS})/256':s=48000:d=${SECONDS}`;

/** A clip whose every frame and every stretch of sound tells its own time to bridge.c. */
export function timedClip(): string {
  const inputs = ['-f', 'lavfi', '-i', PICTURE, '-f', 'lavfi', '-i', SOUND];
  const twoSoundTracks = '-map 0 -map 1 -map 1 -c:a pcm_s16le'.split(' ');
  return clip('timed.mkv', [...inputs, ...twoSoundTracks, '-c:v', 'libx264', '-g', '50']);
}

/** Reads the bars' brightness back into the frame's number. */
export function frameNumber(bars: number[]): number {
  return bars.reduce((number, level, bit) => number + (level > 128 ? 2 ** bit : 0), 0);
}

/** The timed clip in another format. */
export function recoded(name: string, args: string): string {
  return clip(name, ['-i', timedClip(), ...args.split(' ')]);
}

import { readFileSync } from 'node:fs';

import { clip } from '@test/clips';

import { type Codec, ENCODERS } from './matrix';

/** The test pattern with a tone. Its colours tell every turn and mirroring apart. */
export function pattern(
  name: string,
  video: Codec,
  { audio = 'AAC' as Codec, size = '160x90', seconds = 2, hertz = 440, options = '' } = {},
): string {
  const inputs = `-f lavfi -i testsrc2=s=${size}:r=10 -f lavfi -i sine=f=${hertz}:r=48000`;
  const encoding = `-t ${seconds} ${ENCODERS[video]} -g 10 ${ENCODERS[audio]} ${options}`;
  return clip(name, `${inputs} ${encoding}`.trim().split(' '));
}

/** English at 400 Hz in AAC, then French at 1000 Hz, which is flagged as the default. */
export function dubbed(name: string, frenchEncoder: string): string {
  const tracks = `-map 0 -map 1 -shortest -c copy -c:a:1 ${frenchEncoder} -disposition:a:0 0 -disposition:a:1 default`;
  const languages = '-metadata:s:a:0 language=eng -metadata:s:a:1 language=fre';
  return clip(name, [
    ...['-i', pattern('400.mp4', 'H.264', { seconds: 40, hertz: 400 })],
    ...`-f lavfi -i sine=f=1000:r=48000 ${tracks} ${languages} -aac_coder fast -b:a:1 48k`.split(
      ' ',
    ),
  ]);
}

/** As a phone records: stored on its side, with a note to turn it. */
export function turned(file: string, degrees: 90 | 180 | 270): Buffer {
  const bytes = readFileSync(file);
  const matrixAt = bytes.indexOf('tkhd') + 44;
  const [cos, sin] = [Math.cos, Math.sin].map((of) => Math.round(of((degrees * Math.PI) / 180)));
  [cos, sin, 0, -sin, cos].forEach((cell, at) => bytes.writeInt32BE(cell << 16, matrixAt + 4 * at));
  return bytes;
}

/** The file with one codec's name changed for another of the same length. */
export function relabelled(file: string, from: string, to: string): Buffer {
  return Buffer.from(readFileSync(file, 'latin1').replaceAll(from, to), 'latin1');
}

export function firstHalfOf(file: string): Buffer {
  const bytes = readFileSync(file);
  return bytes.subarray(0, bytes.length / 2);
}

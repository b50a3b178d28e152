import { clip } from '@test/clips';

import { markedClip } from '../measure/marked-clip';

export const ENCODERS = {
  'H.264': '-c:v libx264 -preset veryfast',
  HEVC: '-c:v libx265 -preset ultrafast -x265-params log-level=none:pools=none',
  VP9: '-c:v libvpx-vp9 -deadline realtime -cpu-used 8',
  AV1: '-c:v libaom-av1 -usage realtime -cpu-used 8',
  'MPEG-2': '-c:v mpeg2video -bf 2 -q:v 4',
  'MPEG-4': '-c:v mpeg4 -bf 1 -q:v 4',
  WMV: '-c:v wmv2 -q:v 4',
  Sorenson: '-c:v flv -q:v 4',
  // At a fixed bit rate, the encoder spends most of its time trying to fill it.
  AAC: '-c:a aac -aac_coder fast -q:a 1 -aac_pns 0 -aac_tns 0',
  MP3: '-c:a libmp3lame -ar 44100',
  FLAC: '-c:a flac -strict experimental',
  Opus: '-c:a libopus',
  Vorbis: '-c:a libvorbis',
  WMA: '-c:a wmav2',
  MP2: '-c:a mp2',
  'AC-3': '-c:a ac3',
  'E-AC-3': '-c:a eac3',
  DTS: '-c:a dca -strict experimental',
};

export type Codec = keyof typeof ENCODERS;

const VIDEO: Codec[] = ['H.264', 'HEVC', 'VP9', 'MPEG-2', 'MPEG-4'];

/** Those of the promised codecs that each container can hold, and the ones that it usually does. */
const CONTENTS: Record<string, { video: Codec[]; audio: Codec[] }> = {
  mkv: { video: VIDEO, audio: ['FLAC', 'AAC', 'MP3', 'Opus', 'Vorbis'] },
  mp4: { video: VIDEO, audio: ['AAC', 'FLAC', 'Opus', 'Vorbis', 'MP3'] },
  mov: { video: ['H.264', 'HEVC', 'MPEG-2', 'MPEG-4'], audio: ['MP3', 'AAC', 'Vorbis'] },
  avi: { video: ['MPEG-4', 'H.264', 'VP9', 'MPEG-2'], audio: ['MP3', 'AAC', 'FLAC', 'AC-3'] },
  wmv: { video: ['WMV', 'H.264', 'MPEG-4'], audio: ['WMA', 'AAC', 'MP3'] },
  webm: { video: ['VP9'], audio: ['Opus', 'Vorbis'] },
  flv: { video: ['H.264', 'Sorenson'], audio: ['AAC', 'MP3'] },
  mpg: { video: ['MPEG-2', 'H.264', 'HEVC', 'MPEG-4'], audio: ['MP2', 'MP3', 'AC-3'] },
  ts: { video: ['H.264', 'HEVC', 'MPEG-2', 'MPEG-4'], audio: ['AAC', 'Opus', 'MP2', 'MP3'] },
};

/** Halfway is the middle of a mark, however a container rounds its length. */
export const MATRIX_SECONDS = 4.25;

/** What every clip of the matrix is made from, and must look and sound like. */
export function masterClip(): string {
  return markedClip('master.mkv', { seconds: MATRIX_SECONDS, codecs: '-c:v ffv1 -c:a flac' });
}

function matrixClip(container: string, video: Codec, audio: Codec): string {
  return clip(`${video} ${audio}.${container}`, [
    ...['-i', masterClip()],
    ...`${ENCODERS[video]} -g 30 ${ENCODERS[audio]}`.split(' '),
  ]);
}

/** The fewest clips that pair this container with each of its codecs. */
export function clipsIn(container: string): string[] {
  const { video, audio } = CONTENTS[container];
  return Array.from({ length: Math.max(video.length, audio.length) }, (_, index) =>
    matrixClip(container, video[index % video.length], audio[index % audio.length]),
  );
}

import assert from 'node:assert';
import { readFileSync, writeFileSync } from 'node:fs';

import { infoOf, probeSource } from '@/player/core/probe-source';
import { openVlcFrames } from '@/previews/sources/vlc-frames';
import { fileUri } from '@/util/uris';

import { desktopFrameReader } from './desktop-frame-reader';
import { type Case, files } from './rig';
import { FRAME_RATE, recoded } from './timed-clip';

const ALLOWED_ERROR_MS = 250;
/** Between keyframes, back and forth, a frame apart, and at both ends. */
const TIMES_MS = [21_000, 5040, 33_320, 21_040, 0, 47_800, 12_500];

const NOISE = '-vf noise=alls=40:allf=t';
const H264 = '-an -c:v copy';
const MPEG2 = `-map 0:0 -map 0:1 ${NOISE} -c:v mpeg2video -q:v 4 -g 50 -bf 2 -c:a mp2`;
const LATE = '-output_ts_offset 600';

function joined(extension: string): string {
  const parts = ['-t 10', '-ss 10'].map((cut) => recoded(`part.${extension}`, `${cut} ${MPEG2}`));
  const file = `${parts[0]}.joined.${extension}`;
  writeFileSync(file, Buffer.concat(parts.map((part) => readFileSync(part))));
  return file;
}

const FILES: Record<string, () => string> = {
  WMV: () => recoded('film.wmv', '-c:v wmv2 -q:v 2 -c:a wmav2'),
  FLV: () => recoded('film.flv', '-c:v copy -c:a aac'),
  AVI: () => recoded('film.avi', '-an -c:v mpeg4 -q:v 2 -g 50 -bf 2'),
  'H.264 in TS': () => recoded('film.ts', H264),
  'HEVC in M2TS': () =>
    recoded(
      'film.m2ts',
      '-an -c:v libx265 -preset ultrafast -x265-params log-level=none:keyint=50',
    ),
  'MPEG-2 in TS': () => recoded('film.ts', MPEG2),
  'a program stream': () => recoded('film.mpg', MPEG2),
  'an MPEG-1 stream with few pack headers': () =>
    recoded('few-packs.mpg', `-an ${NOISE} -c:v mpeg1video -q:v 2 -g 15 -bf 2`),
  'a DVD': () => recoded('film.vob', `${MPEG2} -f dvd`),
  'joined TS': () => joined('ts'),
  'joined program streams': () => joined('mpg'),
  'MKV with a late clock': () => recoded('late.mkv', `${H264} ${LATE}`),
  'MP4 with a late clock': () => recoded('late.mp4', `${H264} ${LATE}`),
  'WMV with a late clock': () => recoded('late.wmv', `-an -c:v wmv2 -q:v 2 ${LATE}`),
};

function showsEachTime(file: string): Case {
  return async () => {
    const uri = fileUri(file);
    const info = infoOf(await probeSource(files, uri));
    const source = openVlcFrames(desktopFrameReader(), files, { uri, info }, 320);
    let worstMs = 0;
    try {
      for (const timeMs of TIMES_MS) {
        for (const precision of ['key', 'exact'] as const) {
          const frame = await source.read({ timeMs, precision }, new AbortController().signal);
          const shownMs = (frame.swatch[0]! * 1000) / FRAME_RATE;
          const errorMs = Math.abs(shownMs - (precision === 'key' ? frame.timeMs : timeMs));
          assert(
            errorMs <= ALLOWED_ERROR_MS,
            `The ${precision} frame for ${timeMs} ms is of ${shownMs} ms`,
          );
          worstMs = Math.max(worstMs, errorMs);
        }
      }
    } finally {
      source.close();
    }
    return `at most ${worstMs} ms off`;
  };
}

export const PREVIEW_CASES: Record<string, Case> = Object.fromEntries(
  Object.entries(FILES).map(([name, make]) => [`previews of ${name}`, showsEachTime(make())]),
);

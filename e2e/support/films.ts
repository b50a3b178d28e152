import { clip } from '@test/clips';

import { ENCODERS } from './formats/matrix';

const PICTURE = ['-f', 'lavfi', '-i', 'testsrc2=s=160x90:r=5'];
const TONE = ['-f', 'lavfi', '-i', 'sine=r=8000'];

/** Twelve minutes of H.264. Its chapters put the playhead on exact times. */
export function longFilm(sound = ENCODERS.AAC): string {
  const starts = {
    Opening: 0,
    'One minute': 60_000,
    'Just after': 60_200,
    'Ten later': 70_000,
    'Ten minutes': 600_000,
  };
  const chapters = Object.entries(starts).map(
    ([title, startMs], index, all) =>
      `[CHAPTER]\nTIMEBASE=1/1000\nSTART=${startMs}\nEND=${all[index + 1]?.[1] ?? 720_000}\ntitle=${title}\n`,
  );
  const metadata = Buffer.from(`;FFMETADATA1\n${chapters.join('')}`).toString('base64');
  const options = `-f ffmetadata -i data:text/plain;base64,${metadata} -map_chapters 2 -t 720
    -c:v libx264 -preset ultrafast -g 25 -pix_fmt yuv420p ${sound}`;
  return clip('Long #1 100%?.mp4', [...PICTURE, ...TONE, ...options.split(/\s+/)]);
}

/** For tests that sound plays no part in. For a film with sound, the app also starts FFmpeg. */
export const silentFilm = (): string => longFilm('-an');

/** HEVC, which the test browser cannot decode, with English stereo and French 5.1 sound. */
export function hevcFilm(): string {
  const tracks =
    '-map 0 -map 1 -map 1 -ac:a:0 2 -ac:a:1 6 -ar 48000 -metadata:s:a:0 language=eng -metadata:s:a:1 language=fre';
  const encoding = `-t 60 ${ENCODERS.HEVC} ${ENCODERS.AAC} -cutoff 4000`;
  return clip('映画.mkv', [...PICTURE, ...TONE, ...`${tracks} ${encoding}`.split(' ')]);
}

import { openFrameTimes } from '../frame-times';
import { clip, H264 } from './clips';
import { encode, ffprobe, sourceOf } from './ffmpeg';
import { metered } from './sources';

/** 10 frames a second, a still of 6 s, then 60 frames a second. */
const VARYING = `-f lavfi -i testsrc2=s=64x36:r=60:d=10 -vsync vfr
  -vf select=lt(t\\,2)*not(mod(n\\,6))+gte(t\\,8)`;

async function trueTimes(file, originMs = 0) {
  const { packets } = await ffprobe(file, '-select_streams v -show_entries packet=pts_time');
  return packets.map(({ pts_time: time }) => 1000 * time - originMs).sort((a, b) => a - b);
}

test.each([
  ['mp4', H264, 0],
  ['mov', '-c:v mpeg4', 0],
  ['mp4', `${H264} -output_ts_offset 600`, 600_000],
  ['mp4', `${H264} -g 20 -movflags frag_keyframe+delay_moov`, 0],
  ['mp4', `${H264} -g 20 -movflags frag_keyframe`, 0],
  ['mkv', `${H264} -g 20`, 0],
  ['mkv', `${H264} -g 20 -output_ts_offset 600`, 600_000],
  ['webm', '-c:v libvpx -g 20 -live 1', 0],
])('each step in a variable-rate %s %s moves one frame', async (extension, options, originMs) => {
  const file = await encode(extension, `${VARYING} ${options}`);
  const expected = (await trueTimes(file, originMs)).map((ms) => expect.closeTo(ms, 1));
  const frames = await openFrameTimes(sourceOf(file));
  const walk = async (fromMs, by) => {
    const visited = [fromMs];
    // Engines report whole milliseconds.
    while (visited.length <= expected.length)
      visited.push(await frames.step(Math.floor(visited.at(-1)), by));
    return visited;
  };

  const all = await frames.between(0, 20_000);
  expect(all).toEqual(expected);
  expect(await walk(all[0], 1)).toEqual([...expected, expected.at(-1)]);
  expect(await walk(all.at(-1), -1)).toEqual([...expected.toReversed(), expected[0]]);
  const inTheStill = await Promise.all([-2, 0, 3].map((by) => frames.step(5000, by)));
  expect(inTheStill).toEqual([expected[17], expected[19], expected[22]]);
});

test('a step deep in a fragmented recording does not read the fragments before it', async () => {
  const noise = '-f lavfi -i testsrc2=s=160x90:r=25:d=40 -c:v rawvideo -pix_fmt uyvy422';
  const file = await encode('mov', `${noise} -movflags empty_moov -frag_duration 200000`);
  const source = metered(sourceOf(file));
  expect(await (await openFrameTimes(source)).step(35_000, 1)).toBe(35_040);
  expect(source.cost.reads).toBeLessThan(40);
});

test('a container that lists no frames has no reader', async () => {
  expect(await openFrameTimes(sourceOf(await clip('mpeg4-mp3.avi')))).toBeNull();
});

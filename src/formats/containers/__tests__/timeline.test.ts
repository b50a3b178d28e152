import { readFileSync } from 'node:fs';
import path from 'node:path';

import { corpusDir, hasCorpus } from '@test/corpus';
import fc from 'fast-check';

import { bytesAsSource } from '@/formats/byte-source';

import { openEmbeddedSubtitles } from '../embedded-subtitles';
import { probeMedia } from '../probe';
import { byteRangeOf, partAt, type Timeline, toClockMs, toPositionMs } from '../timeline';
import { joinedRecordings } from './build-transport-stream';
import { H264 } from './clips';
import { encode, ffprobe, textInput } from './ffmpeg';
import { metered } from './sources';

const infoOf = async (bytes) => (await probeMedia(bytesAsSource(bytes))).info;
const near = (expected, marginMs) => ({
  asymmetricMatch: (ms) => Math.abs(ms - expected) <= marginMs,
  toString: () => `${expected} ± ${marginMs}`,
  toAsymmetricMatcher: () => `${expected} ± ${marginMs}`,
  $$typeof: Symbol.for('jest.asymmetricMatcher'),
});
const film = (extension, seconds, options) =>
  encode(
    extension,
    `-f lavfi -i testsrc2=s=100x60:r=25:d=${seconds} -f lavfi -i sine=d=${seconds} ${options}`,
  );

const FORMATS = [
  ['mkv', `${H264} -c:a aac`],
  ['webm', '-c:v libvpx -c:a libvorbis'],
  ['mp4', `${H264} -c:a aac -movflags faststart`],
  ['mov', `${H264} -c:a pcm_s16le -movflags faststart`],
  ['mp4', `${H264} -g 25 -c:a aac -movflags frag_keyframe+delay_moov`],
  ['flv', `${H264} -c:a aac`],
  ['flv', '-c:v flv -an'],
  ['wmv', '-c:v wmv2 -c:a wmav2'],
  ['ts', `${H264} -c:a aac`],
  ['mpg', '-c:v mpeg2video -c:a mp2'],
];

describe('a clock that starts late', () => {
  test.each(FORMATS)('%s %s runs from 0 to its length', async (extension, options) => {
    const file = await film(extension, 6, `${options} -output_ts_offset 600`);
    const { format } = await ffprobe(file);
    expect(await infoOf(readFileSync(file))).toMatchObject({
      durationMs: near(6000, 150),
      timeline: [{ byteOffset: 0, startMs: 0, clockStartMs: near(1000 * format.start_time, 25) }],
      isTruncated: false,
    });
  });

  test.each([
    ['mkv', 'srt'],
    ['mp4', 'mov_text'],
  ])('subtitles in %s are on the timeline', async (extension, codec) => {
    const line = textInput('srt', '1\n00:00:02,000 --> 00:00:03,000\nHello\n');
    const file = await film(extension, 6, `-i ${line} ${H264} -c:s ${codec} -output_ts_offset 600`);
    const track = await openEmbeddedSubtitles(bytesAsSource(readFileSync(file)), 0);
    expect(await track.read(1000, 4000)).toMatchObject([
      { startMs: near(2000, 50), endMs: near(3000, 50), payload: 'Hello' },
    ]);
  });

  test.each([0, 600_000])('so are chapters that count from %d', async (fromMs) => {
    const chapter = (ms) => `[CHAPTER]\nTIMEBASE=1/1000\nSTART=${ms}\nEND=${ms + 3000}\n`;
    const list = textInput('txt', `;FFMETADATA1\n${chapter(fromMs)}${chapter(fromMs + 3000)}`);
    const file = await film(
      'mkv',
      6,
      `-i ${list} -map_chapters 2 ${H264} -an -output_ts_offset 600`,
    );
    const { chapters } = await infoOf(readFileSync(file));
    expect(chapters.map(({ startMs }) => startMs)).toEqual([0, 3000]);
  });

  test('sound that starts late moves nothing', async () => {
    const file = await film('mp4', 6, `${H264} -af asetpts=PTS+3/TB`);
    expect((await infoOf(readFileSync(file))).timeline[0].clockStartMs).toBe(0);
  });
});

describe('recordings joined end to end', () => {
  test.each([
    ['ts', `${H264} -c:a aac`],
    ['ts', '-vn -c:a aac'],
    ['m2ts', `${H264} -c:a ac3`],
    ['mpg', '-c:v mpeg1video -c:a mp2'],
    ['mpg', '-c:v mpeg2video -an'],
    ['vob', '-c:v mpeg2video -c:a ac3'],
  ])('%s %s', async (extension, options) => {
    const files = [
      await film(extension, 3, options),
      await film(extension, 6, options),
      await film(extension, 3, `${options} -output_ts_offset 600`),
    ];
    const [one, two, three] = files.map((file) => readFileSync(file));
    const starts = await Promise.all(files.map((file) => ffprobe(file)));
    const clock = (index) => near(1000 * starts[index].format.start_time, 50);
    expect(await infoOf(Buffer.concat([one, two, three]))).toMatchObject({
      durationMs: near(12_000, 300),
      isTruncated: false,
      timeline: [
        { byteOffset: 0, clockStartMs: clock(0), startMs: 0 },
        { byteOffset: one.length, clockStartMs: clock(1), startMs: near(3000, 100) },
        { byteOffset: one.length + two.length, clockStartMs: clock(2), startMs: near(9000, 200) },
      ],
    });
  });

  const scene = fc.record({
    seconds: fc.integer({ min: 5, max: 300 }),
    packetsPerFrame: fc.integer({ min: 20, max: 200 }),
  });

  test('are all found, whatever their lengths and bit rates', async () => {
    const recording = fc.record({
      clockStartMs: fc.constant(1400),
      scenes: fc.array(scene, { minLength: 1, maxLength: 4 }),
    });
    await fc.assert(
      fc.asyncProperty(fc.array(recording, { minLength: 1, maxLength: 5 }), async (recordings) => {
        const { source, ...expected } = await joinedRecordings(recordings);
        expect((await probeMedia(source)).info).toMatchObject(expected);
      }),
      { numRuns: Number(process.env.JOIN_RUNS ?? 30) },
    );
  });

  const steady = (clockStartMs, seconds) => ({
    clockStartMs,
    scenes: [{ seconds, packetsPerFrame: 150 }],
  });

  test.each([
    ['one recording of 5 GB', [steady(1400, 7200)], 30],
    ['one that runs past the wrap of the clock', [steady(95_000_000, 7200)], 30],
    ['one of 20 hours', [steady(1400, 72_000)], 40],
    ['a short opening before a film', [steady(1400, 4), steady(1400, 7200)], 60],
    ['two evenings of one channel', [steady(5e6, 3600), steady(4e7, 3600)], 100],
    ['sixty clips of a dashcam', Array(60).fill(steady(1400, 60)), 60 * 30],
  ])('%s takes few reads', async (_, recordings, mostReads) => {
    const { source, ...expected } = await joinedRecordings(recordings);
    const file = metered(source);
    expect((await probeMedia(file)).info).toMatchObject(expected);
    expect(file.cost.reads).toBeLessThanOrEqual(mostReads);
  });

  test('one damaged timestamp is no join', async () => {
    const bytes = readFileSync(await film('ts', 6, `${H264} -c:a aac`));
    const packet = bytes.indexOf('000001e0', bytes.length >> 1, 'hex');
    for (const at of [10, 15]) bytes[packet + at] ^= 0x40;
    expect(await infoOf(bytes)).toMatchObject({ durationMs: near(6000, 100), timeline: [{}] });
  });

  test('nor is a picture that stands still over running sound', async () => {
    const file = await film('ts', 16, `${H264} -vf select=not(between(t\\,2\\,14)) -vsync vfr`);
    const info = await infoOf(readFileSync(file));
    expect(info).toMatchObject({ durationMs: near(16_000, 100), timeline: [{}] });
  });
});

describe('an unfinished download', () => {
  const formats = [...FORMATS, ['avi', '-c:v mpeg4 -q:v 5 -c:a libmp3lame']];
  const lastPictureMs = async (file, offset) => {
    const { packets } = await ffprobe(file, '-select_streams v -show_entries packet=dts_time,pos');
    const times = packets.filter((each) => each.pos < offset && each.dts_time);
    return 1000 * (times.at(-1).dts_time - times[0].dts_time);
  };

  test.each(formats)('%s %s says where its data ends', async (extension, options) => {
    const file = await film(extension, 6, options);
    const bytes = readFileSync(file);
    const kept = Math.floor(bytes.length * 0.6) | 1;
    const expected = { isTruncated: true, dataEndMs: near(await lastPictureMs(file, kept), 600) };
    expect(await infoOf(bytes)).toMatchObject({ isTruncated: false, dataEndMs: null });
    expect(await infoOf(bytes.subarray(0, kept))).toMatchObject(expected);
    expect(await infoOf(bytes.fill(0, kept))).toMatchObject(expected);
  });

  test.each([
    ['mkv', '1f43b675', 0],
    ['mp4', '6d646174', 4],
    ['wmv', '3626b2758e66cf11', 50],
    ['avi', '6d6f7669', 4],
  ])('%s may be headers over no data', async (extension, marker, skip) => {
    const bytes = readFileSync(
      await film(extension, 6, formats.find(([each]) => each === extension)[1]),
    );
    const info = await infoOf(bytes.fill(0, bytes.indexOf(marker, 0, 'hex') + skip));
    expect(info).toMatchObject({ isTruncated: true, dataEndMs: 0, durationMs: near(6000, 150) });
  });

  test('uncompressed silence at the end is data', async () => {
    const file = await film(
      'mov',
      6,
      `${H264} -vf trim=end=3 -af volume=0 -c:a pcm_s16le -movflags faststart`,
    );
    expect(await infoOf(readFileSync(file))).toMatchObject({ isTruncated: false });
  });

  test.each(['mkv', 'mp4', 'avi', 'wmv'])(
    'and padding behind a whole %s is not missed',
    async (extension) => {
      const bytes = readFileSync(
        await film(extension, 6, formats.find(([each]) => each === extension)[1]),
      );
      const info = await infoOf(Buffer.concat([bytes, Buffer.alloc(100_000)]));
      expect(info).toMatchObject({ isTruncated: false });
    },
  );
});

describe('between clock and timeline', () => {
  const timeline: Timeline = [
    { byteOffset: 0, clockStartMs: 1400, startMs: 0 },
    { byteOffset: 500, clockStartMs: 1400, startMs: 10_000 },
    { byteOffset: 900, clockStartMs: 600_000, startMs: 24_000 },
  ];

  test('a position comes back from its clock reading, given one near it', () => {
    fc.assert(
      fc.property(fc.nat(40_000), fc.integer({ min: -3000, max: 3000 }), (positionMs, offMs) => {
        const clockMs = toClockMs(timeline, positionMs);
        expect(toPositionMs(timeline, clockMs, positionMs + offMs)).toBe(positionMs);
      }),
    );
  });

  test('a clock that starts again has gone on into the next part', () => {
    expect(toPositionMs(timeline, 1500, 9900)).toBe(10_100);
  });

  test('a reading that one part alone has needs no hint', () => {
    expect(toPositionMs(timeline, 601_000)).toBe(25_000);
  });

  test('a part ends where the next one starts', () => {
    const bytesAt = (ms) => byteRangeOf(timeline, partAt(timeline, ms), 1200);
    expect([bytesAt(10_000), bytesAt(30_000)]).toEqual([
      { start: 500, end: 900 },
      { start: 900, end: 1200 },
    ]);
  });
});

(hasCorpus ? test : test.skip).each([
  ['joined.ts', { durationMs: near(24_100, 100), timeline: [{}, {}] }],
  ['joined.mpg', { durationMs: near(24_100, 100), timeline: [{}, {}] }],
  ['late-clock.mkv', { durationMs: near(24_000, 50), isTruncated: false }],
  ['late-clock-mkvmerge.mkv', { durationMs: near(24_000, 50), isTruncated: false }],
  ['late-sound.ts', { durationMs: near(24_000, 50), timeline: [{}] }],
  ['sound-gap-to-15s.ts', { durationMs: near(24_000, 50), timeline: [{}] }],
  ['zero-tail.mp4', { isTruncated: true, dataEndMs: near(9500, 500) }],
  ['zero-body.wmv', { isTruncated: true, dataEndMs: 0 }],
  ['second-track-undecodable.mkv', { tracks: [{}, {}, { codec: 'ac4' }] }],
])('corpus: %s', async (name, expected) => {
  expect(await infoOf(readFileSync(path.join(corpusDir, 'odd', name)))).toMatchObject(expected);
});

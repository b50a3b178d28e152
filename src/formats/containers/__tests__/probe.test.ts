import { readFileSync } from 'node:fs';

import { bytesAsSource } from '@/formats/byte-source';

import { codecLabel } from '../codec-label';
import { Id } from '../matroska/ids';
import { probeMedia } from '../probe';
import { element, film, matroska, number, text, trackEntry } from './build-matroska';
import { clip, clipWith, H264 } from './clips';
import { encode, sourceOf } from './ffmpeg';
import { largeFile, largeFileNames } from './large-files';
import { metered, sparseSource, uint } from './sources';

const bytesOf = async (name) => readFileSync(await clip(name));
const probeBytes = (bytes) => probeMedia(bytesAsSource(bytes));
const probeBuilt = async (...children) => (await probeMedia(sparseSource(matroska(children)))).info;

test.each(largeFileNames)('a 5 GB %s file takes a few small reads', async (name) => {
  const source = metered(await largeFile(name));
  const { info } = await probeMedia(source);
  expect(info.container).toBe(name.split(' ').pop());
  expect(source.size).toBeGreaterThan(5 * 2 ** 30);
  expect(source.cost.reads).toBeLessThanOrEqual(6);
  expect(source.cost.bytes).toBeLessThan(1.5 * 2 ** 20);
});

test.each([
  ['nothing', ''],
  ['subtitles', '1\n00:00:01,000 --> 00:00:02,000\nHello\n'],
  ['a sentence that has a box name in the right place', 'The free video player'],
  ['a run of transport sync bytes', 'G'.repeat(5000)],
  ['a WAVE file', 'RIFF\x24\0\0\0WAVEfmt '],
])('%s is no container', async (_, content) => {
  expect(await probeBytes(Buffer.from(content, 'latin1'))).toEqual({ status: 'unknown' });
});

test.each(['jpg', 'png', 'gif', 'webp', 'bmp', 'avif'])('a %s is a picture', async (extension) => {
  const file = await encode(extension, '-f lavfi -i testsrc2=s=64x64 -frames:v 1');
  expect(await probeMedia(sourceOf(file))).toEqual({ status: 'image' });
});

test('so is a HEIC', async () => {
  expect(await probeBytes(Buffer.from('\0\0\0\x18ftypheic\0\0\0\0'))).toEqual({ status: 'image' });
});

test('a failed read is passed on, not taken for damage', async () => {
  const source = await largeFile('mp4');
  const failure = new RangeError('The card was removed');
  const read = (offset, length) =>
    offset > 0 ? Promise.reject(failure) : source.read(offset, length);
  await expect(probeMedia({ size: source.size, read })).rejects.toBe(failure);
});

describe('an unfinished download', () => {
  const cut = (bytes) => probeBytes(bytes.subarray(0, bytes.length * 0.7));

  test.each([
    'h264-aac-chapters.mkv',
    'h264-aac-chapters.mp4',
    'fragmented.mp4',
    'mpeg4-mp3.avi',
    'wmv2-wma-chapters.wmv',
    'h264-aac.flv',
  ])('of %s keeps its tracks', async (name) => {
    const bytes = await bytesOf(name);
    const { tracks } = (await probeBytes(bytes)).info;
    expect((await cut(bytes)).info).toMatchObject({ tracks, isTruncated: true });
  });

  test('whose movie box never came is damaged', async () => {
    expect(await cut(await bytesOf('many-tracks.mp4'))).toEqual({ status: 'damaged' });
  });
});

test.each(['h264-aac.ts', 'bluray.m2ts', 'mpeg1-mp2.mpg'])(
  '%s may start with junk',
  async (name) => {
    const bytes = await bytesOf(name);
    const late = Buffer.concat([Buffer.alloc(1001, 0x47), bytes]);
    const { info } = await probeBytes(bytes);
    expect((await probeBytes(late)).info).toEqual({ ...info, sizeBytes: late.length });
  },
);

describe('protection', () => {
  test('common encryption keeps the names of the codecs', async () => {
    const key = '00112233445566778899aabbccddeeff';
    const file = await clipWith(
      'mp4',
      `${H264} -c:a aac -encryption_scheme cenc-aes-ctr -encryption_key ${key} -encryption_kid ${key}`,
    );
    expect((await probeMedia(sourceOf(file))).info).toMatchObject({
      isProtected: true,
      tracks: [{ codec: 'h264' }, { codec: 'aac', channels: 1 }],
    });
  });

  test('Matroska encryption counts, and compression does not', async () => {
    const withEncoding = (id) =>
      probeBuilt(
        element(
          Id.Tracks,
          trackEntry(
            1,
            1,
            'V_VP9',
            element(Id.ContentEncodings, element(Id.ContentEncoding, element(id))),
          ),
        ),
      );
    expect((await withEncoding(Id.ContentEncryption)).isProtected).toBe(true);
    expect((await withEncoding(Id.ContentCompression)).isProtected).toBe(false);
  });

  test('Windows Media DRM', async () => {
    const bytes = await bytesOf('wmv2-wma-chapters.wmv');
    const codecList = bytes.indexOf('4052d186', 0, 'hex');
    bytes.write('fbb3112223bdd211b4b700a0c955fc6e', codecList, 'hex');
    expect((await probeBytes(bytes)).info.isProtected).toBe(true);
  });

  test('a scrambled broadcast', async () => {
    const bytes = await bytesOf('h264-aac.ts');
    for (let at = 0; at < bytes.length; at += 188)
      if ((bytes[at + 1] & 0x1f) === 1) bytes[at + 3] |= 0x80;
    expect((await probeBytes(bytes)).info).toMatchObject({
      isProtected: true,
      tracks: [{ codec: 'h264' }, { codec: 'aac' }],
    });
  });
});

test.each([90, 180, 270])('a turn of %d degrees', async (degrees) => {
  const bytes = await bytesOf('many-tracks.mp4');
  const [cosine, sine] = [Math.cos, Math.sin].map(
    (f) => Math.round(f((degrees * Math.PI) / 180)) << 16,
  );
  const matrix = bytes.indexOf('tkhd') + 44;
  [cosine, sine, 0, -sine, cosine].forEach((value, at) =>
    bytes.writeInt32BE(value, matrix + 4 * at),
  );
  expect((await probeBytes(bytes)).info.tracks[0].rotation).toBe(degrees);
});

test.each([
  ['Nero', 'tref'],
  ['QuickTime', 'chpl'],
])('%s chapters are read on their own', async (_, otherKind) => {
  const bytes = await bytesOf('h264-aac-chapters.mp4');
  const only = Buffer.from(bytes.toString('latin1').replaceAll(otherKind, 'free'), 'latin1');
  expect((await probeBytes(only)).info.chapters).toEqual([
    { startMs: 0, title: 'Début' },
    { startMs: 400, title: '第二章' },
    { startMs: 900, title: 'The End & after' },
  ]);
});

test('AC-3 in AVI has the channels of its frames, not of its header', async () => {
  const bytes = await bytesOf('h264-ac3.avi');
  bytes.writeUInt16LE(2, bytes.indexOf('strf', bytes.indexOf('auds')) + 10);
  expect((await probeBytes(bytes)).info.tracks[1]).toMatchObject({ codec: 'ac3', channels: 6 });
});

test('a long recording is timed by its two ends', async () => {
  const file = await encode('ts', '-f lavfi -i testsrc2=s=160x90:r=5:d=90 -c:v mpeg2video -q:v 2');
  expect((await probeMedia(sourceOf(file))).info.durationMs).toBe(90_000);
});

describe('Matroska', () => {
  const video = element(Id.Tracks, trackEntry(1, 1, 'V_AV1'));

  test("chapters are the default edition's visible ones, in order", async () => {
    const atom = (ms, title, ...more) =>
      element(
        Id.ChapterAtom,
        number(Id.ChapterTimeStart, ms * 1e6),
        element(Id.ChapterDisplay, text(Id.ChapString, title)),
        more,
      );
    const { chapters } = await probeBuilt(
      video,
      element(
        Id.Chapters,
        element(Id.EditionEntry, atom(0, 'Other cut')),
        element(
          Id.EditionEntry,
          number(Id.EditionFlagDefault, 1),
          atom(9000, 'Late'),
          atom(5000, 'Hidden', number(Id.ChapterFlagHidden, 1)),
          atom(0, 'Early'),
        ),
      ),
    );
    expect(chapters).toEqual([
      { startMs: 0, title: 'Early' },
      { startMs: 9000, title: 'Late' },
    ]);
  });

  test('junk before the tracks is skipped', async () => {
    expect((await probeBuilt(Buffer.alloc(134), video)).tracks).toMatchObject([{ codec: 'av1' }]);
  });

  test.each([
    [undefined, undefined, 'eng'],
    ['und', undefined, null],
    ['fre', 'fr', 'fre'],
    ['por', 'pt-BR', 'pt-BR'],
    [undefined, 'de', 'de'],
  ])('language %s with the tag %s is %s', async (legacy, tag, language) => {
    const tags = [legacy ? text(Id.Language, legacy) : [], tag ? text(Id.LanguageBcp47, tag) : []];
    const { tracks } = await probeBuilt(element(Id.Tracks, trackEntry(1, 2, 'A_AC3', tags)));
    expect(tracks[0].language).toBe(language);
  });

  test.each([
    ['5.1 labelled as mono', '11b0', 6],
    ['HE-AAC v2', 'eb098800', 2],
    ['HE-AAC v2 in the compatible form', '130856e59d4880', 2],
    ['mono HE-AAC', '130856e598', 1],
  ])('AAC: %s', async (_, config, channels) => {
    const entry = trackEntry(
      1,
      2,
      'A_AAC/MPEG4/LC',
      element(Id.CodecPrivate, Buffer.from(config, 'hex')),
      element(Id.Audio, element(Id.Channels, uint(1, 1))),
    );
    expect((await probeBuilt(element(Id.Tracks, entry))).tracks).toMatchObject([
      { codec: 'aac', channels },
    ]);
  });
});

test('codecs go by the names that people know', () => {
  const codecs = ['hevc', 'h264', 'ac3', 'dts', 'vvc', 'pcm_s24le', 'mpeg2video', 'constructor'];
  expect(codecs.map(codecLabel)).toEqual([
    'HEVC',
    'H.264',
    'AC-3',
    'DTS',
    'VVC',
    'PCM',
    'MPEG-2',
    'CONSTRUCTOR',
  ]);
});

test.each([
  ['whole', 0, 798_500],
  ['cut off inside its last cluster', 2_000_000, 798_000],
  ['cut off a cluster earlier', 2_500_000, 796_500],
])('a 1 GB live recording, %s, lasts until its last block', async (_, lost, durationMs) => {
  const whole = sparseSource(
    film({ clusters: 400, pictureBytes: 300_000, index: 'none', isLive: true }),
  );
  const source = metered({ ...whole, size: whole.size - lost });
  expect((await probeMedia(source)).info.durationMs).toBe(durationMs);
  expect(source.cost.reads).toBeLessThanOrEqual(16);
});

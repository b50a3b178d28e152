import { readFileSync } from 'node:fs';

import { byteDamage, withDamage } from '@test/byte-damage';
import fc from 'fast-check';

import { bytesAsSource } from '@/formats/byte-source';
import { createPacketReader } from '@/formats/subtitles/read-packets';

import { openEmbeddedSubtitles } from '../embedded-subtitles';
import { openFrameTimes } from '../frame-times';
import { Id } from '../matroska/ids';
import { probeMedia } from '../probe';
import { element, matroska } from './build-matroska';
import { clip, clipNames } from './clips';
import { metered, sparseSource, uint } from './sources';
import { subtitledClip } from './subtitled-clips';

const numRuns = Number(process.env.DAMAGE_RUNS ?? 100);
const MB = 2 ** 20;

/** Most edits land near the ends, where the headers are. */
const places = fc.oneof(fc.nat(800), fc.nat(6000), fc.integer({ min: -3000, max: -1 }), fc.nat());
const damage = byteDamage(places, 24);
const damaged = (original, harm) => metered(bytesAsSource(withDamage(original, harm)));

function numbersIn(value) {
  if (typeof value === 'number') return [value];
  return value && typeof value === 'object' ? Object.values(value).flatMap(numbersIn) : [];
}

test.each(clipNames)('probing a damaged %s', async (name) => {
  const original = readFileSync(await clip(name));
  await fc.assert(
    fc.asyncProperty(damage, async (harm) => {
      const source = damaged(original, harm);
      const result = await probeMedia(source);
      expect(numbersIn(result).filter((value) => !(value >= 0 && value < Infinity))).toEqual([]);
      expect(source.cost.reads).toBeLessThanOrEqual(40);
      expect(source.cost.bytes).toBeLessThanOrEqual(4 * original.length);
    }),
    { numRuns },
  );
});

test.each([
  ['mkv', 'ass', ''],
  ['mkv', 'subrip', '-live 1'],
  ['webm', 'webvtt', ''],
  ['mp4', 'mov_text', ''],
  ['mp4', 'mov_text', '-movflags frag_keyframe+empty_moov'],
])('reading subtitles from a damaged %s with %s %s', async (extension, codec, options) => {
  const original = readFileSync(await subtitledClip(extension, codec, options));
  await fc.assert(
    fc.asyncProperty(damage, async (harm) => {
      const source = damaged(original, harm);
      const track = await openEmbeddedSubtitles(source, 1);
      const packets = await track?.read(0, Infinity);
      const cues = track && createPacketReader(track)(packets);
      expect(numbersIn([packets, cues]).every(Number.isFinite)).toBe(true);
      expect(source.cost.reads).toBeLessThanOrEqual(40);
      expect(source.cost.bytes).toBeLessThanOrEqual(8 * original.length);
      expect(JSON.stringify(cues).length).toBeLessThanOrEqual(4 * original.length);
    }),
    { numRuns: 4 * numRuns },
  );
});

test.each(['many-tracks.mkv', 'many-tracks.mp4', 'fragmented.mp4'])(
  'stepping through a damaged %s',
  async (name) => {
    const original = readFileSync(await clip(name));
    await fc.assert(
      fc.asyncProperty(damage, fc.integer({ min: -3, max: 3 }), async (harm, frames) => {
        const source = damaged(original, harm);
        const timeMs = await (await openFrameTimes(source))?.step(600, frames);
        expect(Number.isFinite(timeMs ?? 0)).toBe(true);
        expect(source.cost.reads).toBeLessThanOrEqual(60);
      }),
      { numRuns },
    );
  },
);

test.each([
  ['a track list of 4 GB', () => matroska(element(Id.Tracks, 4096 * MB))],
  [
    'endless empty boxes',
    () => [Buffer.alloc(8 * MB, Buffer.concat([uint(8, 4), Buffer.from('free')]))],
  ],
  ['endless padding', () => matroska(Buffer.alloc(8 * MB, 'ec80', 'hex'))],
  ['a program stream of zeros', () => [uint(0x1ba, 4), 4096 * MB]],
])('%s is refused early', async (_, parts) => {
  const source = metered(sparseSource(parts(), 0));
  expect(await probeMedia(source)).toEqual({ status: 'damaged' });
  expect(source.cost.bytes).toBeLessThan(9 * MB);
});

import { readFileSync } from 'node:fs';

import { bytesAsSource } from '@/formats/byte-source';
import { clip, clipWith } from '@/formats/containers/__tests__/clips';
import { probeMedia } from '@/formats/containers/probe';

import { OWN_DEMUXER, chooseDemuxer } from '../vlc/vlc-demuxer';

const bytesOf = async (file) => readFileSync(await file);

async function demuxerFor(bytes) {
  const close = jest.fn();
  const open = jest.fn(async () => ({ ...bytesAsSource(new Uint8Array(bytes)), close }));
  const { info } = await probeMedia(bytesAsSource(new Uint8Array(bytes)));
  const demuxer = await chooseDemuxer({ open }, 'file:///film', info, null);
  expect(close).toHaveBeenCalledTimes(open.mock.calls.length);
  return demuxer;
}

test.each([
  ['ts', '-muxdelay 0.7', 700],
  ['ts', '-muxdelay 0.2 -output_ts_offset 5000', 200],
  ['ts', '-muxdelay 0.7 -output_ts_offset 95442.6', 700],
  ['m2ts', '-muxdelay 0.4', 400],
])('finds the lead of a .%s made with %s', async (extension, options, leadMs) => {
  const bytes = await bytesOf(clipWith(extension, `-c:v mpeg4 -an ${options}`));
  expect(await demuxerFor(bytes)).toEqual({ ...OWN_DEMUXER, leadMs: expect.closeTo(leadMs, 0) });
});

test.each(['mpeg1-mp2.mpg', 'mpeg4-mp2.mpg'])('gives %s to FFmpeg', async (name) => {
  const demuxer = await demuxerFor(await bytesOf(clip(name)));
  expect(demuxer).toEqual({ ...OWN_DEMUXER, isFfmpeg: true });
});

test.each(['dvd.vob', 'h264-mp3.mpg'])('corrects libVLC’s own demuxer in %s', async (name) => {
  const { isFfmpeg, leadMs } = await demuxerFor(await bytesOf(clip(name)));
  expect(isFfmpeg).toBe(false);
  // FFmpeg's muxer starts 500 ms ahead, and then keeps about 700 ms ahead.
  expect(leadMs).toBeGreaterThanOrEqual(500);
  expect(leadMs).toBeLessThan(900);
});

test('gives a late clock to FFmpeg', async () => {
  const bytes = await bytesOf(clipWith('mkv', '-c:v mpeg4 -an -output_ts_offset 600'));
  expect(await demuxerFor(bytes)).toEqual({ ...OWN_DEMUXER, isFfmpeg: true });
});

test('leaves other containers alone', async () => {
  expect(await demuxerFor(await bytesOf(clip('mpeg2-dts.mkv')))).toEqual(OWN_DEMUXER);
});

test('leaves a program stream whose clock restarts to libVLC', async () => {
  const parts = [60, 0].map((start) => bytesOf(clipWith('mpg', `-output_ts_offset ${start}`)));
  expect(await demuxerFor(Buffer.concat(await Promise.all(parts)))).toEqual(OWN_DEMUXER);
});

test('leaves a file that has gone to libVLC', async () => {
  const open = () => Promise.reject(new Error('ENOENT'));
  const info = { container: 'mpegts', timeline: [{ clockStartMs: 0 }] };
  expect(await chooseDemuxer({ open }, 'file:///film', info, null)).toEqual(OWN_DEMUXER);
});

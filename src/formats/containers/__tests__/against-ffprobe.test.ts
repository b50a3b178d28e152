import { readdirSync } from 'node:fs';
import path from 'node:path';

import { corpusDir, hasCorpus } from '@test/corpus';

import { probeMedia } from '../probe';
import { clip, clipNames } from './clips';
import { ffprobe, sourceOf } from './ffmpeg';

const CONTAINERS = {
  mkv: 'matroska',
  wmv: 'asf',
  mpg: 'mpeg',
  vob: 'mpeg',
  ts: 'mpegts',
  m2ts: 'mpegts',
};

function expectedTrack(stream) {
  const { codec_type: kind, tags = {} } = stream;
  return {
    kind,
    codec: stream.codec_name,
    language: tags.language && tags.language !== 'und' ? tags.language : null,
    channels: stream.channels || null,
    isDefault: stream.disposition.default === 1,
    ...(tags.title && { title: tags.title }),
    isForced: stream.disposition.forced === 1,
    isHearingImpaired: stream.disposition.hearing_impaired === 1,
    ...(kind === 'video' && {
      width: stream.width,
      height: stream.height,
      bitDepth: Number(/p(\d+)[lb]e$/.exec(stream.pix_fmt)?.[1] ?? 8),
      hdr: stream.side_data_list?.some((data) => 'dv_profile' in data)
        ? 'Dolby Vision'
        : { smpte2084: 'HDR10', 'arib-std-b67': 'HLG' }[stream.color_transfer],
      isInterlaced: /^[tb]{2}$/.test(stream.field_order),
      rotation:
        (360 - (stream.side_data_list?.find((data) => 'rotation' in data)?.rotation ?? 0)) % 360,
    }),
  };
}

async function lastPacketSec(file) {
  const { packets } = await ffprobe(file, '-show_entries packet=pts_time');
  return Math.max(...packets.map(({ pts_time: time }) => time));
}

async function expectAgreement(file, name) {
  const { format, streams, chapters } = await ffprobe(file);
  const extension = path.extname(file).slice(1).toLowerCase();
  const expected = {
    container: CONTAINERS[extension] ?? extension,
    durationMs: 1000 * (format.duration ?? (await lastPacketSec(file))),
    tracks: streams
      .filter((stream) => ['video', 'audio', 'subtitle'].includes(stream.codec_type))
      .map(expectedTrack),
    chapters: chapters.map((chapter) => ({
      startMs: Math.round(1000 * chapter.start_time),
      title: chapter.tags.title,
    })),
    sizeBytes: Number(format.size),
    isProtected: false,
    isTruncated: false,
  };
  if (DEPTH_NOT_READ.includes(name)) delete expected.tracks[0].bitDepth;
  CORRECTIONS[name]?.(expected);
  const { durationMs, ...exact } = expected;

  const { info } = await probeMedia(sourceOf(file));
  const unstated = {
    hdr: undefined,
    isInterlaced: false,
    isForced: false,
    isHearingImpaired: false,
  };
  const tracks = info.tracks.map((track) => ({
    ...unstated,
    ...JSON.parse(JSON.stringify(track)),
  }));
  expect({ ...info, tracks }).toMatchObject(exact);
  expect(Math.abs(info.durationMs - durationMs)).toBeLessThanOrEqual(100);
  return info;
}

/** Only their pictures would tell. */
const DEPTH_NOT_READ = ['prores-pcm.mov', 'h264-ac3.avi', 'encrypted.webm', 'vvc.mp4'];

/** Where ffprobe is silent or wrong, in version 5.1 at least. */
const CORRECTIONS = {
  'mpeg2-mp2.mp4': (info) => (info.tracks[1].codec = 'mp2'),
  // It adds a track for the AC-3 core that TrueHD may carry, whether or not there is one.
  'bluray.m2ts': (info) => info.tracks.splice(4),
  'vvc.mp4': (info) => (info.tracks[0].codec = 'vvc'),
  'embedded_vtt.mkv': (info) => (info.tracks[2].codec = 'webvtt'),
  'broken_audio_track.mp4': (info) => (info.tracks[1].codec = 'unknown'),
  'fragmented_odd_duration.mp4': (info) => (info.durationMs = 1067),
  'encrypted.webm': (info) => (info.isProtected = true),
  'truncated_download.mkv': (info) => (info.isTruncated = true),
};

test.each(clipNames)('%s', async (name) => {
  const { tracks } = await expectAgreement(await clip(name), name);
  // ffmpeg writes no frame rate into ASF, nor a timestamp for each picture into a program stream.
  const mayLackRate = /\.wmv$|^(h264|hevc|mpeg4).*\.(mpg|vob)$/.test(name);
  for (const track of tracks.filter(({ kind }) => kind === 'video')) {
    expect(track.frameRate ?? (mayLackRate ? 25 : NaN)).toBeCloseTo(25, 0);
  }
});

(hasCorpus ? describe : describe.skip)('corpus', () => {
  const folder = path.join(corpusDir, 'media');
  const names = hasCorpus ? readdirSync(folder) : ['none'];

  test.each(names.filter((name) => name !== 'corrupt.mkv'))('%s', async (name) => {
    await expectAgreement(path.join(folder, name), name);
  });

  test('corrupt.mkv', async () => {
    expect(await probeMedia(sourceOf(path.join(folder, 'corrupt.mkv')))).toEqual({
      status: 'damaged',
    });
  });
});

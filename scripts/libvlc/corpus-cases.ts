// Plays the public sample files through the app's own player, with FFmpeg as the reference.
import assert from 'node:assert';
import { execFile } from 'node:child_process';
import { readdirSync } from 'node:fs';
import path from 'node:path';
import { promisify } from 'node:util';

import { corpusDir, hasCorpus } from '@test/corpus';

import { createFakeEngine } from '@/engines/fake-engine';
import { createPlayer, type Player } from '@/player/core/create-player';
import { IDLE_STATE, type Notice } from '@/player/player-state';
import { fileUri } from '@/util/uris';

import { GRID } from './desktop-player';
import { probe, type Case, type Rig } from './rig';

const ALLOWED_LENGTH_ERROR_MS = 300;
const ALLOWED_SEEK_ERROR_MS = 300;
// After a seek in a transport stream, the picture waits for the next keyframe.
const KEYFRAME_INTERVAL_MS = 2000;
const SEEKS_FROM_MS = 3000;
const REFERENCE_RATE = 50;

/** Where FFmpeg is wrong, or has no answer. */
const LENGTHS_MS: Record<string, number | null> = {
  'joined.ts': 24_000,
  'joined.mpg': 24_000,
  'late-clock.mkv': 24_000,
  'fragmented_odd_duration.mp4': 1000,
};

const ERRORS: Record<string, object> = {
  'zero-body.wmv': { reason: 'corrupt-file' },
  'encrypted.webm': { reason: 'drm-protected' },
  'vvc.mp4': { reason: 'unsupported-codec', codec: 'VVC' },
};

const run = promisify(execFile);

interface Contents {
  kinds: string[];
  lengthMs: number;
}

interface Opened {
  player: Player;
  state: Player['state']['getState'];
  notices: Notice[];
}

async function open(rig: Rig, file: string): Promise<Opened> {
  // Until the probe answers, the player shows libVLC's own length.
  const probed = await probe(file);
  const player = createPlayer({
    engines: { native: createFakeEngine(), compatibility: rig.engine },
    compatMode: () => 'always',
    probe: async () => probed,
    isConnected: async () => true,
    askServer: async () => null,
    rememberPath() {},
  });
  const notices: Notice[] = [];
  player.onNotice((notice) => notices.push(notice));
  const item = { uri: fileUri(file), title: 'Film' };
  const { rate, isRateChosen, chosenAudioTrack, fileDelayMs, subOffsetMs } = IDLE_STATE;
  const choices = { rate, isRateChosen, chosenAudioTrack, fileDelayMs, subOffsetMs };
  player.open(() => ({ item, choices, resume: null, remembered: null }));
  const state = player.state.getState;
  await rig.until(() => state().hasStarted || state().error, 'a start or an error');
  return { player, state, notices };
}

async function ffprobe(file: string): Promise<Contents> {
  const entries = ['-show_entries', 'format=duration:stream=codec_type,codec_name', '-of', 'json'];
  const { stdout } = await run('ffprobe', ['-v', 'quiet', ...entries, file]);
  const { format, streams } = JSON.parse(stdout);
  const known = streams.filter((stream: Record<string, string>) => stream.codec_name);
  return {
    kinds: known.map((stream: Record<string, string>) => stream.codec_type),
    lengthMs: format.duration * 1000,
  };
}

/** Of FFmpeg's frames, one of those played since the seek must be as like the picture as any. */
async function expectPictureAt(
  file: string,
  cells: number[],
  fromMs: number,
  toMs: number,
): Promise<void> {
  const size = `${GRID.columns}:${GRID.rows}:flags=area`;
  const filter = `setpts=PTS-STARTPTS,yadif=1:deint=interlaced,scale=${size},format=rgb24,fps=${REFERENCE_RATE}`;
  const args = ['-v', 'quiet', '-i', file, '-vf', filter, '-f', 'rawvideo', '-'];
  const { stdout: bytes } = await run('ffmpeg', args, { encoding: 'buffer' });
  const frames = Array.from({ length: bytes.length / cells.length / 3 }, (_, frame) => ({
    atMs: (frame * 1000) / REFERENCE_RATE,
    distance: Math.hypot(
      ...cells.map((green, at) => green - bytes[(frame * cells.length + at) * 3 + 1]!),
    ),
  })).sort((a, b) => a.distance - b.distance);
  const near = frames.find(
    ({ atMs }) => atMs >= fromMs - ALLOWED_SEEK_ERROR_MS && atMs <= toMs + ALLOWED_SEEK_ERROR_MS,
  );
  assert(
    near && near.distance <= frames[0]!.distance + 3,
    `From ${fromMs} to ${toMs} ms it shows the picture of ${frames[0]!.atMs} ms`,
  );
}

function plays(file: string, known?: Contents): Case {
  return async (rig) => {
    const { kinds, lengthMs: statedMs } = known ?? (await ffprobe(file));
    const name = path.basename(file);
    const lengthMs = name in LENGTHS_MS ? LENGTHS_MS[name] : statedMs;
    const { player, state } = await open(rig, file);
    const { pictures } = rig.player;
    assert.equal(state().error, null, JSON.stringify(state().error));
    assert.equal(state().decoderPath, 'hardware');
    if (kinds.includes('video')) await rig.until(() => pictures.length > 0, 'a picture');
    if (lengthMs) {
      const errorMs = Math.abs((state().durationMs ?? NaN) - lengthMs);
      assert(
        errorMs <= ALLOWED_LENGTH_ERROR_MS,
        `It lasts ${state().durationMs} ms, not ${lengthMs}`,
      );
    }

    if (lengthMs && lengthMs >= SEEKS_FROM_MS) {
      const targetMs = Math.round(lengthMs * (lengthMs > 10_000 ? 0.65 : 0.3));
      player.seek(targetMs);
      rig.player.sightings.length = 0;
      await rig.playsOn(name.endsWith('.ts') ? KEYFRAME_INTERVAL_MS : 0);
      await rig.clockRuns();
      const picture = pictures.at(-1);
      // The position follows libVLC's time on the next tick.
      const before = rig.last('progress');
      await rig.until(() => rig.last('progress') !== before || rig.last('ended'), 'a position');
      const positionMs = player.positionMs();
      player.close();
      assert(positionMs >= targetMs && positionMs < targetMs + 4000, `It is at ${positionMs} ms`);
      if (picture) await expectPictureAt(file, picture.cells, targetMs, positionMs);
    } else if (!lengthMs) {
      await rig.until(() => rig.seen('peak').length > 0, 'sound');
    } else {
      await rig.until(() => state().phase !== 'ready', 'the end');
      assert.equal(state().phase, 'ended');
    }
    if (kinds.includes('audio')) assert(rig.seen('peak').length > 0, 'It is silent');
  };
}

function fails(file: string, expected: object): Case {
  return async (rig) => {
    const { error } = (await open(rig, file)).state();
    assert.deepEqual(error, { ...error, ...expected });
  };
}

function isCutShort(file: string, lastMs: number): Case {
  return async (rig) => {
    const { player, state } = await open(rig, file);
    await rig.until(() => rig.player.pictures.length > 0, 'a picture');
    player.seek(state().durationMs ?? NaN);
    await rig.until(() => state().phase === 'cut-short', 'the end of its data');
    assert(Math.abs(player.positionMs() - lastMs) < 1000, `It stops at ${player.positionMs()} ms`);
  };
}

function refusesSecondTrack(file: string): Case {
  return async (rig) => {
    const { player, state, notices } = await open(rig, file);
    player.selectAudioTrack(1);
    await rig.until(() => notices.length > 0, 'a notice');
    assert.deepEqual(notices, [{ type: 'audio-track-refused', codec: 'ac4' }]);
    rig.player.sightings.length = 0;
    await rig.until(() => rig.seen('peak').some(({ value }) => value > 1000), 'sound');
    assert.equal(state().audioTrack, 0);
  };
}

function caseFor(file: string): Case {
  const name = path.basename(file);
  if (name === 'zero-tail.mp4') return isCutShort(file, 9500);
  if (name === 'truncated_download.mkv') return isCutShort(file, 1500);
  if (name === 'second-track-undecodable.mkv') return refusesSecondTrack(file);
  // FFmpeg refuses its header, but libVLC finds the picture and the sound behind it.
  if (name === 'corrupt.mkv') return plays(file, { kinds: ['video', 'audio'], lengthMs: 0 });
  return ERRORS[name] ? fails(file, ERRORS[name]) : plays(file);
}

const videosIn = (folder: string): string[] =>
  readdirSync(path.join(corpusDir, folder))
    .filter((name) => !/\.(md|srt|ass|smi|sub)$/.test(name))
    .map((name) => `${folder}/${name}`);

export const CORPUS_CASES: Record<string, Case> = Object.fromEntries(
  (hasCorpus ? ['media', 'odd'] : [])
    .flatMap(videosIn)
    .map((name) => [`corpus: ${name}`, caseFor(path.join(corpusDir, name))]),
);

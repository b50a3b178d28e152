import assert from 'node:assert';
import { once } from 'node:events';
import { readFileSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import type { AddressInfo } from 'node:net';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import sirv from 'sirv';

import { engineContract } from '@/engines/__tests__/engine-contract';
import { fileUri } from '@/util/uris';

import type { Rig } from './rig';
import { DURATION_MS, FRAME_RATE, recoded, timedClip } from './timed-clip';

/** What it returns is printed beside its name. */
export type Case = (rig: Rig) => Promise<string | void>;

const ALLOWED_ERROR_MS = 40;
// Changing speed at the same pitch moves each stretch of sound by up to this.
const STRETCH_ERROR_MS = 60;
// A frame's own length, and the coarse times of ASF.
const ALLOWED_LEAD_MS = 120;
// A seek without an index lands on a keyframe nearby, and a busy machine plays on for a moment.
const LANDING_MS = 2000;
// Halfway between two keyframes.
const MIDDLE_MS = 21_000;
const MIDDLE_FRAME = (MIDDLE_MS / 1000) * FRAME_RATE;

const timed = timedClip();
const mp4 = recoded('film.mp4', '-t 8 -c:v copy -c:a aac');
const lateSound = recoded('late.mkv', '-c:v copy -af adelay=300 -c:a pcm_s16le');
const playlist = recoded('film.m3u8', '-t 8 -c:v copy -c:a aac -hls_playlist_type vod');
// Most of the bytes go to the opening, so a seek by their share lands far off.
const UNEVEN_MPEG2 = "-vf noise=alls=40:allf=t:enable='lt(t,12)' -c:v mpeg2video -q:v 2 -c:a mp2";
const formats = [
  recoded('film.wmv', '-c:v wmv2 -q:v 2 -c:a wmav2'),
  recoded('film.ts', UNEVEN_MPEG2),
  recoded('film.mpg', UNEVEN_MPEG2),
  recoded('film.vob', '-vf noise=alls=40:allf=t -c:v mpeg2video -q:v 2 -c:a pcm_dvd -f dvd'),
  recoded('film.flv', '-c:v copy -c:a aac'),
];

async function expectDelay(rig: Rig, wantedMs: number, rate = 1): Promise<string> {
  const measuredMs = await rig.measureDelayMs(rate);
  const result = `${wantedMs} ms measured ${Math.round(measuredMs)}`;
  assert(
    Math.abs(measuredMs - wantedMs) <= ALLOWED_ERROR_MS + (rate === 1 ? 0 : STRETCH_ERROR_MS),
    result,
  );
  return result;
}

async function start(rig: Rig, request: Parameters<Rig['load']>[1] = {}): Promise<void> {
  rig.load(timed, { startMs: MIDDLE_MS, ...request });
  await rig.until(() => rig.last('started'), 'a start');
}

function liveDelays(...delaysMs: number[]): Case {
  return async (rig) => {
    await start(rig);
    const results = [];
    for (const delayMs of delaysMs) {
      rig.engine.setParams({ audioDelayMs: delayMs });
      results.push(await expectDelay(rig, delayMs));
    }
    return results.join(', ');
  };
}

function delayAfter(delayMs: number, change: (rig: Rig) => void, rate = 1): Case {
  return async (rig) => {
    await start(rig, { audioDelayMs: delayMs });
    await rig.playsOn(200);
    change(rig);
    return expectDelay(rig, delayMs, rate);
  };
}

function failsOn(name: string, bytes: Uint8Array): Case {
  return async (rig) => {
    const file = path.resolve('.cache', name);
    writeFileSync(file, bytes);
    rig.load(file);
    await rig.until(() => rig.last('error'), 'an error');
    assert(!rig.last('started') && !rig.last('ended'), 'It neither starts nor ends');
  };
}

function plays(location: string): Case {
  return async (rig) => {
    rig.load(location);
    await rig.until(() => rig.seen('shown').length >= FRAME_RATE, 'a moving picture');
    await rig.playsOn(200);
    assert(rig.last('tracks')?.media.picture && rig.last('tracks')?.media.audioTrack === 0);
  };
}

function keepsTime(file: string): Case {
  return async (rig) => {
    await plays(file)(rig);
    const durationMs = rig.last('tracks')?.media.durationMs ?? NaN;
    assert(Math.abs(durationMs - DURATION_MS) < 250, `It lasts ${durationMs} ms`);
    rig.events.length = 0;
    rig.engine.seek(MIDDLE_MS);
    const leadMs = await rig.measureLeadMs();
    const result = `position ${Math.round(leadMs)} ms ahead of the picture`;
    assert(Math.abs(leadMs) <= ALLOWED_LEAD_MS, result);
    assert(
      rig.events.every((event) => event.type !== 'progress' || event.positionMs >= MIDDLE_MS),
      'The seek fell short',
    );
    return result;
  };
}

function previews(file: string): Case {
  return async (rig) => {
    const shownMs = await rig.previewAtMs(file, MIDDLE_MS);
    assert(Math.abs(shownMs - MIDDLE_MS) <= LANDING_MS, `It shows ${shownMs} ms`);
  };
}

const inEachFormat = (name: string, caseFor: (file: string) => Case): Record<string, Case> =>
  Object.fromEntries(formats.map((file) => [`${name} ${path.extname(file)}`, caseFor(file)]));

const showsFrame = (rig: Rig, frame: number): Promise<void> =>
  rig.until(() => rig.seen('shown').at(-1)?.value === frame, `frame ${frame}`);

const contract = engineContract
  .filter(({ name }) => !name.includes('screenshot'))
  .map(({ name, run }): [string, Case] => [
    `contract: ${name}`,
    ({ engine }) =>
      run({
        engine,
        playable: { uri: fileUri(timed), durationMs: DURATION_MS, frameRate: FRAME_RATE },
        missingUri: fileUri(`${timed}.gone`),
        pass: sleep,
      }),
  ]);

export const CASES: Record<string, Case> = {
  'delay, latest': liveDelays(10_000),
  'delay, later': liveDelays(0, 50, 500, 2000),
  'delay, earlier': liveDelays(-50, -500, -2000, -10_000, 0),
  async 'delay built into a file, as a control'(rig) {
    rig.load(lateSound);
    return expectDelay(rig, 300);
  },
  'delay from the start': delayAfter(-2000, () => {}),
  'delay after a seek': delayAfter(500, ({ engine }) => engine.seek(5000)),
  'delay after a track switch': delayAfter(-500, ({ engine }) =>
    engine.setParams({ audioTrack: 1 }),
  ),
  'delay at 0.5×': delayAfter(500, ({ engine }) => engine.setRate(0.5), 0.5),
  'delay at 2×': delayAfter(-500, ({ engine }) => engine.setRate(2), 2),

  async 'delay after a burst of twenty steps'(rig) {
    await start(rig);
    for (let step = 1; step <= 20; step += 1) {
      rig.engine.setParams({ audioDelayMs: 50 * step });
      await sleep(30);
    }
    return expectDelay(rig, 1000);
  },

  async 'shows nothing from before its start'(rig) {
    await start(rig);
    await rig.until(() => rig.seen('shown').length > 5, 'a picture');
    assert(rig.seen('shown').every(({ value }) => value >= MIDDLE_FRAME - 1));
  },

  async 'shows each frame that it steps to'(rig) {
    await start(rig, { paused: true });
    let frame = MIDDLE_FRAME;
    await showsFrame(rig, frame);
    for (const direction of [1, 1, -1, -1, -1] as const) {
      rig.engine.stepFrame(direction);
      await showsFrame(rig, (frame += direction));
    }
  },

  async 'shows the frame of a seek that follows a pause at once'(rig) {
    await start(rig, { startMs: 0 });
    await rig.playsOn(300);
    rig.engine.pause();
    rig.engine.seek(MIDDLE_MS);
    await showsFrame(rig, MIDDLE_FRAME);
  },

  async 'starts paused on its first frame, and is heard only once it plays'(rig) {
    await start(rig, { startMs: 0, paused: true });
    await rig.until(() => rig.seen('shown').length > 0, 'a frame');
    await sleep(500);
    assert.deepEqual(rig.seen('heard'), []);
    rig.engine.play();
    return expectDelay(rig, 0);
  },

  async 'ends after a seek to the very end'(rig) {
    await start(rig);
    rig.engine.seek(DURATION_MS);
    await rig.until(() => rig.last('ended'), 'the end');
  },

  async 'starts with the screen off, and shows the picture when it comes on'(rig) {
    rig.player.setSurface(false);
    await start(rig);
    await rig.until(() => rig.seen('heard').length > 2, 'sound');
    assert(rig.seen('shown').length === 0 && rig.last('tracks')?.media.picture);
    rig.player.setSurface(true);
    return expectDelay(rig, 0);
  },

  async 'plays HLS'(rig) {
    const server = createServer(sirv(path.dirname(playlist))).listen(0, '127.0.0.1');
    await once(server, 'listening');
    const { port } = server.address() as AddressInfo;
    await plays(`http://127.0.0.1:${port}/film.m3u8`)(rig).finally(() => server.close());
  },

  ...inEachFormat('plays, seeks and keeps time in', keepsTime),
  ...inEachFormat('previews', previews),
  'fails on an MP4 with no index': failsOn('cut.mp4', readFileSync(mp4).subarray(0, 20_000)),
  'fails on a file that is no video': failsOn('text.mkv', Buffer.alloc(100_000, 'no video ')),
  ...Object.fromEntries(contract),
};

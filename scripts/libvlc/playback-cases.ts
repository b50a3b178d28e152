import assert from 'node:assert';
import { readFileSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import { engineContract } from '@/engines/__tests__/engine-contract';
import { fileUri } from '@/util/uris';

import { expectDelay, STEP_TAKES_MS } from './delay-cases';
import type { Case } from './rig';
import { DURATION_MS, FRAME_RATE, MIDDLE_MS, recoded, timedClip } from './timed-clip';

// A frame's own length, and the coarse times of ASF.
const ALLOWED_LEAD_MS = 120;
const MIDDLE_FRAME = (MIDDLE_MS / 1000) * FRAME_RATE;

const timed = timedClip();
const mp4 = recoded('film.mp4', '-t 8 -c:v copy -c:a aac');
const longGop = recoded('long-gop.mkv', '-g 250 -sc_threshold 0 -c:a copy');
// Most of the bytes go to the opening, so a seek by their share lands far off.
const UNEVEN_MPEG2 = "-vf noise=alls=40:allf=t:enable='lt(t,12)' -c:v mpeg2video -q:v 2 -c:a mp2";
const formats = [
  recoded('film.wmv', '-c:v wmv2 -q:v 2 -c:a wmav2'),
  recoded('film.ts', UNEVEN_MPEG2),
  recoded('film.mpg', UNEVEN_MPEG2),
  recoded('film.vob', '-vf noise=alls=40:allf=t -c:v mpeg2video -q:v 2 -c:a pcm_dvd -f dvd'),
  recoded('film.flv', '-c:v copy -c:a aac'),
];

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

/** Six seconds past a keyframe, the picture must go on at once, whole and at the speed. */
function changesSpeed(fromRate: number, rate: number, seeks = false): Case {
  return async (rig) => {
    await rig.start({ startMs: seeks ? 0 : 15_000, rate: fromRate }, longGop);
    await rig.clockRuns();
    await rig.playsOn(500);
    rig.player.sightings.length = 0;
    if (seeks) rig.engine.seek(16_000);
    else rig.engine.setRate(rate);
    // Long enough to pass the frames that libVLC has queued at the old speed.
    await rig.until(() => rig.seen('shown').length >= 3 * FRAME_RATE, 'a moving picture');
    const frames = rig.seen('shown').slice(5);
    const pausesMs = frames.slice(1).map(({ nowMs }, index) => nowMs - frames[index]!.nowMs);
    const stood = `The picture stood for ${Math.round(Math.max(...pausesMs))} ms`;
    assert(Math.max(...pausesMs) < 700, stood);
    const numbers = frames.map(({ value }) => value);
    assert(
      numbers.slice(0, FRAME_RATE).every((number) => Math.abs(number / FRAME_RATE - 17) < 2) &&
        numbers.slice(1).every((number, index) => number > numbers[index]!),
      `It showed frames ${numbers.join()}`,
    );
    return `${await expectDelay(rig, 0, rate)}. ${stood}`;
  };
}

const inEachFormat = (name: string, caseFor: (file: string) => Case): Record<string, Case> =>
  Object.fromEntries(formats.map((file) => [`${name} ${path.extname(file)}`, caseFor(file)]));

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

export const PLAYBACK_CASES: Record<string, Case> = {
  async 'shows nothing from before its start'(rig) {
    await rig.start();
    await rig.until(() => rig.seen('shown').length > 5, 'a picture');
    assert(rig.seen('shown').every(({ value }) => value >= MIDDLE_FRAME - 1));
  },

  async 'shows each frame that it steps to'(rig) {
    await rig.start({ paused: true });
    let frame = MIDDLE_FRAME;
    await rig.shows(frame);
    for (const direction of [1, 1, -1, -1, -1] as const) {
      rig.engine.stepFrame(direction);
      await rig.shows((frame += direction));
    }
  },

  async 'shows the frame of a seek that follows a pause at once'(rig) {
    await rig.start({ startMs: 0 });
    await rig.playsOn(300);
    rig.engine.pause();
    rig.engine.seek(MIDDLE_MS);
    await rig.shows(MIDDLE_FRAME);
  },

  async 'starts paused on its first frame, and is heard only once it plays'(rig) {
    await rig.start({ startMs: 0, paused: true });
    await rig.until(() => rig.seen('shown').length > 0, 'a frame');
    await sleep(500);
    assert.deepEqual(rig.seen('heard'), []);
    rig.engine.play();
    return expectDelay(rig, 0);
  },

  async 'ends after a seek to the very end'(rig) {
    await rig.start();
    rig.engine.seek(DURATION_MS);
    await rig.until(() => rig.last('ended'), 'the end');
  },

  async 'starts with the screen off, and shows the picture when it comes on'(rig) {
    rig.player.setSurface(false);
    await rig.start();
    await rig.until(() => rig.seen('heard').length > 2, 'sound');
    assert(rig.seen('shown').length === 0 && rig.last('tracks')?.media.picture);
    rig.player.setSurface(true);
    return expectDelay(rig, 0);
  },

  async 'is quiet while paused, and still takes a seek, a delay and a track'(rig) {
    let ticks = 0;
    rig.player.addListener('onEvent', ({ kind }) => kind === 'tick' && (ticks += 1));
    await rig.start({ paused: true });
    rig.engine.setParams({ audioDelayMs: 300, audioTrack: 1 });
    rig.engine.seek(MIDDLE_MS + 1000);
    await rig.shows(MIDDLE_FRAME + FRAME_RATE);
    await sleep(1500);
    ticks = 0;
    await sleep(500);
    assert.equal(ticks, 0);
    assert.equal(rig.last('tracks')?.media.audioTrack, 1);
    rig.engine.play();
    await sleep(STEP_TAKES_MS);
    return expectDelay(rig, 300);
  },

  'changes to 0.5× far from a keyframe': changesSpeed(1, 0.5),
  'changes to 2× far from a keyframe': changesSpeed(1, 2),
  'changes back from 4× far from a keyframe': changesSpeed(4, 1),
  'changes back from 2× far from a keyframe': changesSpeed(2, 1),
  'seeks at 0.5× far from a keyframe': changesSpeed(0.5, 0.5, true),
  'seeks at 2× far from a keyframe': changesSpeed(2, 2, true),

  ...inEachFormat('plays, seeks and keeps time in', keepsTime),
  'fails on an MP4 with no index': failsOn('cut.mp4', readFileSync(mp4).subarray(0, 20_000)),
  'fails on a file that is no video': failsOn('text.mkv', Buffer.alloc(100_000, 'no video ')),
  ...Object.fromEntries(contract),
};

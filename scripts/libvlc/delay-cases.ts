import assert from 'node:assert';
import { setTimeout as sleep } from 'node:timers/promises';

import type { Case, Rig } from './rig';
import { recoded } from './timed-clip';

const ALLOWED_ERROR_MS = 20;
/** What libVLC has queued plays first. */
export const STEP_TAKES_MS = 3000;

const lateSound = recoded('late.mkv', '-c:v copy -af adelay=300 -c:a pcm_s16le');

export async function expectDelay(rig: Rig, wantedMs: number, rate = 1): Promise<string> {
  const measuredMs = await rig.measureDelayMs(rate);
  const result = `${wantedMs} ms measured ${Math.round(measuredMs)}`;
  assert(Math.abs(measuredMs - wantedMs) <= ALLOWED_ERROR_MS, result);
  return result;
}

/** A small change must come with no seek, which would decode from the keyframe before. */
async function expectStep(rig: Rig, audioDelayMs: number, rate: number): Promise<string> {
  let hasSought = false;
  rig.player.addListener('onEvent', ({ kind }) => (hasSought ||= kind === 'buffering'));
  rig.engine.setParams({ audioDelayMs });
  await sleep(STEP_TAKES_MS);
  const result = await expectDelay(rig, audioDelayMs, rate);
  assert(!hasSought, `The step to ${audioDelayMs} ms took a seek`);
  return result;
}

function steps(rate: number, fromMs: number, ...delaysMs: number[]): Case {
  return async (rig) => {
    await rig.start({ startMs: 5000, audioDelayMs: fromMs });
    await rig.playsOn(200);
    rig.engine.setRate(rate);
    const results = [await expectDelay(rig, fromMs, rate)];
    for (const delayMs of delaysMs) results.push(await expectStep(rig, delayMs, rate));
    return results.join(', ');
  };
}

function liveDelays(...delaysMs: number[]): Case {
  return async (rig) => {
    await rig.start();
    const results = [];
    for (const audioDelayMs of delaysMs) {
      rig.engine.setParams({ audioDelayMs });
      results.push(await expectDelay(rig, audioDelayMs));
    }
    return results.join(', ');
  };
}

function delayAfter(audioDelayMs: number, change: (rig: Rig) => void): Case {
  return async (rig) => {
    await rig.start({ audioDelayMs });
    await rig.playsOn(200);
    change(rig);
    return expectDelay(rig, audioDelayMs);
  };
}

export const DELAY_CASES: Record<string, Case> = {
  'delay at 0.5×': steps(0.5, 500, 550),
  'delay at 1.25×': steps(1.25, 0, -50),
  'delay at 2×': steps(2, -500, -450, -500),
  'delay in steps, earlier': steps(1, 0, -50, -500),
  'delay in steps, later': steps(1, 0, 50, 500),
  'delay in steps, back from early': steps(1, -2000, -1500),
  'delay in leaps': liveDelays(-2000, -10_000, 0, 2000),
  'delay, latest': liveDelays(10_000),
  async 'delay built into a file, as a control'(rig) {
    rig.load(lateSound);
    return expectDelay(rig, 300);
  },
  'delay after a seek': delayAfter(500, ({ engine }) => engine.seek(5000)),
  'delay after a track switch': delayAfter(-500, (rig) => rig.engine.setParams({ audioTrack: 1 })),

  async 'delay in a leap while paused'(rig) {
    await rig.start({ paused: true });
    rig.engine.setParams({ audioDelayMs: 600 });
    await sleep(1000);
    rig.engine.play();
    return expectDelay(rig, 600);
  },

  async 'delay after a burst of twenty steps'(rig) {
    await rig.start();
    for (let step = 1; step <= 20; step += 1) {
      rig.engine.setParams({ audioDelayMs: 50 * step });
      await sleep(30);
    }
    await sleep(STEP_TAKES_MS);
    return expectDelay(rig, 1000);
  },

  // A lead that libVLC kept in its clock but not in its buffer would hold the picture for 800 ms.
  async 'delay steps back from early with no new opening, and no lasting hold'(rig) {
    const openIds = new Set();
    rig.player.addListener('onEvent', ({ openId }) => openIds.add(openId));
    await rig.start({ audioDelayMs: -800 });
    rig.engine.setParams({ audioDelayMs: 0 });
    await expectDelay(rig, 0);
    rig.engine.seek(5000);
    assert(Math.abs(await rig.measureLeadMs()) < 120, 'The picture is behind the position');
    assert.equal(openIds.size, 1);
  },
};

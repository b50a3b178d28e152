import assert from 'node:assert';
import { setTimeout as sleep } from 'node:timers/promises';

import type { Case, Rig } from './rig';
import { recoded } from './timed-clip';

const ALLOWED_ERROR_MS = 20;

const lateSound = recoded('late.mkv', '-c:v copy -af adelay=300 -c:a pcm_s16le');

export async function expectDelay(rig: Rig, wantedMs: number, rate = 1): Promise<string> {
  const measuredMs = await rig.measureDelayMs(rate);
  const result = `${wantedMs} ms measured ${Math.round(measuredMs)}`;
  assert(Math.abs(measuredMs - wantedMs) <= ALLOWED_ERROR_MS, result);
  return result;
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

function delayAfter(audioDelayMs: number, change: (rig: Rig) => void, rate = 1): Case {
  return async (rig) => {
    await rig.start({ audioDelayMs });
    await rig.playsOn(200);
    change(rig);
    return expectDelay(rig, audioDelayMs, rate);
  };
}

export const DELAY_CASES: Record<string, Case> = {
  'delay, earlier': liveDelays(-50, -500, -2000, -1500, -10_000, 0),
  'delay, later': liveDelays(0, 50, 500, 2000),
  'delay, latest': liveDelays(10_000),
  async 'delay built into a file, as a control'(rig) {
    rig.load(lateSound);
    return expectDelay(rig, 300);
  },
  'delay from the start': delayAfter(-2000, () => {}),
  'delay after a seek': delayAfter(500, ({ engine }) => engine.seek(5000)),
  'delay after a track switch': delayAfter(-500, (rig) => rig.engine.setParams({ audioTrack: 1 })),
  'delay at 0.5×': delayAfter(500, ({ engine }) => engine.setRate(0.5), 0.5),
  'delay at 1.25×': delayAfter(0, ({ engine }) => engine.setRate(1.25), 1.25),
  'delay at 2×': delayAfter(-500, ({ engine }) => engine.setRate(2), 2),

  async 'delay after a burst of twenty steps'(rig) {
    await rig.start();
    for (let step = 1; step <= 20; step += 1) {
      rig.engine.setParams({ audioDelayMs: 50 * step });
      await sleep(30);
    }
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

import { clip } from '@test/clips';

import { engineContract } from '@/engines/__tests__/engine-contract';

import { logDrawnFrames } from './support/formats/drawn-frames';
import { ENGINE_KINDS, pick } from './support/measure/engine-rig';
import { FRAME_RATE, MARK_MS, markedClip } from './support/measure/marked-clip';
import { markOnScreen } from './support/measure/sync';
import { expect, test } from './support/measure/test';

const SECONDS = 8;

const contractClip = () => markedClip('contract.mp4', { seconds: SECONDS });

for (const kind of ENGINE_KINDS) {
  test.describe(`the ${kind} engine`, () => {
    engineContract.forEach(({ name }, index) => {
      test(name, async ({ rig }) => {
        await pick(rig, kind, contractClip());
        await rig.evaluate(
          ({ index, durationMs, frameRate }) => {
            const { engine, engineContract, pass, pickedUri } = window.rig;
            const playable = { uri: pickedUri(), durationMs, frameRate };
            const missingUri = 'file:///gone.mp4';
            return engineContract[index]!.run({ engine, playable, missingUri, pass });
          },
          { index, durationMs: SECONDS * 1000, frameRate: FRAME_RATE },
        );
      });
    });
  });
}

test('the native engine starts where it is asked to, however late the element’s events come', async ({
  page: rig,
  rigUrl,
}) => {
  await rig.goto(rigUrl);
  await pick(rig, 'native', contractClip());
  const startedAt = await rig.evaluate(async () => {
    const { load, pass, until } = window.rig;
    addEventListener('loadedmetadata', (event) => event.stopPropagation(), { capture: true });
    const seconds = [];
    for (const startMs of [4000, 0]) {
      load({ startMs: 6000 });
      await pass(0);
      load({ startMs, paused: true });
      await until('started');
      seconds.push(Math.round(document.querySelector('video').currentTime));
    }
    return seconds;
  });
  expect(startedAt).toEqual([4, 0]);
});

test('the native engine shows a seek made just after a pause, on a slow display', async ({
  page: rig,
  rigUrl,
}) => {
  await rig.goto(rigUrl);
  await pick(rig, 'native', contractClip());
  await rig.setViewportSize({ width: 1400, height: 900 });
  await rig.addStyleTag({ content: 'video { filter: blur(9px) drop-shadow(0 0 9px) blur(2px) }' });
  for (let mark = 8; mark < 14; mark += 1) {
    await rig.evaluate(async (positionMs) => {
      const { engine, load, pass, until } = window.rig;
      load();
      await until('started');
      await pass(130);
      engine.pause();
      engine.seek(positionMs);
    }, mark * MARK_MS);
    await expect.poll(() => markOnScreen(rig), { intervals: [50] }).toBe(mark);
  }
});

for (const container of ['mkv', 'ts']) {
  test(`a picture that cannot keep up skips ahead, stays in sync and says so, in ${container} @measured`, async ({
    rig,
  }) => {
    // At 2×, this is gigabytes of frames a second, which no machine hands over.
    const source = '-f lavfi -i color=s=1920x1080:r=500:d=0.5 -c:v libx264 -preset ultrafast';
    const loop = clip('dense.mkv', source.split(' '));
    const film = clip(`dense.${container}`, ['-stream_loop', '9', '-i', loop, '-c', 'copy']);
    await pick(rig, 'compatibility', film);
    await rig.evaluate(logDrawnFrames);
    const { outcome, endMs, warning, drawn } = await rig.evaluate(async () => {
      const { last, load, until } = window.rig;
      load({ rate: 2 });
      const outcome = (await until('ended')).type;
      const { warning } = last('warning');
      return { outcome, warning, endMs: last('progress').positionMs, drawn: window.drawn };
    });
    expect([outcome, warning, Math.round(endMs / 1000)]).toEqual(['ended', 'too-heavy', 5]);
    const timesMs = drawn.map(({ timeMs }) => timeMs);
    expect(timesMs).toEqual(timesMs.toSorted((a, b) => a - b));
    const landings = timesMs.filter((ms, index) => ms - timesMs[index - 1] > 400);
    expect(landings.length).toBeGreaterThan(0);
    for (const ms of landings) expect(Math.round(ms) % 500).toBeLessThan(100);
    // The first frame is drawn before the clock starts.
    const lagsMs = drawn.slice(1).map(({ timeMs, at }) => at - timeMs / 2);
    expect(Math.max(...lagsMs) - Math.min(...lagsMs)).toBeLessThan(150);
  });
}

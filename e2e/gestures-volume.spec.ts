import { openEmptyApp, openFile } from './support/app';
import { expectSilence, untilSound } from './support/formats/expect-playing';
import { decibels, median, peak, slices, toneLevel } from './support/measure/signal';
import { expect, test } from './support/measure/test';
import { sine, toneClip } from './support/measure/tone-clip';
import { Fingers } from './support/touch';

const HERTZ = 500;
const SEEK_MS = 150;
const SLICE_MS = 60;
const [QUIET, LOUD] = [0.2, 0.9];

/** A quiet tone, then from halfway one so loud that doubling it would clip. */
const tones = () => toneClip(sine(HERTZ, QUIET), sine(HERTZ, LOUD));

for (const compatMode of ['off', 'always'] as const) {
  test(`swiped volume is heard, and never clips, with compatibility ${compatMode} @measured`, async ({
    page,
    speaker,
  }) => {
    await openEmptyApp(page, { compatMode });
    await expectSilence(speaker);
    await openFile(page, tones());
    await page.locator('[data-picture]').waitFor();
    const fingers = await Fingers.on(page);
    const listen = async () => {
      await untilSound(speaker);
      return speaker.take(7 * SLICE_MS);
    };

    async function expectGain(gain: number) {
      const level = toneLevel(await listen(), HERTZ, SLICE_MS);
      expect(Math.abs(decibels(level / QUIET / gain))).toBeLessThan(0.5);
    }

    await expectGain(1);
    await fingers.swipe([700, 100], [700, 232]);
    await expectGain(0.5);
    await fingers.swipe([700, 340], [700, 40]);
    await expectGain(1);
    await fingers.swipe([700, 340], [700, 40]);
    await expectGain(2);

    await page.keyboard.press('6');
    await page.waitForTimeout(SEEK_MS);
    const loud = await listen();
    expect(toneLevel(loud, HERTZ, SLICE_MS)).toBeGreaterThan(0.7);
    const top = median(slices(loud, SLICE_MS).map(peak));
    // A sine cut off at twice its height has a third harmonic of about −13 dB.
    const harmonic = decibels(
      toneLevel(loud, 3 * HERTZ, SLICE_MS) / toneLevel(loud, HERTZ, SLICE_MS),
    );
    expect(top).toBeLessThan(1);
    expect(harmonic).toBeLessThan(-40);
  });
}

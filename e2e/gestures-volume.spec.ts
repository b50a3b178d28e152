import { clip } from '@test/clips';

import { openEmptyApp, openFile } from './support/app';
import { expectSilence, untilSound } from './support/formats/expect-playing';
import { H264_AAC } from './support/measure/marked-clip';
import { decibels, median, peak, slices, toneLevel } from './support/measure/signal';
import { expect, test } from './support/measure/test';
import { Fingers } from './support/touch';

const HERTZ = 500;
const SEEK_MS = 300;
const [QUIET, LOUD] = [0.2, 0.9];

/** A quiet tone, then from halfway one so loud that doubling it would clip. */
function tones(): string {
  const sound = `aevalsrc='if(lt(t,30),${QUIET},${LOUD})*sin(2*PI*${HERTZ}*t)':s=48000:c=stereo`;
  return clip('Tones.mp4', [
    ...['-f', 'lavfi', '-i', 'testsrc2=s=160x90:r=5', '-f', 'lavfi', '-i', sound],
    ...`-t 60 -pix_fmt yuv420p ${H264_AAC}`.split(' '),
  ]);
}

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
      return (await speaker.listen(730)).samples;
    };

    async function expectGain(gain: number) {
      const level = toneLevel(await listen(), HERTZ);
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
    expect(toneLevel(loud, HERTZ)).toBeGreaterThan(0.7);
    const top = median(slices(loud, 100).map(peak));
    // A sine cut off at twice its height has a third harmonic of about −13 dB.
    const harmonic = decibels(toneLevel(loud, 3 * HERTZ) / toneLevel(loud, HERTZ));
    expect(top).toBeLessThan(1);
    expect(harmonic).toBeLessThan(-40);
  });
}

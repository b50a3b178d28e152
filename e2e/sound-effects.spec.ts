import { setTimeout as pass } from 'node:timers/promises';

import type { Page } from '@playwright/test';

import { clip } from '@test/clips';

import { BAND_FREQUENCIES_HZ, NO_AUDIO_EFFECTS, withBassBoost } from '@/engines/audio-effects';

import { button } from './support/app';
import { expectSilence, untilSound } from './support/formats/expect-playing';
import { ENGINE_KINDS, pick, setParams, start } from './support/measure/engine-rig';
import { expectOffset } from './support/measure/expect-offset';
import { timingClip } from './support/measure/marked-clip';
import { decibels, toneLevel } from './support/measure/signal';
import type { Speaker } from './support/measure/speaker';
import { expect, test } from './support/measure/test';
import { sine, toneClip } from './support/measure/tone-clip';
import { playOn } from './support/measure/viewer';
import { closePanel, openTool } from './support/player';

/** Low enough that ten boosted tones stay clear of the limiter. */
const BAND_LEVEL = 0.02;
const ALLOWED_ERROR_DB = 0.5;
/** Two periods of 31 Hz, the least that tells it from 62 Hz. */
const SLICE_MS = 64.5;
/** Making up a drift takes a run of up to seven splices, and each dents the bass in one slice. */
const SLICES = { withBass: 17, withoutBass: 7 };
const BASS_BELOW_HZ = 250;
/** From a change until it has come out of the speaker. */
const LATENCY_MS = 100;
/** For night mode to settle on a new level. */
const COMPRESSOR_MS = 300;
/** Just after a start the sound is spliced into step with the picture, which dents a 31 Hz tone. */
const START_SPLICES_MS = 700;
const STREAM_START_MS = 300;
const VOICE_HZ = 1000;
const [WHISPER, BLAST] = [0.01, 0.8];

const sheet = (page: Page) => page.getByRole('dialog');

/** A tone in every band, then from six tenths a blast, and from eight a whisper. */
function tones(): string {
  const bands = BAND_FREQUENCIES_HZ.map((hertz) => sine(hertz, BAND_LEVEL)).join('+');
  return toneClip(bands, bands, bands, sine(VOICE_HZ, BLAST), sine(VOICE_HZ, WHISPER));
}

/** How much louder than `level` each tone is heard: the median of its slices, once sound has come. */
async function gainsDb(speaker: Speaker, tonesHz: readonly number[], level: number) {
  await untilSound(speaker);
  await pass(LATENCY_MS);
  const count = Math.min(...tonesHz) < BASS_BELOW_HZ ? SLICES.withBass : SLICES.withoutBass;
  const samples = await speaker.take(count * SLICE_MS);
  return tonesHz.map((hertz) => decibels(toneLevel(samples, hertz, SLICE_MS) / level));
}

async function expectGains(
  speaker: Speaker,
  wantedDb: readonly number[],
  tonesHz: readonly number[] = BAND_FREQUENCIES_HZ,
) {
  const heardDb = (await gainsDb(speaker, tonesHz, BAND_LEVEL)).map((gainDb, tone) =>
    Math.abs(gainDb - wantedDb[tone]!) <= ALLOWED_ERROR_DB ? wantedDb[tone] : gainDb,
  );
  expect(heardDb).toEqual(wantedDb);
}

function shownBandsDb(page: Page): Promise<number[]> {
  return sheet(page)
    .getByRole('slider', { name: /Hz$/ })
    .evaluateAll((sliders) => sliders.map(({ ariaValueNow }) => Number(ariaValueNow)));
}

for (const kind of ENGINE_KINDS) {
  test.describe(`on the ${kind} engine`, { tag: '@measured' }, () => {
    test('bands, presets and bass boost are heard as shown, and night mode evens out the level', async ({
      page,
      speaker,
    }) => {
      const eqBands = [12, -12, 12, 12, 12, -12, -12, 0, 12, -12];
      await playOn(page, kind, tones(), { eqPreset: 'custom', eqBands });
      await openTool(page, 'Equaliser');
      await untilSound(speaker);
      await pass(START_SPLICES_MS);
      await expectGains(speaker, eqBands);

      for (const name of ['Voice', 'Film', 'Music', 'Bass', 'Treble']) {
        await sheet(page).getByRole('radio', { name }).check();
        const bandsDb = await shownBandsDb(page);
        expect(bandsDb).not.toEqual(NO_AUDIO_EFFECTS.bandsDb);
        await expectGains(speaker, bandsDb);
      }
      await sheet(page).getByRole('radio', { name: 'Flat' }).check();
      await expectGains(speaker, NO_AUDIO_EFFECTS.bandsDb);

      await button(page, 'Increase: Bass boost').click({ clickCount: 20 });
      await button(page, /^Decrease: 2,?000 Hz/).click({ clickCount: 6 });
      await expectGains(speaker, [10, 10, 7, 3, 0, 0, -6, 0, 0, 0]);

      const voiceGainDb = async (level: number) => (await gainsDb(speaker, [VOICE_HZ], level))[0]!;
      await sheet(page).getByRole('switch', { name: 'Night mode' }).click();
      await closePanel(page);
      await page.keyboard.press('6');
      await page.waitForTimeout(COMPRESSOR_MS);
      expect(Math.abs((await voiceGainDb(BLAST)) + 12)).toBeLessThan(3);
      await page.keyboard.press('8');
      await page.waitForTimeout(COMPRESSOR_MS);
      expect(Math.abs((await voiceGainDb(WHISPER)) - 12)).toBeLessThan(3);
    });
  });
}

// The engines share their chain. Only this one also switches it in and out.
test('effects leave the sync alone, on and off again @measured', async ({ page, speaker }) => {
  await playOn(page, 'native', timingClip('Marks.mp4', { seconds: 15 }), { nightMode: true });
  await openTool(page, 'Equaliser');
  await sheet(page).getByRole('radio', { name: 'Voice' }).check();
  await expectOffset(page, speaker, 0);
  await sheet(page).getByRole('radio', { name: 'Flat' }).check();
  await sheet(page).getByRole('switch', { name: 'Night mode' }).click();
  await expectOffset(page, speaker, 0);
});

for (const source of ['a file', 'a file at an address', 'HLS'] as const) {
  test(`surround sound from ${source} keeps its levels when a delay or an effect starts @measured`, async ({
    rig,
    speaker,
    clips,
  }) => {
    const tonesHz = [250, 1000, 4000];
    const [left, centre, rear] = tonesHz.map((hertz) => sine(hertz, BAND_LEVEL));
    const file = toneClip([left, 0, centre, 0, rear, 0].join('|'));
    const hls = '-t 12 -c:v libx264 -g 10 -c:a aac -aac_coder fast -hls_playlist_type vod';
    const served = source === 'HLS' ? clip('Surround.m3u8', ['-i', file, ...hls.split(' ')]) : file;
    await pick(rig, 'native', file);
    await expectSilence(speaker);
    const uri = clips.addressOf(served, { ranges: true, cors: true });
    await start(rig, source === 'a file' ? {} : { uri });
    // A stream may start before its channels are known.
    if (source !== 'a file') await rig.waitForTimeout(STREAM_START_MS);
    await expectGains(speaker, [0, -3, -3], tonesHz);
    await setParams(rig, { audioDelayMs: 50 });
    await expectGains(speaker, [0, -3, -3], tonesHz);
    const bandsDb = withBassBoost(NO_AUDIO_EFFECTS.bandsDb, 100);
    await setParams(rig, { audioEffects: { ...NO_AUDIO_EFFECTS, bandsDb } });
    await expectGains(speaker, [3, -3, -3], tonesHz);
  });
}

test('an effect leaves a stream in sync @measured', async ({ rig, speaker, clips }) => {
  const uri = clips.addressOf(timingClip('Marks.mp4', { seconds: 15 }), {
    ranges: true,
    cors: true,
  });
  await start(rig, { uri, audioEffects: { ...NO_AUDIO_EFFECTS, gain: 1.5 } });
  await expectOffset(rig, speaker, 0);
});

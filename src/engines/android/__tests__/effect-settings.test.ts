import { NO_AUDIO_EFFECTS } from '../../audio-effects';
import { dynamicsSettings, equalizerSettings } from '../effect-settings';

test('night mode softens a loud scene and lifts a whisper', () => {
  const { ratio, thresholdDb, gainDb } = dynamicsSettings({
    ...NO_AUDIO_EFFECTS,
    nightMode: true,
  }).compressor;
  const heard = (db) => Math.min(db, thresholdDb + (db - thresholdDb) / ratio) + gainDb;
  expect(heard(-6)).toBeCloseTo(-15, 0);
  expect(heard(-40)).toBe(-28);
});

test('the bands rise, and end within hearing', () => {
  const tops = dynamicsSettings(NO_AUDIO_EFFECTS).bandTopsHz.map(Math.round);
  expect(tops).toEqual([44, 88, 177, 354, 707, 1414, 2828, 5657, 11_314, 20_000]);
});

test('a plain equaliser’s own bands take the curve’s level there', () => {
  const effects = { bandsDb: [12, 6, 0, 0, 0, 0, 0, 0, -4, -8], gain: 2, nightMode: false };
  expect(equalizerSettings(effects, [20, 31 * Math.SQRT2, 910, 22_000])).toEqual({
    bandsMillibel: [1200, 900, 0, -800],
    gainMillibel: 602,
  });
});

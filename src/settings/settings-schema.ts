import * as v from 'valibot';

import { BAND_FREQUENCIES_HZ, BAND_RANGE_DB, NO_AUDIO_EFFECTS } from '@/engines/audio-effects';
import { integerIn, numberIn } from '@/storage/schemas';
import { LOOKS, THEME_MODES } from '@/theme/looks';

import {
  BASS_BOOST_RANGE,
  OFFSET_RANGE_MS,
  SKIP_RANGE_SEC,
  SPEED_RANGE,
  SUBTITLE_SIZE_RANGE,
  VOLUME_BOOST_RANGE,
} from './limits';

export const COMPAT_MODES = ['auto', 'always', 'off'] as const;

export const GESTURES = ['brightness', 'volume', 'seek', 'doubleTap', 'hold', 'pinch'] as const;

/** The player's tools, in the order shown. Those not chosen as buttons stay in its menu. */
export const PLAYER_TOOLS = [
  'audio',
  'subtitles',
  'audioDelay',
  'subtitleSync',
  'speed',
  'equaliser',
  'chapters',
  'bookmarks',
  'repeat',
  'sleep',
  'display',
  'frameStep',
  'screenshot',
  'pictureInPicture',
  'rotate',
] as const;

export const EQ_PRESET_NAMES = [
  'flat',
  'voice',
  'film',
  'music',
  'bass',
  'treble',
  'custom',
] as const;

const shortText = v.pipe(v.string(), v.maxLength(200));

const eqBands = v.pipe(v.array(numberIn(BAND_RANGE_DB)), v.length(BAND_FREQUENCIES_HZ.length));

const outputDelay = v.object({
  id: shortText,
  kind: v.picklist(['speaker', 'wired', 'bluetooth', 'other']),
  name: v.nullable(shortText),
  delayMs: integerIn(OFFSET_RANGE_MS),
});

export const settingsSchema = v.object({
  look: v.picklist(LOOKS),
  theme: v.picklist(THEME_MODES),
  /** A language tag, or `system`. */
  locale: shortText,
  gestures: v.object(v.entriesFromList(GESTURES, v.boolean())),
  buttons: v.array(v.picklist(PLAYER_TOOLS)),
  defaultSpeed: numberIn(SPEED_RANGE),
  skipSec: integerIn(SKIP_RANGE_SEC),
  autoplay: v.boolean(),
  backgroundAudio: v.boolean(),
  pictureInPicture: v.boolean(),
  keepBrightness: v.boolean(),
  /** The level that `keepBrightness` kept, as the eye sees it. Null follows the system. */
  playerBrightness: v.nullable(numberIn({ min: 0, max: 1 })),
  /** Language tags. Null leaves the choice of track to the file. */
  audioLanguage: v.nullable(shortText),
  subtitleLanguage: v.nullable(shortText),
  subSize: integerIn(SUBTITLE_SIZE_RANGE),
  subColor: v.pipe(v.string(), v.regex(/^#[\da-f]{6}$/i)),
  subBg: v.pipe(v.string(), v.regex(/^#[\da-f]{8}$/i)),
  /** Where the subtitles' lower edge sits, from 0 (top) to 1 (bottom). */
  subPosY: numberIn({ min: 0, max: 1 }),
  eqPreset: v.picklist(EQ_PRESET_NAMES),
  eqBands,
  /** The hand-set bands, while a preset stands in for them. */
  customEqBands: v.nullable(eqBands),
  bassBoost: integerIn(BASS_BOOST_RANGE),
  volumeBoost: integerIn(VOLUME_BOOST_RANGE),
  nightMode: v.boolean(),
  outputDelays: v.pipe(v.array(outputDelay), v.maxLength(500)),
  compatMode: v.picklist(COMPAT_MODES),
  analytics: v.boolean(),
  crashReports: v.boolean(),
  privateSession: v.boolean(),
});

export type Settings = v.InferOutput<typeof settingsSchema>;
export type CompatMode = Settings['compatMode'];
export type GestureName = (typeof GESTURES)[number];
export type PlayerTool = (typeof PLAYER_TOOLS)[number];
export type OutputDelay = Settings['outputDelays'][number];

export const DEFAULT_SETTINGS: Settings = {
  look: 'clarity',
  theme: 'system',
  locale: 'system',
  gestures: {
    brightness: true,
    volume: true,
    seek: true,
    doubleTap: true,
    hold: true,
    pinch: true,
  },
  buttons: ['audio', 'subtitles', 'audioDelay', 'speed', 'chapters', 'rotate'],
  defaultSpeed: 1,
  skipSec: 10,
  autoplay: true,
  backgroundAudio: true,
  pictureInPicture: true,
  keepBrightness: false,
  playerBrightness: null,
  audioLanguage: null,
  subtitleLanguage: null,
  subSize: 100,
  subColor: '#FFFFFF',
  subBg: '#00000099',
  subPosY: 0.94,
  eqPreset: 'flat',
  eqBands: [...NO_AUDIO_EFFECTS.bandsDb],
  customEqBands: null,
  bassBoost: 0,
  volumeBoost: 100,
  nightMode: false,
  outputDelays: [],
  compatMode: 'auto',
  analytics: true,
  crashReports: true,
  privateSession: false,
};

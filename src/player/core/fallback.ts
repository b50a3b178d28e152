import type { CompatMode } from '@/settings/settings-schema';

import type { LoadError } from './load-error';

/** The native engine, or the compatibility engine with the picture on either kind of decoder. */
export const DECODER_PATHS = ['native', 'hardware', 'software'] as const;

export type DecoderPath = (typeof DECODER_PATHS)[number];

type Codes = LoadError['code'][];

const NO_PATH_CAN_HELP: Codes = [
  'permission',
  'network',
  'protocol',
  'drm',
  'image',
  'cross-origin',
  'unavailable',
  'unsupported-browser',
];
/** The video can be watched all the same, if no engine does better. */
const NON_FATAL: Codes = ['no-audio', 'wrong-language', 'unseekable', 'interlaced', 'audio-delay'];
const TRANSIENT: Codes = ['transient', 'timeout'];
const OF_THE_AUDIO: Codes = ['no-audio', 'audio-decoder'];

export const isNonFatal = ({ code }: LoadError): boolean => NON_FATAL.includes(code);

/** Whether the same would happen next time, whatever the viewer chooses then. */
export function isTrueOfFile({ code }: LoadError, hasAudioRequest: boolean): boolean {
  const passing: Codes = [...TRANSIENT, 'ended-early', 'audio-delay'];
  return !passing.includes(code) && !(hasAudioRequest && OF_THE_AUDIO.includes(code));
}

export function firstPath(mode: CompatMode, remembered: DecoderPath | undefined): DecoderPath {
  if (mode === 'off') return 'native';
  return remembered ?? (mode === 'always' ? 'hardware' : 'native');
}

/** The picture leaves the hardware decoder only if that decoder was the cause. */
export function compatibilityPathFor({ code }: LoadError): DecoderPath {
  return code === 'video-decoder' ? 'software' : 'hardware';
}

export interface Situation {
  mode: CompatMode;
  path: DecoderPath;
  error: LoadError;
  /** What the native engine could not do, if it was tried. */
  cause: LoadError | null;
  /** The native engine is back, as the other did no better. */
  isLastResort: boolean;
  mayRetry: boolean;
  hasAudioRequest: boolean;
  isStream: boolean;
}

export type Recovery = DecoderPath | 'retry' | 'revert-audio-track' | 'carry-on' | 'fail';

/** Paths are taken in their order, and `native` again only as the last resort. So this ends. */
export function chooseRecovery(situation: Situation): Recovery {
  const { mode, path, error, cause } = situation;
  if (error.code === 'missing') return 'fail';
  const lastResort = path !== 'native' && cause && isNonFatal(cause) ? 'native' : 'fail';
  if (NO_PATH_CAN_HELP.includes(error.code)) return lastResort;
  // Asking a silent server again would only double the wait.
  if (error.code === 'timeout' && situation.isStream) return 'fail';
  if (TRANSIENT.includes(error.code) && situation.mayRetry) return 'retry';

  const isOfTheAudio = OF_THE_AUDIO.includes(error.code);
  if (path === 'native' && mode !== 'off' && !situation.isLastResort)
    return compatibilityPathFor(error);
  if (isOfTheAudio && situation.hasAudioRequest) return 'revert-audio-track';
  if (!isNonFatal(error)) return path === 'hardware' && !isOfTheAudio ? 'software' : lastResort;

  // Where the compatibility engine does no better, it is not worth its battery.
  if (path !== 'native') return cause?.code === error.code ? 'native' : 'carry-on';
  // With the fallback off, silence is an error that offers it.
  return error.code === 'no-audio' && !situation.isLastResort ? 'fail' : 'carry-on';
}

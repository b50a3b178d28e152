import type { EngineErrorCode } from '../../video-engine';

const BEHIND_LIVE_WINDOW = 1002;
const FILE_NOT_FOUND = 2005;
const NO_PERMISSION = 2006;

// `PlaybackException` groups its codes by thousands.
const GROUPS: Record<number, EngineErrorCode | undefined> = {
  3: 'container',
  4: 'decoder',
  // The audio output refused the decoder's format. libVLC mixes down to one that it takes.
  5: 'decoder',
  6: 'drm',
};

/** Null if react-native-video recovers by itself. */
export function faultOf(code: number, isStream: boolean): EngineErrorCode | null {
  if (code === BEHIND_LIVE_WINDOW) return null;
  const group = Math.floor(code / 1000);
  if (group !== 2) return GROUPS[group] ?? 'unknown';
  if (isStream) return 'network';
  if (code === FILE_NOT_FOUND) return 'missing';
  // The rest are reads past the end of a damaged file, and extractors that threw.
  return code === NO_PERMISSION ? 'permission' : 'container';
}

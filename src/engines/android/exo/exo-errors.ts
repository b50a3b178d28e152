import type { ExoError } from '@modules/exo-player';

import type { EngineError } from '../../video-engine';
import { codecOf } from './exo-media';

// `PlaybackException`'s codes, which it groups by thousands.
const BEHIND_LIVE_WINDOW = 1002;
const TIMEOUT = 1003;
const IO_UNSPECIFIED = 2000;
const IO_FILE_NOT_FOUND = 2005;
const IO_NO_PERMISSION = 2006;
const IO_READ_POSITION_OUT_OF_RANGE = 2008;
const DECODING_FAILED = 4003;
const DECODING_RESOURCES_RECLAIMED = 4006;
const AUDIO_TRACK_WRITE_FAILED = 5002;
const AUDIO_TRACK_OFFLOAD_WRITE_FAILED = 5003;

const TRANSIENT = [
  TIMEOUT,
  DECODING_RESOURCES_RECLAIMED,
  AUDIO_TRACK_WRITE_FAILED,
  AUDIO_TRACK_OFFLOAD_WRITE_FAILED,
];

/** Null if react-native-video recovers by itself. */
export function engineError(error: ExoError, isStream: boolean): EngineError | null {
  const { code, mimeType } = error;
  if (code === BEHIND_LIVE_WINDOW) return null;
  if (TRANSIENT.includes(code)) return { code: 'transient' };
  switch (Math.floor(code / 1000)) {
    case 2:
      return isStream ? streamError(error) : fileError(code);
    case 3:
      return { code: 'container' };
    case 4:
      return decoderError(mimeType, code !== DECODING_FAILED);
    // The audio output refused the decoder's format. libVLC mixes down to one that it takes.
    case 5:
      return { code: 'audio-decoder', codec: codecOf(mimeType), isUnsupported: true };
    case 6:
      return { code: 'drm' };
    default:
      return { code: 'unknown' };
  }
}

export function decoderError(mimeType: string | null, isUnsupported: boolean): EngineError {
  const kind = mimeType?.split('/')[0];
  const code = kind === 'video' || kind === 'audio' ? (`${kind}-decoder` as const) : 'decoder';
  return { code, codec: codecOf(mimeType), isUnsupported };
}

function fileError(code: number): EngineError {
  if (code === IO_FILE_NOT_FOUND) return { code: 'missing' };
  // The rest are reads past the end of a damaged file, and extractors that threw.
  return { code: code === IO_NO_PERMISSION ? 'permission' : 'container' };
}

/** An extractor's exception and a rejected RTSP description have no code of their own. */
function streamError({ code, httpStatus, isSocketError }: ExoError): EngineError {
  const isContent = code === IO_UNSPECIFIED || code === IO_READ_POSITION_OUT_OF_RANGE;
  if (isContent && !isSocketError) return { code: 'container' };
  return { code: 'network', httpStatus: httpStatus ?? undefined };
}

import { NO_AUDIO_EFFECTS } from '@/engines/audio-effects';

/** What a load asks of an engine when the viewer has chosen nothing. */
export const PLAIN_LOAD = {
  startMs: 0,
  hardwareDecoding: false,
  paused: false,
  rate: 1,
  audioTrack: null,
  subtitleTrack: null,
  audioDelayMs: 0,
  audioEffects: NO_AUDIO_EFFECTS,
};

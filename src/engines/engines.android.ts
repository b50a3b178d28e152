import { files } from '@/device/files';
import { exoPlayer } from '@modules/exo-player';
import { soundEffects } from '@modules/sound-effects';
import { vlcPlayer } from '@modules/vlc-player';

import { canOpen } from './android/addresses';
import { ExoDriver } from './android/exo/exo-driver';
import { applySound, hasNightMode } from './android/sound-chain';
import { androidOptions } from './android/vlc/vlc-options';
import { VlcDriver } from './android/vlc/vlc-driver';
import { createEngine } from './create-engine';
import type { Load } from './driver';
import type { Engines } from './video-engine';

const shared = { nightMode: hasNightMode, pictureSubtitles: true };

const applyAudioEffects = (load: Load): void => applySound(load.params.audioEffects);

export const engines: Engines = {
  native: createEngine({
    // An earlier sound is read ahead of the picture, and only a few seconds are sure to be buffered.
    capabilities: { ...shared, audioDelayMs: { min: -2000, max: 2000 } },
    canOpen,
    applyAudioEffects,
    loadDriver: (load) => new ExoDriver(exoPlayer, load, soundEffects.sessionId()),
  }),
  compatibility: createEngine({
    capabilities: { ...shared, audioDelayMs: { min: -10_000, max: 10_000 } },
    canOpen,
    applyAudioEffects,
    loadDriver: (load) =>
      new VlcDriver(vlcPlayer, load, androidOptions(soundEffects.sessionId()), files),
  }),
};

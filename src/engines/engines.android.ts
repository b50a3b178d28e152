import { files } from '@/device/files';
import { exoPlayer } from '@modules/exo-player';
import { soundEffects } from '@modules/sound-effects';
import { vlcPlayer } from '@modules/vlc-player';

import { canOpen } from './android/addresses';
import { ExoDriver } from './android/exo/exo-driver';
import type { PartDriver, PartLoad } from './android/part-driver';
import { applySound, hasNightMode } from './android/sound-chain';
import { TimelineDriver } from './android/timeline-driver';
import { androidOptions } from './android/vlc/vlc-options';
import { VlcDriver } from './android/vlc/vlc-driver';
import { createEngine } from './create-engine';
import type { Load } from './driver';
import type { Engines } from './video-engine';

const shared = { nightMode: hasNightMode, pictureSubtitles: true };

const applyAudioEffects = (load: Load): void => applySound(load.params.audioEffects);

const loadExoPlayer = (part: PartLoad): PartDriver =>
  new ExoDriver(exoPlayer, part, soundEffects.sessionId());

const loadLibVlc = (part: PartLoad): PartDriver =>
  new VlcDriver(vlcPlayer, part, androidOptions(soundEffects.sessionId()), files);

export const engines: Engines = {
  native: createEngine({
    // An earlier sound is read ahead of the picture, and only a few seconds are sure to be buffered.
    capabilities: { ...shared, audioDelayMs: { min: -2000, max: 2000 } },
    canOpen,
    applyAudioEffects,
    loadDriver: (load) => new TimelineDriver(load, files, loadExoPlayer),
  }),
  compatibility: createEngine({
    capabilities: { ...shared, audioDelayMs: { min: -10_000, max: 10_000 } },
    canOpen,
    applyAudioEffects,
    loadDriver: (load) => new TimelineDriver(load, files, loadLibVlc),
  }),
};

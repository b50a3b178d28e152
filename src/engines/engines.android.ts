import { files } from '@/device/files';
import { exoPlayer } from '@modules/exo-player';
import { vlcPlayer } from '@modules/vlc-player';

import { canOpen } from './android/addresses';
import { exoPartPlayer } from './android/exo/exo-driver';
import { SessionEffects } from './android/session-effects';
import { TimelineDriver } from './android/timeline-driver';
import { androidOptions } from './android/vlc/vlc-options';
import { vlcPartPlayer } from './android/vlc/vlc-driver';
import { createEngine } from './create-engine';
import type { Engines } from './video-engine';

const effects = new SessionEffects();
const shared = { nightMode: effects.hasNightMode, pictureSubtitles: true };

const exo = exoPartPlayer(exoPlayer, effects.sessionId);
const vlc = vlcPartPlayer(vlcPlayer, androidOptions(effects.sessionId), files);

export const engines: Engines = {
  native: createEngine({
    // An earlier sound is read ahead of the picture, and only a few seconds are sure to be buffered.
    capabilities: { ...shared, audioDelayMs: { min: -2000, max: 2000 } },
    canOpen,
    applyAudioEffects: effects.apply,
    loadDriver: (load) => new TimelineDriver(load, files, exo),
  }),
  compatibility: createEngine({
    capabilities: { ...shared, audioDelayMs: { min: -10_000, max: 10_000 } },
    canOpen,
    applyAudioEffects: effects.apply,
    loadDriver: (load) => new TimelineDriver(load, files, vlc),
  }),
};

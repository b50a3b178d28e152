import { files } from '@/device/files';
import { exoPlayer } from '@modules/exo-player';
import { vlcPlayer } from '@modules/vlc-player';

import { canOpen } from './android/addresses';
import { ExoDriver } from './android/exo/exo-driver';
import type { PartDriver, PartLoad } from './android/part-driver';
import { SessionEffects } from './android/session-effects';
import { TimelineDriver } from './android/timeline-driver';
import { androidOptions } from './android/vlc/vlc-options';
import { VlcDriver } from './android/vlc/vlc-driver';
import { createEngine } from './create-engine';
import type { Engines } from './video-engine';

const effects = new SessionEffects();
const shared = { nightMode: effects.hasNightMode, pictureSubtitles: true };

const loadExoPlayer = (part: PartLoad): PartDriver =>
  new ExoDriver(exoPlayer, part, effects.sessionId);

const loadLibVlc = (part: PartLoad): PartDriver =>
  new VlcDriver(vlcPlayer, part, androidOptions(effects.sessionId), files);

export const engines: Engines = {
  native: createEngine({
    // An earlier sound is read ahead of the picture, and only a few seconds are sure to be buffered.
    capabilities: { ...shared, audioDelayMs: { min: -2000, max: 2000 } },
    canOpen,
    applyAudioEffects: effects.apply,
    loadDriver: (load) => new TimelineDriver(load, files, loadExoPlayer),
  }),
  compatibility: createEngine({
    capabilities: { ...shared, audioDelayMs: { min: -10_000, max: 10_000 } },
    canOpen,
    applyAudioEffects: effects.apply,
    loadDriver: (load) => new TimelineDriver(load, files, loadLibVlc),
  }),
};

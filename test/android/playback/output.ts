import type { NowPlayingState, RemoteCommand } from '@/device/now-playing/contract';
import type { PictureInPictureChange } from '@/device/picture-in-picture/contract';
import type { DynamicsSettings } from '@modules/audio-effects';

import { APP_FOLDER, phone } from '../phone';
import { setTimersFrozen } from './timers';

/** What a native player is doing. `audioTrack` is the track's number in the file. */
export interface Output {
  engine: 'exoplayer' | 'libvlc';
  uri: string;
  playing: boolean;
  positionMs: number;
  rate: number;
  audioDelayMs: number;
  audioTrack: number | null;
  /** The language of those that the player draws itself. */
  subtitles: string | null;
  decodesVideo: boolean;
  byteRange: { start: number; end: number } | null;
}

function freshState() {
  return {
    /** Null while a player has nothing open. */
    exoplayer: null as Output | null,
    libvlc: null as (Output & { options: string[] }) | null,
    isScreenOn: true,
    window: 'full' as 'full' | 'small' | 'closed',
    receivedBytes: 0,
    notification: null as NowPlayingState | null,
    effects: null as DynamicsSettings | { bandsMillibel: number[]; gainMillibel: number } | null,
    /** Another app holds the phone's effects. */
    refusesEffects: false,
    /** The size with which Home would enter picture-in-picture. */
    autoEnterSize: null as { width: number; height: number } | null,
  };
}

/** The playing side of the fake phone. Its players run on timers, so fake timers drive them. */
export const output = Object.assign(freshState(), {
  /** Whichever player is open. Two at once would be heard together, so that throws. */
  current(): Output | null {
    if (output.exoplayer && output.libvlc) throw new Error('Both players are open');
    return output.exoplayer ?? output.libvlc;
  },

  /** A notification button or a headset key. Pulled headphones and lost focus send `pause`. */
  sendRemote: (command: RemoteCommand) => phone.events.emit('NowPlaying.onCommand', command),

  /** A call takes the audio focus for a while, whether or not the film is playing. */
  startCall: () => output.sendRemote({ type: 'interrupt' }),
  endCall: () => output.sendRemote({ type: 'endInterruption' }),

  /** As libVLC does each time that its audio starts, and as another app's equaliser may. */
  disableEffects() {
    output.effects = null;
    phone.events.emit('AudioEffects.onDisabled');
  },

  isVisible: () => output.isScreenOn && output.window !== 'closed',

  changePictureInPicture(change: PictureInPictureChange) {
    output.window = change === 'entered' ? 'small' : change === 'closed' ? 'closed' : 'full';
    phone.events.emit('PictureInPicture.onChange', { change });
    followActivity();
  },

  pressHome() {
    if (output.autoEnterSize) output.changePictureInPicture('entered');
    else output.setScreenOn(false);
  },

  setScreenOn(isOn: boolean) {
    output.isScreenOn = isOn;
    followActivity();
  },
});

function followActivity() {
  phone.events.emit('screen');
  if (!output.isVisible()) phone.events.emit('PictureInPicture.onStop');
  setTimersFrozen(!output.isScreenOn || output.window !== 'full');
}

phone.events.on('reset', () => Object.assign(output, freshState()));

export async function screenshot(width: number, height: number) {
  return phone.addFile(`${APP_FOLDER}/cache/frame.png`, `PNG ${width}x${height}`);
}

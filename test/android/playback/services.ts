import { emitterOf } from '../local-modules';
import { nativeError, phone } from '../phone';
import { output } from './output';

export const mediaSession = {
  ...emitterOf('NowPlaying'),
  show: (state: typeof output.notification) => void (output.notification = state),
  hide: () => void (output.notification = null),
};

export const pictureInPictureModule = {
  ...emitterOf('PictureInPicture'),
  isSupported: () => true,
  enterOnLeave(enabled: boolean, width: number, height: number) {
    output.autoEnterSize = enabled ? { width, height } : null;
  },
  enter: () => output.changePictureInPicture('entered'),
};

async function setEffects(effects: typeof output.effects) {
  if (effects && output.refusesEffects) throw nativeError('ERR_UNEXPECTED');
  output.effects = effects;
}

export const audioEffects = {
  ...emitterOf('AudioEffects'),
  sessionId: () => 17,
  hasDynamics: () => phone.apiLevel >= 28,
  setDynamics: setEffects,
  equalizerBandsHz: async () => [60, 230, 910, 3600, 14_000],
  setEqualizer: (bandsMillibel: number[], gainMillibel: number) =>
    setEffects({ bandsMillibel, gainMillibel }),
  bypass: () => setEffects(null),
};

import { soundEffects } from '@modules/sound-effects';

import { NO_AUDIO_EFFECTS, isFlat, type AudioEffects } from '../audio-effects';
import { dynamicsSettings, equalizerSettings } from './sound-settings';

export const hasNightMode = soundEffects.hasDynamics();

let wanted = NO_AUDIO_EFFECTS;
let applied: AudioEffects | null = NO_AUDIO_EFFECTS;
let isApplying = false;

async function send(sound: AudioEffects): Promise<void> {
  if (isFlat(sound)) return soundEffects.bypass();
  if (hasNightMode) return soundEffects.setDynamics(dynamicsSettings(sound));
  const settings = equalizerSettings(sound, await soundEffects.equalizerBandsHz());
  return soundEffects.setEqualizer(settings.bandsMillibel, settings.gainMillibel);
}

async function catchUp(): Promise<void> {
  isApplying = true;
  try {
    while (applied !== wanted) await send((applied = wanted));
  } catch {
    // Another app can hold the phone's effects. The film plays without, and the next call retries.
    applied = null;
    await soundEffects.bypass();
  } finally {
    isApplying = false;
  }
}

/** Both engines play on one audio session. Of a dragged slider's values, only the newest waits. */
export function applySound(sound: AudioEffects): void {
  wanted = sound;
  if (!isApplying) void catchUp();
}

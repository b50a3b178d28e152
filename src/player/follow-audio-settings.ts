import type { AudioOutput } from '@/device/audio-output/contract';
import { withBassBoost, type AudioEffects } from '@/engines/audio-effects';
import { outputDelayMs } from '@/settings/output-delays';
import { settings } from '@/settings/settings';
import type { Settings } from '@/settings/settings-schema';

import type { Session } from './session';

function audioEffectsOf({ eqBands, bassBoost, volumeBoost, nightMode }: Settings): AudioEffects {
  return { bandsDb: withBassBoost(eqBands, bassBoost), gain: volumeBoost / 100, nightMode };
}

/** Keeps the effects and the output device's delay in step with the settings. */
export function followAudioSettings(session: Session, output: AudioOutput): void {
  let applied = '';

  function apply(): void {
    const effects = audioEffectsOf(settings.getState());
    if (JSON.stringify(effects) !== applied) session.setAudioEffects(effects);
    applied = JSON.stringify(effects);
    session.setOutputDelay(outputDelayMs(settings.getState().outputDelays, output.current()));
  }

  settings.subscribe(apply);
  output.onChange(apply);
  apply();
}

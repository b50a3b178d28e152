import { audioEffects as effectsModule } from '@modules/audio-effects';

import { NO_AUDIO_EFFECTS, isFlat, type AudioEffects } from '../audio-effects';
import type { Load } from '../driver';
import { dynamicsSettings, equalizerSettings } from './effect-settings';

/** The effects on the audio session that both engines play on. */
export class SessionEffects {
  readonly sessionId = effectsModule.sessionId();
  readonly hasNightMode = effectsModule.hasDynamics();
  private load: Load | null = null;
  /** Null when what is in force is not known. */
  private applied: AudioEffects | null = NO_AUDIO_EFFECTS;
  private isApplying = false;

  constructor() {
    effectsModule.addListener('onDisabled', () => {
      this.applied = null;
      if (this.load?.isOpen) this.apply(this.load);
    });
  }

  /** Of a dragged slider's values, only the newest waits. */
  readonly apply = (load: Load): void => {
    this.load = load;
    if (!this.isApplying) void this.applyLatest();
  };

  private async applyLatest(): Promise<void> {
    this.isApplying = true;
    while (this.load && this.applied !== this.load.params.audioEffects) {
      const { load } = this;
      const effects = (this.applied = load.params.audioEffects);
      try {
        await this.send(effects);
      } catch (error) {
        // Another app can hold the phone's effects. The film plays without, and the next change retries.
        console.warn('The audio effects are not in force', error);
        load.emit({ type: 'warning', warning: 'audio-effects-failed' });
        await effectsModule.bypass();
        this.applied = null;
        if (this.load === load && load.params.audioEffects === effects) break;
      }
    }
    this.isApplying = false;
  }

  private async send(effects: AudioEffects): Promise<void> {
    if (isFlat(effects)) return effectsModule.bypass();
    if (this.hasNightMode) return effectsModule.setDynamics(dynamicsSettings(effects));
    const settings = equalizerSettings(effects, await effectsModule.equalizerBandsHz());
    return effectsModule.setEqualizer(settings.bandsMillibel, settings.gainMillibel);
  }
}

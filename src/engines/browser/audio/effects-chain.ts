import { BAND_FREQUENCIES_HZ, isFlat, NIGHT_MODE, type AudioEffects } from '../../audio-effects';
import { filterGainsDb, ONE_OCTAVE_Q } from './band-filters';
import { BLOCK, CEILING } from './limiter';
import { FRAMES_PER_MS } from './pcm-buffer';

const GLIDE_SECONDS = 0.015;

const { thresholdDb, kneeDb, ratio, attackMs, releaseMs, gainDb } = NIGHT_MODE;
const COMPRESSOR: DynamicsCompressorOptions = {
  threshold: thresholdDb - kneeDb / 2,
  knee: kneeDb,
  ratio,
  attack: attackMs / 1000,
  release: releaseMs / 1000,
};
/** The node makes up for 60% of what it takes from a full-scale sound, which is taken off again. */
const NIGHT_GAIN = 10 ** ((gainDb + 0.6 * thresholdDb * (1 - 1 / ratio)) / 20);
const COMPRESSOR_DELAY_MS = 6;

/** The same whatever the settings, so that no effect shifts the sync. */
export const CHAIN_DELAY_MS = COMPRESSOR_DELAY_MS + BLOCK / FRAMES_PER_MS;

/** Ten bands, the night-mode compressor, gain, limiter and volume, ending in the speakers. */
export class EffectsChain {
  readonly input: AudioNode;
  private readonly bands: BiquadFilterNode[];
  private readonly plainGain: GainNode;
  private readonly nightGain: GainNode;
  private readonly limiter: AudioWorkletNode;
  private readonly volume: GainNode;
  private applied: { effects: AudioEffects; level: number } | null = null;

  constructor(private readonly context: AudioContext) {
    const stereo: AudioNodeOptions = { channelCount: 2, channelCountMode: 'explicit' };
    this.input = new GainNode(context, stereo);
    this.bands = BAND_FREQUENCIES_HZ.map(
      (frequency) => new BiquadFilterNode(context, { type: 'peaking', frequency, Q: ONE_OCTAVE_Q }),
    );
    this.plainGain = new GainNode(context);
    this.nightGain = new GainNode(context, { gain: 0 });
    this.limiter = new AudioWorkletNode(context, 'limiter', { ...stereo, outputChannelCount: [2] });
    this.volume = new GainNode(context, { gain: 0 });

    const equalised = this.bands.reduce<AudioNode>((node, band) => node.connect(band), this.input);
    equalised
      .connect(new DelayNode(context, { delayTime: COMPRESSOR_DELAY_MS / 1000 }))
      .connect(this.plainGain)
      .connect(this.limiter);
    equalised
      .connect(new DynamicsCompressorNode(context, COMPRESSOR))
      .connect(this.nightGain)
      .connect(this.limiter);
    this.limiter.connect(this.volume).connect(context.destination);
  }

  /** `level` is an amplitude from 0 to 1. Every change glides, so that none clicks. */
  apply(effects: AudioEffects, level: number): void {
    if (level !== this.applied?.level) this.glide(this.volume.gain, level);
    if (effects !== this.applied?.effects) {
      const gainsDb = filterGainsDb(effects.bandsDb);
      this.bands.forEach((band, index) => this.glide(band.gain, gainsDb[index]!));
      this.glide(this.plainGain.gain, effects.nightMode ? 0 : effects.gain);
      this.glide(this.nightGain.gain, effects.nightMode ? effects.gain * NIGHT_GAIN : 0);
      this.limiter.port.postMessage(isFlat(effects) ? 1 : CEILING);
    }
    this.applied = { effects, level };
  }

  private glide(parameter: AudioParam, value: number): void {
    if (this.applied) parameter.setTargetAtTime(value, this.context.currentTime, GLIDE_SECONDS);
    else parameter.value = value;
  }
}

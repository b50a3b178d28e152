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

export interface EffectsChain {
  input: AudioNode;
  /** `level` is an amplitude from 0 to 1. Every change glides, so that none clicks. */
  apply(effects: AudioEffects, level: number): void;
}

/** Ten bands, the night-mode compressor, gain, limiter and volume, ending in the speakers. */
export function createEffectsChain(context: AudioContext): EffectsChain {
  const input = new GainNode(context, { channelCount: 2, channelCountMode: 'explicit' });
  const bands = BAND_FREQUENCIES_HZ.map(
    (frequency) => new BiquadFilterNode(context, { type: 'peaking', frequency, Q: ONE_OCTAVE_Q }),
  );
  const delay = new DelayNode(context, { delayTime: COMPRESSOR_DELAY_MS / 1000 });
  const compressor = new DynamicsCompressorNode(context, COMPRESSOR);
  const [plain, night] = [new GainNode(context), new GainNode(context, { gain: 0 })];
  const limiter = new AudioWorkletNode(context, 'limiter', { outputChannelCount: [2] });
  const volume = new GainNode(context, { gain: 0 });
  const equalised = bands.reduce<AudioNode>((node, band) => node.connect(band), input);
  equalised.connect(delay).connect(plain).connect(limiter);
  equalised.connect(compressor).connect(night).connect(limiter);
  limiter.connect(volume).connect(context.destination);

  let applied: { effects: AudioEffects; level: number } | undefined;
  function glide({ gain }: { gain: AudioParam }, value: number): void {
    if (applied) gain.setTargetAtTime(value, context.currentTime, GLIDE_SECONDS);
    else gain.value = value;
  }
  function apply(effects: AudioEffects, level: number): void {
    if (level !== applied?.level) glide(volume, level);
    if (effects !== applied?.effects) {
      filterGainsDb(effects.bandsDb).forEach((bandDb, index) => glide(bands[index]!, bandDb));
      glide(plain, effects.nightMode ? 0 : effects.gain);
      glide(night, effects.nightMode ? effects.gain * NIGHT_GAIN : 0);
      limiter.parameters.get('ceiling')!.value = isFlat(effects) ? 1 : CEILING;
    }
    applied = { effects, level };
  }
  return { input, apply };
}

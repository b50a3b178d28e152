import { BLOCK, CEILING, Limiter } from './limiter';
import { PcmBuffer, type PcmChunk, silentStereo, type Stereo } from './pcm-buffer';
import { type Schedule, HOP, TimeStretcher } from './time-stretcher';

declare const currentFrame: number;
declare const AudioWorkletProcessor: new () => { readonly port: MessagePort };
declare function registerProcessor(name: string, processor: unknown): void;

/** A chunk to hold, a schedule to play to, null to fade out, or `clear` to drop what is held. */
export type StretcherMessage = PcmChunk | Schedule | null | 'clear';

class TimeStretcherProcessor extends AudioWorkletProcessor {
  private readonly buffer = new PcmBuffer();
  private readonly stretcher = new TimeStretcher(this.buffer);
  private hop = silentStereo(HOP);
  private played = HOP;

  constructor() {
    super();
    this.port.onmessage = ({ data: message }: MessageEvent<StretcherMessage>) => {
      if (message === 'clear') this.buffer.clear();
      else if (message && 'data' in message) this.buffer.append(message);
      else this.stretcher.schedule = message;
    };
  }

  process(_inputs: [], [output]: [Stereo]): boolean {
    if (this.played === HOP) {
      this.hop = this.stretcher.render(currentFrame);
      this.played = 0;
    }
    output.forEach((samples, channel) =>
      samples.set(this.hop[channel]!.subarray(this.played, this.played + BLOCK)),
    );
    this.played += BLOCK;
    return true;
  }
}

class LimiterProcessor extends AudioWorkletProcessor {
  private readonly limiter = new Limiter();
  private readonly silence = silentStereo(BLOCK);
  private ceiling = CEILING;

  constructor() {
    super();
    this.port.onmessage = ({ data }: MessageEvent<number>) => (this.ceiling = data);
  }

  process([input]: [Stereo | []], [output]: [Stereo]): boolean {
    this.limiter.process(input.length === 0 ? this.silence : input, output, this.ceiling);
    return true;
  }
}

registerProcessor('stretcher', TimeStretcherProcessor);
registerProcessor('limiter', LimiterProcessor);

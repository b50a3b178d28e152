import type { MediaClock } from '../media-clock';
import { BLOCK, Limiter } from './limiter';
import { CHANNELS, PcmBuffer, type PcmChunk } from './pcm-buffer';
import { HOP, TimeStretcher } from './time-stretcher';

declare const currentFrame: number;
declare const AudioWorkletProcessor: new () => { readonly port: MessagePort };
declare function registerProcessor(name: string, processor: unknown): void;

type Channels = Float32Array[];
/** A chunk to hold, a clock to play to, null to fade out, or `clear` to drop what is held. */
export type StretcherMessage = PcmChunk | MediaClock | null | 'clear';

class TimeStretcherProcessor extends AudioWorkletProcessor {
  private readonly buffer = new PcmBuffer();
  private readonly stretcher = new TimeStretcher(this.buffer);
  private played = 0;

  constructor() {
    super();
    this.port.onmessage = ({ data: message }: MessageEvent<StretcherMessage>) => {
      if (message === 'clear') this.buffer.chunks = [];
      else if (message && 'data' in message) this.buffer.append(message);
      else this.stretcher.clock = message;
    };
  }

  process(_inputs: [], [output]: [Channels]): boolean {
    const { stretcher, played } = this;
    if (played === 0) stretcher.render(currentFrame);
    output.forEach((samples, channel) => {
      for (let i = 0; i < BLOCK; i += 1)
        samples[i] = stretcher.output[(played + i) * CHANNELS + channel]!;
    });
    this.played = (played + BLOCK) % HOP;
    return true;
  }
}

class LimiterProcessor extends AudioWorkletProcessor {
  static parameterDescriptors = [{ name: 'ceiling', defaultValue: 1, automationRate: 'k-rate' }];
  private readonly limiter = new Limiter();

  process([input]: [Channels], [output]: [Channels], { ceiling }: { ceiling: [number] }) {
    this.limiter.process(input, output, ceiling[0]);
    return true;
  }
}

registerProcessor('stretcher', TimeStretcherProcessor);
registerProcessor('limiter', LimiterProcessor);

import { KB } from '../bytes/buffered-file';
import { joinBytes } from '../bytes/byte-arrays';
import { factsFromFrames, hasKnownFrames } from '../codecs/audio-frames';
import { factsFromPictures, guessVideoCodec, hasKnownHeader } from '../codecs/video-headers';
import type { Track } from '../media-info';
import { TICKS_PER_MS } from './timestamps';

const SAMPLE_BYTES = 16 * KB;
/** A sequence header opens a picture's packet, so the rest of each packet can be let go. */
const PICTURE_HEAD_BYTES = 2 * KB;
const TIMES_FOR_RATE = 8;
const MOST_TIMES = 64;

/** One track of an MPEG stream. Its details are in no header, so they are read from its data. */
export class ElementaryStream {
  /** The first few timestamps. */
  readonly times: number[] = [];
  private sample: Uint8Array[] = [];
  private sampleBytes: number = 0;
  private packetBytes: number = 0;
  private packets: number = 0;
  private isDescribed: boolean;

  /** In a program stream, small pictures share a packet and only the first has a time. */
  constructor(
    private described: Track,
    private readonly layout: { sharesPackets: boolean } = { sharesPackets: false },
  ) {
    const { kind, codec } = described;
    this.isDescribed =
      kind === 'video' ? codec !== 'unknown' && !hasKnownHeader(codec) : !hasKnownFrames(codec);
  }

  get track(): Track {
    return this.described.kind === 'video'
      ? { ...this.described, frameRate: this.described.frameRate ?? this.measuredRate() }
      : this.described;
  }

  /** More of the file would tell nothing new. */
  get isSettled(): boolean {
    const { kind, frameRate } = this.described;
    return (
      this.isDescribed && (kind !== 'video' || !!frameRate || this.times.length >= TIMES_FOR_RATE)
    );
  }

  startPacket(time: number | null): void {
    this.packetBytes = 0;
    if (this.times.length < MOST_TIMES) {
      this.packets += 1;
      if (time !== null) this.times.push(time);
    }
    if (this.sampleBytes >= SAMPLE_BYTES) this.examine();
  }

  append(payload: Uint8Array): void {
    const limit = this.described.kind === 'video' ? PICTURE_HEAD_BYTES : SAMPLE_BYTES;
    if (this.isDescribed || this.packetBytes >= limit) return;
    this.sample.push(payload);
    this.sampleBytes += payload.length;
    this.packetBytes += payload.length;
  }

  /** Looks at the data gathered so far. */
  examine(): void {
    if (this.isDescribed) return;
    const data = joinBytes(this.sample);
    const { kind, codec, hdr } = this.described;
    const facts =
      kind === 'audio'
        ? factsFromFrames(codec, data)
        : factsFromPictures(codec === 'unknown' ? guessVideoCodec(data) : codec, data);
    // The tables know of Dolby Vision, whose pictures look like HDR10 or HLG.
    this.described = { ...this.described, ...facts, ...(hdr && { hdr }) };
    this.isDescribed = facts !== null;
    this.sample = [];
    this.sampleBytes = 0;
  }

  /** Pictures are stored out of order, which leaves gaps at the end: the median ignores them. */
  private measuredRate(): number | undefined {
    if (this.layout.sharesPackets && this.packets < 2 * this.times.length) return undefined;
    const ascending = (a: number, b: number): number => a - b;
    const times = [...new Set(this.times)].sort(ascending);
    const steps = times.slice(1).map((time, index) => time - times[index]!);
    const step = steps.sort(ascending)[(steps.length - 1) >> 1];
    return step && (1000 * TICKS_PER_MS) / step;
  }
}

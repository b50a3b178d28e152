import type { EncodedPacket, EncodedPacketSink } from 'mediabunny';

/** Enough to keep the decoder busy while a frame is painted, and few enough to be soon through. */
const MAX_QUEUED = 6;
/** A decoder that has been fed this far past a frame will not give it without being drained. */
const LONGEST_DELAY_SECONDS = 2;

/** The frames this close to the wanted one come out with it, and are held back while it is painted. */
const NEIGHBOUR_MICROSECONDS = 200_000;
const NEIGHBOUR_HOLD_MS = 60;

export interface DecodeRequest {
  wanted: EncodedPacket;
  /** Drains the decoder behind the wanted packet, which is sooner but ends the run. */
  isOneOff: boolean;
  /** Whether another frame is worth having, should the decoder pass it. */
  isUseful(packet: EncodedPacket): boolean;
}

/** The decoder's way from a keyframe onwards. */
interface Run {
  key: EncodedPacket;
  next: EncodedPacket | null;
}

/**
 * One `VideoDecoder` for a whole video. It stays where the last read left it, so a frame further
 * on in the same group costs only the frames between.
 */
export class PacketDecoder {
  private decoder: VideoDecoder | null = null;
  private run: Run | null = null;
  /** The timestamps of the frames that have gone in and are to be kept when they come out. */
  private readonly awaited = new Set<number>();
  private wantedTimestamp = 0;
  private wakeUp: (() => void) | null = null;

  constructor(
    private readonly config: VideoDecoderConfig,
    private readonly packets: EncodedPacketSink,
    private readonly isNonReference: (packet: Uint8Array) => boolean,
    /** Gets the wanted and the useful frames, to paint after `holdMs` and then close. */
    private readonly onFrame: (frame: VideoFrame, holdMs: number) => void,
  ) {}

  /** Ends when the wanted frame has been given to `onFrame`, or the decoder has passed over it. */
  async decode({ wanted, isOneOff, isUseful }: DecodeRequest, signal: AbortSignal): Promise<void> {
    this.wantedTimestamp = wanted.microsecondTimestamp;
    const decoder = this.openDecoder();
    const run = await this.runTo(wanted, decoder, signal);
    signal.addEventListener('abort', () => this.wakeUp?.());
    const isOwed = (): boolean =>
      this.awaited.has(wanted.microsecondTimestamp) ||
      (run.next?.sequenceNumber ?? Infinity) <= wanted.sequenceNumber;

    while (run.next && isOwed()) {
      signal.throwIfAborted();
      const packet = run.next;
      const isWanted = packet.sequenceNumber === wanted.sequenceNumber;
      // In an open group, frames that show before the keyframe are made from the group before it.
      const isDecodable = packet.timestamp >= run.key.timestamp;
      const isKept = isDecodable && (isWanted || isUseful(packet));
      if (isKept) this.awaited.add(packet.microsecondTimestamp);
      if (isKept || (isDecodable && !this.isNonReference(packet.data))) {
        decoder.decode(packet.toEncodedVideoChunk());
      }
      const isOver = isWanted
        ? isOneOff
        : packet.timestamp > wanted.timestamp + LONGEST_DELAY_SECONDS;
      // The run ends here if the next packet cannot be read.
      run.next = null;
      if (!isOver) run.next = await this.packets.getNextPacket(packet);
      // What follows the wanted frame only pushes it out, and more would slow its painting.
      // What follows a keyframe is the way to the next read.
      const isPushing = packet.sequenceNumber >= wanted.sequenceNumber && wanted.type !== 'key';
      const maxQueued = isPushing ? 0 : MAX_QUEUED;
      while (decoder.decodeQueueSize > maxQueued && isOwed() && !signal.aborted) {
        await new Promise<void>((resolve) => (this.wakeUp = resolve));
      }
    }
    if (!isOwed()) return;
    await decoder.flush();
    this.run = null;
  }

  close(): void {
    if (this.decoder?.state !== 'closed') this.decoder?.close();
    this.wakeUp?.();
  }

  /** The present run if it leads to the wanted frame as soon as a new one would. */
  private async runTo(
    wanted: EncodedPacket,
    decoder: VideoDecoder,
    signal: AbortSignal,
  ): Promise<Run> {
    const { run } = this;
    if (run && this.awaited.has(wanted.microsecondTimestamp)) return run;
    const key = await this.packets.getKeyPacket(wanted.timestamp);
    signal.throwIfAborted();
    if (!key) throw new Error('The frame has no keyframe before it');
    if (run?.next && run.key.sequenceNumber <= key.sequenceNumber) {
      const next = run.next.sequenceNumber;
      if (key.sequenceNumber <= next && next <= wanted.sequenceNumber) return run;
    }
    if (run) {
      // Draining would first decode all that is queued for a place that the finger has left.
      decoder.reset();
      decoder.configure(this.config);
    }
    this.awaited.clear();
    return (this.run = { key, next: key });
  }

  /** A damaged packet closes a decoder, and so may a browser that wants it back. */
  private openDecoder(): VideoDecoder {
    if (this.decoder?.state === 'configured') return this.decoder;
    this.run = null;
    this.decoder = new VideoDecoder({
      output: (frame) => {
        const distance = Math.abs(frame.timestamp - this.wantedTimestamp);
        const holdMs = distance > 0 && distance < NEIGHBOUR_MICROSECONDS ? NEIGHBOUR_HOLD_MS : 0;
        if (this.awaited.delete(frame.timestamp)) this.onFrame(frame, holdMs);
        else frame.close();
        this.wakeUp?.();
      },
      error: () => this.wakeUp?.(),
    });
    this.decoder.ondequeue = () => this.wakeUp?.();
    this.decoder.configure(this.config);
    return this.decoder;
  }
}

import type { ElementaryStream } from './elementary-stream';
import type { Timestamp } from './timestamps';

/** What program and transport streams do differently. */
export interface Demuxer {
  readonly streams: ElementaryStream[];
  readonly isScrambled: boolean;
  /** Takes the next part of the file's start, and says how much of it was whole packets. */
  feed(bytes: Uint8Array): number;
  hasAllStreams(bytesFed: number): boolean;
  /** The times of sound and picture in bytes that were read at `offset`, which may be anywhere. */
  timestamps(bytes: Uint8Array, offset: number): Timestamp[];
  endsInsidePacket(tail: Uint8Array): boolean;
}

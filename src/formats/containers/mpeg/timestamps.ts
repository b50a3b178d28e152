import type { PesPacket } from './pes';

export const TICKS_PER_MS = 90;
/** The 33-bit clock wraps every 26.5 hours, and a broadcast starts at any time of it. */
export const CLOCK_PERIOD_MS = 2 ** 33 / TICKS_PER_MS;

/** The time on one packet of sound or picture. */
export interface Timestamp {
  /** Where a file could be cut so that it starts with this packet. */
  offset: number;
  /** The PID or stream id. */
  stream: number;
  isVideo: boolean;
  presentationMs: number;
  /** Unlike the presentation time, it rises from packet to packet. */
  decodeMs: number;
  /** 0 where the packet does not say. */
  payloadBytes: number;
  /** The start of the payload. */
  payload: Uint8Array;
}

/** Null for a packet that has no time. */
export function timestampOf(
  { time, decodeTime, payload, payloadBytes }: PesPacket,
  { offset, stream, isVideo }: Pick<Timestamp, 'offset' | 'stream' | 'isVideo'>,
): Timestamp | null {
  if (time === null) return null;
  return {
    offset,
    stream,
    isVideo,
    payload,
    presentationMs: time / TICKS_PER_MS,
    decodeMs: (decodeTime ?? time) / TICKS_PER_MS,
    payloadBytes,
  };
}

/** For times that are known to be in order. */
export function msSince(fromMs: number, toMs: number): number {
  return (toMs - fromMs + CLOCK_PERIOD_MS) % CLOCK_PERIOD_MS;
}

/** The short way round the clock. Negative where `toMs` is earlier. */
export function msBetween(fromMs: number, toMs: number): number {
  return toMs - fromMs - CLOCK_PERIOD_MS * Math.round((toMs - fromMs) / CLOCK_PERIOD_MS);
}

import type { ByteSource } from '../../byte-source';
import { KB } from '../bytes/buffered-file';
import { hasBytesAt, indexOfBytes } from '../bytes/byte-arrays';
import { ByteCursor } from '../bytes/byte-cursor';
import { attempt } from '../bytes/malformed';
import { START_CODE } from '../codecs/video-headers';
import { PES_PREFIX, readPes, trackOfStreamId } from './pes';
import { TICKS_PER_MS } from './timestamps';
import { isTransportStream, walkPackets } from './transport-packets';

const HEAD_BYTES = 1024 * KB;
/** A time further ahead than this is another program's, or damaged. */
const LONGEST_LEAD_MS = 10_000;
const CLOCK_PERIOD = 2 ** 33;
const SYNC = 0x47;
const THREE_PACKETS = 3 * 204;

const PACK_ID = 0xba;
const SAMPLES = 16;
const SAMPLE_BYTES = 128 * KB;

/** How long a transport stream's own clock has run when its first picture or sound is due. */
export async function transportLeadMs(file: ByteSource): Promise<number> {
  const head = await file.read(0, HEAD_BYTES);
  const origin = firstClockReading(head);
  if (origin === null) return 0;
  const leads: number[] = [];
  walkPackets(head, ({ startsUnit, payload }) => {
    const time = startsUnit && indexOfBytes(payload, START_CODE) === 0 ? timeOf(payload) : null;
    if (time !== null) leads.push((time - origin + CLOCK_PERIOD) % CLOCK_PERIOD);
  });
  return plausibleMs(Math.min(...leads));
}

/**
 * How long before it is due a program stream's typical picture is stored. Null for a file that was
 * joined from parts, each with times of its own.
 */
export async function programLeadMs(file: ByteSource): Promise<number | null> {
  const leads: number[] = [];
  let latest = 0;
  for (let sample = 0; sample < SAMPLES; sample += 1) {
    const bytes = await file.read(Math.floor((file.size * sample) / SAMPLES), SAMPLE_BYTES);
    const picture = attempt(() => firstPicture(bytes));
    if (!picture) continue;
    // Pictures are stored up to a second out of order.
    if (picture.due < latest - 1000 * TICKS_PER_MS) return null;
    latest = picture.due;
    leads.push(picture.due - picture.stored);
  }
  const lead = leads.sort((a, b) => a - b)[leads.length >> 1];
  return lead === undefined ? null : plausibleMs(lead);
}

function plausibleMs(leadTicks: number): number {
  const leadMs = leadTicks / TICKS_PER_MS;
  return leadMs > 0 && leadMs <= LONGEST_LEAD_MS ? leadMs : 0;
}

/** A reading may come in a packet with no payload, which `walkPackets` passes over. */
function firstClockReading(bytes: Uint8Array): number | null {
  for (let at = -1; (at = bytes.indexOf(SYNC, at + 1)) >= 0;) {
    const hasReading = bytes[at + 3]! & 0x20 && bytes[at + 4]! >= 7 && bytes[at + 5]! & 0x10;
    if (hasReading && isTransportStream(bytes.subarray(at, at + THREE_PACKETS))) {
      return new ByteCursor(bytes, at + 6).uint(4) * 2;
    }
  }
  return null;
}

function firstPicture(bytes: Uint8Array): { stored: number; due: number } | null {
  let stored: number | null = null;
  for (let at = -1; (at = indexOfBytes(bytes, START_CODE, at + 1)) >= 0;) {
    const fields = new ByteCursor(bytes, at + START_CODE.length);
    const id = fields.uint(1);
    if (id === PACK_ID) stored = packTime(fields);
    if (stored === null || trackOfStreamId(id)?.kind !== 'video') continue;
    // Sound can hold the same four bytes, but only a real packet ends where the next begins.
    const isPacket = hasBytesAt(bytes, START_CODE, at + PES_PREFIX + fields.uint(2));
    const due = isPacket ? timeOf(bytes.subarray(at)) : null;
    if (due !== null) return { stored, due };
  }
  return null;
}

/** Its three parts have marker bits between them, and start two bits sooner in MPEG-2. */
function packTime(fields: ByteCursor): number {
  const field = fields.uint(5);
  const unusedBits = field >= 2 ** 38 ? 2 : 0;
  const part = (from: number, bits: number): number =>
    Math.floor(field / 2 ** (from + unusedBits)) % 2 ** bits;
  return part(33, 3) * 2 ** 30 + part(17, 15) * 2 ** 15 + part(1, 15);
}

function timeOf(packet: Uint8Array): number | null {
  return attempt(() => readPes(packet).time);
}

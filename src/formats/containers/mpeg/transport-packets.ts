const SYNC = 0x47;
const PACKET = 188;
/** Plain, with Blu-ray's arrival time in front, and with a broadcast's error correction behind. */
const STRIDES = [PACKET, 192, 204];
const PACKETS_TO_BE_SURE = 6;

export interface TransportPacket {
  /** Where it starts in the bytes that were walked, with Blu-ray's arrival time. */
  offset: number;
  pid: number;
  startsUnit: boolean;
  isScrambled: boolean;
  payload: Uint8Array;
}

interface Grid {
  at: number;
  stride: number;
}

/** Where packets start again, at or after `from`. A recording may be cut or damaged anywhere. */
function findGrid(bytes: Uint8Array, from: number): Grid | null {
  for (let at = from - 1; (at = bytes.indexOf(SYNC, at + 1)) >= 0;) {
    const stride = STRIDES.find((each) => packetsFollow(bytes, at, each));
    if (stride) return { at, stride };
  }
  return null;
}

function packetsFollow(bytes: Uint8Array, first: number, stride: number): boolean {
  const inView = Math.floor((bytes.length - first - 4) / stride) + 1;
  const wanted =
    first <= 4 ? Math.max(3, Math.min(inView, PACKETS_TO_BE_SURE)) : PACKETS_TO_BE_SURE;
  for (let at = first; at < first + wanted * stride; at += stride) {
    // Every packet has a payload or an adaptation field.
    if (bytes[at] !== SYNC || (bytes[at + 3]! & 0x30) === 0) return false;
  }
  return true;
}

export function isTransportStream(head: Uint8Array): boolean {
  return findGrid(head, 0) !== null;
}

/** Reports the intact packets that have a payload, and gives where the last whole one ended. */
export function walkPackets(
  bytes: Uint8Array,
  onPacket: (packet: TransportPacket) => void,
): number {
  for (let grid = findGrid(bytes, 0); grid;) {
    let { at } = grid;
    for (; at + PACKET <= bytes.length && bytes[at] === SYNC; at += grid.stride) {
      const flags = bytes[at + 1]!;
      const control = bytes[at + 3]!;
      if (flags & 0x80 || !(control & 0x10)) continue;
      onPacket({
        offset: grid.stride === 192 ? at - 4 : at,
        pid: (flags & 0x1f) * 256 + bytes[at + 2]!,
        startsUnit: (flags & 0x40) > 0,
        isScrambled: control >= 0x40,
        payload: bytes.subarray(at + 4 + (control & 0x20 ? 1 + bytes[at + 4]! : 0), at + PACKET),
      });
    }
    if (at + PACKET > bytes.length) return Math.min(at, bytes.length);
    grid = findGrid(bytes, at);
  }
  return bytes.length;
}

import { readFileSync } from 'node:fs';

import { clipWith, H264 } from './clips';

const PACKET = 188;
const FRAME_MS = 40;

function writeTime(bytes, at, ms) {
  const ticks = Math.round(ms * 90) % 2 ** 33;
  bytes[at] = 0x21 | (Math.floor(ticks / 2 ** 30) << 1);
  bytes.writeUInt16BE(((Math.floor(ticks / 2 ** 15) & 0x7fff) << 1) | 1, at + 1);
  bytes.writeUInt16BE(((ticks % 2 ** 15) << 1) | 1, at + 3);
}

/**
 * Recordings of any size joined end to end, made up as they are read. Each is
 * `{ clockStartMs, scenes: [{ seconds, packetsPerFrame }] }`, at 25 frames a second.
 */
export async function joinedRecordings(recordings) {
  const model = readFileSync(await clipWith('ts', `${H264} -an`));
  const tables = model.subarray(0, 3 * PACKET);
  const sequenceHeader = model.subarray(model.indexOf('00000167', 0, 'hex')).subarray(0, 100);
  const timeline = [];
  const runs = [];
  let [packets, durationMs] = [0, 0];
  for (const { clockStartMs, scenes } of recordings) {
    timeline.push({ byteOffset: packets * PACKET, clockStartMs, startMs: durationMs });
    runs.push({ start: packets });
    packets += 3;
    let clockMs = clockStartMs;
    for (const { seconds, packetsPerFrame } of scenes) {
      runs.push({ start: packets, clockMs, packetsPerFrame });
      packets += 25 * seconds * packetsPerFrame;
      clockMs += 1000 * seconds;
      durationMs += 1000 * seconds;
    }
  }

  function writePacket(bytes, at, { clockMs, packetsPerFrame }, index) {
    if (!packetsPerFrame) return tables.copy(bytes, at, index * PACKET, (index + 1) * PACKET);
    const startsFrame = index % packetsPerFrame === 0;
    bytes.writeUInt32BE(startsFrame ? 0x47410010 : 0x47010010, at);
    if (!startsFrame) return;
    bytes.write('000001e00000808005', at + 4, 'hex');
    writeTime(bytes, at + 13, clockMs + (index / packetsPerFrame) * FRAME_MS);
    sequenceHeader.copy(bytes, at + 18);
  }

  async function read(offset, length) {
    const first = Math.floor(offset / PACKET);
    const end = Math.min(packets, Math.ceil((offset + length) / PACKET));
    const bytes = Buffer.alloc((end - first) * PACKET, 0x55);
    for (let at = first, run = runs.findLastIndex(({ start }) => start <= at); at < end; at++) {
      if (runs[run + 1]?.start === at) run++;
      writePacket(bytes, (at - first) * PACKET, runs[run], at - runs[run].start);
    }
    return bytes.subarray(offset - first * PACKET).subarray(0, length);
  }
  return { source: { size: packets * PACKET, read }, timeline, durationMs };
}

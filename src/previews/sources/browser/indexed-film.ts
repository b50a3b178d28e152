import {
  BlobSource,
  type EncodedPacket,
  EncodedPacketSink,
  Input,
  MATROSKA,
  MP4,
  QTFF,
  WEBM,
} from 'mediabunny';

import { blobSource } from '@/device/files/browser-files';
import { FRAME_TIME_SLACK_MS } from '@/engines/frame-step';

import type { DecodedFrame, FrameRequest } from '../frame-source';
import { cuedKeyframes, nearestCued } from './cued-keyframes';
import { exactTimeMs } from './exact-time';
import { paintFrame, type Pose } from './frame-painter';
import { PacketDecoder } from './packet-decoder';
import { spareFrameTest } from './spare-frames';

const READ_CACHE_BYTES = 4 << 20;
const LONGEST_STILL_SECONDS = 60;
const INDEX_ONLY = { metadataOnly: true };

interface Track {
  packets: EncodedPacketSink;
  firstKey: EncodedPacket;
  cuedMs: number[];
  decoder: PacketDecoder;
  pose: Pose;
  isSpare(packet: Uint8Array): boolean;
}

async function openTrack(input: Input, file: Blob): Promise<Track> {
  const [track] = await input.getVideoTracks();
  const config = await track?.getDecoderConfig();
  if (!track || !config || !(await VideoDecoder.isConfigSupported(config)).supported) {
    throw new Error('The browser has no decoder for this video');
  }
  const packets = new EncodedPacketSink(track);
  const firstKey = await packets.getFirstKeyPacket(INDEX_ONLY);
  if (!firstKey) throw new Error('The video has no keyframe');
  return {
    packets,
    firstKey,
    cuedMs: await cuedKeyframes(blobSource(file), track.id).catch(() => []),
    decoder: new PacketDecoder(config),
    isSpare: spareFrameTest(config),
    pose: {
      width: await track.getSquarePixelWidth(),
      height: await track.getSquarePixelHeight(),
      degrees: await track.getRotation(),
      isMirrored: await track.getFlip(),
    },
  };
}

const secondsAt = (timeMs: number): number => (timeMs + FRAME_TIME_SLACK_MS) / 1000;
const timeOf = (packet: EncodedPacket): number => Math.round(packet.timestamp * 1000);

async function nearestKey({ packets, firstKey }: Track, timeMs: number): Promise<EncodedPacket> {
  const before = (await packets.getKeyPacket(secondsAt(timeMs), INDEX_ONLY)) ?? firstKey;
  const earlyMs = timeMs - timeOf(before);
  const after = earlyMs > 0 ? await packets.getNextKeyPacket(before, INDEX_ONLY) : null;
  return after && timeOf(after) - timeMs < earlyMs ? after : before;
}

async function isLast({ packets }: Track, packet: EncodedPacket): Promise<boolean> {
  // Asking for the film's last packet would read all of a file that has no index.
  const later = await packets.getPacket(packet.timestamp + LONGEST_STILL_SECONDS, INDEX_ONLY);
  return later?.sequenceNumber === packet.sequenceNumber;
}

/** All that a frame is made from comes before it in the file, and after the keyframe before it. */
async function* packetsUpTo(track: Track, last: EncodedPacket): AsyncIterable<EncodedPacket> {
  const key = await track.packets.getKeyPacket(last.timestamp);
  for (let packet = key; key && packet; packet = await track.packets.getNextPacket(packet)) {
    if (packet.sequenceNumber >= last.sequenceNumber) return yield packet;
    // In an open group, frames that show before the keyframe are made from the group before it.
    if (packet.timestamp >= key.timestamp && !track.isSpare(packet.data)) yield packet;
  }
}

/** An MP4 or Matroska file, read through its index into the browser's own decoder. */
export class IndexedFilm {
  private readonly input: Input;
  private readonly track: Promise<Track>;
  private reading = new AbortController();

  constructor(
    file: Blob,
    private readonly longestSide: number,
  ) {
    const source = new BlobSource(file, {
      maxCacheSize: READ_CACHE_BYTES,
      // A stream reader would go on to buffer megabytes past each keyframe.
      useStreamReader: false,
      // If a read-ahead fails, so does the read that needs those bytes.
      handleUnhandledError: () => undefined,
    });
    this.input = new Input({ source, formats: [MP4, QTFF, MATROSKA, WEBM] });
    this.track = openTrack(this.input, file);
    this.track.catch(() => undefined);
  }

  async keyframeNear(timeMs: number): Promise<number> {
    const track = await this.track;
    return nearestCued(track.cuedMs, timeMs) ?? timeOf(await nearestKey(track, timeMs));
  }

  async read({ timeMs, precision }: FrameRequest): Promise<DecodedFrame> {
    const { signal } = (this.reading = new AbortController());
    const track = await this.track;
    const exact =
      precision === 'exact' && (await track.packets.getPacket(secondsAt(timeMs), INDEX_ONLY));
    const wanted = exact || (await nearestKey(track, timeMs));
    const frame = await track.decoder.frameOf(packetsUpTo(track, wanted), wanted, signal);
    return {
      timeMs: exact
        ? exactTimeMs(timeMs, timeOf(exact), await isLast(track, exact))
        : timeOf(wanted),
      ...(await paintFrame(frame, this.longestSide, track.pose)),
    };
  }

  cancel(): void {
    this.reading.abort();
  }

  close(): void {
    this.cancel();
    this.input.dispose();
    this.track.then(({ decoder }) => decoder.close()).catch(() => undefined);
  }
}

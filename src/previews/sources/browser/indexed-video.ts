import { LRUCache } from 'lru-cache';
import {
  CustomSource,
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
import type { ByteSource } from '@/formats/byte-source';

import type { DecodedFrame, FrameRequest } from '../frame-source';
import { cuedKeyframes, nearestCued } from './cued-keyframes';
import { exactTimeMs, LAST_FRAME_HOLDS_MS } from './exact-time';
import { paintFrame, type Orientation, type Picture } from './frame-painter';
import { nonReferenceTest } from './non-reference-frames';
import { PacketDecoder } from './packet-decoder';

const READ_CACHE_BYTES = 4 << 20;
const LONGEST_STILL_SECONDS = 60;
const KEPT_PICTURES = 200;
const INDEX_ONLY = { metadataOnly: true };

interface Track {
  packets: EncodedPacketSink;
  firstKey: EncodedPacket;
  cuedMs: number[];
  decoder: PacketDecoder;
  /** Frames that were decoded on the way to others, by timestamp. */
  pictures: LRUCache<number, Promise<Picture>>;
}

async function openTrack(input: Input, bytes: ByteSource, longestSide: number): Promise<Track> {
  const [track] = await input.getVideoTracks();
  const config = await track?.getDecoderConfig();
  if (!track || !config || !(await VideoDecoder.isConfigSupported(config)).supported) {
    throw new Error('The browser has no decoder for this video');
  }
  const packets = new EncodedPacketSink(track);
  const firstKey = await packets.getFirstKeyPacket(INDEX_ONLY);
  if (!firstKey) throw new Error('The video has no keyframe');
  const orientation: Orientation = {
    width: await track.getSquarePixelWidth(),
    height: await track.getSquarePixelHeight(),
    degrees: await track.getRotation(),
    isMirrored: await track.getFlip(),
  };
  const pictures: Track['pictures'] = new LRUCache({ max: KEPT_PICTURES });
  async function paint(frame: VideoFrame, holdMs: number): Promise<Picture> {
    if (holdMs) await new Promise((resolve) => setTimeout(resolve, holdMs));
    return paintFrame(frame, longestSide, orientation);
  }
  return {
    packets,
    firstKey,
    pictures,
    cuedMs: await cuedKeyframes(bytes, track.id).catch(() => []),
    decoder: new PacketDecoder(config, packets, nonReferenceTest(config), (frame, holdMs) => {
      pictures.set(frame.timestamp, paint(frame, holdMs));
    }),
  };
}

const secondsAt = (timeMs: number): number => (timeMs + FRAME_TIME_SLACK_MS) / 1000;
const timeOf = (packet: EncodedPacket): number => Math.round(packet.timestamp * 1000);

async function keyBefore({ packets, firstKey }: Track, timeMs: number): Promise<EncodedPacket> {
  return (await packets.getKeyPacket(secondsAt(timeMs), INDEX_ONLY)) ?? firstKey;
}

async function nearestKey(track: Track, timeMs: number): Promise<EncodedPacket> {
  const before = await keyBefore(track, timeMs);
  const earlyMs = timeMs - timeOf(before);
  const after = earlyMs > 0 ? await track.packets.getNextKeyPacket(before, INDEX_ONLY) : null;
  return after && timeOf(after) - timeMs < earlyMs ? after : before;
}

async function isLast({ packets }: Track, packet: EncodedPacket): Promise<boolean> {
  // Asking for the film's last packet would read all of a file that has no index.
  const later = await packets.getPacket(packet.timestamp + LONGEST_STILL_SECONDS, INDEX_ONLY);
  return later?.sequenceNumber === packet.sequenceNumber;
}

function showsAt(packet: EncodedPacket, clockMs: number): boolean {
  const seconds = secondsAt(clockMs) - packet.timestamp;
  return seconds >= 0 && seconds < packet.duration;
}

/** An MP4 or Matroska file, read through its index into the browser's own decoder. */
export class IndexedVideo {
  private readonly input: Input;
  private readonly track: Promise<Track>;
  private reading = new AbortController();
  private lastRead: Promise<unknown> = Promise.resolve();

  constructor(
    file: Blob,
    /** What the file's clock, which packets go by, reads at position 0. */
    private readonly originMs: number,
    longestSide: number,
  ) {
    const bytes = blobSource(file);
    const source = new CustomSource({
      getSize: () => bytes.size,
      read: (start, end) => bytes.read(start, end - start),
      maxCacheSize: READ_CACHE_BYTES,
      // Each read is a trip to another process, and reads of a frame or two starve the decoder.
      prefetchProfile: 'network',
      // If a read-ahead fails, so does the read that needs those bytes.
      handleUnhandledError: () => undefined,
    });
    this.input = new Input({ source, formats: [MP4, QTFF, MATROSKA, WEBM] });
    this.track = openTrack(this.input, bytes, longestSide);
    this.track.catch(() => undefined);
  }

  async keyframeNear(timeMs: number): Promise<number> {
    const track = await this.track;
    const clockMs = timeMs + this.originMs;
    const keyMs = nearestCued(track.cuedMs, clockMs) ?? timeOf(await nearestKey(track, clockMs));
    return Math.max(0, keyMs - this.originMs);
  }

  /** It starts once the read before, which must be over or cancelled, has let go of the decoder. */
  read(request: FrameRequest): Promise<DecodedFrame> {
    const { signal } = (this.reading = new AbortController());
    const frame = this.lastRead.then(() => this.decode(request, signal));
    this.lastRead = frame.catch(() => undefined);
    return frame;
  }

  cancel(): void {
    this.reading.abort();
  }

  close(): void {
    this.cancel();
    this.input.dispose();
    this.track.then(({ decoder }) => decoder.close()).catch(() => undefined);
  }

  private async decode(
    { timeMs, precision, keepMs = [] }: FrameRequest,
    signal: AbortSignal,
  ): Promise<DecodedFrame> {
    signal.throwIfAborted();
    const track = await this.track;
    const { originMs } = this;
    const clockMs = timeMs + originMs;
    const exact =
      precision === 'exact' && (await track.packets.getPacket(secondsAt(clockMs), INDEX_ONLY));
    const isOneOff = keepMs.length === 0;
    const wanted = exact || (await (isOneOff ? nearestKey : keyBefore)(track, clockMs));
    const isUseful = (packet: EncodedPacket): boolean =>
      !track.pictures.has(packet.microsecondTimestamp) &&
      keepMs.some((ms) => showsAt(packet, ms + originMs));
    if (!track.pictures.has(wanted.microsecondTimestamp)) {
      await track.decoder.decode({ wanted, isOneOff, isUseful }, signal);
    }
    const picture = await track.pictures.get(wanted.microsecondTimestamp);
    if (!picture) throw new Error('The decoder gave no frame');

    const frameMs = Math.max(0, timeOf(wanted) - originMs);
    if (!exact) return { ...picture, timeMs: frameMs };
    const isLastFrame = timeMs - frameMs > LAST_FRAME_HOLDS_MS && (await isLast(track, wanted));
    return { ...picture, timeMs: exactTimeMs(timeMs, frameMs, isLastFrame) };
  }
}

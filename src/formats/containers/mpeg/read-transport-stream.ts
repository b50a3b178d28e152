import { type BufferedFile, KB } from '../bytes/buffered-file';
import { hasBytesAt, joinBytes } from '../bytes/byte-arrays';
import { attempt } from '../bytes/malformed';
import { START_CODE } from '../codecs/video-headers';
import type { ContainerInfo } from '../container-info';
import type { Track } from '../media-info';
import type { Demuxer } from './demuxer';
import { ElementaryStream } from './elementary-stream';
import { kindOfStreamId, type PesPacket, readPes, trackOfStreamId } from './pes';
import { type ListedStream, listedStreams, programMapPids, sectionLength } from './program-tables';
import { scanStream } from './stream-scan';
import { type Timestamp, timestampOf } from './timestamps';
import { type TransportPacket, walkPackets } from './transport-packets';

const ASSOCIATION_PID = 0;
const FIRST_STREAM_PID = 0x20;
const MOST_STREAMS = 256;
/** A recording of one channel may still list the whole multiplex, whose other maps never come. */
const BYTES_TO_MEET_PROGRAMS = 900 * KB;

export function readTransportStream(file: BufferedFile): Promise<ContainerInfo> {
  return scanStream(file, 'mpegts', new TransportDemuxer());
}

export class TransportDemuxer implements Demuxer {
  isScrambled: boolean = false;
  private readonly listed: Map<number, ListedStream> = new Map();
  private readonly byPid: Map<number, ElementaryStream> = new Map();
  /** The tables that are still awaited, each with as much as has come. */
  private readonly sections: Map<number, Uint8Array | null> = new Map([[ASSOCIATION_PID, null]]);

  get streams(): ElementaryStream[] {
    return [...this.listed.keys()].flatMap((pid) => this.byPid.get(pid) ?? []);
  }

  hasAllStreams(bytesFed: number): boolean {
    const hasMetAll = this.sections.size === 0 && this.byPid.size === this.listed.size;
    return this.byPid.size > 0 && (hasMetAll || bytesFed >= BYTES_TO_MEET_PROGRAMS);
  }

  feed(bytes: Uint8Array): number {
    // Tables first: a recording that was cut may have its first pictures before them.
    if (this.sections.size > 0) walkPackets(bytes, (packet) => this.feedTable(packet));
    return walkPackets(bytes, (packet) => this.feedStream(packet));
  }

  timestamps(bytes: Uint8Array, offset: number): Timestamp[] {
    const found: Timestamp[] = [];
    // A recording opens with its tables, so they go with the packet that follows them.
    let tablesAt: number | null = null;
    walkPackets(bytes, (packet) => {
      const pes = pesStartedBy(packet);
      const at = tablesAt ?? packet.offset;
      tablesAt = packet.pid < FIRST_STREAM_PID || (packet.startsUnit && !pes) ? at : null;
      if (!pes) return;
      const kind = kindOfStreamId(packet.payload[3]!) ?? this.listed.get(packet.pid)?.track?.kind;
      if (!kind || kind === 'subtitle') return;
      const isVideo = kind === 'video';
      const timestamp = timestampOf(pes, { offset: offset + at, stream: packet.pid, isVideo });
      if (timestamp) found.push(timestamp);
    });
    return found;
  }

  endsInsidePacket(tail: Uint8Array): boolean {
    return walkPackets(tail, () => {}) < tail.length;
  }

  private feedStream(packet: TransportPacket): void {
    const listed = this.listed.get(packet.pid);
    if (!listed) return;
    const pes = pesStartedBy(packet);
    if (pes && !this.byPid.has(packet.pid)) this.open(listed, trackOfStreamId(packet.payload[3]!));
    const stream = this.byPid.get(packet.pid);
    if (!stream) return;
    this.isScrambled ||= packet.isScrambled;
    if (pes) stream.startPacket(pes.time);
    // Data before the first timestamp is the tail of a frame.
    if (stream.times.length > 0 && !packet.isScrambled) stream.append((pes ?? packet).payload);
  }

  private feedTable({ pid, startsUnit, payload }: TransportPacket): void {
    const earlier = this.sections.get(pid);
    if (earlier === undefined) return;
    const section = startsUnit
      ? payload.subarray(1 + (payload[0] ?? 0))
      : earlier && joinBytes([earlier, payload]);
    const isWhole = section !== null && section.length >= sectionLength(section);
    this.sections.set(pid, isWhole ? null : section);
    if (isWhole && this.readTable(pid, section)) this.sections.delete(pid);
  }

  private readTable(pid: number, section: Uint8Array): boolean {
    if (pid === ASSOCIATION_PID) {
      const mapPids = programMapPids(section);
      for (const mapPid of mapPids) this.sections.set(mapPid, null);
      return mapPids.length > 0;
    }
    const streams = attempt(() => listedStreams(section));
    for (const stream of streams ?? []) {
      if (this.listed.has(stream.pid) || this.listed.size >= MOST_STREAMS) continue;
      this.listed.set(stream.pid, stream);
      this.open(stream, stream.track);
    }
    return streams !== null;
  }

  private open({ pid, language }: ListedStream, track: Track | null): void {
    if (track) this.byPid.set(pid, new ElementaryStream({ ...track, language }));
  }
}

function pesStartedBy({ startsUnit, isScrambled, payload }: TransportPacket): PesPacket | null {
  const isPes = startsUnit && !isScrambled && hasBytesAt(payload, START_CODE, 0);
  return isPes ? attempt(() => readPes(payload)) : null;
}

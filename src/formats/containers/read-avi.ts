import { type BufferedFile, KB, MB, type Span } from './bytes/buffered-file';
import { asciiBytes, hasBytesAt, textOf } from './bytes/byte-arrays';
import { ByteCursor } from './bytes/byte-cursor';
import { attempt, attemptAsync } from './bytes/malformed';
import { findDataEnd } from './bytes/zero-tail';
import { factsFromFrames } from './codecs/audio-frames';
import { trackOfBitmapInfo, trackOfWaveFormat } from './codecs/windows-formats';
import { type ContainerInfo, type Timing, timingOf } from './container-info';
import type { Track } from './media-info';
import { newTrack } from './new-track';

/** A list goes by its own type, and `data` is what follows that. */
interface Chunk {
  type: string;
  data: Uint8Array;
}

interface Stream {
  number: number;
  track: Track;
  durationMs: number;
}

const CHUNK_HEADER = 8;
const LIST_HEADER = 12;
const FIRST_CHUNK = 12;
const CHUNKS_TO_MEET_SOUND = 24;

export function isAvi(head: Uint8Array): boolean {
  return hasBytesAt(head, asciiBytes('RIFF'), 0) && hasBytesAt(head, asciiBytes('AVI'), 8);
}

export async function readAvi(file: BufferedFile): Promise<ContainerInfo> {
  const headers = await findList(file, 'hdrl');
  const chunks = chunksIn((await file.content(headers, 4 * MB)).rest());
  const streams = chunks
    .filter((chunk) => chunk.type === 'strl')
    .flatMap(({ data }, number) => attempt(() => readStream(chunksIn(data), number)) ?? []);
  await attemptAsync(correctFromFrames(file, streams));
  return {
    container: 'avi',
    tracks: streams.map(({ track }) => track),
    chapters: [],
    isProtected: false,
    ...(await aviTiming(file, chunks, longestMs(streams))),
  };
}

/** Frames carry no time and the index comes last, so the data's end is judged by its bytes. */
async function aviTiming(file: BufferedFile, headers: Chunk[], statedMs: number): Promise<Timing> {
  const end = await statedEnd(file);
  const frames = await attemptAsync(findList(file, 'movi'));
  const dataEnd = frames ? await findDataEnd(file, { start: frames.start, end }) : 0;
  // The main header counts the frames of the first list alone.
  const header = new ByteCursor(
    headers.find(({ type }) => type === 'avih')?.data ?? new Uint8Array(0),
  );
  const listMs = attempt(() => (header.uintLE(4) * header.skip(12).uintLE(4)) / 1000) || statedMs;
  const share = frames ? (dataEnd - frames.start) / (frames.end - frames.start || 1) : 0;
  return timingOf({
    originMs: 0,
    statedMs,
    lacksData: dataEnd < end,
    lastMs: async () => (statedMs ? share * listMs : null),
  });
}

/** Writers disagree on the unit of an audio stream's length, so it counts only near the picture's. */
function longestMs(streams: Stream[]): number {
  const videoMs = streams.find(({ track }) => track.kind === 'video')?.durationMs || Infinity;
  return streams
    .filter(({ durationMs }) => durationMs <= 2 * videoMs)
    .reduce((longest, { durationMs }) => Math.max(longest, durationMs), 0);
}

async function findList(file: BufferedFile, type: string): Promise<Span> {
  for (let at = FIRST_CHUNK; ;) {
    const header = await file.cursor(at, LIST_HEADER);
    const end = at + CHUNK_HEADER + header.skip(4).uintLE(4);
    if (header.fourCC() === type) return { start: at + LIST_HEADER, end };
    at = end + (end % 2);
  }
}

/** AVI writers often put 2 or 5 channels in the header of 5.1 sound. */
async function correctFromFrames(file: BufferedFile, streams: Stream[]): Promise<void> {
  const doubtful = new Map(
    streams
      .filter(({ track }) => ['ac3', 'dts'].includes(track.codec))
      .map(({ number, track }) => [`${String(number).padStart(2, '0')}wb`, track]),
  );
  if (doubtful.size === 0) return;
  let at = (await findList(file, 'movi')).start;
  for (let count = 0; count < CHUNKS_TO_MEET_SOUND && doubtful.size > 0; count++) {
    const header = await file.cursor(at, CHUNK_HEADER);
    const id = header.fourCC();
    const size = header.uintLE(4);
    const track = doubtful.get(id);
    const facts =
      track &&
      factsFromFrames(track.codec, await file.bytes(at + CHUNK_HEADER, Math.min(size, 8 * KB)));
    if (facts) {
      Object.assign(track, facts);
      doubtful.delete(id);
    }
    at += id === 'LIST' ? LIST_HEADER : CHUNK_HEADER + size + (size % 2);
  }
}

function chunksIn(list: Uint8Array): Chunk[] {
  const cursor = new ByteCursor(list);
  const chunks: Chunk[] = [];
  while (cursor.remaining >= CHUNK_HEADER) {
    const type = cursor.fourCC();
    const size = cursor.uintLE(4);
    const content = new ByteCursor(cursor.bytes(Math.min(size, cursor.remaining)));
    const isList = type === 'LIST' && content.remaining >= 4;
    chunks.push({ type: isList ? content.fourCC() : type, data: content.rest() });
    cursor.skip(Math.min(size % 2, cursor.remaining));
  }
  return chunks;
}

function readStream(chunks: Chunk[], number: number): Stream | null {
  const dataOf = (type: string): Uint8Array =>
    chunks.find((chunk) => chunk.type === type)?.data ?? new Uint8Array(0);
  const header = new ByteCursor(dataOf('strh'));
  const type = header.fourCC();
  const scale = header.skip(16).uintLE(4);
  const rate = header.uintLE(4) / scale;
  const durationMs = (1000 * header.skip(4).uintLE(4)) / rate;
  const track = trackOfFormat(type, dataOf('strf'));
  return (
    track && {
      number,
      track: { ...track, frameRate: rate, title: textOf(dataOf('strn')) },
      durationMs,
    }
  );
}

function trackOfFormat(streamType: string, format: Uint8Array): Track | null {
  if (streamType === 'auds') return trackOfWaveFormat(format);
  // A camcorder's DV stream, with the sound woven into it.
  if (streamType === 'iavs') return newTrack('video', 'dvvideo');
  if (streamType !== 'vids') return null;
  const track = trackOfBitmapInfo(format);
  return /^DXS[AB]$/.test(track.codec) ? newTrack('subtitle', 'xsub') : track;
}

/** A large file is a chain of RIFF chunks of about a gigabyte each. */
async function statedEnd(file: BufferedFile): Promise<number> {
  let end = 0;
  while (end + CHUNK_HEADER <= file.size) {
    const header = await file.cursor(end, CHUNK_HEADER, CHUNK_HEADER);
    if (header.fourCC() !== 'RIFF') break;
    const size = header.uintLE(4);
    // Written to a pipe, where the size could not be filled in.
    if (size === 0xffffffff) return file.size;
    end += CHUNK_HEADER + size;
  }
  return end;
}

import { expose, releaseProxy, type Remote, transfer } from 'comlink';

import { blobSource } from '@/device/files/browser-files';
import type { ByteSource } from '@/formats/byte-source';
import { byteRangeOf, type Timeline, type TimelinePart } from '@/formats/containers/timeline';

import type { EngineErrorCode } from '../../video-engine';
import { DriverError, errorCodeOf } from '../driver-error';
import { type FfmpegCommand, FfmpegRunner } from './ffmpeg-runner';

/** One part of a file, from the keyframe before `seekMs`, or without an index from near there. */
export interface Segment {
  timeline: Timeline;
  part: TimelinePart;
  seekMs: number;
}

/** FFmpeg on the job's file. Its times are the file's own clock, with every gap left in. */
export type Ffmpeg = <Output>(
  segment: Segment,
  command: Omit<FfmpegCommand<Output>, 'input'>,
) => AsyncGenerator<Output, number>;

export type DecoderResult<Output> = IteratorResult<Output> | { error: EngineErrorCode };

export interface DecoderApi<Job, Output> {
  /** Cancels the job before. A file on a server is read through the page, which caches it. */
  start(core: WebAssembly.Module, job: Job, size: number, input: Blob | ByteSource['read']): void;
  next(): Promise<DecoderResult<Output>>;
  /** Changes the job under way, for a decoder that reads it as it goes. */
  update(changes: Partial<Job>): void;
  cancel(): void;
}

function commandInput(source: ByteSource, { timeline, part, seekMs }: Segment) {
  const { start, end } = byteRangeOf(timeline, part, source.size);
  const input: ByteSource = {
    size: end - start,
    read: (offset, length) =>
      source.read(start + offset, Math.max(0, Math.min(length, end - start - offset))),
  };
  const clockMs = Math.floor(part.clockStartMs + seekMs - part.startMs);
  const seek = ['-seek_timestamp', '1', '-noaccurate_seek', '-ss', `${clockMs}ms`];
  // Without some offset, FFmpeg may count a transport stream from the mapped track's own start.
  return {
    input,
    options: ['-copyts', '-itsoffset', '1us', ...(seekMs > part.startMs ? seek : [])],
  };
}

/** The worker's end of a `Decoder`. An output's `data` moves to the page without a copy. */
export function exposeDecoder<Job extends object, Output extends object>(
  decode: (job: Job, ffmpeg: Ffmpeg) => AsyncGenerator<Output>,
): void {
  let runner: FfmpegRunner | undefined;
  let current: { job: Job; outputs: AsyncGenerator<Output>; close(): Promise<unknown> } | null =
    null;
  let idle: Promise<unknown> = Promise.resolve();

  const api: DecoderApi<Job, Output> = {
    start(core, job, size, input) {
      api.cancel();
      const [ffmpeg, previous] = [(runner ??= new FfmpegRunner(core)), idle];
      const abort = new AbortController();
      const source: ByteSource =
        input instanceof Blob
          ? blobSource(input)
          : {
              size,
              read: (...range) =>
                input(...range).catch(() => Promise.reject(new DriverError('network'))),
            };
      const outputs = decode(job, async function* (segment, command) {
        const { input, options } = commandInput(source, segment);
        const inputOptions = [...options, ...command.inputOptions];
        await previous;
        return yield* ffmpeg.run({ ...command, input, inputOptions }, abort.signal);
      });
      current = {
        job,
        outputs,
        async close() {
          abort.abort();
          await Promise.all([previous, outputs.return(null)]);
          if (!(input instanceof Blob)) (input as Remote<ByteSource['read']>)[releaseProxy]();
        },
      };
    },
    async next() {
      try {
        const result = await current!.outputs.next();
        return transfer(result, result.value?.data ? [result.value.data.buffer] : []);
      } catch (error) {
        return { error: errorCodeOf(error, 'decoder') };
      }
    },
    update(changes) {
      if (current) Object.assign(current.job, changes);
    },
    cancel() {
      idle = current?.close() ?? idle;
      current = null;
    },
  };
  expose(api);
}

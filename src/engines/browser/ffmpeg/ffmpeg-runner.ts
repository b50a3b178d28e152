import createCore, { type Core } from '@ffmpeg/core';

import type { ByteSource } from '@/formats/byte-source';
import { BufferedFile, KB, MB, NO_BUDGET } from '@/formats/containers/bytes/buffered-file';
import { byteRangeOf, type Timeline, type TimelinePart } from '@/formats/containers/timeline';
import { createSerialQueue } from '@/util/serial-queue';

const INPUT_PATH = '/media';
const STDOUT = 1;
/** FFmpeg asks for 32 kB at a time, and each read of a source is a trip to another process. */
const BLOCK_BYTES = 256 * KB;
// Every run leaks a little of the instance's heap, and a heap never shrinks.
const MAX_RUNS = 25;
const MAX_IDLE_HEAP_BYTES = 128 * MB;
/** The longest that a run keeps its worker from hearing messages, packet allowing. */
const TIME_SLICE_MS = 10;

/** One part of a file, from the keyframe before `seekMs`, or without an index from near there. */
export interface Segment {
  timeline: Timeline;
  part: TimelinePart;
  seekMs: number;
}

/** Reads `ffmpeg <inputOptions> -i <segment> <outputOptions>`. What a callback returns is yielded. */
interface FfmpegCommand<Output> {
  inputOptions: string[];
  outputOptions: string[];
  onLog?(line: string): Output | null | undefined;
  /** The output, in pieces that never span two packets. They are only valid during the call. */
  onOutput(bytes: Uint8Array): Output | null;
  beforePacket?(memory: ArrayBufferLike): void;
}

/** FFmpeg on the job's file. Its times are the file's own clock, with every gap left in. */
export type Ffmpeg = <Output>(
  segment: Segment,
  command: FfmpegCommand<Output>,
) => AsyncGenerator<Output, number>;

interface Run {
  size: number;
  /** At least one byte, except at the end of the input. */
  read(position: number): Promise<Uint8Array>;
  log(line: string): void;
  write(bytes: Uint8Array): void;
  /** FFmpeg is suspended until this settles, and exits on true. */
  betweenPackets(memory: ArrayBufferLike): Promise<boolean>;
}

function argumentsOf({ part, seekMs }: Segment, command: FfmpegCommand<unknown>): string[] {
  const clockMs = Math.floor(part.clockStartMs + seekMs - part.startMs);
  const seek = ['-seek_timestamp', '1', '-noaccurate_seek', '-ss', `${clockMs}ms`];
  return [
    ...['ffmpeg', '-nostdin', '-hide_banner', '-nostats', ...command.inputOptions],
    // Without some offset, FFmpeg may count a transport stream from the mapped track's own start.
    ...['-copyts', '-itsoffset', '1us', ...(seekMs > part.startMs ? seek : [])],
    ...['-i', INPUT_PATH, ...command.outputOptions, '-flush_packets', '1', `pipe:${STDOUT}`],
  ];
}

/** Runs FFmpeg commands in a worker, one at a time. A run goes only as far as it is iterated. */
export class FfmpegRunner {
  private readonly enqueue = createSerialQueue();
  private instance: Promise<Core>;
  private current: Run | null = null;
  private runs = 0;

  constructor(private readonly compiled: WebAssembly.Module) {
    this.instance = this.instantiate();
  }

  /** Returns the exit code. Throws on `signal`, if the input cannot be read, or if FFmpeg crashes. */
  async *run<Output>(
    source: ByteSource,
    signal: AbortSignal,
    segment: Segment,
    command: FfmpegCommand<Output>,
  ): AsyncGenerator<Output, number> {
    const { start, end } = byteRangeOf(segment.timeline, segment.part, source.size);
    const file = new BufferedFile(source, NO_BUDGET, end);
    const outputs: Output[] = [];
    const keep = (output?: Output | null): void => void (output && outputs.push(output));
    // Settles with the way to resume FFmpeg, or with null once it has exited.
    let suspension = Promise.withResolvers<((shouldExit: boolean) => void) | null>();
    const exit = this.enqueue(() => {
      signal.throwIfAborted();
      return this.execute(argumentsOf(segment, command), {
        size: end - start,
        read: (position) => file.bytes(start + position, BLOCK_BYTES - (position % BLOCK_BYTES)),
        log: (line) => keep(command.onLog?.(line)),
        write: (bytes) => keep(command.onOutput(bytes)),
        betweenPackets(memory) {
          command.beforePacket?.(memory);
          return new Promise((resume) => suspension.resolve(resume));
        },
      });
    });
    void exit.catch(() => null).then(() => suspension.resolve(null));

    for (let sliceAt = performance.now(); ;) {
      const resume = await suspension.promise;
      suspension = Promise.withResolvers();
      try {
        if (performance.now() - sliceAt > TIME_SLICE_MS) {
          sliceAt = await scheduler.postTask(() => performance.now());
        }
        signal.throwIfAborted();
        yield* outputs.splice(0);
        if (!resume) return await exit;
        resume(false);
      } finally {
        // Only a run that is left here has not been resumed yet.
        resume?.(true);
      }
    }
  }

  private async execute(args: string[], run: Run): Promise<number> {
    const core = await this.instance;
    const { asm } = core;
    this.current = run;
    this.runs += 1;
    core.ret = -1;
    const stackTop = asm.Da();
    try {
      await WebAssembly.promising(asm.ya)(args.length, core.stringsToPtr(args));
    } catch (error) {
      // This build of FFmpeg leaves by aborting, which unwinds none of its small stack.
      if (!String(error).includes('Aborted')) {
        this.runs = MAX_RUNS;
        throw error;
      }
    } finally {
      asm.Ea(stackTop);
      this.current = null;
      if (this.runs >= MAX_RUNS || core.HEAP8.byteLength > MAX_IDLE_HEAP_BYTES) {
        this.instance = this.instantiate();
      }
    }
    return core.ret;
  }

  private async instantiate(): Promise<Core> {
    this.runs = 0;
    let fetched: Uint8Array;
    const core: Core = await createCore({
      instantiateWasm: ({ a: imports }, receive) => {
        const x = new WebAssembly.Suspending(async (fd, ...rest) => {
          const { path, position } = core.FS.getStream(fd!);
          if (path === INPUT_PATH) fetched = await this.current!.read(position);
          return imports.x(fd!, ...rest);
        });
        const C = new WebAssembly.Suspending(() => this.current!.betweenPackets(core.HEAP8.buffer));
        receive(new WebAssembly.Instance(this.compiled, { a: { ...imports, x, C } }));
      },
    });
    core.setLogger(({ message }) => this.current?.log(message));
    const { node } = core.FS.open(INPUT_PATH, 'w');
    Object.defineProperty(node, 'usedBytes', { get: () => this.current!.size });
    node.stream_ops = {
      ...node.stream_ops,
      read(_stream, heap, offset, length) {
        new Uint8Array(heap.buffer).set(fetched.subarray(0, length), offset);
        return Math.min(length, fetched.length);
      },
    };
    core.FS.getStream(STDOUT).stream_ops = {
      write: (_stream, heap, offset, length) => {
        this.current?.write(new Uint8Array(heap.buffer, offset, length));
        return length;
      },
    };
    return core;
  }
}

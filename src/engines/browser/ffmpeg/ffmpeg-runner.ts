import createCore, { type Core } from '@ffmpeg/core';

import type { ByteSource } from '@/formats/byte-source';

import { ReadAhead } from './read-ahead';

const INPUT_FOLDER = '/input';
const INPUT_PATH = `${INPUT_FOLDER}/media`;
const OUTPUT_DEVICE = '/dev/output';
const OUTPUT_DEVICE_NUMBER = 64;

// Every run leaks a little of the instance's heap, and a heap never shrinks.
const MAX_RUNS = 25;
const MAX_IDLE_HEAP_BYTES = 128 << 20;
/** The longest that a run keeps its worker from hearing messages, packet allowing. */
const TIME_SLICE_MS = 10;

/** Reads `ffmpeg <inputOptions> -i <input> <outputOptions>`. What a callback returns is yielded. */
export interface FfmpegCommand<Output> {
  input: ByteSource;
  inputOptions: string[];
  outputOptions: string[];
  onLog?(line: string): Output | null;
  /** The output, in pieces that never span two packets. They are only valid during the call. */
  onOutput(bytes: Uint8Array): Output | null;
  beforePacket?(memory: ArrayBufferLike): void;
}

interface Run {
  input: ReadAhead;
  log(line: string): void;
  write(bytes: Uint8Array): void;
  /** FFmpeg is suspended until this settles, and exits on true. */
  betweenPackets(memory: ArrayBufferLike): Promise<boolean>;
}

function nextTask(): Promise<unknown> {
  const { port1, port2 } = new MessageChannel();
  port2.postMessage(null);
  return new Promise((resolve) => (port1.onmessage = resolve)).then(() => port1.close());
}

/** Runs FFmpeg commands in a worker, one at a time. A run goes only as far as it is iterated. */
export class FfmpegRunner {
  private instance: Promise<{ core: Core; output: string }>;
  private current: Run | null = null;
  private runs = 0;

  constructor(private readonly compiled: WebAssembly.Module) {
    this.instance = this.instantiate();
  }

  /** Returns the exit code. Throws on `signal`, if the input cannot be read, or if FFmpeg crashes. */
  async *run<Output>(
    command: FfmpegCommand<Output>,
    signal: AbortSignal,
  ): AsyncGenerator<Output, number> {
    const outputs: Output[] = [];
    const keep = (output?: Output | null): void => void (output && outputs.push(output));
    let suspension = Promise.withResolvers<void>();
    let resume: ((shouldExit: boolean) => void) | null = null;
    let [isDone, hasExited, sliceAt] = [false, false, performance.now()];

    signal.throwIfAborted();
    const exit = this.execute(command, {
      input: new ReadAhead(command.input),
      log: (line) => keep(command.onLog?.(line)),
      write: (bytes) => keep(command.onOutput(bytes)),
      async betweenPackets(memory) {
        command.beforePacket?.(memory);
        if (performance.now() - sliceAt > TIME_SLICE_MS) {
          await nextTask();
          sliceAt = performance.now();
        }
        if (isDone || signal.aborted || outputs.length === 0) return isDone || signal.aborted;
        suspension.resolve();
        return new Promise((resolve) => (resume = resolve));
      },
    });
    const exited = exit.catch(() => null).then(() => ((hasExited = true), suspension.resolve()));
    const proceed = (): void => resume?.(isDone);
    try {
      while (!hasExited || outputs.length > 0) {
        if (!hasExited) await suspension.promise;
        suspension = Promise.withResolvers();
        signal.throwIfAborted();
        yield* outputs.splice(0);
        proceed();
      }
      signal.throwIfAborted();
      return await exit;
    } finally {
      isDone = true;
      proceed();
      await exited;
    }
  }

  private async execute(command: FfmpegCommand<unknown>, run: Run): Promise<number> {
    const { core, output } = await this.instance;
    const { FS, asm } = core;
    const blobs = [{ name: 'media', data: { size: command.input.size } }];
    const args = [
      ...['ffmpeg', '-nostdin', '-hide_banner', '-nostats', ...command.inputOptions],
      ...['-i', INPUT_PATH, ...command.outputOptions, '-flush_packets', '1', output],
    ];
    FS.mount(FS.filesystems.WORKERFS, { blobs }, INPUT_FOLDER);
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
      FS.unmount(INPUT_FOLDER);
      if (this.runs >= MAX_RUNS || core.HEAP8.byteLength > MAX_IDLE_HEAP_BYTES) {
        this.instance = this.instantiate();
      }
    }
    return core.ret;
  }

  private async instantiate(): Promise<{ core: Core; output: string }> {
    this.runs = 0;
    const core = await new Promise<Core>((resolve, reject) => {
      createCore({
        instantiateWasm: ({ a: imports }, receive) => {
          const x = new WebAssembly.Suspending(async (fd, ...rest) => {
            const { path, position } = core.FS.getStream(fd!);
            if (path === INPUT_PATH) await this.current!.input.fill(position);
            return imports.x(fd!, ...rest);
          });
          const C = new WebAssembly.Suspending(() =>
            this.current!.betweenPackets(core.HEAP8.buffer),
          );
          WebAssembly.instantiate(this.compiled, { a: { ...imports, x, C } }).then(receive, reject);
        },
      }).then(resolve, reject);
    });
    core.setLogger(({ message }) => this.current?.log(message));

    const { FS } = core;
    FS.filesystems.WORKERFS.stream_ops.read = ({ position }, heap, offset, length) => {
      const bytes = this.current!.input.read(position, length);
      new Uint8Array(heap.buffer).set(bytes, offset);
      return bytes.length;
    };
    const device = FS.makedev(OUTPUT_DEVICE_NUMBER, 0);
    FS.registerDevice(device, {
      write: (_stream, heap, offset, length) => {
        this.current?.write(new Uint8Array(heap.buffer, offset, length));
        return length;
      },
    });
    FS.mkdev(OUTPUT_DEVICE, device);
    FS.mkdir(INPUT_FOLDER);
    return { core, output: `pipe:${FS.open(OUTPUT_DEVICE, 'w').fd}` };
  }
}

import { proxy } from 'comlink';

import type { ByteSource } from '@/formats/byte-source';
import { FFMPEG_WASM, generatedAddress } from '@/util/generated-files';

import { DriverError } from '../driver-error';
import { WorkerClient } from '../worker-client';
import type { DecoderHost, DecoderResult } from './expose-decoder';

export type DecoderInput = Blob | ByteSource;

/** A run is paused through JSPI, and its sound needs an audio worklet, so a secure page. */
export function canRunFfmpeg(): boolean {
  const hasClasses = 'VideoFrame' in globalThis && 'Scheduler' in globalThis;
  return 'Suspending' in WebAssembly && hasClasses && isSecureContext;
}

async function compileFfmpeg(): Promise<WebAssembly.Module> {
  const { body } = await fetch(generatedAddress(FFMPEG_WASM));
  // Streamed compilation insists on this type, which not every server knows.
  const headers = { 'Content-Type': 'application/wasm' };
  return WebAssembly.compileStreaming(new Response(body, { headers }));
}

/** The page's end of a worker that calls `exposeDecoder`. A new job cancels the one before. */
export class Decoder<Job extends object, Output> {
  /** FFmpeg, compiled once for the page on first need. */
  private static core: Promise<WebAssembly.Module> | null = null;
  private readonly worker: WorkerClient<DecoderHost<object, unknown>>;
  private current = new AbortController();

  /** `prefetch` outputs are decoded ahead, so that the worker goes on while the page is busy. */
  constructor(
    workerName: string,
    private readonly prefetch = 1,
  ) {
    this.worker = new WorkerClient(workerName);
  }

  update(changes: Partial<Job>): void {
    void this.worker.start().update(changes);
  }

  /** Throws a `DriverError`, or an `AbortError` once cancelled. Abort a job that is left early. */
  async *decode(input: DecoderInput, job: Job, cancel: AbortSignal): AsyncGenerator<Output> {
    cancel.throwIfAborted();
    this.current.abort();
    this.current = new AbortController();
    const signal = AbortSignal.any([cancel, this.current.signal]);
    if (!canRunFfmpeg()) throw new DriverError('unsupported-browser');
    // The worker starts while FFmpeg compiles.
    this.worker.start();
    const core = await (Decoder.core ??= compileFfmpeg()).catch(() => {
      Decoder.core = null;
      throw new DriverError('unavailable');
    });
    signal.throwIfAborted();
    signal.onabort = () => void this.worker.start().cancel();
    const source = input instanceof Blob ? input : proxy(input.read.bind(input));
    void this.worker.start().start(core, job, input.size, source);

    const request = (): Promise<DecoderResult<Output>> =>
      this.worker
        .call((host) => host.next() as Promise<DecoderResult<Output>>)
        .catch(({ code }: DriverError) => ({ error: code }));
    const requests = Array.from({ length: this.prefetch }, request);
    for (;;) {
      const result = await requests.shift()!;
      signal.throwIfAborted();
      if ('error' in result) throw new DriverError(result.error);
      if (result.done) return;
      yield result.value;
      signal.throwIfAborted();
      requests.push(request());
    }
  }
}

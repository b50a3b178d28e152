import { proxy } from 'comlink';

import type { ByteSource } from '@/formats/byte-source';

import { DriverError } from '../driver-error';
import { WorkerClient } from '../worker-client';
import { canRunFfmpeg, ffmpegCore } from './compiled-core';
import type { DecoderApi, DecoderResult } from './expose-decoder';

export type DecoderInput = Blob | ByteSource;

/** The page's end of a worker that calls `exposeDecoder`. A new job cancels the one before. */
export class Decoder<Job, Output> {
  private readonly worker: WorkerClient<DecoderApi<unknown, unknown>>;
  private current: AbortSignal | null = null;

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
  async *decode(input: DecoderInput, job: Job, signal: AbortSignal): AsyncGenerator<Output> {
    const { worker } = this;
    const throwIfCancelled = (): void => {
      if (signal.aborted || this.current !== signal) throw AbortSignal.abort().reason;
    };
    signal.throwIfAborted();
    this.current = signal;
    if (!canRunFfmpeg()) throw new DriverError('unsupported-browser');
    // The worker starts while FFmpeg compiles.
    worker.start();
    const core = await ffmpegCore.compile();
    throwIfCancelled();
    signal.addEventListener('abort', () => this.current === signal && void worker.start().cancel());
    const source = input instanceof Blob ? input : proxy(input.read.bind(input));
    void worker.start().start(core, job, input.size, source);

    const request = (): Promise<DecoderResult<Output>> =>
      worker
        .call((api) => api.next() as Promise<DecoderResult<Output>>)
        .catch(({ code }: DriverError) => ({ error: code }));
    const requests = Array.from({ length: this.prefetch }, request);
    for (;;) {
      const result = await requests.shift()!;
      throwIfCancelled();
      if ('error' in result) throw new DriverError(result.error);
      if (result.done) return;
      yield result.value;
      throwIfCancelled();
      requests.push(request());
    }
  }
}

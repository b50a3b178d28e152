import { expose, releaseProxy, type Remote, transfer } from 'comlink';

import { blobSource } from '@/device/files/browser-files';
import type { ByteSource } from '@/formats/byte-source';

import type { EngineErrorCode } from '../../video-engine';
import { DriverError, errorCodeOf } from '../driver-error';
import { type Ffmpeg, FfmpegRunner } from './ffmpeg-runner';

export type DecoderResult<Output> = IteratorResult<Output> | { error: EngineErrorCode };

type Decode<Job, Output> = (job: Job, ffmpeg: Ffmpeg) => AsyncGenerator<Output>;

/** The worker's end of a `Decoder`. */
export class DecoderHost<Job extends object, Output> {
  private runner: FfmpegRunner | undefined;
  private current: { job: Job; outputs: AsyncGenerator<Output>; cancel(): void } | null = null;

  constructor(private readonly decode: Decode<Job, Output>) {}

  /** A file on a server is read through the page, which caches it. */
  start(core: WebAssembly.Module, job: Job, size: number, input: Blob | ByteSource['read']): void {
    const runner = (this.runner ??= new FfmpegRunner(core));
    const abort = new AbortController();
    const remote = input instanceof Blob ? null : (input as Remote<ByteSource['read']>);
    const read: ByteSource['read'] = (...range) =>
      remote!(...range).catch(() => Promise.reject(new DriverError('network')));
    const source = input instanceof Blob ? blobSource(input) : { size, read };
    const outputs = this.decode(job, (...run) => runner.run(source, abort.signal, ...run));
    const cancel = (): void => {
      abort.abort();
      void outputs.return(null).then(() => remote?.[releaseProxy]());
    };
    this.current = { job, outputs, cancel };
  }

  /** An output's `data` moves to the page without a copy. */
  async next(): Promise<DecoderResult<Output>> {
    try {
      const result = await this.current!.outputs.next();
      return transfer(result, result.value?.data ? [result.value.data.buffer] : []);
    } catch (error) {
      return { error: errorCodeOf(error, 'decoder') };
    }
  }

  /** Changes the job under way, for a decoder that reads it as it goes. */
  update(changes: Partial<Job>): void {
    if (this.current) Object.assign(this.current.job, changes);
  }

  cancel(): void {
    this.current?.cancel();
    this.current = null;
  }
}

export function exposeDecoder<Job extends object, Output>(decode: Decode<Job, Output>): void {
  expose(new DecoderHost(decode));
}

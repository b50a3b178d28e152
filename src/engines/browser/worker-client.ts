import { type Remote, wrap } from 'comlink';

import { DriverError } from './driver-error';
import { startWorker } from '@/util/generated-files';

/** What `<name>.worker.ts` exposes through Comlink. It is started on need, and again if it dies. */
export class WorkerClient<Api> {
  private remote: Remote<Api> | null = null;
  private readonly pending = new Set<(error: Error) => void>();

  constructor(private readonly name: string) {}

  start(): Remote<Api> {
    if (this.remote) return this.remote;
    const worker = startWorker(this.name);
    worker.onerror = (event: Event) => {
      worker.terminate();
      this.remote = null;
      // A script that could not be fetched gives a plain event.
      const error = new DriverError(event instanceof ErrorEvent ? 'unknown' : 'unavailable');
      this.pending.forEach((reject) => reject(error));
      this.pending.clear();
    };
    return (this.remote = wrap<Api>(worker));
  }

  /** Rejects if the worker dies, where Comlink alone would never answer. */
  call<Result>(request: (remote: Remote<Api>) => Promise<Result>): Promise<Result> {
    return new Promise((resolve, reject) => {
      this.pending.add(reject);
      void request(this.start())
        .then(resolve, reject)
        .finally(() => this.pending.delete(reject));
    });
  }
}

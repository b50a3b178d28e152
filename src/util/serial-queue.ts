export type SerialQueue = <T>(job: () => Promise<T>) => Promise<T>;

/** Runs each job after the one before it has ended, well or badly. */
export function createSerialQueue(): SerialQueue {
  let last: Promise<unknown> = Promise.resolve();
  return (job) => {
    const result = last.then(job);
    last = result.catch(() => undefined);
    return result;
  };
}

/** Each call resolves after a run that began after it. Calls made during one run share the next. */
export function coalesced(job: () => Promise<void>): () => Promise<void> {
  const enqueue = createSerialQueue();
  let next: Promise<void> | null = null;
  return () =>
    (next ??= enqueue(() => {
      next = null;
      return job();
    }));
}

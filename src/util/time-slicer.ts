const SLICE_MS = 12;

export interface TimeSlicer {
  /** Lets touches and frames through whenever the work has held the thread for a slice. */
  forEach<T>(items: Iterable<T>, job: (item: T) => void): Promise<void>;
}

/** One for each long task, so that its loops share a clock. */
export function createTimeSlicer(): TimeSlicer {
  let sliceStart = Date.now();
  return {
    async forEach(items, job) {
      for (const item of items) {
        if (Date.now() - sliceStart >= SLICE_MS) {
          await new Promise((resolve) => setTimeout(resolve));
          sliceStart = Date.now();
        }
        job(item);
      }
    },
  };
}

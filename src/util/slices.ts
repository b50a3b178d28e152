const SLICE_MS = 12;

/** Like `forEach`, but lets touches and frames through between slices of the work. */
export async function forEachInSlices<T>(
  items: Iterable<T>,
  job: (item: T) => void,
): Promise<void> {
  let sliceEnd = -Infinity;
  for (const item of items) {
    if (Date.now() >= sliceEnd) {
      await new Promise((resolve) => setTimeout(resolve));
      sliceEnd = Date.now() + SLICE_MS;
    }
    job(item);
  }
}

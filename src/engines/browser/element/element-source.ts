const UNCLAIMED_MS = 1000;

const preloaded = new WeakMap<HTMLVideoElement, Blob>();

/** Null empties the element. */
export function setSource(video: HTMLVideoElement, source: Blob | string | null): void {
  const isPreloaded = preloaded.get(video) === source;
  preloaded.delete(video);
  // One that has got any further has fired events that nobody heard.
  if (isPreloaded && video.readyState === video.HAVE_NOTHING && !video.error) return;
  URL.revokeObjectURL(video.src);
  video.removeAttribute('src');
  if (source === null) video.load();
  else video.src = source instanceof Blob ? URL.createObjectURL(source) : source;
}

/** Starts an empty element on a file that a load is about to ask for. */
export function preloadSource(video: HTMLVideoElement, file: Blob): void {
  if (video.src) return;
  setSource(video, file);
  preloaded.set(video, file);
  setTimeout(() => preloaded.has(video) && setSource(video, null), UNCLAIMED_MS);
}

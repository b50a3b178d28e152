import type { FrameSource, OpenFrames } from './frame-source';

/** A decoder that has given a keyframe is forgiven a damaged stretch. */
const FAILURES_AFTER_A_FRAME = 3;

/**
 * Uses the primary decoder, unless it fails before its first frame or keeps failing. One that fails
 * only on exact frames, as browsers do on broadcast H.264, goes on giving the keyframes.
 */
export function withFallback(openPrimary: OpenFrames, openFallback: OpenFrames): OpenFrames {
  return (video, longestSide) => {
    let primary: FrameSource | null = openPrimary(video, longestSide);
    let fallback: FrameSource | null = null;
    let failuresLeft = 1;
    let isPrimaryExact = true;
    let isClosed = false;

    async function attempt<T>(
      call: (from: FrameSource) => Promise<T>,
      { isExact = false, signal }: { isExact?: boolean; signal?: AbortSignal } = {},
    ): Promise<T> {
      try {
        if (primary && (isPrimaryExact || !isExact)) return await call(primary);
      } catch (error) {
        if (isClosed || signal?.aborted) throw error;
        if (isExact) isPrimaryExact = false;
        else if (--failuresLeft > 0) throw error;
        else {
          primary?.close();
          primary = null;
        }
      }
      if (isClosed) throw new Error('The video is closed');
      return call((fallback ??= openFallback(video, longestSide)));
    }

    return {
      get canResume() {
        return isPrimaryExact && primary?.canResume;
      },
      keyframeNear: (timeMs) => attempt((from) => from.keyframeNear(timeMs)),
      async read(request, signal) {
        // Keeping frames means decoding past the keyframe, as for an exact frame.
        const isExact = request.precision === 'exact' || !!request.keepMs?.length;
        const frame = await attempt((from) => from.read(request, signal), { isExact, signal });
        if (!isExact) failuresLeft = FAILURES_AFTER_A_FRAME;
        return frame;
      },
      close() {
        isClosed = true;
        primary?.close();
        fallback?.close();
      },
    };
  };
}

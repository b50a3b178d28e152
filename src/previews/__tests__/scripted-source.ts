import type { FrameRequest, FrameSource } from '../sources/frame-source';

export const CLEAR = [0x202020, 0xe0e0e0];

interface Script {
  keyEveryMs?: number;
  keyCostMs?: number;
  exactCostMs?: number;
  /** False for a decoder that learns a keyframe's time only by decoding it. */
  hasIndex?: boolean;
  canStop?: boolean;
  canResume?: boolean;
  failsAt?(timeMs: number): boolean;
  swatchAt?(timeMs: number): number[];
}

/** A decoder on Jest's clock, whose every picture is its own time as text. */
export function scriptedSource(script: Script = {}) {
  const { keyEveryMs = 10_000, keyCostMs = 40, exactCostMs = 300 } = script;
  const { hasIndex = true, canStop = true } = script;
  const keyNear = (timeMs: number) => Math.round(timeMs / keyEveryMs) * keyEveryMs;
  const source = {
    canResume: script.canResume,
    reads: [] as FrameRequest[],
    busyMs: 0,
    running: 0,
    mostAtOnce: 0,
    isClosed: false,
    keyframeNear: async (timeMs: number) => (hasIndex ? keyNear(timeMs) : null),
    async read(request: FrameRequest, signal: AbortSignal) {
      const isKey = request.precision === 'key';
      const timeMs = isKey ? keyNear(request.timeMs) : request.timeMs;
      const startedAt = performance.now();
      source.reads.push(request);
      source.mostAtOnce = Math.max(source.mostAtOnce, ++source.running);
      await new Promise((resolve, reject) => {
        setTimeout(resolve, isKey ? keyCostMs : exactCostMs);
        if (canStop) signal.addEventListener('abort', () => reject(new Error('Stopped')));
      }).finally(() => {
        source.running -= 1;
        source.busyMs += performance.now() - startedAt;
      });
      if (script.failsAt?.(timeMs)) throw new Error('Damaged');
      return { timeMs, image: `data:,${timeMs}`, swatch: script.swatchAt?.(timeMs) ?? CLEAR };
    },
    close() {
      source.isClosed = true;
    },
  };
  return source satisfies FrameSource;
}

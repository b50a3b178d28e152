import { clamp } from '@/util/numbers';

import { FillPlan } from './fill-plan';
import { FrameCache } from './frame-cache';
import type { Frame, FrameRequest, FrameSource } from './sources/frame-source';

export const CACHE_BYTES = 16 << 20;
/** A decoder that cannot resume starts on the exact frame once the finger has rested this long. */
export const REST_MS = 120;
/** A brisk finger has stopped sooner: when this many of its moves have failed to come. */
const MISSED_MOVES = 2.5;
const SHORTEST_REST_MS = 50;
/** Above this many seconds of video a second, the finger outruns all but keyframes. */
const FAST_FINGER = 120;
/** The fill lets playback settle for this long after it starts, seeks or resumes. */
export const SETTLE_MS = 500;
/** The rest of the reach is for a finger that falls between two filled positions. */
const COVERED_SHARE_OF_REACH = 0.75;
const NEIGHBOURS_WITHOUT_RESUME = 4;
const KEPT_OF_FIRST_GROUP = 16;
const KEPT_OF_OTHER_GROUPS = 8;
const MAX_FILL_FAILURES = 8;

/** How far from the target a frame may lie and still stand in for it. */
export function reachMs(durationMs: number): number {
  return clamp(durationMs / 60, 2000, 20_000);
}

export interface PreviewHost {
  durationMs: number;
  playheadMs(): number;
  /** The share of the time that the fill may spend decoding, from 0 to 1. Follow a rise from 0 with `wake`. */
  spareShare(): number;
  /** Called with the frame for the finger's position, or null when there is no honest one. */
  show(frame: Frame | null): void;
}

export interface PreviewTarget {
  timeMs: number;
  /**
   * Where the finger may go next, in groups, the likeliest group and the nearest time first. The
   * nearer half of each is made ready ahead, and the rest is kept if it is passed.
   */
  nearby: number[][];
}

interface PendingTarget extends PreviewTarget {
  requestedAt: number;
  isFast: boolean;
  keepMs: number[];
  restMs: number;
  isResting: boolean;
  hasTriedKey: boolean;
  /** The times whose exact frames have been asked for. */
  tried: Set<number>;
}

interface Job {
  /** Whether it should make way for this request. */
  yieldsTo(next: PreviewTarget | null): boolean;
  run(signal: AbortSignal): Promise<void>;
}

/** The times to keep while decoding one. Earlier ones delay it, so few are kept for most moves. */
function keptWith(
  timeMs: number,
  [first = [], ...others]: number[][],
  isSteppingBack: boolean,
): number[] {
  return [
    ...first.slice(0, KEPT_OF_FIRST_GROUP).filter((ms) => isSteppingBack || ms > timeMs),
    ...others.flatMap((group) => group.slice(0, KEPT_OF_OTHER_GROUPS)),
  ];
}

/** Decides what one video's decoder does next: the finger's newest request, or else the fill. */
export class PreviewScheduler {
  private readonly cache = new FrameCache(CACHE_BYTES);
  private readonly plan: FillPlan;
  private readonly reachMs: number;
  private target: PendingTarget | null = null;
  private running: { job: Job; abort: AbortController } | null = null;
  /** Ends the finger's wait to count as resting or, with no finger, the fill's pause. */
  private timer: ReturnType<typeof setTimeout> | null = null;
  private failuresInARow = 0;
  private isClosed = false;

  constructor(
    private readonly source: FrameSource,
    private readonly host: PreviewHost,
  ) {
    this.plan = new FillPlan(host.durationMs);
    this.reachMs = reachMs(host.durationMs);
    this.wake();
  }

  /** Null when the finger lifts. */
  request(wanted: PreviewTarget | null): void {
    const before = this.target;
    if (this.isClosed || (!wanted && !before)) return;
    const target = wanted && this.pendingTarget(wanted);
    if (before && target?.timeMs === before.timeMs) before.nearby = target.nearby;
    else {
      this.target = target;
      this.showBest();
      this.wait(target?.restMs ?? SETTLE_MS);
    }
    if (this.running?.job.yieldsTo(target)) this.running.abort.abort();
    void this.work();
  }

  wake(): void {
    if (!this.isClosed && !this.target && this.timer === null) this.wait(SETTLE_MS);
  }

  close(): void {
    this.request(null);
    this.isClosed = true;
    if (this.timer !== null) clearTimeout(this.timer);
    this.running?.abort.abort();
    this.source.close();
  }

  private pendingTarget({ timeMs: wantedMs, nearby }: PreviewTarget): PendingTarget {
    const { durationMs } = this.host;
    const timeMs = Math.round(clamp(wantedMs, 0, durationMs));
    const requestedAt = performance.now();
    const before = this.target;
    const moveMs = before ? requestedAt - before.requestedAt : Infinity;
    const isSteppingBack =
      !!before && timeMs < before.timeMs && before.nearby.flat().some((ms) => ms <= timeMs);
    return {
      timeMs,
      nearby: nearby.map((group) => group.filter((ms) => ms >= 0 && ms < durationMs)),
      requestedAt,
      isFast: !!before && Math.abs(timeMs - before.timeMs) > FAST_FINGER * moveMs,
      keepMs: keptWith(timeMs, nearby, isSteppingBack),
      restMs: clamp(MISSED_MOVES * moveMs, SHORTEST_REST_MS, REST_MS),
      isResting: false,
      hasTriedKey: false,
      tried: new Set(),
    };
  }

  private wait(delayMs: number): void {
    if (this.timer !== null) clearTimeout(this.timer);
    this.timer = setTimeout(() => {
      this.timer = null;
      if (this.target) this.target.isResting = true;
      void this.work();
    }, delayMs);
  }

  private async work(): Promise<void> {
    while (!this.running && !this.isClosed) {
      const job = this.target ? this.jobFor(this.target) : this.fillJob();
      if (!job) return;
      const abort = new AbortController();
      this.running = { job, abort };
      // A frame that cannot be read leaves the best one there is on show.
      await job.run(abort.signal).catch(() => {
        if (!abort.signal.aborted) this.failuresInARow += 1;
      });
      this.running = null;
    }
  }

  private jobFor(target: PendingTarget): Job | null {
    const { timeMs, keepMs, tried } = target;
    const { canResume } = this.source;
    const shown = this.cache.nearest(timeMs, this.reachMs);
    if (shown?.timeMs === timeMs || tried.has(timeMs)) return this.prefetchJob(target);
    const isLeftBehind = (next: PreviewTarget | null): boolean =>
      !next || Math.abs(next.timeMs - timeMs) > this.reachMs;
    if (!target.hasTriedKey && (!shown || !canResume || target.isFast)) {
      target.hasTriedKey = true;
      return {
        // One that may yet show is finished, or a finger that never stops would get no frame.
        yieldsTo: (next) => !!canResume && isLeftBehind(next),
        run: (signal) =>
          canResume
            ? this.read({ timeMs, precision: 'key', keepMs }, signal)
            : this.readKeyframe(timeMs, signal),
      };
    }
    if (shown && !canResume && !target.isResting) return null;
    tried.add(timeMs);
    return {
      yieldsTo: (next) => isLeftBehind(next) || (shown !== null && next?.timeMs !== timeMs),
      run: (signal) => this.read({ timeMs, precision: 'exact', keepMs }, signal),
    };
  }

  private prefetchJob({ nearby, tried, isResting }: PendingTarget): Job | null {
    const { canResume } = this.source;
    if (!canResume && !isResting) return null;
    // Without resuming, each frame costs a whole seek that the finger may have to wait for.
    const worthReading = canResume
      ? nearby.flatMap((group) => group.slice(0, group.length / 2))
      : nearby[0]?.slice(0, NEIGHBOURS_WITHOUT_RESUME);
    const timeMs = worthReading?.find((ms) => !tried.has(ms) && !this.cache.nearest(ms, 0));
    if (timeMs === undefined) return null;
    tried.add(timeMs);
    const isWanted = (next: PreviewTarget): boolean =>
      this.cache.nearest(next.timeMs, 0)
        ? next.nearby.flat().includes(timeMs)
        : next.timeMs === timeMs;
    return {
      yieldsTo: (next) => !next || !isWanted(next),
      run: (signal) => this.read({ timeMs, precision: 'exact', keepMs: nearby.flat() }, signal),
    };
  }

  private fillJob(): Job | null {
    const share = this.host.spareShare();
    const isWorthTrying = this.failuresInARow < MAX_FILL_FAILURES;
    if (this.timer !== null || share <= 0 || !isWorthTrying) return null;
    const timeMs = this.plan.next(this.host.playheadMs());
    if (timeMs === null) return null;
    return {
      yieldsTo: () => true,
      run: async (signal) => {
        const startedAt = performance.now();
        try {
          await this.cover(timeMs, signal);
        } finally {
          if (!signal.aborted) {
            this.plan.markDone(timeMs);
            this.wait((performance.now() - startedAt) * (1 / share - 1));
          }
        }
      },
    };
  }

  /** A short clip's keyframes can lie too far apart to stand in for the frames between them. */
  private async cover(timeMs: number, signal: AbortSignal): Promise<void> {
    await this.readKeyframe(timeMs, signal);
    if (signal.aborted || this.cache.nearest(timeMs, this.reachMs * COVERED_SHARE_OF_REACH)) return;
    await this.read({ timeMs, precision: 'exact' }, signal);
  }

  private async readKeyframe(timeMs: number, signal: AbortSignal): Promise<void> {
    const keyMs = await this.source.keyframeNear(timeMs);
    if (signal.aborted || (keyMs !== null && this.cache.nearest(keyMs, 0))) return;
    await this.read({ timeMs: keyMs ?? timeMs, precision: 'key' }, signal);
  }

  private async read(request: FrameRequest, signal: AbortSignal): Promise<void> {
    this.cache.add(await this.source.read(request, signal));
    this.failuresInARow = 0;
    if (this.target) this.showBest();
  }

  private showBest(): void {
    this.host.show(this.target && this.cache.nearest(this.target.timeMs, this.reachMs));
  }
}

import { clamp } from '@/util/numbers';

import { FillPlan } from './fill-plan';
import { FrameCache } from './frame-cache';
import type { Frame, FrameRequest, FrameSource } from './sources/frame-source';

export const CACHE_BYTES = 16 << 20;
/** A decoder that cannot resume starts on the exact frame once the finger has rested this long. */
export const REST_MS = 120;
/** Above this many seconds of video a second, the finger outruns all but keyframes. */
const FAST_FINGER = 120;
/** The fill lets playback settle for this long after it starts, seeks or resumes. */
export const SETTLE_MS = 500;
/** The rest of the reach is for a finger that falls between two filled positions. */
const COVERED_SHARE_OF_REACH = 0.75;
const NEIGHBOURS_WITHOUT_RESUME = 4;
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
   * Where the finger may go next, in groups that are each decoded in one pass, nearest first. The
   * nearer half of each is made ready ahead, and the rest is kept if it is passed.
   */
  nearby: number[][];
}

interface PendingTarget extends PreviewTarget {
  requestedAt: number;
  isFast: boolean;
  /** The frames to keep on the way to this one. Each delays it, so a finger that leapt gets few. */
  keepMs: number[] | undefined;
  isResting: boolean;
  hasTriedKey: boolean;
  /** The times whose exact frames have been asked for. */
  tried: Set<number>;
}

interface Job {
  /** Whether it should make way for a finger at this time. */
  yieldsTo(timeMs: number | null): boolean;
  run(signal: AbortSignal): Promise<void>;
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
    const timeMs = target?.timeMs ?? null;
    if (before && target && target.timeMs === before.timeMs) {
      before.nearby = target.nearby;
      return void this.work();
    }
    this.target = target;
    this.showBest();
    if (this.running?.job.yieldsTo(timeMs)) this.running.abort.abort();
    this.wait(target ? REST_MS : SETTLE_MS);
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
    const isSmallMove = before?.nearby[0]?.includes(timeMs);
    return {
      timeMs,
      nearby: nearby.map((group) => group.filter((ms) => ms >= 0 && ms < durationMs)),
      requestedAt,
      isFast:
        !!before &&
        Math.abs(timeMs - before.timeMs) > FAST_FINGER * (requestedAt - before.requestedAt),
      keepMs: isSmallMove ? nearby[0] : nearby[0]?.slice(0, 1),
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
    if (!target.hasTriedKey && (!shown || !canResume || target.isFast)) {
      target.hasTriedKey = true;
      // Left to finish, or a finger that never stops would never get a frame.
      return { yieldsTo: () => false, run: (signal) => this.readKeyframe(timeMs, signal) };
    }
    if (shown && !canResume && !target.isResting) return null;
    tried.add(timeMs);
    return {
      yieldsTo: (next) => next === null || shown !== null || Math.abs(next - timeMs) > this.reachMs,
      run: (signal) => this.read({ timeMs, precision: 'exact', keepMs }, signal),
    };
  }

  private prefetchJob({ nearby, tried, isResting }: PendingTarget): Job | null {
    const { canResume } = this.source;
    if (!canResume && !isResting) return null;
    for (const keepMs of nearby) {
      // Without resuming, each frame costs a whole seek that the finger may have to wait for.
      const timeMs = keepMs
        .slice(0, canResume ? keepMs.length / 2 : NEIGHBOURS_WITHOUT_RESUME)
        .find((ms) => !tried.has(ms) && !this.cache.nearest(ms, 0));
      if (timeMs === undefined) continue;
      tried.add(timeMs);
      return {
        yieldsTo: (next) => next === null || (next !== timeMs && !this.cache.nearest(next, 0)),
        run: (signal) => this.read({ timeMs, precision: 'exact', keepMs }, signal),
      };
    }
    return null;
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

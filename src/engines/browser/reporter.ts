import type { Load } from '../driver';
import type { DriverEvent, EngineErrorCode, EngineMedia } from '../video-engine';
import { errorCodeOf } from './driver-error';
import { WorkerClient } from './worker-client';

const POLL_MS = 25;
const PROGRESS_INTERVAL_MS = 90;
const TICK_INTERVAL_MS = 250;
/** A shorter wait is over before a spinner would help. */
const NOTICEABLE_WAIT_MS = 300;

/** A hidden tab's own timers slow to one a second, and a worker's do not. */
const timer = new WorkerClient<(ms: number) => void>('ticker');

/** Polls a driver, and turns the state that it tells into the contract's events. */
export class Reporter {
  hasStarted = false;
  hasEnded = false;
  private progressAt = 0;
  private tickAt = 0;
  private waitingSince: number | null = null;
  private seeks = 0;

  /** Polling ends with the load, or `signal`. `poll` gives the count of a stream's data so far. */
  constructor(
    private readonly load: Load,
    poll: () => number,
    signal?: AbortSignal,
  ) {
    const wait = (): unknown =>
      timer.call((sleep) => sleep(POLL_MS)).then(wake, () => setTimeout(wake, POLL_MS));
    const wake = (): unknown => !load.isOpen || signal?.aborted || (wait(), this.tick(poll()));
    wait();
  }

  /** The first call also says that playback has started. */
  media(media: EngineMedia): void {
    this.report({ type: 'tracks', media });
    if (!this.hasStarted) this.report({ type: 'started' });
    this.hasStarted = true;
  }

  position(positionMs: number): void {
    this.progressAt = performance.now();
    this.report({ type: 'progress', positionMs });
  }

  playingAt(positionMs: number): void {
    if (performance.now() - this.progressAt >= PROGRESS_INTERVAL_MS) this.position(positionMs);
  }

  /** A seek has overtaken the positions that are still on their way. */
  sought(): void {
    this.hasEnded = false;
    this.seeks += 1;
  }

  private tick(received: number): void {
    const isWaiting = !this.hasStarted || this.waitingSince !== null;
    if (!isWaiting || performance.now() - this.tickAt < TICK_INTERVAL_MS) return;
    this.tickAt = performance.now();
    this.report({ type: 'tick', received });
  }

  waiting(isWaiting: boolean): void {
    const now = performance.now();
    this.waitingSince = isWaiting ? (this.waitingSince ?? now) : null;
    const buffering = now - (this.waitingSince ?? now) > NOTICEABLE_WAIT_MS;
    this.report({ type: 'buffering', buffering });
  }

  endedAt(positionMs: number): void {
    this.hasEnded = true;
    this.position(positionMs);
    this.report({ type: 'ended' });
  }

  failed(code: EngineErrorCode, codec?: string | null): void {
    this.report({ type: 'error', code, ...(codec && code.endsWith('decoder') && { codec }) });
  }

  threw = (error: unknown): void => this.failed(errorCodeOf(error, 'unknown'));

  /** Listeners answer with commands, which must not land in the middle of a driver's step. */
  report(event: DriverEvent): void {
    const { seeks } = this;
    queueMicrotask(() => {
      const isPosition = event.type === 'progress' || event.type === 'ended';
      if (!isPosition || seeks === this.seeks) this.load.emit(event);
    });
  }
}

import { WorkerClient } from './worker-client';

const TICK_MS = 25;

/** A hidden tab's own timers slow to one a second, and a worker's do not. */
const timer = new WorkerClient<(ms: number) => void>('ticker');

export function onTick(listener: () => void, signal: AbortSignal): void {
  const tick = (): void => {
    if (signal.aborted) return;
    onTick(listener, signal);
    listener();
  };
  timer.call((sleep) => sleep(TICK_MS)).then(tick, () => setTimeout(tick, TICK_MS));
}

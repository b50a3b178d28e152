export interface Timeout {
  /** Replaces any wait that is under way. */
  start(delayMs: number): void;
  cancel(): void;
}

/** A `setTimeout` that can be restarted. */
export function createTimeout(onElapsed: () => void): Timeout {
  let timer: ReturnType<typeof setTimeout> | undefined;
  return {
    start(delayMs) {
      clearTimeout(timer);
      timer = setTimeout(onElapsed, delayMs);
    },
    cancel: () => clearTimeout(timer),
  };
}

// React Native runs no JavaScript timer while its activity is paused. Native threads go on.
import { phone } from '../phone';

const native = { setTimeout, setInterval, clearTimeout, clearInterval };
/** What came due while frozen, by timer. */
const overdue = new Map<unknown, () => void>();
let isFrozen = false;

export function setTimersFrozen(frozen: boolean) {
  isFrozen = frozen;
  if (frozen) return;
  for (const [timer, callback] of overdue) {
    overdue.delete(timer);
    callback();
  }
}

/** A timer on a native thread. Returns its canceller. */
export function repeatNatively(callback: () => void, periodMs: number) {
  wrapGlobals();
  const { setInterval, clearInterval } = native;
  const timer = setInterval(callback, periodMs);
  return () => clearInterval(timer);
}

const freezable =
  (start) =>
  (callback, delayMs, ...args) => {
    const run = () => callback(...args);
    const timer = start(() => (isFrozen ? overdue.set(timer, run) : run()), delayMs);
    return timer;
  };

const cancelling = (clear) => (timer) => {
  overdue.delete(timer);
  clear(timer);
};

const WRAPPERS = {
  setTimeout: freezable,
  setInterval: freezable,
  clearTimeout: cancelling,
  clearInterval: cancelling,
};
const wrapped = new WeakSet();

/** `jest.useFakeTimers` replaces the globals, so this is done again and again. */
function wrapGlobals() {
  for (const [name, wrap] of Object.entries(WRAPPERS)) {
    const current = globalThis[name];
    if (wrapped.has(current)) continue;
    native[name] = current;
    wrapped.add((globalThis[name] = Object.assign(wrap(current), current)));
  }
}

phone.events.on('reset', () => {
  isFrozen = false;
  overdue.clear();
  wrapGlobals();
});

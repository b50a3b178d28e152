import mitt from 'mitt';

export type Unsubscribe = () => void;
export type Subscribe<T> = (listener: (value: T) => void) => Unsubscribe;

export const subscribeToNothing: Subscribe<never> = () => () => undefined;

export interface Signal<T> {
  emit(value: T): void;
  subscribe: Subscribe<T>;
}

/** One typed event. */
export function createSignal<T = void>(): Signal<T> {
  const emitter = mitt<{ value: T }>();
  return {
    emit: (value) => emitter.emit('value', value),
    subscribe(listener) {
      emitter.on('value', listener);
      return () => emitter.off('value', listener);
    },
  };
}

import { createEmitter } from './emitter';

export interface Signal<T> {
  get(): T;
  set(value: T): void;
  subscribe(listener: () => void): () => void;
}

/** A value that services change and screens watch. */
export function createSignal<T>(initial: T): Signal<T> {
  let current = initial;
  const listeners = createEmitter();
  return {
    get: () => current,
    set(value) {
      if (Object.is(value, current)) return;
      current = value;
      listeners.emit();
    },
    subscribe: listeners.subscribe,
  };
}

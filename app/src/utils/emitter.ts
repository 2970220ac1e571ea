/** The listeners of one event. `subscribe` returns the way to stop listening. */
export function createEmitter<T = void>() {
  const listeners = new Set<(event: T) => void>();
  return {
    subscribe(listener: (event: T) => void) {
      listeners.add(listener);
      return () => {
        listeners.delete(listener);
      };
    },
    emit(event: T) {
      [...listeners].forEach(listener => listener(event));
    },
  };
}

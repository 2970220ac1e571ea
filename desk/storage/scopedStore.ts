import { signal } from '@preact/signals';
import type { Store } from './store.ts';

/** The store as one pairing sees it. It writes nothing once that has ended, and a failure does not stop the door. */
export function scopeStore(store: Store, saved: Map<string, unknown>, ended: AbortSignal) {
  const isFailing = signal(false);

  async function attempt(write: () => Promise<void>) {
    if (ended.aborted) return;
    try {
      await write();
    } catch (error) {
      console.error('The page could not write to its storage.', error);
      isFailing.value = true;
    }
  }

  return {
    isFailing,
    /** Hands over what was there at the start under names that begin so. */
    take<Value>(prefix: string): Value[] {
      const found = [...saved].filter(([name]) => name.startsWith(prefix));
      for (const [name] of found) saved.delete(name);
      return found.map(([, value]) => value as Value);
    },
    put: (name: string, value: unknown) => attempt(() => store.put(name, value)),
    delete: (name: string) => attempt(() => store.delete(name)),
    rotateKey: () => attempt(store.rotateKey),
  };
}
export type ScopedStore = ReturnType<typeof scopeStore>;

import { signal } from '@preact/signals';

/** Asks before a view is left with text in it that has not been saved. */
export function createLeaveGuard() {
  const changedFields = new Set<string>();
  /** What staff asked for, while they are being asked in turn. */
  const waiting = signal<(() => void) | undefined>(undefined);

  return {
    waiting,

    /** Gives a function that takes the mark off. */
    markChanged(field: string) {
      changedFields.add(field);
      return () => {
        changedFields.delete(field);
        if (changedFields.size === 0) waiting.value = undefined;
      };
    },

    leave(go: () => void) {
      if (changedFields.size === 0) go();
      else waiting.value = go;
    },
  };
}
export type LeaveGuard = ReturnType<typeof createLeaveGuard>;

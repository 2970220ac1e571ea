import { signal } from '@preact/signals';

/** A choice that this browser remembers, paired or not. It must hold nothing personal. */
export function preference<Value extends string>(name: string, usual: Value) {
  const storedAs = `door:${name}`;
  const current = signal((localStorage.getItem(storedAs) as Value | null) ?? usual);
  return {
    get value() {
      return current.value;
    },
    choose(value: Value) {
      current.value = value;
      localStorage.setItem(storedAs, value);
    },
  };
}

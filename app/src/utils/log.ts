import { AccountChangedError, Unreachable } from './failures';

export const LOG_PREFIX = '[survived]';

/**
 * Notes a failure that the app carries on from. `task` is a fixed text. Of the error, only the type and the
 * code are written, since a message can quote a name, an address or a token.
 */
export function logFailure(task: string, failure: unknown): void {
  // Being offline and signing out are ordinary, and the screen shows both.
  if (failure instanceof Unreachable || failure instanceof AccountChangedError) return;
  const type = failure instanceof Error ? failure.name : 'Error';
  const { code } = Object(failure);
  console.warn(`${LOG_PREFIX} ${task}: ${type}${typeof code === 'string' ? ` (${code})` : ''}`);
}

/** A `catch` handler that logs the failure and gives `undefined`. */
export function survive(task: string) {
  return (failure: unknown): undefined => {
    logFailure(task, failure);
  };
}

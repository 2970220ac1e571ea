import type { DeletionPreview, DeletionReceipt } from '@core/api/deletion';
import { randomToken } from '../native/crypto';
import type { SignOutNotice } from '../types/stored';
import { isRefusal, Refusal } from '../utils/failures';
import { logFailure } from '../utils/log';
import { createSignal } from '../utils/signal';
import { singleFlight } from '../utils/singleFlight';
import type { CalendarEvents } from './calendarEvents';
import type { Scope } from './scope';

/** `unknown` lasts until the server is heard; `failed` means that nothing changed. */
export type DeletionOutcome = 'signed_out' | 'failed' | 'unknown';

/** `unanswered` takes over the screen; `failed` is news to give once it lets go. */
export type DeletionProgress = 'none' | 'unanswered' | 'failed';

export function createDeletion(scope: Scope, calendarEvents: CalendarEvents) {
  const isPending = () => scope.signedIn()?.deletionRequestId !== undefined;
  const progress = createSignal<DeletionProgress>(isPending() ? 'unanswered' : 'none');

  async function signOut(notice: SignOutNotice, bookingIds: string[]): Promise<DeletionOutcome> {
    await scope.end(notice, await calendarEvents.eventIdsOf(bookingIds));
    return 'signed_out';
  }

  /** A deletion revokes the token, so one that still works proves that none took place. */
  async function withdrawIfUntouched(): Promise<DeletionOutcome> {
    try {
      await scope.send({ path: '/me' });
      await scope.keystore.writeDeletionRequestId(undefined);
      return 'failed';
    } catch (failure) {
      logFailure('withdraw a deletion request', failure);
      return 'unknown';
    }
  }

  // Not through `scope.call`: here a 401 is an answer of its own.
  async function ask(requestId: string): Promise<DeletionOutcome> {
    try {
      const { eraseAt, cancelledBookings, cancelledBookingIds } = await scope.send<DeletionReceipt>({
        method: 'POST',
        path: '/me/deletion-request',
        json: { requestId },
      });
      return await signOut({ kind: 'deleted', eraseAt, cancelledBookings }, cancelledBookingIds);
    } catch (failure) {
      if (isRefusal(failure, 'unauthorized')) return signOut({ kind: 'deletion_void' }, []);
      logFailure('request deletion', failure);
      return failure instanceof Refusal ? withdrawIfUntouched() : 'unknown';
    }
  }

  /** Sends the saved request. The server gives the same receipt however often it is asked. */
  const settle = singleFlight(async (): Promise<DeletionOutcome> => {
    const requestId = scope.signedIn()?.deletionRequestId;
    if (!requestId) return 'failed';
    const outcome = await ask(requestId);
    if (outcome === 'unknown') progress.set('unanswered');
    if (outcome === 'failed' && progress.get() === 'unanswered') progress.set('failed');
    return outcome;
  });

  return {
    progress,
    isPending,
    settle,
    preview: () => scope.call<DeletionPreview>({ path: '/me/deletion-preview' }),

    /** Nothing is sent unless its id is safely stored. */
    async request(): Promise<DeletionOutcome> {
      try {
        if (!isPending()) await scope.keystore.writeDeletionRequestId(randomToken(16));
      } catch (failure) {
        logFailure('save a deletion request', failure);
        return 'failed';
      }
      return settle();
    },
  };
}

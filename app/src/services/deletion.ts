import type { DeletionPreview, DeletionReceipt, DeletionStanding } from '@core/api/deletion';
import { HOUR } from '@core/gymTime';
import { randomToken } from '../native/crypto';
import type { ReceiptOrigin, SignOutNotice } from '../types/stored';
import { isRefusal, Refusal } from '../utils/failures';
import { logFailure, survive } from '../utils/log';
import { createSignal } from '../utils/signal';
import { singleFlight } from '../utils/singleFlight';
import type { CalendarEvents } from './calendarEvents';
import type { QueryCache } from './queryCache';
import type { Scope } from './scope';

const PATH = '/me/deletion-request';
/** After this long, the member may no longer want what they confirmed. */
const RESEND_FOR = HOUR;

/** Why a request is known not to have taken effect. `changed`: it would have done other than was shown. */
export type DeletionSetback = 'failed' | 'changed' | 'called_off' | 'lapsed';

/** `unknown` lasts until the server is heard. */
export type DeletionOutcome = 'signed_out' | 'unknown' | DeletionSetback;

/** An unanswered request is `resending`, and then `checking`: the app only asks what became of it. */
export type DeletionProgress = 'none' | 'resending' | 'checking';

/** Uses `scope.send` throughout, since here a 401 is an answer of its own. */
export function createDeletion(scope: Scope, queries: QueryCache, calendarEvents: CalendarEvents) {
  const pendingId = () => scope.signedIn()?.deletionRequestId;
  const isPending = () => pendingId() !== undefined;
  let calledOffId: string | undefined;

  /** What to send the request with, for as long as it may be sent. */
  function resendTerms() {
    const terms = scope.signedIn()?.deletionResend;
    if (!terms || calledOffId === pendingId()) return undefined;
    const age = Date.now() - terms.confirmedAt;
    return age >= 0 && age < RESEND_FOR ? terms : undefined;
  }

  const unanswered = (): DeletionProgress => (resendTerms() ? 'resending' : 'checking');
  const progress = createSignal<DeletionProgress>(isPending() ? unanswered() : 'none');
  /** News for the member, when a request that went unanswered turns out to have done nothing. */
  const setback = createSignal<DeletionSetback | null>(null);

  async function signOutWith(receipt: DeletionReceipt, origin: ReceiptOrigin): Promise<DeletionOutcome> {
    const { eraseAt, cancelledBookings, cancelledBookingIds } = receipt;
    const timeZone = queries.dataOf('gym')?.timeZone;
    const eventIds = await calendarEvents.eventIdsOf(cancelledBookingIds);
    await scope.end({ kind: 'deleted', eraseAt, cancelledBookings, origin, timeZone }, eventIds);
    return 'signed_out';
  }

  /** The token is dead. A deletion requested elsewhere may be why; failing that, `otherwise` is said. */
  async function signOutRevoked(otherwise: SignOutNotice): Promise<DeletionOutcome> {
    const standing = await scope
      .send<DeletionStanding>({ path: PATH })
      .catch(failure =>
        isRefusal(failure, 'unauthorized') ? null : logFailure('ask why signed out', failure),
      );
    if (standing?.receipt) return signOutWith(standing.receipt, 'elsewhere');
    await scope.end(otherwise);
    return 'signed_out';
  }

  /** Makes sure that the request never takes effect, unless it already has. */
  async function stop(requestId: string, why: DeletionSetback): Promise<DeletionOutcome> {
    try {
      const { receipt } = await scope.send<DeletionStanding>({
        method: 'DELETE',
        path: `${PATH}/${requestId}`,
      });
      if (receipt) return await signOutWith(receipt, why === 'called_off' ? 'too_late' : 'here');
      if (pendingId() === requestId) await scope.keystore.writeDeletionRequestId(undefined);
      return why;
    } catch (failure) {
      if (isRefusal(failure, 'unauthorized')) return signOutRevoked({ kind: 'deletion_void' });
      logFailure('call off a deletion request', failure);
      return 'unknown';
    }
  }

  async function send(requestId: string, expectedConsequences: string): Promise<DeletionOutcome> {
    try {
      const json = { requestId, expectedConsequences };
      const receipt = await scope.send<DeletionReceipt>({ method: 'POST', path: PATH, json });
      return await signOutWith(receipt, calledOffId === requestId ? 'too_late' : 'here');
    } catch (failure) {
      logFailure('request deletion', failure);
      if (!(failure instanceof Refusal)) return 'unknown';
      // A server error can follow a request that took effect, so even a refusal is checked.
      return stop(requestId, isRefusal(failure, 'consequences_changed') ? 'changed' : 'failed');
    }
  }

  /** The server gives the same receipt however often it is asked. */
  async function findOut(): Promise<DeletionOutcome> {
    const requestId = pendingId();
    if (!requestId) return 'failed';
    const terms = resendTerms();
    const outcome = await (terms
      ? send(requestId, terms.expectedConsequences)
      : stop(requestId, calledOffId === requestId ? 'called_off' : 'lapsed'));
    const wasUnanswered = progress.get() !== 'none';
    progress.set(isPending() ? unanswered() : 'none');
    if (wasUnanswered && outcome !== 'unknown' && outcome !== 'signed_out') setback.set(outcome);
    return outcome;
  }
  const settle = singleFlight(findOut);

  // A request that is under way revokes the token, and still needs it to learn its own outcome.
  scope.onRevoked(singleFlight(() => (isPending() ? settle() : signOutRevoked({ kind: 'revoked' }))));

  return {
    progress,
    setback,
    isPending,
    settle,
    preview: () => scope.call<DeletionPreview>({ path: '/me/deletion-preview' }),

    /** Asks for what `shown` describes, and nothing else. Nothing is sent unless its id is safely stored. */
    async request(shown: DeletionPreview): Promise<DeletionOutcome> {
      const terms = { confirmedAt: Date.now(), expectedConsequences: shown.consequences };
      try {
        if (!isPending()) await scope.keystore.writeDeletionRequestId(randomToken(16), terms);
      } catch (failure) {
        logFailure('save a deletion request', failure);
        return 'failed';
      }
      return settle();
    },

    /** Works offline too: the request is never sent again. It does not wait for one that is on its way. */
    async callOff(): Promise<void> {
      calledOffId = pendingId();
      if (!calledOffId) return;
      await scope.keystore.writeDeletionRequestId(calledOffId).catch(survive('save a called-off request'));
      progress.set('checking');
      await findOut();
    },
  };
}

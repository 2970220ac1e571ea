import { type Admission, decideAdmission } from '@core/admission';
import { gymDateAt, MINUTE } from '@core/gymTime';
import { useMemberServices } from '../context/ServicesContext';
import {
  admissionsIn,
  entryUnderWay,
  passToShow,
  uncheckedRenewal,
  waitingAtDesk,
} from '../utils/entryStatus';
import { useCached } from './useCached';
import { useGymClock } from './useGymClock';
import { usePageQueries } from './usePageQueries';
import { useScanWatch } from './useScanWatch';
import { useSignal } from './useSignal';

const GRANTS: Admission['outcome'][] = ['entitlement', 'booking', 'free_reentry'];

export const useAccessQueries = () =>
  usePageQueries(['bookings', 'entitlements'], ['entries', 'orders', 'me']);

/** What the door would answer now, by its own rule. `admission` is null while the phone cannot tell. */
export function useEntryStatus() {
  const { queries } = useMemberServices();
  const { now, today, timeZone } = useGymClock();
  const { state } = useAccessQueries();
  const bookings = useCached('bookings') ?? [];
  const entitlements = useCached('entitlements') ?? [];
  const entries = useCached('entries') ?? [];
  const waitingCents = waitingAtDesk(useCached('orders') ?? []);
  const barred = useCached('me')?.barred;
  const reentry = (useCached('gym')?.reentryMinutes ?? 0) * MINUTE;
  const checkedOn = gymDateAt(useSignal(queries.states).entitlements?.fetchedAt ?? now, timeZone);

  const admission =
    state === 'ready'
      ? decideAdmission({
          now,
          timeZone,
          bookings,
          entitlements,
          waitingCents,
          barred,
          reentry,
          admissions: admissionsIn(entries),
        })
      : null;
  useScanWatch(admission !== null && !GRANTS.includes(admission.outcome));

  return {
    admission,
    loading: state === 'loading',
    entered: entryUnderWay(entries, now),
    pass: admission && passToShow(admission, entitlements, today),
    renewing: uncheckedRenewal(entitlements, checkedOn, today),
  };
}

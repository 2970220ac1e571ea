import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Booking } from '@core/api/bookings';
import { cancellingRestoresEntry } from '@core/bookingRules';
import { DAYS_TO_REBOOK, needsExtending } from '@core/entitlements';
import { addDays, gymDateAt } from '@core/gymTime';
import { isRefusal } from '../utils/failures';
import { toast } from '../utils/toast';
import { useMemberServices } from '../context/ServicesContext';
import { useAsyncAction } from './useAsyncAction';
import { useCached } from './useCached';
import { useTimeZone } from './useTimeZone';

/** What cancelling does to the entry. `now_late`: the deadline passed after a restore was promised. */
export type CancellationTerms = 'restored' | 'unlimited' | 'late' | 'spent' | 'now_late';

/** The terms are fixed when the question is put, so that nobody confirms a text that changed under their thumb. */
export function useCancellation(booking: Booking, onDone: () => void) {
  const { t } = useTranslation();
  const { bookings, serverClock } = useMemberServices();
  const paidWith = useCached('entitlements')?.find(({ id }) => id === booking.entitlementId);

  const [terms, setTerms] = useState<CancellationTerms>(() => {
    if (paidWith?.entriesLeft === null) return 'unlimited';
    if (cancellingRestoresEntry(booking, serverClock.now())) return 'restored';
    return booking.admittedAt ? 'spent' : 'late';
  });

  const confirm = useAsyncAction(async () => {
    try {
      const { entryRestored } = await bookings.cancel(booking.id, terms === 'restored');
      toast(
        t(entryRestored && terms !== 'unlimited' ? 'bookings.cancelledAndRestored' : 'bookings.cancelled'),
      );
      onDone();
    } catch (failure) {
      if (!isRefusal(failure, 'now_late')) throw failure;
      setTerms('now_late');
    }
  });

  const lastDay = addDays(gymDateAt(Date.parse(booking.session.startsAt), useTimeZone()), DAYS_TO_REBOOK);
  const isExtended =
    terms === 'restored' && booking.sessionMoved && paidWith && needsExtending(paidWith, lastDay);

  return { terms, extension: isExtended ? { name: paidWith.name, lastDay } : null, confirm };
}

import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { whyNotBookable } from '@core/bookingRules';
import { eligibleInPayingOrder } from '@core/entitlements';
import { isRefusal, Refusal } from '../api/failures';
import { toast } from '../components/Toasts';
import { useServices } from '../context/ServicesContext';
import { failureText } from '../i18n/failureText';
import type { Slot } from '../utils/timetable';
import { useAttempt } from './useAttempt';
import { useGymClock } from './useGymClock';
import { useOpenTab } from './useOpenTab';
import { useRead } from './useRead';
import { useSignIn } from './useSignIn';

/** What the Book button does: sign in, go shopping, or choose what pays and book. */
export function useBookingFlow({ session, activity, date }: Slot) {
  const { t } = useTranslation();
  const { account, bookings, reads } = useServices();
  const { now } = useGymClock();
  const signIn = useSignIn();
  const openTab = useOpenTab();
  const [choosing, setChoosing] = useState(false);
  const [pickedId, pick] = useState<string | null>(null);

  const eligible = eligibleInPayingOrder(useRead('entitlements') ?? [], activity.kind, date);
  const picked = eligible.find(({ id }) => id === pickedId) ?? eligible[0];

  const start = useAttempt(async () => {
    if (!account.signedIn()) return signIn.run();
    // A pass bought at the desk a moment ago is not in the cache yet.
    if (eligible.length === 0) await reads.reload(['entitlements']);
    const { data = [], failed } = reads.readings.get().entitlements ?? {};
    if (eligibleInPayingOrder(data, activity.kind, date).length > 0) setChoosing(true);
    else if (failed) toast(t('failures.unreachable'), { tone: 'bad' });
    else if (account.signedIn()) openTab('Shop', { sessionId: session.id });
  });

  const confirm = useAttempt(async () => {
    if (!picked) return;
    try {
      await bookings.book(session.id, picked.id);
      toast(t('session.confirmed'));
    } catch (failure) {
      if (!(failure instanceof Refusal)) throw failure;
      toast(failureText(t, failure), { tone: isRefusal(failure, 'already_booked') ? 'good' : 'caution' });
    }
    setChoosing(false);
  });

  return {
    obstacle: whyNotBookable(session, now),
    start,
    chooser: choosing ? { eligible, picked, pick, confirm } : null,
    closeChooser() {
      confirm.setProblem(null);
      setChoosing(false);
    },
  };
}

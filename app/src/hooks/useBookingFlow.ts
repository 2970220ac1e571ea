import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { holdsSpot, whyNotBookable } from '@core/bookingRules';
import { eligibleInPayingOrder } from '@core/entitlements';
import { isRefusal, Refusal } from '../utils/failures';
import { toast } from '../utils/toast';
import { useMemberServices } from '../context/ServicesContext';
import { failureText } from '../i18n/failureText';
import type { SessionView } from '../utils/schedule';
import { useAccount } from './useAccount';
import { useAsyncAction } from './useAsyncAction';
import { useGymClock } from './useGymClock';
import { useOpenTab } from './useOpenTab';
import { useCached } from './useCached';
import { useSignIn } from './useSignIn';

/** What the Book button does: sign in, go shopping, or choose what pays and book. */
export function useBookingFlow({ session, activity, date }: SessionView) {
  const { t } = useTranslation();
  const { bookings, queries } = useMemberServices();
  const { isMember } = useAccount();
  const { now } = useGymClock();
  const signIn = useSignIn();
  const openTab = useOpenTab();
  const [choosing, setChoosing] = useState(false);
  const [pickedId, pick] = useState<string | null>(null);

  const eligible = eligibleInPayingOrder(useCached('entitlements') ?? [], activity.kind, date);
  const picked = eligible.find(({ id }) => id === pickedId) ?? eligible[0];

  const start = useAsyncAction(
    async () => {
      if (!isMember) return signIn.run();
      if (eligible.length > 0) return setChoosing(true);
      // A pass bought at the desk a moment ago is not in the cache yet, and nobody should pay for a session
      // that is full, or that they have booked on another phone.
      const [latest] = await Promise.all([
        bookings.session(session.id),
        queries.reload(['entitlements', 'sessions', 'bookings', 'me']),
      ]);
      const { data = [], failure } = queries.states.get().entitlements ?? {};
      const obstacle = whyNotBookable(latest, now);
      if (queries.dataOf('me')?.barred) return;
      const isBooked = queries
        .dataOf('bookings')
        ?.some(held => held.sessionId === session.id && holdsSpot(held));
      if (isBooked) toast(t('refusals.already_booked'));
      else if (obstacle) toast(t(`refusals.${obstacle}`), { tone: 'caution' });
      else if (eligibleInPayingOrder(data, activity.kind, date).length > 0) setChoosing(true);
      else if (failure) throw failure;
      else openTab('Shop', { sessionId: session.id });
    },
    text => toast(text, { tone: 'bad' }),
  );

  const confirm = useAsyncAction(async () => {
    if (!picked) return;
    try {
      await bookings.book(session.id, picked.id);
      toast(t('session.confirmed'));
    } catch (failure) {
      if (!(failure instanceof Refusal)) throw failure;
      if (isRefusal(failure, 'barred')) queries.reload(['me']);
      toast(failureText(t, failure), { tone: isRefusal(failure, 'already_booked') ? 'good' : 'caution' });
    }
    setChoosing(false);
  });

  return {
    obstacle: whyNotBookable(session, now),
    barred: useCached('me')?.barred === true,
    start,
    chooser: choosing ? { eligible, picked, pick, confirm } : null,
    closeChooser() {
      confirm.setProblem(null);
      setChoosing(false);
    },
  };
}

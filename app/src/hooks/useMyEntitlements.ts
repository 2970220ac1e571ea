import { eligibleInPayingOrder, statusOn } from '@core/entitlements';
import { useGymClock } from './useGymClock';
import { useCached } from './useCached';
import { useSessionView } from './useSessionView';

/** What a member owns and has ordered, and the session that it was bought for. */
export function useMyEntitlements(sessionId: string | undefined) {
  const { today } = useGymClock();
  const { sessionView } = useSessionView(sessionId);
  const entitlements = (useCached('entitlements') ?? []).map(entitlement => ({
    ...entitlement,
    status: statusOn(entitlement, today),
  }));

  return {
    today,
    active: entitlements
      .filter(({ status }) => status === 'active')
      .sort((a, b) => a.endsAt.localeCompare(b.endsAt)),
    ended: entitlements
      .filter(({ status }) => status !== 'active')
      .sort((a, b) => b.endsAt.localeCompare(a.endsAt)),
    toPay: (useCached('orders') ?? []).filter(({ status }) => status === 'pending'),
    sessionView,
    coversSession:
      sessionView !== undefined &&
      eligibleInPayingOrder(entitlements, sessionView.activity.kind, sessionView.date).length > 0,
  };
}

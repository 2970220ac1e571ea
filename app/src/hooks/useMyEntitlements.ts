import type { Entitlement } from '@core/api/shop';
import { statusOn } from '@core/entitlements';
import { useGymClock } from './useGymClock';
import { useCached } from './useCached';
import { useSessionPayment } from './useSessionPayment';
import { useSessionView } from './useSessionView';

/** A membership that may still be charged stays in view with its switch, even with no entry left. */
const isCurrent = ({ status, autoRenew, renewalObstacle }: Entitlement) =>
  status === 'active' || autoRenew || (status === 'used_up' && renewalObstacle === null);

/** What a member owns and has ordered, and the session that it was bought for. */
export function useMyEntitlements(sessionId: string | undefined) {
  const { today } = useGymClock();
  const { sessionView } = useSessionView(sessionId);
  const { pending, isCovered } = useSessionPayment(sessionView);
  const entitlements = (useCached('entitlements') ?? []).map(entitlement => ({
    ...entitlement,
    status: statusOn(entitlement, today),
  }));

  return {
    today,
    active: entitlements.filter(isCurrent).sort((a, b) => a.endsAt.localeCompare(b.endsAt)),
    ended: entitlements
      .filter(entitlement => !isCurrent(entitlement))
      .sort((a, b) => b.endsAt.localeCompare(a.endsAt)),
    toPay: pending,
    sessionView,
    coversSession: isCovered,
  };
}

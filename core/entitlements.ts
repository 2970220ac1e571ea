import type { ActivityKind, GymDate, Product } from './api/catalog.ts';
import type { Entitlement, EntitlementStatus } from './api/shop.ts';
import { addDays } from './gymTime.ts';

export type EntitlementFacts = Pick<
  Entitlement,
  'id' | 'status' | 'startsAt' | 'endsAt' | 'entriesLeft' | 'activityKinds' | 'createdAt'
>;
type Balance = Pick<Entitlement, 'status' | 'entriesLeft'>;

/** Expiry is checked at use: the stored status lags until the nightly job. */
export function statusOn(
  entitlement: Pick<Entitlement, 'status' | 'endsAt'>,
  today: GymDate,
): EntitlementStatus {
  return entitlement.status !== 'cancelled' && entitlement.endsAt < today ? 'expired' : entitlement.status;
}

export function isEligible(entitlement: EntitlementFacts, kind: ActivityKind, date: GymDate): boolean {
  return (
    entitlement.status === 'active' &&
    entitlement.startsAt <= date &&
    date <= entitlement.endsAt &&
    entitlement.activityKinds.includes(kind) &&
    (entitlement.entriesLeft === null || entitlement.entriesLeft > 0)
  );
}

const compare = (a: string, b: string) => Number(a > b) - Number(a < b);

/** The eligible entitlements in the order that they pay: unlimited, soonest to expire, oldest. */
export function eligibleInPayingOrder<T extends EntitlementFacts>(
  entitlements: readonly T[],
  kind: ActivityKind,
  date: GymDate,
): T[] {
  return entitlements
    .filter(entitlement => isEligible(entitlement, kind, date))
    .sort(
      (a, b) =>
        Number(a.entriesLeft !== null) - Number(b.entriesLeft !== null) ||
        compare(a.endsAt, b.endsAt) ||
        compare(a.createdAt, b.createdAt) ||
        compare(a.id, b.id),
    );
}

export function afterSpending({ status, entriesLeft }: Balance): Balance {
  if (entriesLeft === null) return { status, entriesLeft };
  return { status: entriesLeft === 1 ? 'used_up' : status, entriesLeft: entriesLeft - 1 };
}

export function afterRestoring({ status, entriesLeft }: Balance): Balance {
  if (entriesLeft === null) return { status, entriesLeft };
  return { status: status === 'used_up' ? 'active' : status, entriesLeft: entriesLeft + 1 };
}

/** Both ends count. */
export function lastValidDate(startsAt: GymDate, validityDays: number): GymDate {
  return addDays(startsAt, validityDays - 1);
}

/** The membership of this product that a new one would follow: the running one that ends last. */
function membershipToFollow<T extends Pick<Entitlement, 'productId' | 'status' | 'endsAt'>>(
  product: Pick<Product, 'id' | 'type'>,
  owned: readonly T[],
  today: GymDate,
): T | undefined {
  if (product.type !== 'membership') return undefined;
  return owned
    .filter(held => held.productId === product.id && statusOn(held, today) === 'active')
    .sort((a, b) => compare(b.endsAt, a.endsAt))[0];
}

/** The first and last day of a purchase made today, for the session on `sessionDate` if there is one. */
export function purchasePeriod(
  product: Pick<Product, 'id' | 'type' | 'validityDays'>,
  owned: readonly Pick<Entitlement, 'productId' | 'status' | 'endsAt'>[],
  today: GymDate,
  sessionDate: GymDate | null,
): { startsAt: GymDate; endsAt: GymDate } {
  const followed = membershipToFollow(product, owned, today);
  const usualStart = followed ? addDays(followed.endsAt, 1) : today;
  const missesSession = sessionDate !== null && sessionDate > lastValidDate(usualStart, product.validityDays);
  const startsAt = missesSession ? sessionDate : usualStart;
  return { startsAt, endsAt: lastValidDate(startsAt, product.validityDays) };
}

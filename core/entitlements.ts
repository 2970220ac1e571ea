import type { ActivityKind, GymDate, Product } from './api/catalog.ts';
import type { Entitlement, EntitlementStatus } from './api/shop.ts';
import { addDays, daysBetween } from './gymTime.ts';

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

/** How long after a session an entry stays usable, when a change by the gym brought it back. */
export const DAYS_TO_REBOOK = 14;

/**
 * Whether an entitlement gets `lastDay` as its last day, so that a change by the gym costs no entry. An
 * unlimited one has none to lose, and the last day of one that will renew is the day of its charge.
 */
export function needsExtending(
  held: Pick<Entitlement, 'status' | 'endsAt' | 'entriesLeft' | 'autoRenew'>,
  lastDay: GymDate,
): boolean {
  return held.endsAt < lastDay && held.entriesLeft !== null && held.status !== 'cancelled' && !held.autoRenew;
}

/** Both ends count. */
export function lastValidDate(startsAt: GymDate, validityDays: number): GymDate {
  return addDays(startsAt, validityDays - 1);
}

type Period = Pick<Entitlement, 'startsAt' | 'endsAt'>;
type Bought = Pick<Product, 'id' | 'type' | 'entries' | 'validityDays' | 'activityKinds' | 'renews'>;
type Held = Period & Pick<Entitlement, 'productId' | 'status' | 'activityKinds' | 'autoRenew'>;

const coversKinds = (one: Pick<Held, 'activityKinds'>, other: Pick<Held, 'activityKinds'>) =>
  other.activityKinds.every(kind => one.activityKinds.includes(kind));

/** The first and last day of a purchase made today, for the session on `sessionDate` if there is one. */
export function purchasePeriod(
  product: Bought,
  owned: readonly Held[],
  today: GymDate,
  sessionDate: GymDate | null,
): Period {
  // One sold for fewer kinds may not pay for the session, so the new one cannot wait for it to end.
  const followed = owned
    .filter(
      held => product.type === 'membership' && held.productId === product.id && held.status === 'active',
    )
    .filter(held => sessionDate === null || coversKinds(held, product))
    .sort((a, b) => compare(a.startsAt, b.startsAt));
  let startsAt = today;
  for (const held of followed) {
    if (held.startsAt <= startsAt && startsAt <= held.endsAt) startsAt = addDays(held.endsAt, 1);
  }
  if (sessionDate !== null && sessionDate > lastValidDate(startsAt, product.validityDays))
    startsAt = sessionDate;
  return { startsAt, endsAt: lastValidDate(startsAt, product.validityDays) };
}

/** Whether renewing `held` would buy nothing that the purchase does not already give. */
function coversRenewal(product: Bought, period: Period, held: Held): boolean {
  if (held.productId === product.id) return period.endsAt >= held.endsAt;
  const nextPeriodEnds = addDays(held.endsAt, daysBetween(held.startsAt, held.endsAt) + 1);
  return (
    product.type === 'membership' &&
    product.entries === null &&
    coversKinds(product, held) &&
    period.startsAt <= addDays(held.endsAt, 1) &&
    period.endsAt >= (product.renews ? held.endsAt : nextPeriodEnds)
  );
}

/** What a purchase made today does. Checkout shows it, and the server then does it. */
export function planPurchase<T extends Held>(
  product: Bought,
  owned: readonly T[],
  today: GymDate,
  sessionDate: GymDate | null,
) {
  const period = purchasePeriod(product, owned, today, sessionDate);
  return {
    period,
    /** The memberships that stop renewing. */
    takenOver: owned.filter(held => held.autoRenew && coversRenewal(product, period, held)),
    /** The same membership, if one ends later: only the last of a product can renew. */
    renewalHolder: owned
      .filter(
        held => held.productId === product.id && held.status !== 'cancelled' && held.endsAt > period.endsAt,
      )
      .sort((a, b) => compare(b.endsAt, a.endsAt))[0],
  };
}

/** The membership whose renewal will first cover a session, and the day on which that period is charged. */
export function renewalCovering<T extends Held>(
  owned: readonly T[],
  products: readonly Bought[],
  kind: ActivityKind,
  date: GymDate,
): { membership: T; bookableFrom: GymDate } | undefined {
  return owned
    .flatMap(membership => {
      const next = products.find(product => product.id === membership.productId);
      const daysAfter = daysBetween(membership.endsAt, date);
      if (!membership.autoRenew || daysAfter < 1 || !next?.renews || !next.activityKinds.includes(kind))
        return [];
      const wholePeriods = Math.floor((daysAfter - 1) / next.validityDays);
      return { membership, bookableFrom: addDays(membership.endsAt, wholePeriods * next.validityDays) };
    })
    .sort((a, b) => compare(a.bookableFrom, b.bookableFrom))[0];
}

import type { DeletionPreview, LostEntitlement } from '../../../core/api/deletion.ts';
import { DAY, daysBetween, toInstant } from '../../../core/gymTime.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { firstNightlyTimeFrom } from '../../platform/jobs/job.ts';
import { toBooking, upcomingBookings } from '../bookings/bookings.ts';
import { restoresEntryAt } from '../bookings/cancel.ts';
import { entitlementsEndingFrom } from '../entitlements/entitlements.ts';
import { invoicesOfMember, keptUntil } from '../shop/invoices.ts';
import { pendingOrders } from '../shop/orders.ts';

const FROZEN_FOR = 7 * DAY;

export function erasureTimeFor(gym: Gym, requestedAt: number): number {
  return firstNightlyTimeFrom(requestedAt + FROZEN_FOR, gym.config.timeZone);
}

/** What a request made now would do. It changes nothing. */
export async function previewDeletion(gym: Gym, memberId: string): Promise<DeletionPreview> {
  const { db } = gym.store;
  const now = gym.now();
  const today = gym.today();
  const bookings = await upcomingBookings(gym, db, memberId);
  const restored = bookings.filter(restoresEntryAt(now));
  const held = (await entitlementsEndingFrom(db, memberId, today)).filter(row => row.status !== 'cancelled');
  const invoices = await invoicesOfMember(db, memberId);

  const lost = held.map(({ id, name, type, entriesLeft, startsAt, endsAt }): LostEntitlement => {
    const givenBack = restored.filter(booking => booking.entitlementId === id).length;
    const daysLost = daysBetween(startsAt > today ? startsAt : today, endsAt) + 1;
    return { id, name, type, entriesLost: entriesLeft === null ? null : entriesLeft + givenBack, daysLost };
  });
  return {
    eraseAt: toInstant(erasureTimeFor(gym, now)),
    bookings: bookings.map(toBooking),
    entitlements: lost.filter(entitlement => entitlement.entriesLost !== 0),
    renewalStopped: held.some(row => row.autoRenew === 1),
    pendingOrders: (await pendingOrders(db, memberId)).length,
    invoicesKept: invoices.length,
    invoicesKeptUntil: invoices[0] ? keptUntil(invoices[0].issuedAt) : null,
  };
}

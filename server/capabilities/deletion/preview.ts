import type { DeletionPreview, LostEntitlement } from '../../../core/api/deletion.ts';
import { isCancellable } from '../../../core/bookingRules.ts';
import { DAY, daysBetween, toInstant } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { firstNightlyTimeFrom } from '../../platform/jobs/job.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { toBooking, toBookingFacts, upcomingBookings, type BookingWithNames } from '../bookings/bookings.ts';
import { restoresEntryAt } from '../bookings/cancel.ts';
import { entitlementsEndingFrom } from '../entitlements/entitlements.ts';
import type { Member } from '../members/members.ts';
import { invoicesOfMember, keptUntil } from '../shop/invoices.ts';
import { pendingOrders } from '../shop/orders.ts';

export const FROZEN_FOR = 7 * DAY;

export function erasureTimeFor(gym: Gym, requestedAt: number): number {
  return firstNightlyTimeFrom(requestedAt + FROZEN_FOR, gym.config.timeZone);
}

/** Those that the member could cancel by hand, so none that has started. */
export async function bookingsToCancel(gym: Gym, db: Db, memberId: string): Promise<BookingWithNames[]> {
  const upcoming = await upcomingBookings(gym, db, memberId);
  return upcoming.filter(booking => isCancellable(toBookingFacts(booking), gym.now()));
}

type Effects = Omit<DeletionPreview, 'consequences'>;

/** Covers what the member gives up. The dates and the days left are not in it, since they move by themselves. */
function digestOf({ bookings, entitlements, renewalStopped, cardRemoved, pendingOrders }: Effects): string {
  const cancelled = bookings.map(({ id, entryLost }) => [id, entryLost]);
  const lost = entitlements.map(({ id, entriesLost }) => [id, entriesLost]);
  return sha256(JSON.stringify([cancelled, lost, renewalStopped, cardRemoved, pendingOrders]));
}

/** What a request made now would do. It changes nothing. */
export async function previewDeletion(gym: Gym, db: Db, member: Member): Promise<DeletionPreview> {
  const now = gym.now();
  const today = gym.today();
  const bookings = await bookingsToCancel(gym, db, member.id);
  const restored = bookings.filter(restoresEntryAt(now));
  const held = (await entitlementsEndingFrom(db, member.id, today)).filter(row => row.status !== 'cancelled');
  const invoices = await invoicesOfMember(db, member.id);

  const losesEntry = (booking: BookingWithNames) =>
    !restored.includes(booking) && held.find(({ id }) => id === booking.entitlementId)?.entriesLeft !== null;
  const lost = held.map(({ id, name, type, entriesLeft, startsAt, endsAt }): LostEntitlement => {
    const givenBack = restored.filter(booking => booking.entitlementId === id).length;
    const daysLost = daysBetween(startsAt > today ? startsAt : today, endsAt) + 1;
    return { id, name, type, entriesLost: entriesLeft === null ? null : entriesLeft + givenBack, daysLost };
  });
  const effects: Effects = {
    eraseAt: toInstant(member.eraseAt ?? erasureTimeFor(gym, now)),
    bookings: bookings.map(booking => ({ ...toBooking(booking), entryLost: losesEntry(booking) })),
    entitlements: lost.filter(entitlement => entitlement.entriesLost !== 0),
    renewalStopped: held.some(row => row.autoRenew === 1),
    cardRemoved: member.storedCard !== null || held.some(row => row.storedCard !== null),
    pendingOrders: (await pendingOrders(db, member.id)).length,
    invoicesKept: invoices.length,
    invoicesKeptUntil: invoices[0] ? keptUntil(invoices[0].issuedAt) : null,
  };
  return { ...effects, consequences: digestOf(effects) };
}

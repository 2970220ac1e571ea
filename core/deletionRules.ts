import type { DeletionPreview } from './api/deletion.ts';

export type LastingLoss = 'lateEntries' | 'bookings' | 'orders' | 'renewal' | 'card';

/** What a deletion request would take that "Keep my account" does not bring back, and how much of each. */
export function lastingLosses(preview: DeletionPreview): { loss: LastingLoss; count: number }[] {
  const losses: { loss: LastingLoss; count: number }[] = [
    { loss: 'lateEntries', count: preview.bookings.filter(booking => booking.entryLost).length },
    { loss: 'bookings', count: preview.bookings.length },
    { loss: 'orders', count: preview.pendingOrders },
    { loss: 'renewal', count: Number(preview.renewalStopped) },
    { loss: 'card', count: Number(preview.cardRemoved) },
  ];
  return losses.filter(({ count }) => count > 0);
}

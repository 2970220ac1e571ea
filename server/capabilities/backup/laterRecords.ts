import { fullName } from '../../../core/profileRules.ts';
import { readCounter } from '../../platform/db/counters.ts';
import { inChunks } from '../../platform/db/inChunks.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import { CLOCK_SEEN } from '../../platform/gym/clockWatch.ts';

/** What the database that is being replaced holds beyond the backup. */
export interface LaterRecords {
  invoices: Row<'invoices'>[];
  cancelledSessionIds: string[];
  cancelledBookingIds: string[];
  /** Entitlements that renew in the backup and no longer did, as after a refund or a change of membership. */
  endedRenewalIds: string[];
  /** The last time that the server trusted. The backup's own would look like a jump of the clock. */
  clockSeen: number;
}

/** What a restore undid, for staff to do again. */
export interface Undone {
  /** Sales and refunds, by their documents, which are kept. */
  invoices: Row<'invoices'>[];
  sessions: { id: string; activity: string; startsAt: number }[];
  bookings: { member: string; activity: string; startsAt: number }[];
}

const idsOf = (rows: { id: string }[]) => rows.map(row => row.id);

async function laterInvoices(replaced: Db, restored: Db): Promise<Row<'invoices'>[]> {
  // Compared by number and not by date, since the clock may have been wrong.
  const numbersIn = async (db: Db) =>
    (await db.selectFrom('invoices').select('number').orderBy('number').execute()).map(row => row.number);
  const known = new Set(await numbersIn(restored));
  const later = (await numbersIn(replaced)).filter(number => !known.has(number));
  return inChunks(later, numbers =>
    replaced.selectFrom('invoices').selectAll().where('number', 'in', numbers).orderBy('number').execute(),
  );
}

export async function readLaterRecords(replaced: Db, restored: Db): Promise<LaterRecords> {
  const confirmed = await restored
    .selectFrom('bookings')
    .select('id')
    .where('status', '=', 'confirmed')
    .execute();
  const cancelledIn = (table: 'sessions' | 'bookings') =>
    replaced.selectFrom(table).select('id').where('status', '=', 'cancelled');
  const renewingIn = async (db: Db) =>
    idsOf(await db.selectFrom('entitlements').select('id').where('autoRenew', '=', 1).execute());
  const stillRenewing = new Set(await renewingIn(replaced));
  return {
    invoices: await laterInvoices(replaced, restored),
    clockSeen: await readCounter(replaced, CLOCK_SEEN),
    endedRenewalIds: (await renewingIn(restored)).filter(id => !stillRenewing.has(id)),
    cancelledSessionIds: idsOf(await cancelledIn('sessions').execute()),
    cancelledBookingIds: idsOf(
      await inChunks(idsOf(confirmed), ids => cancelledIn('bookings').where('id', 'in', ids).execute()),
    ),
  };
}

/** The law requires every invoice and credit note that was issued, even though the sale is lost. */
export async function keepInvoices(tx: Db, invoices: Row<'invoices'>[]): Promise<void> {
  for (const invoice of invoices) {
    const buyer = tx
      .selectFrom('members')
      .select('id')
      .where('id', '=', invoice.memberId ?? '');
    // After an earlier restore, one order can have a document of the same kind in each database.
    const rival = await tx
      .selectFrom('invoices')
      .select('id')
      .where('orderId', '=', invoice.orderId)
      .where('kind', '=', invoice.kind)
      .executeTakeFirst();
    await tx
      .insertInto('invoices')
      .values({ ...invoice, memberId: buyer, orderId: rival ? invoice.id : invoice.orderId })
      .execute();
    if (invoice.cancels !== null)
      await tx
        .updateTable('invoices')
        .set({ status: 'refunded' })
        .where('number', '=', invoice.cancels)
        .execute();
  }
}

/** Call it once the journal is applied, so that it leaves out what a deletion has cancelled again. */
export async function listUndone(db: Db, later: LaterRecords): Promise<Undone> {
  const sessions = await inChunks(later.cancelledSessionIds, ids =>
    db
      .selectFrom('sessions')
      .innerJoin('activities', 'activities.id', 'activityId')
      .select(['sessions.id', 'name as activity', 'startsAt'])
      .where('sessions.id', 'in', ids)
      .where('status', '!=', 'cancelled')
      .execute(),
  );
  const bookings = await inChunks(later.cancelledBookingIds, ids =>
    db
      .selectFrom('bookings')
      .innerJoin('activities', 'activities.id', 'activityId')
      .innerJoin('members', 'members.id', 'memberId')
      .select(['firstName', 'lastName', 'name as activity', 'startsAt', 'sessionId'])
      .where('bookings.id', 'in', ids)
      .where('status', '=', 'confirmed')
      .execute(),
  );
  // Cancelling a session again cancels its bookings.
  const listed = new Set(idsOf(sessions));
  return {
    invoices: later.invoices,
    sessions,
    bookings: bookings
      .filter(booking => !listed.has(booking.sessionId))
      .map(booking => ({
        member: fullName(booking),
        activity: booking.activity,
        startsAt: booking.startsAt,
      })),
  };
}

import assert from 'node:assert/strict';
import { sql } from 'kysely';
import type { Db } from '../platform/db/store.ts';

async function tableNames(db: Db): Promise<string[]> {
  return (await db.introspection.getTables()).map(table => table.name).sort();
}

/** Every row of every table, in an order that does not depend on the engine. */
export async function dumpTables(db: Db): Promise<Record<string, string[]>> {
  const dump: Record<string, string[]> = {};
  for (const name of await tableNames(db)) {
    const { rows } = await sql`select * from ${sql.table(name)}`.execute(db);
    dump[name] = rows.map(row => JSON.stringify(row)).sort();
  }
  return dump;
}

/** Each session's count is its bookings, and each pass's entries bought are those left plus those spent. */
export async function assertCountsConsistent(db: Db): Promise<void> {
  const bookings = await db.selectFrom('bookings').selectAll().execute();
  for (const { id, bookedCount } of await db.selectFrom('sessions').selectAll().execute()) {
    const held = bookings.filter(booking => booking.sessionId === id && booking.status !== 'cancelled');
    assert.equal(bookedCount, held.length, `spots of session ${id}`);
  }
  const paidScans = await db
    .selectFrom('entries')
    .selectAll()
    .where('basis', '=', 'entitlement')
    .where('reversedAt', 'is', null)
    .execute();
  const passes = await db
    .selectFrom('entitlements')
    .innerJoin('orders', 'orders.id', 'entitlements.orderId')
    .select(['entitlements.id', 'entriesLeft', 'entries'])
    .where('entries', 'is not', null)
    .execute();
  for (const { id, entriesLeft, entries } of passes) {
    const spent = [...bookings.filter(booking => booking.entryRestored === 0), ...paidScans].filter(
      use => use.entitlementId === id,
    );
    assert.ok(Number(entriesLeft) >= 0);
    assert.equal(entries, Number(entriesLeft) + spent.length, `entries of pass ${id}`);
  }
}

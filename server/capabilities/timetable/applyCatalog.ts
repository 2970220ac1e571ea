import type { Kysely } from 'kysely';
import { inChunks } from '../../platform/db/inChunks.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { invalidInput, Refusal } from '../../platform/util/refusal.ts';
import { updateBookingsOfSession } from '../bookings/sessionChanges.ts';
import { toProductRow } from '../catalogue/products.ts';
import type { Catalog, CatalogChanges } from '../catalogue/schemas.ts';
import { markScheduleChanged } from '../catalogue/sessions.ts';

type CatalogTable = keyof CatalogChanges;
/** The catalogue's tables have an `id` in common, which is all that upserting needs to know. */
const byId = (tx: Db) => tx as unknown as Kysely<Record<CatalogTable, { id: string }>>;

async function storedRows<Table extends CatalogTable>(tx: Db, table: Table, rows: { id: string }[]) {
  const name: CatalogTable = table;
  const stored = await inChunks(
    rows.map(row => row.id),
    ids => byId(tx).selectFrom(name).selectAll().where('id', 'in', ids).execute(),
  );
  return new Map(stored.map(row => [row.id, row as Row<Table>]));
}

/** Writes only the rows that are new or differ. */
async function upsert<Table extends CatalogTable>(
  tx: Db,
  table: Table,
  rows: (Row<Table> & { id: string })[],
) {
  const name: CatalogTable = table;
  const stored = await storedRows(tx, table, rows);
  const added = rows.filter(row => !stored.has(row.id));
  const changed = rows.filter(row =>
    Object.entries(stored.get(row.id) ?? {}).some(
      ([column, value]) => row[column as keyof Row<Table>] !== value,
    ),
  );
  await inChunks(added, chunk => byId(tx).insertInto(name).values(chunk).execute());
  for (const { id, ...columns } of changed) {
    await byId(tx).updateTable(name).set(columns).where('id', '=', id).execute();
  }
  return { added: added.map(row => row.id), changed: changed.map(row => row.id) };
}

function refuseRepeatedIds(catalog: Catalog): void {
  for (const [table, rows] of Object.entries(catalog)) {
    const seen = new Set<string>();
    const index = rows.findIndex(row => seen.size === seen.add(row.id).size);
    if (index >= 0) throw invalidInput([[`${table}.${index}.id`, `"${rows[index]?.id}" is given twice`]]);
  }
}

async function refuseUnknownReferences(tx: Db, sessions: Catalog['sessions']): Promise<void> {
  const references = [
    ['activityId', 'activities'],
    ['coachId', 'coaches'],
  ] as const;
  for (const [field, table] of references) {
    const known = new Set((await tx.selectFrom(table).select('id').execute()).map(row => row.id));
    const problems = sessions.flatMap(({ [field]: id }, index): [string, string][] =>
      id === null || known.has(id) ? [] : [[`sessions.${index}.${field}`, `"${id}" is not in ${table}`]],
    );
    if (problems.length > 0) throw invalidInput(problems);
  }
}

async function upsertSessions(gym: Gym, tx: Db, sessions: Catalog['sessions']) {
  await refuseUnknownReferences(tx, sessions);
  const stored = await storedRows(tx, 'sessions', sessions);
  const rows = sessions.map((session, index): Row<'sessions'> => {
    const { bookedCount = 0, status = 'scheduled', standIn = 0 } = stored.get(session.id) ?? {};
    if ((session.status ?? status) !== status) {
      throw invalidInput([[`sessions.${index}.status`, 'cannot be changed here']]);
    }
    if (session.capacity < bookedCount) {
      throw new Refusal(
        'capacity_below_bookings',
        `Session "${session.id}" has ${bookedCount} bookings, so its capacity cannot be ${session.capacity}.`,
      );
    }
    const [startsAt, endsAt] = [Date.parse(session.startsAt), Date.parse(session.endsAt)];
    return { ...session, startsAt, endsAt, bookedCount, status, standIn };
  });
  const changes = await upsert(tx, 'sessions', rows);
  for (const row of rows) {
    const before = stored.get(row.id);
    if (before) await updateBookingsOfSession(gym, tx, before, row);
  }
  if (changes.added.length + changes.changed.length > 0) await markScheduleChanged(tx);
  return changes;
}

/** Adds and updates by id, and removes nothing. Needs `store.writeExclusive`. */
export async function applyCatalog(gym: Gym, tx: Db, catalog: Catalog): Promise<CatalogChanges> {
  refuseRepeatedIds(catalog);
  return {
    activities: await upsert(tx, 'activities', catalog.activities),
    coaches: await upsert(tx, 'coaches', catalog.coaches),
    products: await upsert(tx, 'products', catalog.products.map(toProductRow)),
    sessions: await upsertSessions(gym, tx, catalog.sessions),
  };
}

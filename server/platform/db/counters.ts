import { sql } from 'kysely';
import { prepared } from './prepared.ts';
import type { Db } from './store.ts';

const select = prepared((db, { name }: { name: string }) =>
  db.selectFrom('counters').select('value').where('name', '=', name),
);

const increment = prepared((db, { name }: { name: string }) =>
  db
    .insertInto('counters')
    .values({ name, value: 1 })
    .onConflict(conflict => conflict.column('name').doUpdateSet({ value: sql`counters.value + 1` }))
    .returning('value'),
);

export async function readCounter(db: Db, name: string): Promise<number> {
  return (await select(db, { name }))[0]?.value ?? 0;
}

/** Locks the counter until the transaction ends, so its values are committed in order and without gaps. */
export async function nextCount(tx: Db, name: string): Promise<number> {
  return Number((await increment(tx, { name }))[0]?.value);
}

export async function setCounter(tx: Db, name: string, value: number): Promise<void> {
  await tx
    .insertInto('counters')
    .values({ name, value })
    .onConflict(conflict => conflict.column('name').doUpdateSet({ value }))
    .execute();
}

import { sql, type Kysely } from 'kysely';
import type { Migration } from 'kysely/migration';
import type { Store } from '../store.ts';
import { fromSql } from './fromSql.ts';

// Mail that is already waiting gets four days. A gym with no past begins its journal here, and any other
// gym's journal must already hold entries.
const schema = fromSql(
  () => `
alter table outbox add column "expiresAt" bigint not null default 0;
update outbox set "expiresAt" = "createdAt" + 345600000;
create index bookings_missed on bookings ("endsAt") where status = 'no_show';
create index entitlements_expired on entitlements ("endsAt") where status = 'expired';
insert into counters select 'clock seen', value from counters where name = 'nightly housekeeping';
insert into journal_queue (entry) select '{"seq":0,"at":0,"kind":"journal_began"}'
where not exists (select 1 from invoices) and not exists (select 1 from api_keys where "revokedAt" is not null)
  and not exists (select 1 from deletion_receipts)`,
);

/** PostgreSQL keeps samples of each column's values for its planner, and they outlive the rows. */
async function stopSamplingPersonalColumns(db: Kysely<unknown>): Promise<void> {
  const personal = sql<{ relation: string; attribute: string; definition: string; sampled: boolean }>`
    select table_name as relation, column_name as attribute,
      data_type || coalesce(' collate ' || quote_ident(collation_name), '') as definition,
      exists (
        select from pg_stats where (schemaname, tablename, attname) = (table_schema, table_name, column_name)
      ) as sampled
    from information_schema.columns
    where table_schema = current_schema() and (data_type = 'text' or table_name = 'members')
      and table_name not in ('activities', 'coaches', 'products', 'sessions', 'posts')
      and table_name not like 'kysely%' and column_name not in ('status', 'startsAt', 'endsAt', 'issuedAt')`;
  for (const { relation, attribute, definition, sampled } of (await personal.execute(db)).rows) {
    const alter = sql`alter table ${sql.id(relation)} alter column ${sql.id(attribute)}`;
    // Giving a column the type that it has drops its samples, and rewrites nothing.
    if (sampled) await sql`${alter} type ${sql.raw(definition)}`.execute(db);
    await sql`${alter} set statistics 0`.execute(db);
  }
}

export const operations = (engine: Store['engine']): Migration => ({
  async up(db) {
    await schema(engine).up(db);
    if (engine === 'postgres') await stopSamplingPersonalColumns(db);
  },
});

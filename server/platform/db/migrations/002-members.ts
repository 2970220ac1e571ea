import { sql } from 'kysely';
import type { Migration } from 'kysely/migration';
import { searchTextOf, type Searchable } from '../../util/searchText.ts';
import type { Store } from '../store.ts';
import { fromSql } from './fromSql.ts';

const schema = fromSql(
  // The "C" collation sorts the words as SQLite does.
  engine => `
alter table members alter column email drop not null;
alter table members alter column "consentAt" drop not null;
alter table members add column "barredAt" bigint;
alter table members add column "searchText" text ${engine === 'postgres' ? 'collate "C"' : ''} not null default '';
create index members_by_search_text on members ("searchText", id);
alter table entitlements alter column "orderId" drop not null;
create table staff_changes (
  id ${engine === 'postgres' ? 'bigserial primary key' : 'integer primary key autoincrement'},
  "memberId" text not null references members, "keyId" text, at bigint not null, kind text not null,
  "subjectId" text, reason text, "entriesBefore" integer, "entriesAfter" integer, "endsBefore" text,
  "endsAfter" text
);
create index staff_changes_by_member on staff_changes ("memberId", at);
create table import_marks (mark text primary key, "memberId" text references members);
create index import_marks_by_member on import_marks ("memberId")`,
);

export const members = (engine: Store['engine']): Migration => ({
  async up(db) {
    await schema(engine).up(db);
    const everyone = sql<Searchable & { id: string }>`
      select id, "lastName", "firstName", email, phone from members`;
    for (const member of (await everyone.execute(db)).rows) {
      await sql`update members set "searchText" = ${searchTextOf(member)} where id = ${member.id}`.execute(
        db,
      );
    }
  },
});

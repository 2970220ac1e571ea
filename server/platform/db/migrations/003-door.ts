import { fromSql } from './fromSql.ts';

export const door = fromSql(
  () => `
alter table entries add column "receivedAt" bigint;
alter table entries add column again integer not null default 0;
alter table entries add column details text;
alter table entries add column "reversedAt" bigint;
create index entries_with_wrong_code on entries ("readerId", "receivedAt") where reason = 'invalid_code'`,
);

import { fromSql } from './fromSql.ts';

export const deletion = fromSql(
  () => `
create table spent_deletion_steps (
  hash text primary key, "memberId" text not null references members, "createdAt" bigint not null
);
create index spent_deletion_steps_by_member on spent_deletion_steps ("memberId");
create table unsettled_charges ("orderId" text primary key)`,
);

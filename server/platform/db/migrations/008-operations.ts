import { fromSql } from './fromSql.ts';

// Mail that is already waiting gets four days.
export const operations = fromSql(
  () => `
alter table outbox add column "expiresAt" bigint not null default 0;
update outbox set "expiresAt" = "createdAt" + 345600000;
create index bookings_missed on bookings ("endsAt") where status = 'no_show';
create index entitlements_expired on entitlements ("endsAt") where status = 'expired';
insert into counters select 'clock seen', value from counters where name = 'nightly housekeeping'`,
);

import { fromSql } from './fromSql.ts';

// Version 1 recorded neither who cancelled a booking nor a visit's later bookings, so both are inferred:
// the gym's cancellations are the last ones of a cancelled session, and visits are in the door's log.
export const bookings = fromSql(
  () => `
alter table sessions add column "standIn" integer not null default 0;
alter table bookings add column "cancelledByGym" integer not null default 0;
alter table bookings add column "visitAt" bigint;
update bookings set "cancelledByGym" = 1
where "sessionStatus" = 'cancelled' and "entryRestored" = 1 and "cancelledAt" + 5000 >= (
  select max(other."cancelledAt") from bookings other where other."sessionId" = bookings."sessionId"
);
update bookings set "visitAt" = (
  select min(at) from entries
  where entries."memberId" = bookings."memberId" and result = 'granted'
    and at between bookings."startsAt" - 3 * 3600000 and bookings."endsAt"
)
where status in ('confirmed', 'no_show') and "admittedAt" is null`,
);

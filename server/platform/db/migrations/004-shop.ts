import { fromSql } from './fromSql.ts';

export const shop = fromSql(
  () => `
alter table entitlements add column "storedCard" text;
alter table entitlements add column "renewalTakenBy" text;
alter table entitlements add column "renewalFailure" text;
update entitlements set "storedCard" = (select "storedCard" from members where members.id = "memberId")
  where "autoRenew" = 1;
alter table orders add column "settleAt" bigint;
update orders set "settleAt" = "createdAt" where method = 'card' and status = 'pending';
create index orders_to_settle on orders ("settleAt") where "settleAt" is not null`,
);

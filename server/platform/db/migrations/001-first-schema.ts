import { sql } from 'kysely';
import type { Migration } from 'kysely/migration';
import type { Store } from '../store.ts';

const TERMS = `
  name text not null, type text not null, "priceCents" integer not null, "vatBasisPoints" integer not null,
  entries integer, "validityDays" integer not null, "activityKinds" text not null, renews integer not null`;
const OF_MEMBER = '"memberId" text not null references members';

// A clustered table keeps its rows in key order, so a member's rows share a few pages however large the gym.
const ENGINES = {
  sqlite: { serial: 'integer primary key autoincrement', clustered: 'without rowid' },
  postgres: { serial: 'bigserial primary key', clustered: '' },
};

const schema = ({ serial, clustered }: (typeof ENGINES)[Store['engine']]) => `
create table activities (
  id text primary key, name text not null, kind text not null, level text not null, description text not null
);
create table coaches (id text primary key, "displayName" text not null, "photoUrl" text);
create table products (id text primary key, ${TERMS}, "onSale" integer not null);
create table sessions (
  id text primary key, "activityId" text not null references activities, "coachId" text references coaches,
  "startsAt" bigint not null, "endsAt" bigint not null, capacity integer not null,
  "bookedCount" integer not null, area text not null, status text not null,
  check ("bookedCount" between 0 and capacity)
) ${clustered};
create index sessions_by_start on sessions ("startsAt");
create table posts (
  id text primary key, topic text not null, title text not null, body text not null,
  "publishedAt" bigint not null
);
create index posts_by_date on posts ("publishedAt");

create table members (
  id text primary key, "authSubject" text not null, email text not null unique,
  "firstName" text not null, "lastName" text not null, phone text, "birthDate" text not null,
  locale text not null, "wantsNews" integer not null, "wantsClasses" integer not null,
  "wantsEvents" integer not null, "passwordHash" text, "storedCard" text, "consentAt" bigint not null,
  "createdAt" bigint not null, "deletionRequestedAt" bigint, "eraseAt" bigint
) ${clustered};
create table access_secrets (${OF_MEMBER} primary key, sealed text not null, "issuedAt" bigint not null) ${clustered};
create table tokens (
  hash text primary key, ${OF_MEMBER}, "pushToken" text, "createdAt" bigint not null,
  "lastUsedAt" bigint not null
) ${clustered};
create index tokens_by_member on tokens ("memberId");
create index tokens_by_push_token on tokens ("pushToken");
create table address_proofs (
  "flowId" text primary key, "addressKey" text not null, "codeHash" text, "expiresAt" bigint not null
);
create table authorization_codes (
  hash text primary key, ${OF_MEMBER}, challenge text not null, "redirectUri" text not null,
  "expiresAt" bigint not null
);
create table limits (
  subject text not null, name text not null, count integer not null, "lapsesAt" bigint not null,
  primary key (subject, name)
);

create table orders (
  id text primary key, ${OF_MEMBER}, "productId" text not null references products, ${TERMS},
  "sessionDate" text, "renewalOf" text, method text not null, "paymentIntentId" text not null,
  status text not null, failure text, "createdAt" bigint not null
);
create index orders_by_member on orders ("memberId", "createdAt");
create index orders_by_date on orders ("createdAt");
create index orders_by_status on orders (status, "createdAt");
create table entitlements (
  id text not null unique, ${OF_MEMBER}, "productId" text not null references products,
  "orderId" text not null unique references orders, name text not null, type text not null,
  "activityKinds" text not null, renews integer not null, status text not null, "startsAt" text not null,
  "endsAt" text not null, "entriesLeft" integer check ("entriesLeft" >= 0), "autoRenew" integer not null,
  "createdAt" bigint not null, primary key ("memberId", "endsAt", id)
) ${clustered};
create index entitlements_to_expire on entitlements ("endsAt") where status in ('active', 'used_up');
create index entitlements_to_renew on entitlements ("endsAt") where "autoRenew" = 1;
create table invoices (
  id text primary key, "memberId" text references members, "orderId" text not null, kind text not null,
  number text not null unique, cancels text, "issuedAt" text not null, seller text not null,
  "buyerName" text not null, locale text not null, "productName" text not null,
  "amountCents" integer not null, "vatCents" integer not null, "vatBasisPoints" integer not null,
  status text not null, unique ("orderId", kind)
);
create index invoices_by_member on invoices ("memberId");
create index invoices_by_date on invoices ("issuedAt");
create table bookings (
  id text not null unique, ${OF_MEMBER}, "sessionId" text not null references sessions,
  "entitlementId" text not null, status text not null, "startsAt" bigint not null, "endsAt" bigint not null,
  "activityId" text not null, "coachId" text, area text not null, "sessionStatus" text not null,
  "sessionMoved" integer not null, "entryRestored" integer not null, "createdAt" bigint not null,
  "admittedAt" bigint, "cancelledAt" bigint, primary key ("memberId", "startsAt", id)
) ${clustered};
create index bookings_by_session on bookings ("sessionId", "memberId");
create index bookings_to_close on bookings ("endsAt") where status = 'confirmed';
create table entries (
  id ${serial}, "readerId" text not null, "scanId" text, presented text, manual integer not null,
  "memberId" text references members, at bigint not null, result text not null, basis text, reason text,
  "entitlementId" text, "entriesLeft" integer, "scanAgainAt" bigint, unique ("readerId", "scanId")
);
create index entries_by_member on entries ("memberId", at);
create index entries_by_time on entries (at);
create table post_reads (
  ${OF_MEMBER}, "postId" text not null references posts, "readAt" bigint not null,
  primary key ("memberId", "postId")
) ${clustered};
create table notifications (
  id bigint not null, ${OF_MEMBER}, kind text not null, "postId" text, title text, body text,
  primary key (id, "memberId")
) ${clustered};
create index notifications_by_member on notifications ("memberId", id);
create table idempotency_keys (
  hash text primary key, ${OF_MEMBER}, request text not null, "resultId" text not null,
  "createdAt" bigint not null
) ${clustered};
create index idempotency_keys_by_member on idempotency_keys ("memberId");
create table deletion_receipts (
  hash text primary key, "memberId" text references members, receipt text not null,
  "createdAt" bigint not null
);
create table outbox (
  id text primary key, "addressKey" text not null, sealed text not null, farewell integer not null,
  attempts integer not null, "createdAt" bigint not null, "retryAt" bigint not null
);

create table api_keys (
  id text primary key, hash text not null unique, role text not null, name text not null,
  "createdAt" bigint not null, "revokedAt" bigint, "pausedUntil" bigint not null
);
create table server_keys (fingerprint text primary key);
create table counters (name text primary key, value bigint not null);
create table job_claims (name text primary key, holder text not null, until bigint not null);
create table journal_queue (id ${serial}, entry text not null)`;

export function firstSchema(engine: Store['engine']): Migration {
  return {
    async up(db) {
      for (const statement of schema(ENGINES[engine]).split(';')) await sql.raw(statement).execute(db);
    },
  };
}

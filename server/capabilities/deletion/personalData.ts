import type { Row, Tables } from '../../platform/db/tables.ts';
import type { NoticeRow } from '../../platform/wording/en/privacy.ts';

/** The column that ties a row to a member: their id, or the keyed hash of their address. */
type Link = 'id' | 'memberId' | 'addressKey' | 'subject';

/** Column names, with spaces between. A test holds each table's lists to the database. */
type Columns = string;

interface Personal<Table extends keyof Tables> {
  /** A `retained` row stays and loses its link, for the reason that the notice gives. */
  onErasure: 'erased' | 'retained';
  link: Link & keyof Row<Table>;
  /** The rows of the privacy notice that tell of this table. */
  notice: NoticeRow[];
  exported: Columns;
  /** Left out of the member's export, because they would let its reader in or mean nothing. */
  withheld?: Columns;
}

/**
 * What erasure and the export do with each table about a member. Both follow this list, in its order, so a
 * table comes before those that it refers to.
 */
export const PERSONAL_TABLES = {
  invoices: {
    onErasure: 'retained',
    link: 'memberId',
    notice: ['invoices'],
    exported: `id memberId orderId kind number cancels issuedAt seller buyerName locale productName amountCents
      vatCents vatBasisPoints status`,
  },
  deletion_receipts: {
    onErasure: 'retained',
    link: 'memberId',
    notice: ['receipt'],
    exported: 'memberId receipt createdAt',
    withheld: 'hash',
  },
  import_marks: {
    onErasure: 'retained',
    link: 'memberId',
    notice: ['importMarks'],
    exported: 'memberId',
    withheld: 'mark',
  },

  staff_changes: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['staffChanges'],
    exported: 'id memberId keyId at kind subjectId reason entriesBefore entriesAfter endsBefore endsAfter',
  },
  entries: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['entries'],
    exported: `id readerId scanId manual memberId at result basis reason entitlementId entriesLeft scanAgainAt
      receivedAt again details reversedAt`,
    withheld: 'presented',
  },
  bookings: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['bookings'],
    exported: `id memberId sessionId activityId coachId area startsAt endsAt entitlementId status sessionStatus
      sessionMoved entryRestored createdAt admittedAt visitAt cancelledAt cancelledByGym`,
  },
  entitlements: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['purchases', 'card'],
    exported: `id memberId productId orderId name type activityKinds renews status startsAt endsAt entriesLeft
      autoRenew renewalTakenBy renewalFailure createdAt`,
    withheld: 'storedCard',
  },
  orders: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['purchases'],
    exported: `id memberId productId name type priceCents vatBasisPoints entries validityDays activityKinds renews
      sessionDate renewalOf method paymentIntentId status failure createdAt settleAt`,
  },
  spent_deletion_steps: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['attempts'],
    exported: 'memberId createdAt',
    withheld: 'hash',
  },
  post_reads: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['choices'],
    exported: 'memberId postId readAt',
  },
  notifications: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['notifications'],
    exported: 'id memberId kind postId title body',
  },
  idempotency_keys: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['retries'],
    exported: 'memberId resultId createdAt',
    withheld: 'hash request',
  },
  access_secrets: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['entrySecret'],
    exported: 'memberId issuedAt',
    withheld: 'sealed',
  },
  tokens: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['signIns'],
    exported: 'memberId pushToken createdAt lastUsedAt',
    withheld: 'hash',
  },
  authorization_codes: {
    onErasure: 'erased',
    link: 'memberId',
    notice: ['attempts'],
    exported: 'memberId redirectUri expiresAt',
    withheld: 'hash challenge',
  },
  address_proofs: {
    onErasure: 'erased',
    link: 'addressKey',
    notice: ['attempts'],
    exported: 'expiresAt',
    withheld: 'flowId addressKey codeHash',
  },
  limits: {
    onErasure: 'erased',
    link: 'subject',
    notice: ['attempts'],
    exported: 'name count lapsesAt',
    withheld: 'subject',
  },
  outbox: {
    onErasure: 'erased',
    link: 'addressKey',
    notice: ['mail'],
    exported: 'id farewell attempts createdAt retryAt expiresAt',
    withheld: 'addressKey sealed',
  },
  members: {
    onErasure: 'erased',
    link: 'id',
    notice: ['identity', 'birthDate', 'phone', 'choices', 'password', 'card', 'staffChanges'],
    exported: `id authSubject email firstName lastName phone birthDate locale wantsNews wantsClasses wantsEvents
      consentAt createdAt barredAt deletionRequestedAt eraseAt`,
    withheld: 'passwordHash storedCard searchText',
  },
} satisfies { [Table in keyof Tables]?: Personal<Table> };

/** The tables that say nothing about a member. Their columns are listed so that a new one gets a thought. */
export const OTHER_TABLES: Record<Exclude<keyof Tables, keyof typeof PERSONAL_TABLES>, Columns> = {
  activities: 'id name kind level description',
  coaches: 'id displayName photoUrl',
  products: 'id name type priceCents vatBasisPoints entries validityDays activityKinds renews onSale',
  sessions: 'id activityId coachId startsAt endsAt capacity bookedCount area status standIn',
  posts: 'id topic title body publishedAt',
  api_keys: 'id hash role name createdAt revokedAt pausedUntil',
  server_keys: 'fingerprint',
  counters: 'name value',
  job_claims: 'name holder until',
  // Filled at erasure, with no link to the member. The notice tells of it.
  unsettled_charges: 'orderId',
  // Holds the journal's lines, of which the notice tells, between a commit and the journal's file.
  journal_queue: 'id entry',
};

export const namesIn = (columns: Columns): string[] => columns.split(/\s+/);

export interface MemberRows {
  table: string;
  onErasure: 'erased' | 'retained';
  link: Link;
  /** The member's value in the `link` column. */
  value: string;
  exported: string[];
}

/** Where a member's rows are. */
export function rowsAbout(memberId: string, addressKey: string): MemberRows[] {
  return Object.entries(PERSONAL_TABLES).map(([table, { onErasure, link, exported }]) => ({
    table,
    onErasure,
    link,
    value: link === 'id' || link === 'memberId' ? memberId : addressKey,
    exported: namesIn(exported),
  }));
}

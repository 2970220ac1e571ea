import type { Row, Tables } from '../../platform/db/tables.ts';

/** The column that ties a row to a member: their id, or the keyed hash of their address. */
type Link = 'id' | 'memberId' | 'addressKey' | 'subject';

interface Personal<Table extends keyof Tables> {
  link: Link & keyof Row<Table>;
  /** Columns left out of the member's export, because they would let its reader in or mean nothing. */
  withheld?: (keyof Row<Table>)[];
}

type Declaration<Table extends keyof Tables> =
  | ({ onErasure: 'erased' } & Personal<Table>)
  /** The rows stay, and lose their link. */
  | ({ onErasure: 'retained'; reason: string } & Personal<Table>)
  | { onErasure: 'not_personal' };

/**
 * What erasure does with each table. Erasure and export both follow this list, in its order, so a table
 * comes before those that it refers to.
 */
export const ERASURE_POLICY: { [Table in keyof Tables]: Declaration<Table> } = {
  invoices: {
    onErasure: 'retained',
    link: 'memberId',
    reason: 'The law requires them for ten years after the end of their year.',
  },
  deletion_receipts: {
    onErasure: 'retained',
    link: 'memberId',
    withheld: ['hash'],
    reason:
      'Dates and a count, naming nobody, so that a phone that missed the answer can learn it for 180 days.',
  },
  import_marks: {
    onErasure: 'retained',
    link: 'memberId',
    withheld: ['mark'],
    reason:
      'A keyed hash alone, with no name, date or link, so that an import does not bring the member back.',
  },

  staff_changes: { onErasure: 'erased', link: 'memberId' },
  entries: { onErasure: 'erased', link: 'memberId', withheld: ['presented'] },
  bookings: { onErasure: 'erased', link: 'memberId' },
  entitlements: { onErasure: 'erased', link: 'memberId', withheld: ['storedCard'] },
  orders: { onErasure: 'erased', link: 'memberId' },
  spent_deletion_steps: { onErasure: 'erased', link: 'memberId', withheld: ['hash'] },
  post_reads: { onErasure: 'erased', link: 'memberId' },
  notifications: { onErasure: 'erased', link: 'memberId' },
  idempotency_keys: { onErasure: 'erased', link: 'memberId', withheld: ['hash', 'request'] },
  access_secrets: { onErasure: 'erased', link: 'memberId', withheld: ['sealed'] },
  tokens: { onErasure: 'erased', link: 'memberId', withheld: ['hash'] },
  authorization_codes: { onErasure: 'erased', link: 'memberId', withheld: ['hash', 'challenge'] },
  address_proofs: { onErasure: 'erased', link: 'addressKey', withheld: ['flowId', 'addressKey', 'codeHash'] },
  limits: { onErasure: 'erased', link: 'subject', withheld: ['subject'] },
  outbox: { onErasure: 'erased', link: 'addressKey', withheld: ['addressKey', 'sealed'] },
  members: { onErasure: 'erased', link: 'id', withheld: ['passwordHash', 'storedCard', 'searchText'] },

  activities: { onErasure: 'not_personal' },
  coaches: { onErasure: 'not_personal' },
  products: { onErasure: 'not_personal' },
  sessions: { onErasure: 'not_personal' },
  posts: { onErasure: 'not_personal' },
  api_keys: { onErasure: 'not_personal' },
  server_keys: { onErasure: 'not_personal' },
  counters: { onErasure: 'not_personal' },
  job_claims: { onErasure: 'not_personal' },
  // Holds hashed ids for the moment between a commit and the journal's file.
  journal_queue: { onErasure: 'not_personal' },
};

export interface MemberRows {
  table: string;
  onErasure: 'erased' | 'retained';
  link: Link;
  /** The member's value in the `link` column. */
  value: string;
  withheld: string[];
}

/** Where a member's rows are. */
export function rowsAbout(memberId: string, addressKey: string): MemberRows[] {
  return Object.entries(ERASURE_POLICY).flatMap(([table, declared]) => {
    if (declared.onErasure === 'not_personal') return [];
    const { onErasure, link, withheld = [] } = declared;
    return {
      table,
      onErasure,
      link,
      withheld,
      value: link === 'id' || link === 'memberId' ? memberId : addressKey,
    };
  });
}

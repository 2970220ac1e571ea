import type { Time } from './columns.ts';

export interface DeletionTables {
  /** `hash` covers the token and request id that may ask for `receipt` again. */
  deletion_receipts: { hash: string; memberId: string | null; receipt: string; createdAt: Time };
}

import type { Time } from './columns.ts';

export interface DeletionTables {
  /** `hash` covers who may ask for `receipt` again: a token, a token and its request id, or staff. */
  deletion_receipts: { hash: string; memberId: string | null; receipt: string; createdAt: Time };
  /** A request that was called off, or a frozen account's page that was left. Neither works again. */
  spent_deletion_steps: { hash: string; memberId: string; createdAt: Time };
  /** An erased member's voided order, for which their card may have been charged. */
  unsettled_charges: { orderId: string };
}

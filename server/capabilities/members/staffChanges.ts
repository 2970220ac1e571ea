import type { Db } from '../../platform/db/store.ts';
import type { Row } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';

/** The id of the key that makes a change, or `null` for the command. */
export type ChangedBy = string | null;

export interface StaffRequest {
  keyId: ChangedBy;
  idempotencyKey?: string;
}

export const FROM_COMMAND: StaffRequest = { keyId: null };

export function staffRequestOf(request: {
  keyId: string;
  headers: { 'idempotency-key'?: string };
}): StaffRequest {
  return { keyId: request.keyId, idempotencyKey: request.headers['idempotency-key'] };
}

type Essential = 'memberId' | 'keyId' | 'kind';
type NewChange = Pick<Row<'staff_changes'>, Essential> &
  Partial<Omit<Row<'staff_changes'>, Essential | 'id' | 'at'>>;

/** Notes what staff did to a member, in the transaction that does it. A repeat that changes nothing is not noted. */
export async function recordStaffChange(gym: Gym, tx: Db, change: NewChange): Promise<void> {
  await tx
    .insertInto('staff_changes')
    .values({ ...change, at: gym.now() })
    .execute();
}

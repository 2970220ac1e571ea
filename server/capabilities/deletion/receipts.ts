import type { DeletionReceipt } from '../../../core/api/deletion.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { sha256 } from '../../platform/util/ids.ts';

/** The keys under which a receipt is kept, one for each party that may ask for it again. */
export const receiptKeys = {
  /** The same hash as in `tokens`, for each phone that the request signed out. */
  ofPhone: (token: string) => sha256(token),
  ofRequest: (token: string, requestId: string) => sha256(`${token} ${requestId}`),
  ofMember: (memberId: string) => sha256(`receipt ${memberId}`),
};

export async function saveReceipt(
  gym: Gym,
  tx: Db,
  memberId: string,
  receipt: DeletionReceipt,
  keys: string[],
): Promise<void> {
  const row = { memberId, receipt: JSON.stringify(receipt), createdAt: gym.now() };
  for (const hash of keys) {
    await tx
      .insertInto('deletion_receipts')
      .values({ hash, ...row })
      .onConflict(conflict => conflict.column('hash').doUpdateSet(row))
      .execute();
  }
}

export async function findReceipt(db: Db, key: string): Promise<DeletionReceipt | undefined> {
  const row = await db
    .selectFrom('deletion_receipts')
    .select('receipt')
    .where('hash', '=', key)
    .executeTakeFirst();
  return row && JSON.parse(row.receipt);
}

export async function dropReceipts(tx: Db, memberId: string): Promise<void> {
  await tx.deleteFrom('deletion_receipts').where('memberId', '=', memberId).execute();
}

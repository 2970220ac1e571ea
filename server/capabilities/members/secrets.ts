import { randomBytes } from 'node:crypto';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { sha256 } from '../../platform/util/ids.ts';
import type { Vault } from '../../platform/vault/vault.ts';

const SECRET_BYTES = 32;

export const newSealedSecret = (vault: Vault, memberId: string): string =>
  vault.seal(randomBytes(SECRET_BYTES), memberId);

export async function removeSecret(tx: Db, memberId: string): Promise<void> {
  await tx.deleteFrom('access_secrets').where('memberId', '=', memberId).execute();
}

/** Gives the member a new entry secret, which kills every code made from the old one. */
export async function issueSecret(gym: Gym, tx: Db, memberId: string): Promise<void> {
  await removeSecret(tx, memberId);
  const sealed = newSealedSecret(gym.vault, memberId);
  await tx.insertInto('access_secrets').values({ memberId, sealed, issuedAt: gym.now() }).execute();
}

const select = prepared((db, { memberId }: { memberId: string }) =>
  db.selectFrom('access_secrets').select(['sealed', 'issuedAt']).where('memberId', '=', memberId),
);

export async function readSecret(
  gym: Gym,
  db: Db,
  memberId: string,
): Promise<{ key: Buffer; issuedAt: number; version: string } | undefined> {
  const [row] = await select(db, { memberId });
  if (!row) return undefined;
  return {
    key: gym.vault.open(row.sealed, memberId),
    issuedAt: row.issuedAt,
    version: sha256(row.sealed).slice(0, 12),
  };
}

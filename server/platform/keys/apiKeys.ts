import { randomBytes } from 'node:crypto';
import type { KeyRole } from '../../../core/api/keys.ts';
import { prepared } from '../db/prepared.ts';
import type { Row } from '../db/tables.ts';
import type { Gym } from '../gym/gym.ts';
import { newToken, sha256 } from '../util/ids.ts';

/** The key is shown this once; only its hash is kept. */
export async function createKey(gym: Gym, role: KeyRole, name: string): Promise<{ id: string; key: string }> {
  const id = randomBytes(4).toString('hex');
  const key = `${role}_${newToken()}`;
  const row = { id, hash: sha256(key), role, name, createdAt: gym.now(), revokedAt: null, pausedUntil: 0 };
  await gym.store.write(tx => tx.insertInto('api_keys').values(row).execute());
  return { id, key };
}

export function listKeys(gym: Gym): Promise<Row<'api_keys'>[]> {
  return gym.store.db.selectFrom('api_keys').selectAll().orderBy('createdAt').orderBy('id').execute();
}

export function revokeKey(gym: Gym, key: Row<'api_keys'>): Promise<void> {
  return gym.journal.write(async ({ tx, record }) => {
    await tx
      .updateTable('api_keys')
      .set({ revokedAt: key.revokedAt ?? gym.now() })
      .where('id', '=', key.id)
      .execute();
    await record({ kind: 'key_revoked', key: key.hash });
  });
}

const selectLiveKey = prepared((db, { hash }: { hash: string }) =>
  db.selectFrom('api_keys').select(['id', 'role']).where('hash', '=', hash).where('revokedAt', 'is', null),
);

export async function findKey(gym: Gym, key: string): Promise<{ id: string; role: KeyRole } | undefined> {
  return (await selectLiveKey(gym.store.db, { hash: sha256(key) }))[0];
}

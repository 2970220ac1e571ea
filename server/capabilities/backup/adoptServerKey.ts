import type { Store } from '../../platform/db/store.ts';
import type { Config } from '../../platform/settings/config.ts';
import { fingerprintOf, knownFingerprint, vaultOf } from '../../platform/vault/serverKey.ts';
import { newSealedSecret } from '../members/secrets.ts';

/** Moves a database whose key is lost to the present key, or a new one. Says whether that was needed. */
export function adoptServerKey(config: Config, store: Store): Promise<boolean> {
  return store.writeExclusive(async tx => {
    const vault = vaultOf(config);
    const fingerprint = fingerprintOf(vault);
    if ((await knownFingerprint(tx)) === fingerprint) return false;
    for (const table of ['server_keys', 'outbox', 'address_proofs', 'limits'] as const) {
      await tx.deleteFrom(table).execute();
    }
    await tx.insertInto('server_keys').values({ fingerprint }).execute();
    // `issuedAt` stays, since a restore reads from it which of the journal's events are still to apply.
    for (const { memberId } of await tx.selectFrom('access_secrets').select('memberId').execute()) {
      const sealed = newSealedSecret(vault, memberId);
      await tx.updateTable('access_secrets').set({ sealed }).where('memberId', '=', memberId).execute();
    }
    return true;
  });
}

import { randomBytes } from 'node:crypto';
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import type { Db, Store } from '../db/store.ts';
import { SetupError, type Config } from '../settings/config.ts';
import { moveIntoPlace } from '../util/moveIntoPlace.ts';
import { createVault, type Vault } from './vault.ts';

const KEY_BYTES = 32;
const IF_LOST = 'If it is lost, see "A lost server key" in docs/backups.md.';

export const serverKeyPath = (config: Config): string => join(config.dataDir, 'server.key');

const hasKey = (config: Config) => config.serverKey !== undefined || existsSync(serverKeyPath(config));
const sourceOf = (config: Config) => (config.serverKey ? 'SERVER_KEY' : serverKeyPath(config));
export const fingerprintOf = (vault: Vault) => vault.fingerprint('server key');

export async function knownFingerprint(tx: Db): Promise<string | undefined> {
  return (await tx.selectFrom('server_keys').select('fingerprint').executeTakeFirst())?.fingerprint;
}

/** From `SERVER_KEY` or the key file, which is created if there is neither. */
export function vaultOf(config: Config): Vault {
  const path = serverKeyPath(config);
  if (!hasKey(config)) {
    writeFileSync(`${path}.new`, `${randomBytes(KEY_BYTES).toString('hex')}\n`, { mode: 0o600 });
    moveIntoPlace(`${path}.new`, path);
  }
  const key = Buffer.from(config.serverKey ?? readFileSync(path, 'utf8').trim(), 'hex');
  if (key.length !== KEY_BYTES) throw new SetupError(`${sourceOf(config)} must hold 64 hexadecimal digits.`);
  return createVault(key);
}

/** A database remembers its key's fingerprint: with another key, every entry code would be refused. */
export function openVault(config: Config, store: Store): Promise<Vault> {
  return store.writeExclusive(async tx => {
    const known = await knownFingerprint(tx);
    if (known && !hasKey(config)) {
      throw new SetupError(
        `This database needs its server key: put back ${serverKeyPath(config)} or set SERVER_KEY. ${IF_LOST}`,
      );
    }
    const vault = vaultOf(config);
    const fingerprint = fingerprintOf(vault);
    if (!known) await tx.insertInto('server_keys').values({ fingerprint }).execute();
    else if (known !== fingerprint) {
      throw new SetupError(
        `${sourceOf(config)} is not the server key that this database was made with. ${IF_LOST}`,
      );
    }
    return vault;
  });
}

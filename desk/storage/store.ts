import { openDB } from 'idb';
import { HOUR } from '../../core/gymTime.ts';
import { createSerialQueue } from '../../core/serialQueue.ts';
import { createKey, destroyKey, loadKeys, type EncryptionKey } from './encryptionKeys.ts';

const TABLE = 'records';
const KEY_LIFETIME = HOUR;

interface EncryptedRecord {
  name: string;
  keyId: number;
  iv: Uint8Array<ArrayBuffer>;
  data: ArrayBuffer;
}

async function encrypt({ id, key }: EncryptionKey, name: string, value: unknown): Promise<EncryptedRecord> {
  const iv = crypto.getRandomValues(new Uint8Array(12));
  const bytes = new TextEncoder().encode(JSON.stringify(value));
  return { name, keyId: id, iv, data: await crypto.subtle.encrypt({ name: 'AES-GCM', iv }, key, bytes) };
}

async function decrypt({ key }: EncryptionKey, { iv, data }: EncryptedRecord): Promise<unknown> {
  return JSON.parse(
    new TextDecoder().decode(await crypto.subtle.decrypt({ name: 'AES-GCM', iv }, key, data)),
  );
}

/**
 * All that the page keeps about its key and the members, in IndexedDB. The encryption is there to make
 * deletion real: what the database leaves in its files cannot be read once its key has been destroyed.
 */
export async function openStore() {
  const db = await openDB<{ [TABLE]: { key: string; value: EncryptedRecord } }>('door', 1, {
    upgrade: created => created.createObjectStore(TABLE, { keyPath: 'name' }),
  });
  const enqueue = createSerialQueue();
  let keys = await loadKeys();

  /** The next key is made well ahead of its use, so that it is on the disk if the power is cut. */
  async function provideKeys() {
    const current = (keys[0] ??= await createKey());
    const next = (keys[1] ??= await createKey(current));
    return { current, next };
  }

  async function readAll() {
    const values = new Map<string, unknown>();
    for (const record of await db.getAll(TABLE)) {
      const key = keys.find(({ id }) => id === record.keyId);
      if (key) values.set(record.name, await decrypt(key, record));
    }
    return values;
  }

  async function write(records: EncryptedRecord[], { replaceAll = false } = {}) {
    const { store, done } = db.transaction(TABLE, 'readwrite', { durability: 'strict' });
    await Promise.all([replaceAll && store.clear(), ...records.map(record => store.put(record)), done]);
  }

  return {
    readAll: () => enqueue(readAll),

    put: (name: string, value: unknown) =>
      enqueue(async () => write([await encrypt((await provideKeys()).current, name, value)])),

    delete: (name: string) => enqueue(() => db.delete(TABLE, name)),

    /** Once the key is an hour old, moves what is kept to the next one, which shreds what was deleted. */
    rotateKey: () =>
      enqueue(async () => {
        const { current, next } = await provideKeys();
        if (Math.abs(Date.now() - next.id) < KEY_LIFETIME) return;
        const kept = [...(await readAll())].map(([name, value]) => encrypt(next, name, value));
        await write(await Promise.all(kept), { replaceAll: true });
        await destroyKey(current);
        keys.shift();
        await provideKeys();
      }),

    wipe: () =>
      enqueue(async () => {
        await Promise.all(keys.map(destroyKey));
        keys = [];
        await db.clear(TABLE);
      }),
  };
}
export type Store = Awaited<ReturnType<typeof openStore>>;

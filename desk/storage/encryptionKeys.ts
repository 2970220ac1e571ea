// IndexedDB and localStorage keep deleted bytes in their files for a long time. Cache Storage gives each
// entry a file of its own and removes it, so a key kept there can really be destroyed.
const CACHE = 'door:keys';
const PATH = '/door/keys/';

export interface EncryptionKey {
  /** When it was made, by the computer's clock. */
  id: number;
  key: CryptoKey;
}

const importKey = (bytes: BufferSource) =>
  crypto.subtle.importKey('raw', bytes, 'AES-GCM', false, ['encrypt', 'decrypt']);

/** Oldest first. */
export async function loadKeys(): Promise<EncryptionKey[]> {
  const cache = await caches.open(CACHE);
  const keys = [];
  for (const request of await cache.keys()) {
    const bytes = await (await cache.match(request))?.arrayBuffer();
    if (bytes) keys.push({ id: Number(request.url.split('/').at(-1)), key: await importKey(bytes) });
  }
  return keys.sort((a, b) => a.id - b.id);
}

export async function createKey(after?: EncryptionKey): Promise<EncryptionKey> {
  const id = Math.max(Date.now(), (after?.id ?? 0) + 1);
  const bytes = crypto.getRandomValues(new Uint8Array(32));
  await (await caches.open(CACHE)).put(PATH + id, new Response(bytes));
  return { id, key: await importKey(bytes) };
}

export async function destroyKey({ id }: EncryptionKey): Promise<void> {
  await (await caches.open(CACHE)).delete(PATH + id);
}

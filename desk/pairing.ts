import { signal } from '@preact/signals';
import { createClient, RefusedError, UnreachableError } from './api/client.ts';
import { fetchReader } from './api/door.ts';
import { openReception, type Reader, type Reception } from './reception.ts';
import { playTone } from './scans/sound.ts';
import type { Store } from './storage/store.ts';

const STORED_AS = 'reader';
/** Where release 1.0.0 kept the key. */
const STORED_IN_CLEAR_AS = 'door:reader';

export type KeyProblem = 'keyMissing' | 'keyUnknown' | 'keyOfStaff' | 'keyUnchecked' | 'keyRevoked';

async function checkKey(key: string): Promise<Reader | KeyProblem> {
  if (key === '') return 'keyMissing';
  // Anything else cannot go in a header, and would pass for a failure of the network.
  if (!/^[\w-]{1,200}$/.test(key)) return 'keyUnknown';
  try {
    const { name, role } = await fetchReader(createClient(key));
    return { key, name, role };
  } catch (error) {
    if (error instanceof UnreachableError) return 'keyUnchecked';
    if (!(error instanceof RefusedError)) throw error;
    if (error.code === 'forbidden') return 'keyOfStaff';
    return error.code === 'unauthorized' ? 'keyUnknown' : 'keyUnchecked';
  }
}

/** Pairs once, then keeps a reception open until the computer is unpaired or its key is revoked. */
export async function restorePairing(store: Store) {
  const reception = signal<Reception | undefined>(undefined);
  const problem = signal<KeyProblem | undefined>(undefined);
  /** How many recorded scans went with a revoked key. */
  const lostScans = signal(0);

  async function unpair(why?: KeyProblem) {
    const closing = reception.value;
    closing?.close();
    await store.wipe();
    lostScans.value = why ? (closing?.recordedScans().length ?? 0) : 0;
    problem.value = why;
    reception.value = undefined;
    if (why) playTone('caution');
  }

  function open(reader: Reader, saved = new Map<string, unknown>()) {
    reception.value = openReception(reader, store, saved, () => void unpair('keyRevoked'));
  }

  async function pair(key: string) {
    problem.value = undefined;
    const checked = await checkKey(key);
    if (typeof checked === 'string') return void (problem.value = checked);
    await store.put(STORED_AS, checked);
    // Otherwise the browser may drop recorded scans when its disk runs low.
    void navigator.storage.persist();
    if (!reception.value) open(checked);
  }

  const inClear = localStorage.getItem(STORED_IN_CLEAR_AS);
  if (inClear) {
    await store.put(STORED_AS, JSON.parse(inClear));
    localStorage.removeItem(STORED_IN_CLEAR_AS);
  }
  const saved = await store.readAll();
  if (saved.has(STORED_AS)) open(saved.get(STORED_AS) as Reader, saved);
  else await store.wipe();

  return { reception, problem, lostScans, pair, unpair };
}
export type Pairing = Awaited<ReturnType<typeof restorePairing>>;

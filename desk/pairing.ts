import { signal } from '@preact/signals';
import { RECORDED_SCAN_HOURS } from '../core/api/door.ts';
import { HOUR } from '../core/gymTime.ts';
import { createClient, isRefusal, isRequestFailure } from './api/client.ts';
import { fetchReader } from './api/door.ts';
import { openReception, type Reader, type Reception } from './reception.ts';
import type { Scan } from './scans/scan.ts';
import { forAnotherKey, SCAN_PREFIX } from './scans/scanLog.ts';
import { playTone } from './scans/sound.ts';
import type { Store } from './storage/store.ts';

const STORED_AS = 'reader';
/** Where release 1.0.0 kept the key. */
const STORED_IN_CLEAR_AS = 'door:reader';

type KeyProblem = 'keyMissing' | 'keyUnknown' | 'keyOfStaff' | 'keyUnchecked' | 'keyRevoked';

async function checkKey(key: string): Promise<Reader | KeyProblem> {
  if (key === '') return 'keyMissing';
  // Anything else cannot go in a header, and would pass for a failure of the network.
  if (!/^[\w-]{1,200}$/.test(key)) return 'keyUnknown';
  try {
    const { name, role } = await fetchReader(createClient(key));
    // It can also change prices and write to every member, which is too much to leave in a browser.
    return role === 'staff' ? 'keyOfStaff' : { key, name, role };
  } catch (error) {
    if (!isRequestFailure(error)) throw error;
    return isRefusal(error, 'unauthorized') ? 'keyUnknown' : 'keyUnchecked';
  }
}

/** Pairs once, then keeps a reception open until the computer is unpaired or its key is revoked. */
export async function restorePairing(store: Store) {
  const reception = signal<Reception | undefined>(undefined);
  const problem = signal<KeyProblem | undefined>(undefined);
  /** How many scans a revoked key left for the next one to send. */
  const scansLeft = signal(0);

  /** Destroys all that is stored, then keeps those of these scans that the server would still take. */
  async function keepOnly(scans: Scan[]) {
    const kept = scans.filter(
      ({ at, clockOffset }) => Date.now() + clockOffset - at < RECORDED_SCAN_HOURS * HOUR,
    );
    await Promise.all([
      store.wipe(),
      ...kept.map(scan => store.put(SCAN_PREFIX + scan.id, forAnotherKey(scan))),
    ]);
    scansLeft.value = kept.length;
  }

  async function unpair(why?: KeyProblem) {
    const closing = reception.value;
    closing?.close();
    // Those members did come in, and the next key will have them charged.
    await keepOnly((why && closing?.recordedScans()) || []);
    problem.value = why;
    reception.value = undefined;
    if (why) playTone('caution');
  }

  function open(reader: Reader, saved: Map<string, unknown>) {
    reception.value ??= openReception(reader, store, saved, () => void unpair('keyRevoked'));
  }

  async function pair(key: string) {
    problem.value = undefined;
    const checked = await checkKey(key);
    if (typeof checked === 'string') return void (problem.value = checked);
    await store.put(STORED_AS, checked);
    // Otherwise the browser may drop recorded scans when its disk runs low.
    void navigator.storage.persist();
    open(checked, await store.readAll());
  }

  const inClear = localStorage.getItem(STORED_IN_CLEAR_AS);
  if (inClear) {
    await store.put(STORED_AS, JSON.parse(inClear));
    localStorage.removeItem(STORED_IN_CLEAR_AS);
  }
  const saved = await store.readAll();
  if (saved.has(STORED_AS)) open(saved.get(STORED_AS) as Reader, saved);
  else
    await keepOnly(
      [...saved].flatMap(([name, scan]) => (name.startsWith(SCAN_PREFIX) ? (scan as Scan) : [])),
    );

  return { reception, problem, scansLeft, pair, unpair };
}
export type Pairing = Awaited<ReturnType<typeof restorePairing>>;

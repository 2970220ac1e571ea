import { signal } from '@preact/signals';
import type { Product } from '../core/api/catalog.ts';
import type { DoorList } from '../core/api/door.ts';
import { NAMES_KEPT } from '../core/deskRetention.ts';
import type { ScopedStore } from './storage/scopedStore.ts';

const STORED_AS = 'unansweredSales';

export interface UnansweredSale {
  /** Its `Idempotency-Key`. */
  key: string;
  member: { id: string; name: string };
  product: Product;
  /** By the server's clock. */
  at: number;
}

/** Sales that may or may not have reached the server. Each is sent again under the same key, also after a reload. */
export function createUnansweredSales(store: ScopedStore) {
  const all = signal(store.take<UnansweredSale[]>(STORED_AS).flat());

  function save(sales: UnansweredSale[]) {
    all.value = sales;
    return store.put(STORED_AS, sales);
  }

  function keep(isKept: (sale: UnansweredSale) => boolean) {
    if (!all.value.every(isKept)) void save(all.value.filter(isKept));
  }

  return {
    all,
    of: (memberId: string) => all.value.find(({ member }) => member.id === memberId),
    /** Resolves once it is on the disk. */
    add: (sale: UnansweredSale) => save([...all.value.filter(({ key }) => key !== sale.key), sale]),
    remove: ({ key }: UnansweredSale) => keep(sale => sale.key !== key),

    /** Well before the server forgets their keys. */
    expire: (now: number) => keep(({ at }) => now - at < NAMES_KEPT),

    /** A member who has left the list has asked to be deleted. */
    forgetUnlisted: (list: DoorList) =>
      keep(({ at, member }) => at > Date.parse(list.at) || list.members.some(({ id }) => id === member.id)),
  };
}

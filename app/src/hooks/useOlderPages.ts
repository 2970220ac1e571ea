import { useState } from 'react';
import { useAsyncAction } from './useAsyncAction';

/** A cached first page, latest first, followed by the older pages that the member has asked for. */
export function useOlderPages<Item extends { id: string }>(
  latest: Item[],
  pageSize: number,
  olderThan: (id: string) => Promise<Item[]>,
) {
  // Includes the first page as it was, so that an item that slides off it later leaves no gap.
  const [paged, setPaged] = useState<{ held: Item[]; complete: boolean }>({ held: [], complete: false });

  const latestIds = new Set(latest.map(({ id }) => id));
  const all = [...latest, ...paged.held.filter(({ id }) => !latestIds.has(id))];

  const loadOlder = useAsyncAction(async () => {
    const last = all[all.length - 1];
    const page = last ? await olderThan(last.id) : [];
    setPaged({ held: [...all, ...page], complete: page.length < pageSize });
  });

  return { all, loadOlder: latest.length >= pageSize && !paged.complete ? loadOlder : null };
}

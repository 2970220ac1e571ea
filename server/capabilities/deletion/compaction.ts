import { nextCount, readCounter } from '../../platform/db/counters.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Job } from '../../platform/jobs/job.ts';

/** Counts the erasures whose bytes are still in the files. */
const UNCOMPACTED = 'uncompacted erasures';

/** Notes that this transaction deleted personal data, whose bytes must leave the files too. */
export async function requireCompaction(tx: Db): Promise<void> {
  await nextCount(tx, UNCOMPACTED);
}

/** Deleted rows stay in the files until they are rewritten. That waits for the erasure mail to leave. */
export const compactionJob: Job = {
  name: 'compaction',
  async isDue({ store: { db } }) {
    if ((await readCounter(db, UNCOMPACTED)) === 0) return false;
    return (
      (await db.selectFrom('outbox').select('id').where('farewell', '=', 1).limit(1).execute()).length === 0
    );
  },
  async run({ store }) {
    const covered = await readCounter(store.db, UNCOMPACTED);
    await store.compact();
    await store.write(tx =>
      tx
        .updateTable('counters')
        .set(eb => ({ value: eb('value', '-', covered) }))
        .where('name', '=', UNCOMPACTED)
        .execute(),
    );
  },
};

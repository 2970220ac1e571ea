import { DAY, MINUTE } from '../../../core/gymTime.ts';
import { readCompactionDebt, settleCompactionDebt } from '../../platform/db/compactionDebt.ts';
import { requireRoom } from '../../platform/gym/disk.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Job } from '../../platform/jobs/job.ts';
import { GONE_WITHIN } from '../../platform/util/retention.ts';

const QUIET_AFTER = 10 * MINUTE;
const DEADLINE_IS_NEAR = 7 * DAY;
/** SQLite makes a working copy, and then writes it to its log. */
export const COPIES_FOR_COMPACTION = 2;

/** Whether erased rows are in the files and can wait no longer for a quiet moment. */
export async function isCompactionPressing(gym: Gym): Promise<boolean> {
  const debt = await readCompactionDebt(gym.store.db);
  if (!debt) return false;
  const timeLeft = debt.deadline - gym.now();
  // No deadline is that far off, unless the clock was wrong.
  return timeLeft <= DEADLINE_IS_NEAR || timeLeft > GONE_WITHIN;
}

async function isDoorInUse(gym: Gym): Promise<boolean> {
  const scan = await gym.store.db
    .selectFrom('entries')
    .select('id')
    .where('at', '>', gym.now() - QUIET_AFTER)
    .where('at', '<', gym.now() + QUIET_AFTER)
    .limit(1)
    .executeTakeFirst();
  return scan !== undefined;
}

/** Deleted rows stay in the files until they are rewritten, and nothing else can be written meanwhile. */
export const compactionJob: Job = {
  name: 'compaction',
  // On SQLite any write makes it give way, even the mail job's or the renewal of its own lease.
  runsAlone: true,
  needsLease: gym => gym.store.engine === 'postgres',
  isDue: async gym => (await readCompactionDebt(gym.store.db)) !== undefined,
  mayWait: async gym => !(await isCompactionPressing(gym)) && isDoorInUse(gym),
  async run(gym, signal, atOnce) {
    const debt = await readCompactionDebt(gym.store.db);
    if (!debt) return;
    requireRoom(gym.disk, COPIES_FOR_COMPACTION);
    await gym.store.compact({ givesWay: !atOnce && !(await isCompactionPressing(gym)), signal });
    await gym.store.write(tx => settleCompactionDebt(tx, debt));
  },
};

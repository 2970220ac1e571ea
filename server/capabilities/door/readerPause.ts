import { MINUTE, SECOND } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import { wrongCodesBetween } from './entryLog.ts';

// The tag has only 24 bits, so guessing must be slow. The reader pays for it, never the member.
const WRONG_CODES_A_MINUTE = 10;
const PAUSE = 30 * SECOND;

const selectPause = prepared((db, { id }: { id: string }) =>
  db.selectFrom('api_keys').select('pausedUntil').where('id', '=', id),
);

/** When the reader's last pause ends. One set by a clock that has since been put back does not count. */
export async function pausedUntil(tx: Db, readerId: string, now: number): Promise<number> {
  const until = (await selectPause(tx, { id: readerId }))[0]?.pausedUntil ?? 0;
  return until - now > 2 * PAUSE ? 0 : until;
}

/** Call it after logging a wrongly signed code. Codes from before the last pause are not counted again. */
export async function pauseIfGuessing(tx: Db, readerId: string, now: number): Promise<void> {
  const since = Math.max(now - MINUTE + 1, await pausedUntil(tx, readerId, now));
  if ((await wrongCodesBetween(tx, readerId, since, now)) < WRONG_CODES_A_MINUTE) return;
  await tx
    .updateTable('api_keys')
    .set({ pausedUntil: now + PAUSE })
    .where('id', '=', readerId)
    .execute();
}

import { MINUTE, SECOND } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import { wrongCodesSince } from './entryLog.ts';

// The tag has only 24 bits, so guessing must be slow. The reader pays for it, never the member.
const WRONG_CODES_A_MINUTE = 10;
const PAUSE = 30 * SECOND;

const selectPause = prepared((db, { id }: { id: string }) =>
  db.selectFrom('api_keys').select('pausedUntil').where('id', '=', id),
);

export async function pausedUntil(tx: Db, readerId: string): Promise<number> {
  return (await selectPause(tx, { id: readerId }))[0]?.pausedUntil ?? 0;
}

/** Call it after logging a wrongly signed code. Codes from before the last pause are not counted again. */
export async function pauseIfGuessing(tx: Db, readerId: string, now: number): Promise<void> {
  const since = Math.max(now - MINUTE + 1, await pausedUntil(tx, readerId));
  if ((await wrongCodesSince(tx, readerId, since)) < WRONG_CODES_A_MINUTE) return;
  await tx
    .updateTable('api_keys')
    .set({ pausedUntil: now + PAUSE })
    .where('id', '=', readerId)
    .execute();
}

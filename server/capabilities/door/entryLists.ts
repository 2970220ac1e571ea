import type { Arrival } from '../../../core/api/door.ts';
import { toInstant } from '../../../core/gymTime.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { MAX_ROWS_LISTED, withinRowLimit, type Period } from '../../platform/http/schemas.ts';
import { boundsOf } from '../catalogue/sessions.ts';
import { entriesWithPass, toMemberEntry } from '../entitlements/entryLines.ts';
import { fullName } from '../members/members.ts';

const instantOrNull = (time: number | null) => (time === null ? null : toInstant(time));

/** Every scan of a period, oldest first. */
export async function listEntries(gym: Gym, period: Period) {
  const { start, end } = boundsOf(gym, period);
  const rows = await gym.store.db
    .selectFrom('entries')
    .innerJoin('api_keys', 'api_keys.id', 'entries.readerId')
    .select(['entries.id', 'memberId as userId', 'api_keys.name as reader', 'manual', 'again'])
    .select(['at', 'receivedAt', 'reversedAt', 'result', 'basis', 'reason'])
    .where('at', '>=', start)
    .where('at', '<', end)
    .orderBy('at')
    .orderBy('entries.id')
    .limit(MAX_ROWS_LISTED + 1)
    .execute();
  return withinRowLimit(rows).map(row => ({
    ...row,
    id: String(row.id),
    at: toInstant(row.at),
    receivedAt: toInstant(row.receivedAt ?? row.at),
    reversedAt: instantOrNull(row.reversedAt),
    manual: row.manual === 1,
    again: row.again === 1,
  }));
}

/** Who was let in today, latest first. */
export async function listArrivals(gym: Gym): Promise<Arrival[]> {
  const today = gym.today();
  const { start, end } = boundsOf(gym, { from: today, to: today });
  const rows = await entriesWithPass(gym.store.db)
    .innerJoin('members', 'members.id', 'entries.memberId')
    .select(['members.id as userId', 'firstName', 'lastName'])
    .where('at', '>=', start)
    .where('at', '<', end)
    .where('result', '=', 'granted')
    .where('deletionRequestedAt', 'is', null)
    .orderBy('at', 'desc')
    .orderBy('entries.id', 'desc')
    .execute();
  return rows.map(row => ({ ...toMemberEntry(row), member: { id: row.userId, name: fullName(row) } }));
}

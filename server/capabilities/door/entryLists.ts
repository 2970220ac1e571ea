import { ENTRIES_PAGE_SIZE, type Arrival } from '../../../core/api/door.ts';
import { instantOrNull, toInstant } from '../../../core/gymTime.ts';
import { fullName } from '../../../core/profileRules.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { MAX_ROWS_LISTED, withinRowLimit, type Period } from '../../platform/http/schemas.ts';
import { orNotFound } from '../../platform/util/refusal.ts';
import { boundsOf } from '../catalogue/sessions.ts';
import { entriesWithPass, readSerial, toMemberEntry } from '../entitlements/entryLines.ts';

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

async function placeOfEntry(db: Db, id: string): Promise<{ at: number; id: number }> {
  const entry = db
    .selectFrom('entries')
    .select(['at', 'id'])
    .where('id', '=', readSerial(id) ?? 0);
  return orNotFound(await entry.executeTakeFirst(), 'entry');
}

/** A page of those who were let in today, latest first. `before` is the id of the last page's last entry. */
export async function listArrivals(gym: Gym, before?: string): Promise<Arrival[]> {
  const today = gym.today();
  const { start, end } = boundsOf(gym, { from: today, to: today });
  const last = before === undefined ? { at: end, id: 0 } : await placeOfEntry(gym.store.db, before);
  const rows = await entriesWithPass(gym.store.db)
    .innerJoin('members', 'members.id', 'entries.memberId')
    .select(['members.id as userId', 'firstName', 'lastName'])
    .where('at', '>=', start)
    .where('at', '<=', Math.min(last.at, end))
    .where(eb => eb.or([eb('at', '<', last.at), eb('entries.id', '<', last.id)]))
    .where('result', '=', 'granted')
    .where('deletionRequestedAt', 'is', null)
    .orderBy('at', 'desc')
    .orderBy('entries.id', 'desc')
    .limit(ENTRIES_PAGE_SIZE)
    .execute();
  return rows.map(row => ({ ...toMemberEntry(row), member: { id: row.userId, name: fullName(row) } }));
}

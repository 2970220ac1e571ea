import { sql, type Insertable } from 'kysely';
import type { DoorAnswer } from '../../../core/api/door.ts';
import { toInstant } from '../../../core/gymTime.ts';
import { isMinor } from '../../../core/profileRules.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row, Tables } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { MAX_ROWS_LISTED, withinRowLimit, type Period } from '../../platform/http/schemas.ts';
import { boundsOf } from '../catalogue/sessions.ts';
import { fullName, type Member } from '../members/members.ts';

export type Entry = Omit<Row<'entries'>, 'id'>;
/** What the door decided, as the log keeps it. */
export type DoorDecision = Pick<Entry, 'result'> &
  Partial<Pick<Entry, 'basis' | 'reason' | 'entitlementId' | 'entriesLeft' | 'scanAgainAt'>>;

export const NO_DETAILS = {
  basis: null,
  reason: null,
  entitlementId: null,
  entriesLeft: null,
  scanAgainAt: null,
};

export const logEntry = prepared((db, entry: Entry) => {
  const { readerId, scanId, presented, manual, memberId, at, result, basis, reason } = entry;
  const { entitlementId, entriesLeft, scanAgainAt } = entry;
  const values: Insertable<Tables['entries']> = {
    ...{ readerId, scanId, presented, manual, memberId, at, result, basis, reason },
    ...{ entitlementId, entriesLeft, scanAgainAt },
  };
  return db.insertInto('entries').values(values);
});

export const findScan = prepared((db, { readerId, scanId }: { readerId: string; scanId: string }) =>
  db.selectFrom('entries').selectAll().where('readerId', '=', readerId).where('scanId', '=', scanId),
);

/** Latest first. */
export const admissionsSince = prepared((db, { memberId, since }: { memberId: string; since: number }) =>
  db
    .selectFrom('entries')
    .select(['at', 'basis', 'presented'])
    .where('memberId', '=', memberId)
    .where('at', '>=', since)
    .where('result', '=', 'granted')
    .orderBy('at', 'desc'),
);

export async function wrongCodesSince(db: Db, readerId: string, since: number): Promise<number> {
  const { count } = await db
    .selectFrom('entries')
    .select(eb => eb.fn.count<number>('presented').distinct().as('count'))
    .where('at', '>=', since)
    // The concatenation keeps the planner on the time index, off the reader's whole history.
    .where(sql`"readerId" || ''`, '=', readerId)
    .where('reason', '=', 'invalid_code')
    .where('manual', '=', 0)
    .executeTakeFirstOrThrow();
  return count;
}

/** The same entry always gives the same answer, which is what makes a retry safe. */
export function toAnswer(gym: Gym, entry: Entry, member: Member | undefined): DoorAnswer {
  return {
    result: entry.result,
    basis: entry.basis ?? undefined,
    reason: entry.reason === null || entry.reason === 'reader_paused' ? undefined : entry.reason,
    member: member && { name: fullName(member), minor: isMinor(member.birthDate, gym.today()) },
    entriesLeft: entry.entitlementId === null ? undefined : entry.entriesLeft,
    scanAgainAt: entry.scanAgainAt === null ? undefined : toInstant(entry.scanAgainAt),
  };
}

export async function listEntries(gym: Gym, period: Period) {
  const { start, end } = boundsOf(gym, period);
  const rows = await gym.store.db
    .selectFrom('entries')
    .innerJoin('api_keys', 'api_keys.id', 'entries.readerId')
    .select([
      'entries.id',
      'memberId as userId',
      'at',
      'result',
      'basis',
      'reason',
      'manual',
      'api_keys.name as reader',
    ])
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
    manual: row.manual === 1,
  }));
}

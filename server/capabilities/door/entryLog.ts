import { sql, type Insertable } from 'kysely';
import type { DoorAnswer, DoorDetails } from '../../../core/api/door.ts';
import { toInstant } from '../../../core/gymTime.ts';
import { isMinor } from '../../../core/profileRules.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row, Tables } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { fullName, type Member } from '../members/members.ts';

export type NewEntry = Omit<Row<'entries'>, 'id' | 'reversedAt'>;

/** What the door decided, and the entitlement that paid. */
export type DoorDecision = Omit<DoorAnswer, 'member' | 'entryId' | 'reason'> &
  Partial<Pick<NewEntry, 'reason' | 'entitlementId'>>;

/** A decision as the log keeps it. */
export function toColumns(decision: DoorDecision) {
  const { result, basis, reason, entitlementId, entriesLeft, scanAgainAt, ...rest } = decision;
  const details: DoorDetails = rest;
  return {
    result,
    basis: basis ?? null,
    reason: reason ?? null,
    entitlementId: entitlementId ?? null,
    entriesLeft: entriesLeft ?? null,
    scanAgainAt: scanAgainAt === undefined ? null : Date.parse(scanAgainAt),
    details: Object.keys(details).length > 0 ? JSON.stringify(details) : null,
  };
}

const insertEntry = prepared((db, entry: NewEntry) => {
  const { readerId, scanId, presented, manual, again, memberId, at, receivedAt } = entry;
  const { result, basis, reason, entitlementId, entriesLeft, scanAgainAt, details } = entry;
  const values: Insertable<Tables['entries']> = {
    ...{ readerId, scanId, presented, manual, again, memberId, at, receivedAt },
    ...{ result, basis, reason, entitlementId, entriesLeft, scanAgainAt, details },
  };
  return db.insertInto('entries').values(values).returning('id');
});

export async function logEntry(tx: Db, entry: NewEntry): Promise<Row<'entries'>> {
  const [inserted] = await insertEntry(tx, entry);
  if (!inserted) throw new Error('The entry was not logged');
  return { ...entry, id: inserted.id, reversedAt: null };
}

export const findScan = prepared((db, { readerId, scanId }: { readerId: string; scanId: string }) =>
  db.selectFrom('entries').selectAll().where('readerId', '=', readerId).where('scanId', '=', scanId),
);

/** Those that were given back included. */
export const grantsBetween = prepared(
  (db, { memberId, from, to }: { memberId: string; from: number; to: number }) =>
    db
      .selectFrom('entries')
      .select(['at', 'basis', 'presented', 'reversedAt'])
      .where('memberId', '=', memberId)
      .where('at', '>=', from)
      .where('at', '<=', to)
      .where('result', '=', 'granted'),
);

/** By the time that they reached the server, which a guesser cannot choose. */
export async function wrongCodesBetween(db: Db, readerId: string, from: number, to: number): Promise<number> {
  const { count } = await db
    .selectFrom('entries')
    .select(eb => eb.fn.count<number>('presented').distinct().as('count'))
    // Written out so that the planner can use the partial index.
    .where(sql<boolean>`reason = 'invalid_code'`)
    .where('readerId', '=', readerId)
    .where('receivedAt', '>=', from)
    .where('receivedAt', '<=', to)
    .where('manual', '=', 0)
    .executeTakeFirstOrThrow();
  return count;
}

/** The same entry always gives the same answer, which is what makes a retry safe. */
export function toAnswer(gym: Gym, entry: Row<'entries'>, member: Member | undefined): DoorAnswer {
  return {
    result: entry.result,
    basis: entry.basis ?? undefined,
    reason: entry.reason === null || entry.reason === 'reader_paused' ? undefined : entry.reason,
    member: member && {
      id: member.id,
      name: fullName(member),
      minor: isMinor(member.birthDate, gym.today()),
    },
    entryId: entry.result === 'granted' ? String(entry.id) : undefined,
    entriesLeft: entry.entitlementId === null ? undefined : entry.entriesLeft,
    scanAgainAt: entry.scanAgainAt === null ? undefined : toInstant(entry.scanAgainAt),
    ...(entry.details === null ? undefined : (JSON.parse(entry.details) as DoorDetails)),
  };
}

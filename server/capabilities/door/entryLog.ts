import { sql, type Insertable } from 'kysely';
import type { DoorAnswer, DoorDetails } from '../../../core/api/door.ts';
import { toInstant } from '../../../core/gymTime.ts';
import { fullName, isMinor } from '../../../core/profileRules.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Row, Tables } from '../../platform/db/tables.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Member } from '../members/members.ts';

type LoggedEntry = Omit<Row<'entries'>, 'reversedAt'>;
type NewEntry = Omit<LoggedEntry, 'id'>;

/** What the door decided, and the entitlement that paid. */
export type DoorDecision = Omit<DoorAnswer, 'member' | 'entryId' | 'reason'> &
  Partial<Pick<NewEntry, 'reason' | 'entitlementId'>>;

type DecisionColumns = Pick<
  NewEntry,
  'result' | 'basis' | 'reason' | 'entitlementId' | 'entriesLeft' | 'scanAgainAt' | 'details'
>;

function toColumns(decision: DoorDecision): DecisionColumns {
  const { paidWith, alsoHolds, enteredAt, scanAgainCosts, shortfall } = decision;
  const details = JSON.stringify({
    paidWith,
    alsoHolds,
    enteredAt,
    scanAgainCosts,
    shortfall,
  } satisfies Record<keyof DoorDetails, unknown>);
  return {
    result: decision.result,
    basis: decision.basis ?? null,
    reason: decision.reason ?? null,
    entitlementId: decision.entitlementId ?? null,
    entriesLeft: decision.entriesLeft ?? null,
    scanAgainAt: decision.scanAgainAt === undefined ? null : Date.parse(decision.scanAgainAt),
    details: details === '{}' ? null : details,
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

export async function logEntry(
  tx: Db,
  decision: DoorDecision,
  scan: Omit<NewEntry, keyof DecisionColumns>,
): Promise<LoggedEntry> {
  const entry = Object.assign(toColumns(decision), scan);
  const [inserted] = await insertEntry(tx, entry);
  return Object.assign(entry, inserted);
}

export const findScan = prepared((db, { readerId, scanId }: { readerId: string; scanId: string }) =>
  db.selectFrom('entries').selectAll().where('readerId', '=', readerId).where('scanId', '=', scanId),
);

/** Those that were given back included. */
export const grantsBetween = prepared(
  (db, { memberId, from, to }: { memberId: string; from: number; to: number }) =>
    db
      .selectFrom('entries')
      .select(['at', 'basis', 'presented', 'again', 'reversedAt'])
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
export function toAnswer(gym: Gym, entry: LoggedEntry, member: Member | undefined): DoorAnswer {
  const answer: DoorAnswer = {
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
  };
  return entry.details === null ? answer : Object.assign(answer, JSON.parse(entry.details) as DoorDetails);
}

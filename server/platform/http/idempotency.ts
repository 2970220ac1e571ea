import { prepared } from '../db/prepared.ts';
import type { Db } from '../db/store.ts';
import type { Row } from '../db/tables.ts';
import type { Gym } from '../gym/gym.ts';
import { sha256 } from '../util/ids.ts';
import { Refusal } from '../util/refusal.ts';

export interface IdempotentRequest {
  /** The `Idempotency-Key` header, if there was one. */
  key: string | undefined;
  /** Whose key it is: a member's id, or `staff`. */
  sender: string;
  memberId: string;
  /** What is asked. The same key with another request is a mistake. */
  request: unknown[];
}

const select = prepared((db, { hash }: { hash: string }) =>
  db.selectFrom('idempotency_keys').select(['request', 'resultId']).where('hash', '=', hash),
);

const insert = prepared((db, { hash, memberId, request, resultId, createdAt }: Row<'idempotency_keys'>) =>
  db.insertInto('idempotency_keys').values({ hash, memberId, request, resultId, createdAt }),
);

const hashOf = (sender: string, key: string) => sha256(`${sender} ${key}`);

/** The id of what a request with this key made, if one has arrived. */
export async function resultOfKey(db: Db, sender: string, key: string): Promise<string | undefined> {
  return (await select(db, { hash: hashOf(sender, key) }))[0]?.resultId;
}

/** Runs `create` unless this key already has, and gives the id of what it made. Needs the member's lock. */
export async function createOnce(
  gym: Gym,
  tx: Db,
  attempt: IdempotentRequest,
  create: () => Promise<string>,
): Promise<string> {
  if (attempt.key === undefined) return create();
  const { memberId } = attempt;
  const hash = hashOf(attempt.sender, attempt.key);
  const request = sha256(JSON.stringify([memberId, ...attempt.request]));
  const [earlier] = await select(tx, { hash });
  if (earlier?.request === request) return earlier.resultId;
  if (earlier)
    throw new Refusal('idempotency_key_reused', 'This Idempotency-Key was used for another request.');
  const resultId = await create();
  await insert(tx, { hash, memberId, request, resultId, createdAt: gym.now() });
  return resultId;
}

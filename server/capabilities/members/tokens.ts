import { DAY } from '../../../core/gymTime.ts';
import { prepared } from '../../platform/db/prepared.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Caller } from '../../platform/http/api.ts';
import type { JournalTx } from '../../platform/journal/journal.ts';
import { newToken, sha256 } from '../../platform/util/ids.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { addressKeyOf, findMember, takeMemberLock, type Member } from './members.ts';
import { issueSecret } from './secrets.ts';

/** From the last use that was written down. */
export const TOKEN_LIFETIME = 180 * DAY;
/** A use is written down at most this often, so that an app that only reads causes no writes. */
const USE_PRECISION = 7 * DAY;

export const signInNeeded = (): Refusal => new Refusal('unauthorized', 'Sign in to continue.');

export async function issueToken(gym: Gym, tx: Db, memberId: string): Promise<string> {
  const token = newToken();
  const now = gym.now();
  await tx
    .insertInto('tokens')
    .values({ hash: sha256(token), memberId, pushToken: null, createdAt: now, lastUsedAt: now })
    .execute();
  return token;
}

const selectToken = prepared((db, { hash }: { hash: string }) =>
  db.selectFrom('tokens').select(['memberId', 'pushToken', 'lastUsedAt']).where('hash', '=', hash),
);

export async function findCaller(gym: Gym, token: string): Promise<Caller | undefined> {
  const hash = sha256(token);
  const now = gym.now();
  const [row] = await selectToken(gym.store.db, { hash });
  if (!row) return undefined;
  if (now - row.lastUsedAt >= TOKEN_LIFETIME) {
    // A phone that is told 401 signs out, which correcting the clock would not undo.
    if (gym.clock.isInDoubt())
      throw new Refusal('unavailable', "The server's clock may be wrong. Try later.");
    return undefined;
  }
  if (Math.abs(now - row.lastUsedAt) >= USE_PRECISION && !gym.clock.isInDoubt()) {
    // On a full disk the member is still answered, and a later use is written down.
    await gym.store
      .write(tx => tx.updateTable('tokens').set({ lastUsedAt: now }).where('hash', '=', hash).execute())
      .catch(() => undefined);
  }
  return { memberId: row.memberId, tokenHash: hash, pushToken: row.pushToken };
}

export async function requireStillSignedIn(db: Db, caller: Caller): Promise<void> {
  if ((await selectToken(db, { hash: caller.tokenHash })).length === 0) throw signInNeeded();
}

/** Takes the member's lock, and refuses if the token was revoked while the request waited for it. */
export async function lockCaller(gym: Gym, tx: Db, caller: Caller): Promise<void> {
  await takeMemberLock(gym, tx, caller.memberId);
  await requireStillSignedIn(tx, caller);
}

export async function memberOf(db: Db, caller: Caller): Promise<Member> {
  const member = await findMember(db, caller.memberId);
  if (!member) throw signInNeeded();
  return member;
}

export async function lockCallingMember(gym: Gym, tx: Db, caller: Caller): Promise<Member> {
  await lockCaller(gym, tx, caller);
  return memberOf(tx, caller);
}

/** Revokes the member's tokens, and each sign-in under way that could still become one. */
export async function revokeAllTokens(gym: Gym, tx: Db, member: Member): Promise<void> {
  await tx.deleteFrom('tokens').where('memberId', '=', member.id).execute();
  await tx.deleteFrom('authorization_codes').where('memberId', '=', member.id).execute();
  await tx.deleteFrom('address_proofs').where('addressKey', '=', addressKeyOf(gym, member)).execute();
}

/** Signs the member out everywhere, and kills the codes of every phone. */
export async function resetAccess(gym: Gym, { tx, record }: JournalTx, member: Member): Promise<void> {
  await revokeAllTokens(gym, tx, member);
  await issueSecret(gym, tx, member.id);
  await record({ kind: 'access_reset', member: sha256(member.id) });
}

export function signOut(gym: Gym, caller: Caller, everywhere: boolean): Promise<void> {
  return gym.journal.write(async journalTx => {
    const member = await lockCallingMember(gym, journalTx.tx, caller);
    if (everywhere) return resetAccess(gym, journalTx, member);
    await journalTx.tx.deleteFrom('tokens').where('hash', '=', caller.tokenHash).execute();
    await journalTx.record({ kind: 'token_revoked', token: caller.tokenHash });
  });
}

/** A push token names a phone, so it leaves whoever was signed in there before. */
export function savePushToken(gym: Gym, caller: Caller, pushToken: string): Promise<void> {
  return gym.store.write(async tx => {
    await lockCaller(gym, tx, caller);
    await tx.updateTable('tokens').set({ pushToken: null }).where('pushToken', '=', pushToken).execute();
    await tx.updateTable('tokens').set({ pushToken }).where('hash', '=', caller.tokenHash).execute();
  });
}

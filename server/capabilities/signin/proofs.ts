import { MINUTE } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { emailHash } from '../../platform/mail/email.ts';
import { lockMemberByEmail, type Member } from '../members/members.ts';
import { flowExpiredError, type Flow } from './flow.ts';

const PROOF_LIFETIME = 30 * MINUTE;

export async function dropProof(tx: Db, flow: Flow): Promise<void> {
  await tx.deleteFrom('address_proofs').where('flowId', '=', flow.id).execute();
}

export async function markEmailVerified(gym: Gym, tx: Db, flow: Flow): Promise<void> {
  const proof = {
    addressKey: emailHash(gym, flow.email),
    codeHash: null,
    expiresAt: gym.now() + PROOF_LIFETIME,
  };
  await tx
    .insertInto('address_proofs')
    .values({ flowId: flow.id, ...proof })
    .onConflict(conflict => conflict.column('flowId').doUpdateSet(proof))
    .execute();
}

export async function isEmailVerified(gym: Gym, tx: Db, flow: Flow): Promise<boolean> {
  const proof = await tx
    .selectFrom('address_proofs')
    .select('codeHash')
    .where('flowId', '=', flow.id)
    .where('addressKey', '=', emailHash(gym, flow.email))
    .where('expiresAt', '>', gym.now())
    .executeTakeFirst();
  return proof?.codeHash === null;
}

/** Locks a verified address, and gives its member if it has one. */
export async function lockVerifiedEmail(gym: Gym, tx: Db, flow: Flow): Promise<Member | undefined> {
  const member = await lockMemberByEmail(gym, tx, flow.email);
  if (!(await isEmailVerified(gym, tx, flow))) throw flowExpiredError(flow.locale);
  return member;
}

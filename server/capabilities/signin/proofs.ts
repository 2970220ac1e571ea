import { randomInt } from 'node:crypto';
import { MINUTE } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Problem } from '../../platform/http/pages.ts';
import { clearLimits, countAgainstLimit, isAtLimit } from '../../platform/limits/limits.ts';
import { emailHash } from '../../platform/mail/email.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage } from '../../platform/mail/renderMessage.ts';
import { lockMemberByEmail, type Member } from '../members/members.ts';
import { flowExpiredError, type Flow } from './flow.ts';

const CODE_LIFETIME = 10 * MINUTE;
const PROOF_LIFETIME = 30 * MINUTE;

// Keyed, since a plain hash of six digits gives them away.
const hashOf = (gym: Gym, flow: Flow, code: string) => gym.vault.fingerprint(`code ${flow.id} ${code}`);

export async function dropProof(tx: Db, flow: Flow): Promise<void> {
  await tx.deleteFrom('address_proofs').where('flowId', '=', flow.id).execute();
}

async function saveProof(
  gym: Gym,
  tx: Db,
  flow: Flow,
  codeHash: string | null,
  lifetime: number,
): Promise<void> {
  const proof = { addressKey: emailHash(gym, flow.email), codeHash, expiresAt: gym.now() + lifetime };
  await tx
    .insertInto('address_proofs')
    .values({ flowId: flow.id, ...proof })
    .onConflict(conflict => conflict.column('flowId').doUpdateSet(proof))
    .execute();
}

function liveProof(gym: Gym, tx: Db, flow: Flow) {
  return tx
    .selectFrom('address_proofs')
    .select('codeHash')
    .where('flowId', '=', flow.id)
    .where('addressKey', '=', emailHash(gym, flow.email))
    .where('expiresAt', '>', gym.now())
    .executeTakeFirst();
}

export const markEmailVerified = (gym: Gym, tx: Db, flow: Flow): Promise<void> =>
  saveProof(gym, tx, flow, null, PROOF_LIFETIME);

/** Does the same whether or not the address has an account. */
export function sendCode(gym: Gym, flow: Flow): Promise<Problem | undefined> {
  const key = emailHash(gym, flow.email);
  return gym.store.write(async tx => {
    await lockMemberByEmail(gym, tx, flow.email);
    if (
      (await isAtLimit(gym, tx, 'wrong_codes', key)) ||
      !(await countAgainstLimit(gym, tx, 'codes_sent', key))
    ) {
      return 'too_many_codes';
    }
    const code = String(randomInt(1_000_000)).padStart(6, '0');
    await saveProof(gym, tx, flow, hashOf(gym, flow, code), CODE_LIFETIME);
    const { mail } = renderMessage(gym, flow, words =>
      (flow.kind === '/auth' ? words.signInCode : words.deletionCode)(code),
    );
    await queueMail(gym, tx, mail);
    return undefined;
  });
}

/** Proves the flow's address, or says what is wrong. Failures count by address, across codes and flows. */
export async function checkCode(gym: Gym, flow: Flow, typed: string): Promise<Problem | undefined> {
  const code = typed.replace(/[\s-]/g, '');
  if (!/^\d{6}$/.test(code)) return 'code_format';
  const key = emailHash(gym, flow.email);
  return gym.store.write(async tx => {
    await lockMemberByEmail(gym, tx, flow.email);
    if (await isAtLimit(gym, tx, 'wrong_codes', key)) return 'too_many_codes';
    const proof = await liveProof(gym, tx, flow);
    if (!proof?.codeHash) return 'expired_code';
    if (proof.codeHash !== hashOf(gym, flow, code)) {
      await countAgainstLimit(gym, tx, 'wrong_codes', key);
      if (await isAtLimit(gym, tx, 'wrong_codes', key)) await dropProof(tx, flow);
      return 'wrong_code';
    }
    await clearLimits(tx, ['wrong_codes', 'codes_sent'], key);
    await markEmailVerified(gym, tx, flow);
    return undefined;
  });
}

/** Locks a proved address, and gives its member if it has one. */
export async function lockVerifiedEmail(gym: Gym, tx: Db, flow: Flow): Promise<Member | undefined> {
  const member = await lockMemberByEmail(gym, tx, flow.email);
  if ((await liveProof(gym, tx, flow))?.codeHash !== null) throw flowExpiredError(flow.locale);
  return member;
}

import { MINUTE } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Problem } from '../../platform/http/pages.ts';
import { clearLimits, countAgainstLimit, isAtLimit } from '../../platform/limits/limits.ts';
import { emailHash } from '../../platform/mail/email.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage } from '../../platform/mail/renderMessage.ts';
import { newId } from '../../platform/util/ids.ts';
import { lockMemberByEmail } from '../members/members.ts';
import type { Flow } from './flow.ts';
import { isEmailVerified, markEmailVerified } from './proofs.ts';

const CODE_LIFETIME = 10 * MINUTE;
const USUAL_DIGITS = 6;
/** Once an address has had its day's wrong codes, its codes are too long to guess, and nobody is locked out. */
const LONG_DIGITS = 12;

const digitsFor = async (gym: Gym, tx: Db, addressKey: string) =>
  (await isAtLimit(gym, tx, 'wrong_codes', addressKey)) ? LONG_DIGITS : USUAL_DIGITS;

/** Only the server key turns a stored seed into its code, so the same code can be mailed again. */
function codeFrom(gym: Gym, seed: string, digits: number): string {
  const number = Buffer.from(gym.vault.fingerprint(`code ${digits} ${seed}`), 'base64url').readBigUInt64BE();
  return String(number).padStart(digits, '0').slice(-digits);
}

/** An address has one live code at most, so asking for more makes guessing no easier. */
async function liveSeed(gym: Gym, tx: Db, addressKey: string): Promise<string | undefined> {
  const row = await tx
    .selectFrom('address_proofs')
    .select('codeHash')
    .where('addressKey', '=', addressKey)
    .where('codeHash', 'is not', null)
    .where('expiresAt', '>', gym.now())
    .executeTakeFirst();
  return row?.codeHash ?? undefined;
}

async function dropCode(tx: Db, addressKey: string): Promise<void> {
  await tx
    .deleteFrom('address_proofs')
    .where('addressKey', '=', addressKey)
    .where('codeHash', 'is not', null)
    .execute();
}

/** Does the same whether or not the address has an account. */
export function sendCode(gym: Gym, flow: Flow, network: string): Promise<Problem | undefined> {
  const addressKey = emailHash(gym, flow.email);
  return gym.store.write(async tx => {
    await lockMemberByEmail(gym, tx, flow.email);
    if (await isAtLimit(gym, tx, `wrong_codes_from_network ${network}`, addressKey)) return 'too_many_codes';
    const live = await liveSeed(gym, tx, addressKey);
    // Others' requests can stop the repeats of a code, never a new one.
    const mayMail =
      (await countAgainstLimit(gym, tx, `codes_sent_from_network ${network}`, addressKey)) &&
      ((await countAgainstLimit(gym, tx, 'codes_sent', addressKey)) || live === undefined);
    if (!mayMail) return live === undefined ? 'too_many_codes' : 'too_many_mails';

    const seed = live ?? newId();
    const expiresAt = gym.now() + CODE_LIFETIME;
    await dropCode(tx, addressKey);
    await tx
      .insertInto('address_proofs')
      .values({ flowId: newId(), addressKey, codeHash: seed, expiresAt })
      .execute();
    const code = codeFrom(gym, seed, await digitsFor(gym, tx, addressKey));
    const { mail } = renderMessage(gym, flow, words =>
      (flow.kind === '/auth' ? words.signInCode : words.deletionCode)(code),
    );
    await queueMail(gym, tx, mail, { expiresAt });
    return undefined;
  });
}

/** Verifies the flow's address, or says what is wrong. A code works on any page, wherever it was asked for. */
export async function checkCode(
  gym: Gym,
  flow: Flow,
  typed: string,
  network: string,
): Promise<Problem | undefined> {
  const code = typed.normalize('NFKC').replace(/[\s\p{Cf}-]/gu, '');
  if (!/^\d+$/.test(code) || ![USUAL_DIGITS, LONG_DIGITS].includes(code.length)) return 'code_format';
  const addressKey = emailHash(gym, flow.email);
  const fromHere = `wrong_codes_from_network ${network}` as const;
  return gym.store.write(async tx => {
    await lockMemberByEmail(gym, tx, flow.email);
    // Reloading the page that followed sends the spent code again.
    if (await isEmailVerified(gym, tx, flow)) return undefined;
    if (await isAtLimit(gym, tx, fromHere, addressKey)) return 'too_many_codes';
    const seed = await liveSeed(gym, tx, addressKey);
    const digits = await digitsFor(gym, tx, addressKey);
    if (seed === undefined || code.length !== digits) return 'expired_code';
    if (code !== codeFrom(gym, seed, digits)) {
      await countAgainstLimit(gym, tx, fromHere, addressKey);
      await countAgainstLimit(gym, tx, 'wrong_codes', addressKey);
      if ((await digitsFor(gym, tx, addressKey)) !== digits) await dropCode(tx, addressKey);
      return (await isAtLimit(gym, tx, fromHere, addressKey)) ? 'too_many_codes' : 'wrong_code';
    }
    await dropCode(tx, addressKey);
    await clearLimits(tx, [fromHere, `codes_sent_from_network ${network}`, 'codes_sent'], addressKey);
    await markEmailVerified(gym, tx, flow);
    return undefined;
  });
}

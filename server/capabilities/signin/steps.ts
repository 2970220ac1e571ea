import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { Page } from '../../platform/http/pages.ts';
import { clearLimits, countAgainstLimit } from '../../platform/limits/limits.ts';
import { emailHash, emailSchema } from '../../platform/mail/email.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { formatsFor } from '../../platform/wording/formats.ts';
import {
  createMember,
  findMemberByEmail,
  isFrozen,
  lockMemberByEmail,
  updateMember,
  type Member,
} from '../members/members.ts';
import { checkProfileFields } from '../members/profile.ts';
import { resetAccess } from '../members/tokens.ts';
import { issueAuthorizationCode, returnUrl } from './authorizationCodes.ts';
import { flowExpiredError, flowPage, type Flow } from './flow.ts';
import type { FormResult, Submission } from './flowForms.ts';
import { hasAllowedLength, hashPassword, isRightPassword } from './passwords.ts';
import { dropProof, lockVerifiedEmail, markEmailVerified } from './proofs.ts';

/** What follows once it is known who holds the address. Needs the address's lock. */
export async function nextStep(
  gym: Gym,
  tx: Db,
  flow: Flow,
  member: Member | undefined,
): Promise<FormResult> {
  const { request, locale } = flow;
  if (!request) throw flowExpiredError(locale);
  if (!member) return flowPage(gym, flow, 'profile');
  if (member.eraseAt !== null) {
    const eraseOn = formatsFor(locale, gym.config.timeZone).dateAndClock(member.eraseAt);
    return flowPage(gym, flow, 'frozen', { eraseOn });
  }
  if (member.consentAt === null) return flowPage(gym, flow, 'consent', { firstName: member.firstName });
  if (flow.resetsPassword) return flowPage(gym, flow, 'new-password');
  await dropProof(tx, flow);
  return {
    redirect: returnUrl(request, { code: await issueAuthorizationCode(gym, tx, member.id, request) }),
  };
}

export function continueSignIn(gym: Gym, flow: Flow): Promise<FormResult> {
  return gym.store.write(async tx => nextStep(gym, tx, flow, await lockVerifiedEmail(gym, tx, flow)));
}

/** A member whom the gym imported or added accepts the rules at their first sign-in. */
export function acceptRules(gym: Gym, { flow, typed }: Submission<'consent'>): Promise<FormResult> {
  return gym.store.write(async tx => {
    const member = await lockVerifiedEmail(gym, tx, flow);
    if (member?.consentAt !== null || isFrozen(member)) return nextStep(gym, tx, flow, member);
    if (typed.consent === '') {
      return flowPage(gym, flow, 'consent', {
        firstName: member.firstName,
        problems: { consent: 'must_tick' },
      });
    }
    // The gym could only guess their language.
    const accepted = { consentAt: gym.now(), locale: flow.locale };
    await updateMember(tx, member.id, accepted);
    return nextStep(gym, tx, flow, { ...member, ...accepted });
  });
}

/** The narrowest first, so that attempts which a network's own limit stops use up nobody else's. */
const passwordLimits = (network: string) =>
  [
    `wrong_passwords_from_network ${network}`,
    `daily_wrong_passwords_from_network ${network}`,
    'wrong_passwords',
  ] as const;

async function countPasswordAttempt(gym: Gym, tx: Db, network: string, addressKey: string): Promise<boolean> {
  for (const name of passwordLimits(network)) {
    if (!(await countAgainstLimit(gym, tx, name, addressKey))) return false;
  }
  return true;
}

export async function signInWithPassword(
  gym: Gym,
  { flow, typed, network }: Submission<'email' | 'password'>,
) {
  const refuse = (problems: Page['problems']) =>
    flowPage(gym, flow, 'sign-in', { typed: { email: typed.email }, problems });
  const { data: email } = emailSchema.safeParse(typed.email);
  if (!email) return refuse({ passwordEmail: 'invalid_email' });

  // Counted before the check, so that simultaneous guesses cannot slip past the limit.
  const key = emailHash(gym, email);
  if (!(await gym.store.write(tx => countPasswordAttempt(gym, tx, network, key)))) {
    return refuse({ password: 'too_many_passwords' });
  }
  const passwordHash = (await findMemberByEmail(gym.store.db, email))?.passwordHash;
  if (!(await isRightPassword(passwordHash, typed.password))) return refuse({ password: 'wrong_password' });

  return gym.store.write(async tx => {
    const member = await lockMemberByEmail(gym, tx, email);
    if (!member || member.passwordHash !== passwordHash) return refuse({ password: 'wrong_password' });
    await clearLimits(tx, passwordLimits(network), key);
    // Another id: knowing the password must not count as a code in a flow that replaces it.
    const proved = { ...flow, id: sha256(`password ${flow.id}`), email, resetsPassword: false };
    if (isFrozen(member)) await markEmailVerified(gym, tx, proved);
    return nextStep(gym, tx, proved, member);
  });
}

export const PROFILE_FIELDS = ['firstName', 'lastName', 'birthDate', 'phone', 'password', 'consent'] as const;

/** Hashing is slow, so it is done outside the transaction, and only for someone who has proved an address. */
async function hashForProved(gym: Gym, flow: Flow, password: string): Promise<string> {
  await gym.store.write(tx => lockVerifiedEmail(gym, tx, flow));
  return hashPassword(password);
}

export async function signUp(gym: Gym, flow: Flow, typed: Record<(typeof PROFILE_FIELDS)[number], string>) {
  const { password, consent, ...identity } = typed;
  const { values, problems: identityProblems } = checkProfileFields(gym, identity);
  const problems: Page['problems'] = { ...identityProblems };
  if (password !== '' && !hasAllowedLength(password)) problems.password = 'password_length';
  if (consent === '') problems.consent = 'must_tick';
  if (Object.keys(problems).length > 0) return flowPage(gym, flow, 'profile', { typed, problems });

  const passwordHash = password === '' ? null : await hashForProved(gym, flow, password);
  const { firstName = '', lastName = '', birthDate = '', phone = null } = values;
  const { email, locale } = flow;
  return gym.store.write(async tx => {
    const member =
      (await lockVerifiedEmail(gym, tx, flow)) ??
      (await createMember(gym, tx, { email, locale, firstName, lastName, birthDate, phone, passwordHash }));
    return nextStep(gym, tx, { ...flow, resetsPassword: false }, member);
  });
}

export async function replacePassword(
  gym: Gym,
  { flow, typed: { password }, network }: Submission<'password'>,
): Promise<FormResult> {
  if (!flow.resetsPassword) throw flowExpiredError(flow.locale);
  if (!hasAllowedLength(password)) {
    return flowPage(gym, flow, 'new-password', { problems: { password: 'password_length' } });
  }
  const passwordHash = await hashForProved(gym, flow, password);
  return gym.journal.write(async journalTx => {
    const { tx, record } = journalTx;
    const member = await lockVerifiedEmail(gym, tx, flow);
    if (!member || isFrozen(member) || member.consentAt === null) return nextStep(gym, tx, flow, member);
    await updateMember(tx, member.id, { passwordHash });
    await clearLimits(tx, passwordLimits(network), emailHash(gym, flow.email));
    await record({ kind: 'password_changed', member: sha256(member.id) });
    await resetAccess(gym, journalTx, member);
    return nextStep(gym, tx, { ...flow, resetsPassword: false }, member);
  });
}

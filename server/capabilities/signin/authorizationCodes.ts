import { MINUTE } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { newToken, sha256 } from '../../platform/util/ids.ts';
import { takeMemberLock } from '../members/members.ts';
import { issueToken } from '../members/tokens.ts';
import type { AuthorizationRequest } from './flow.ts';

/** Long enough for an app that was killed meanwhile to start again. */
const CODE_LIFETIME = 5 * MINUTE;

/** The address that takes the user back to the app. */
export function returnUrl(
  { redirectUri, state }: AuthorizationRequest,
  outcome: Record<string, string>,
): string {
  return `${redirectUri}?${new URLSearchParams({ ...outcome, state })}`;
}

export async function issueAuthorizationCode(
  gym: Gym,
  tx: Db,
  memberId: string,
  { challenge, redirectUri }: AuthorizationRequest,
): Promise<string> {
  const code = newToken();
  await tx
    .insertInto('authorization_codes')
    .values({ hash: sha256(code), memberId, challenge, redirectUri, expiresAt: gym.now() + CODE_LIFETIME })
    .execute();
  return code;
}

/** Gives a token, or nothing. Either way the code is spent. */
export function redeemAuthorizationCode(
  gym: Gym,
  { code, verifier, redirectUri }: { code: string; verifier: string; redirectUri: string },
): Promise<string | undefined> {
  const hash = sha256(code);
  return gym.store.write(async tx => {
    const owner = await tx
      .selectFrom('authorization_codes')
      .select('memberId')
      .where('hash', '=', hash)
      .executeTakeFirst();
    if (!owner) return undefined;
    await takeMemberLock(gym, tx, owner.memberId);
    const grant = await tx
      .deleteFrom('authorization_codes')
      .where('hash', '=', hash)
      .returningAll()
      .executeTakeFirst();
    const valid =
      grant &&
      grant.expiresAt > gym.now() &&
      grant.redirectUri === redirectUri &&
      grant.challenge === sha256(verifier);
    return valid ? issueToken(gym, tx, grant.memberId) : undefined;
  });
}

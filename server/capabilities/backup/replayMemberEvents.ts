import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { newAddressIn } from '../../platform/journal/addressChanged.ts';
import type { JournalEntry } from '../../platform/journal/journal.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { freezeAccount, unfreezeAccount } from '../deletion/request.ts';
import { findMember, findMemberByEmail, updateMember, type Member } from '../members/members.ts';
import { issueSecret } from '../members/secrets.ts';
import { revokeAllTokens } from '../members/tokens.ts';
import { stopRenewal } from '../shop/renewalHandover.ts';

type MemberEntry = Extract<JournalEntry, { member: string }>;

/** By product, since the period that held the renewal may have been bought after the backup. */
async function stopRenewalsOf(tx: Db, memberId: string, productId: string): Promise<void> {
  const renewing = await tx
    .selectFrom('entitlements')
    .selectAll()
    .where('memberId', '=', memberId)
    .where('productId', '=', productId)
    .where('autoRenew', '=', 1)
    .execute();
  for (const held of renewing) await stopRenewal(tx, held);
}

async function changeAddress(tx: Db, memberId: string, email: string | null): Promise<void> {
  // Whoever has it in the backup had given it up by then.
  const holder = email === null ? undefined : await findMemberByEmail(tx, email);
  if (holder) await updateMember(tx, holder.id, { email: null });
  await updateMember(tx, memberId, { email });
}

async function replayEvent(gym: Gym, tx: Db, member: Member, entry: MemberEntry): Promise<void> {
  const at = Math.min(entry.at, gym.now());
  switch (entry.kind) {
    case 'deletion_requested':
      return void (await freezeAccount({ ...gym, now: () => at }, tx, member, at));
    case 'deletion_withdrawn':
      return unfreezeAccount(gym, tx, member.id);
    case 'password_changed':
      // The new password is not in the backup; the member signs in with a code by e-mail.
      return updateMember(tx, member.id, { passwordHash: null });
    case 'access_reset':
      await revokeAllTokens(gym, tx, member);
      if (member.deletionRequestedAt === null) await issueSecret(gym, tx, member.id);
      return;
    case 'bar_changed':
      return updateMember(tx, member.id, { barredAt: entry.barred ? at : null });
    case 'address_changed':
      return changeAddress(tx, member.id, newAddressIn(gym.vault, entry));
    case 'renewal_stopped':
      return stopRenewalsOf(tx, member.id, entry.product);
  }
}

/** Applies, in their order, the entries that are about a member. */
export async function replayMemberEvents(gym: Gym, tx: Db, entries: JournalEntry[]): Promise<void> {
  const members = await tx
    .selectFrom('members')
    .leftJoin('access_secrets', 'access_secrets.memberId', 'members.id')
    .select(['id', 'issuedAt', 'deletionRequestedAt'])
    .execute();
  const byHash = new Map(members.map(member => [sha256(member.id), member]));
  for (const entry of entries.filter(entry => 'member' in entry)) {
    const restored = byHash.get(entry.member);
    if (!restored) continue;
    // Release 1.0.0 numbered nothing. Each of its events replaced the member's secret or froze them, so the
    // time of that tells which ones the backup holds.
    if (entry.seq === undefined && entry.at <= (restored.issuedAt ?? restored.deletionRequestedAt ?? 0))
      continue;
    const member = await findMember(tx, restored.id);
    if (member) await replayEvent(gym, tx, member, entry);
  }
}

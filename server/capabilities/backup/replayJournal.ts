import { readCounter, setCounter } from '../../platform/db/counters.ts';
import { inChunks } from '../../platform/db/inChunks.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { JournalEntry } from '../../platform/journal/journal.ts';
import { sha256 } from '../../platform/util/ids.ts';
import { eraseMember } from '../deletion/erasure.ts';
import { freezeAccount, unfreezeAccount } from '../deletion/request.ts';
import { updateMember, type Member } from '../members/members.ts';
import { issueSecret } from '../members/secrets.ts';
import { revokeAllTokens } from '../members/tokens.ts';
import { invoiceCounter } from '../shop/invoices.ts';
import { readJournal } from './journalFile.ts';

type MemberEntry = Extract<JournalEntry, { member: string }>;

export interface ReplayReport {
  frozen: number;
  erased: number;
  lostInvoices: { year: number; first: number; last: number }[];
  stoppedRenewals: { email: string; product: string; ended: string }[];
}

async function replayEvent(gym: Gym, tx: Db, member: Member, { kind, at }: MemberEntry): Promise<void> {
  if (kind === 'deletion_requested') await freezeAccount({ ...gym, now: () => at }, tx, member, at);
  if (kind === 'deletion_withdrawn') await unfreezeAccount(gym, tx, member.id);
  // The new password is not in the backup; the member signs in with a code by e-mail.
  if (kind === 'password_changed') await updateMember(tx, member.id, { passwordHash: null });
  if (kind === 'access_reset') {
    await revokeAllTokens(gym, tx, member);
    await issueSecret(gym, tx, member.id);
  }
}

/**
 * Each of a member's events replaces their secret or freezes them, no earlier than its `at`. So the time of
 * that in the backup tells which events it already holds, and those are not repeated.
 */
async function replayMemberEvents(gym: Gym, tx: Db, journal: JournalEntry[]): Promise<void> {
  const byMember = Map.groupBy(
    journal.filter(entry => 'member' in entry),
    entry => entry.member,
  );
  const members = await tx
    .selectFrom('members')
    .leftJoin('access_secrets', 'access_secrets.memberId', 'members.id')
    .selectAll('members')
    .select('issuedAt')
    .execute();
  for (const { issuedAt, ...member } of members) {
    const knownUntil = issuedAt ?? member.deletionRequestedAt ?? 0;
    for (const entry of byMember.get(sha256(member.id)) ?? []) {
      if (entry.at > knownUntil) await replayEvent(gym, tx, member, entry);
    }
  }
}

async function replayRevocations(tx: Db, journal: JournalEntry[]): Promise<void> {
  const tokens = journal.flatMap(entry => (entry.kind === 'token_revoked' ? entry.token : []));
  await inChunks(tokens, hashes => tx.deleteFrom('tokens').where('hash', 'in', hashes).execute());
  for (const { key, at } of journal.filter(entry => entry.kind === 'key_revoked')) {
    await tx
      .updateTable('api_keys')
      .set({ revokedAt: at })
      .where('hash', '=', key)
      .where('revokedAt', 'is', null)
      .execute();
  }
}

async function skipUsedInvoiceNumbers(
  tx: Db,
  journal: JournalEntry[],
): Promise<ReplayReport['lostInvoices']> {
  const lost = [];
  for (const { year, number } of journal.filter(entry => entry.kind === 'invoice_numbered')) {
    const known = await readCounter(tx, invoiceCounter(year));
    if (known >= number) continue;
    await setCounter(tx, invoiceCounter(year), number);
    lost.push({ year, first: known + 1, last: number });
  }
  return lost;
}

/** A renewal that is due may have been charged under an order that is lost. A pending order is safe to charge again. */
async function stopDueRenewals(gym: Gym, tx: Db): Promise<ReplayReport['stoppedRenewals']> {
  const underWay = tx
    .selectFrom('orders')
    .select('renewalOf')
    .where('status', '=', 'pending')
    .where('renewalOf', 'is not', null);
  const due = await tx
    .selectFrom('entitlements')
    .innerJoin('members', 'members.id', 'entitlements.memberId')
    .select(['entitlements.id', 'email', 'name', 'endsAt'])
    .where('autoRenew', '=', 1)
    .where('endsAt', '<=', gym.today())
    .where('entitlements.id', 'not in', underWay)
    .orderBy('email')
    .execute();
  await inChunks(
    due.map(({ id }) => id),
    ids => tx.updateTable('entitlements').set({ autoRenew: 0 }).where('id', 'in', ids).execute(),
  );
  return due.map(({ email, name, endsAt }) => ({ email: email ?? '', product: name, ended: endsAt }));
}

/** Applies to a restored database what must not be undone. Twice is harmless. */
export async function replayJournal(gym: Gym): Promise<ReplayReport> {
  await gym.journal.flush();
  const journal = readJournal(gym.config);
  const replayed = await gym.store.writeExclusive(async tx => {
    // This mail has been sent since, and these codes used.
    for (const table of ['outbox', 'address_proofs', 'authorization_codes', 'job_claims'] as const) {
      await tx.deleteFrom(table).execute();
    }
    await replayRevocations(tx, journal);
    await replayMemberEvents(gym, tx, journal);
    const leaving = await tx.selectFrom('members').selectAll().where('eraseAt', 'is not', null).execute();
    const overdue = leaving.filter(({ eraseAt }) => Number(eraseAt) <= gym.now());
    for (const member of overdue) await eraseMember(gym, tx, member);
    return {
      frozen: leaving.length - overdue.length,
      erased: overdue.length,
      lostInvoices: await skipUsedInvoiceNumbers(tx, journal),
      stoppedRenewals: await stopDueRenewals(gym, tx),
    };
  });
  await gym.store.compact();
  return replayed;
}

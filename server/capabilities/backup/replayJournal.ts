import { sql } from 'kysely';
import { fullName } from '../../../core/profileRules.ts';
import { requireCompaction } from '../../platform/db/compactionDebt.ts';
import { readCounter, setCounter } from '../../platform/db/counters.ts';
import { inChunks } from '../../platform/db/inChunks.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import type { JournalEntry } from '../../platform/journal/journal.ts';
import { numberOf, readJournal } from '../../platform/journal/journalLines.ts';
import { Postponed } from '../../platform/util/postponed.ts';
import { compactionJob } from '../deletion/compaction.ts';
import { eraseMember } from '../deletion/erasure.ts';
import { invoiceCounter } from '../shop/invoices.ts';
import { appliedUpTo, markApplied, type CheckedJournal } from './journalCheck.ts';
import { latestOfEach } from './journalSummary.ts';
import { replayImportMarks } from './replayImportMarks.ts';
import { replayMemberEvents } from './replayMemberEvents.ts';

export interface ReplayReport {
  frozen: number;
  erased: number;
  /** When the first of those members asked for deletion. */
  oldestRequest: number | null;
  lostInvoices: { year: number; first: number; last: number }[];
  stoppedRenewals: { email: string; product: string; ends: string; member: string }[];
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
  // The invoices kept from the replaced database count too, in case the journal is lost.
  const kept = await tx
    .selectFrom('invoices')
    .select(eb => eb.fn.max('number').as('last'))
    .groupBy(sql`substr(number, 1, 4)`)
    .execute();
  const used = [
    ...journal.filter(entry => entry.kind === 'invoice_numbered'),
    ...kept.map(({ last }) => ({ year: Number(last.slice(0, 4)), number: Number(last.slice(5)) })),
  ];
  const lost = [];
  for (const { year, number } of used.sort((a, b) => b.number - a.number)) {
    const known = await readCounter(tx, invoiceCounter(year));
    if (known >= number) continue;
    await setCounter(tx, invoiceCounter(year), number);
    lost.push({ year, first: known + 1, last: number });
  }
  return lost;
}

/**
 * A renewal that is due may have been charged under an order that is lost, and those of `ended` were over
 * in the replaced database. A pending order is safe to charge again.
 */
async function stopDoubtfulRenewals(
  gym: Gym,
  tx: Db,
  ended: Set<string>,
): Promise<ReplayReport['stoppedRenewals']> {
  const underWay = tx
    .selectFrom('orders')
    .select('renewalOf')
    .where('status', '=', 'pending')
    .where('renewalOf', 'is not', null);
  const renewing = await tx
    .selectFrom('entitlements')
    .innerJoin('members', 'members.id', 'entitlements.memberId')
    .select(['entitlements.id', 'email', 'firstName', 'lastName', 'name', 'endsAt'])
    .where('autoRenew', '=', 1)
    .where('entitlements.id', 'not in', underWay)
    .orderBy('email')
    .execute();
  const doubtful = renewing.filter(({ id, endsAt }) => endsAt <= gym.today() || ended.has(id));
  await inChunks(
    doubtful.map(({ id }) => id),
    ids => tx.updateTable('entitlements').set({ autoRenew: 0 }).where('id', 'in', ids).execute(),
  );
  return doubtful.map(held => ({
    email: held.email ?? '',
    product: held.name,
    ends: held.endsAt,
    member: fullName(held),
  }));
}

/** Applies to a restored database what must not be undone, in the order of events. Twice is harmless. */
export async function replayJournal(
  gym: Gym,
  checked: CheckedJournal,
  endedRenewalIds: string[] = [],
): Promise<ReplayReport> {
  await gym.journal.flush();
  const journal = latestOfEach(readJournal(gym.config));
  const replayed = await gym.store.writeExclusive(async tx => {
    // This mail has been sent since, and these codes used.
    for (const table of ['outbox', 'address_proofs', 'authorization_codes', 'job_claims'] as const) {
      await tx.deleteFrom(table).execute();
    }
    await replayRevocations(tx, journal);
    const applied = await appliedUpTo(tx);
    await replayMemberEvents(
      gym,
      tx,
      journal.filter(entry => applied === 0 || numberOf(entry) > applied),
    );
    await replayImportMarks(tx, journal);
    await markApplied(gym, tx, checked);
    const leaving = await tx.selectFrom('members').selectAll().where('eraseAt', 'is not', null).execute();
    const overdue = leaving.filter(({ eraseAt }) => Number(eraseAt) <= gym.now());
    for (const member of overdue) await eraseMember(gym, tx, member);
    // The dropped mail can name someone who has been erased.
    if (gym.store.engine === 'postgres') await requireCompaction(tx, gym.now());
    const requests = leaving.map(member => Number(member.deletionRequestedAt));
    return {
      frozen: leaving.length - overdue.length,
      erased: overdue.length,
      oldestRequest: requests.length > 0 ? Math.min(...requests) : null,
      lostInvoices: await skipUsedInvoiceNumbers(tx, journal),
      stoppedRenewals: await stopDoubtfulRenewals(gym, tx, new Set(endedRenewalIds)),
    };
  });
  await gym.journal.flush();
  // If a reader is in the way, the server does it later.
  await compactionJob.run(gym, new AbortController().signal, true).catch((error: unknown) => {
    if (!(error instanceof Postponed)) throw error;
  });
  return replayed;
}

import { sql } from 'kysely';
import { requireCompaction } from '../../platform/db/compactionDebt.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { forEachSettled, nightlyJob } from '../../platform/jobs/job.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage } from '../../platform/mail/renderMessage.ts';
import { GONE_WITHIN } from '../../platform/util/retention.ts';
import { addressKeyOf, lockMember, takeAddressLock, type Member } from '../members/members.ts';
import { oldestKeptOn } from '../shop/invoices.ts';
import { rowsAbout } from './personalData.ts';
import { keepUnsettledCharges } from './unsettledCharges.ts';

/** Needs the member's lock. */
export async function eraseMember(gym: Gym, tx: Db, member: Member): Promise<void> {
  await keepUnsettledCharges(tx, member.id);
  for (const { table, onErasure, link, value } of rowsAbout(member.id, addressKeyOf(gym, member))) {
    const change =
      onErasure === 'erased'
        ? sql`delete from ${sql.table(table)}`
        : sql`update ${sql.table(table)} set ${sql.ref(link)} = null`;
    await sql`${change} where ${sql.ref(link)} = ${value}`.execute(tx);
  }
  await requireCompaction(tx, (member.deletionRequestedAt ?? gym.now()) + GONE_WITHIN);
}

function eraseIfStillDue(gym: Gym, { id, email }: Pick<Member, 'id' | 'email'>): Promise<void> {
  return gym.store.write(async tx => {
    // The address comes first, as in sign-in, so that no code or proof for it is stored meanwhile.
    if (email !== null) await takeAddressLock(gym, tx, email);
    const member = await lockMember(gym, tx, id);
    if (!member || member.eraseAt === null || member.eraseAt > gym.now()) return;
    await eraseMember(gym, tx, member);
    await queueMail(gym, tx, renderMessage(gym, member, words => words.erased).mail, { isErasureMail: true });
  });
}

function purgeOldInvoices(gym: Gym): Promise<void> {
  return gym.store.writeExclusive(async tx => {
    const { numDeletedRows } = await tx
      .deleteFrom('invoices')
      .where('issuedAt', '<', oldestKeptOn(gym.today()))
      .where('memberId', 'is', null)
      .executeTakeFirstOrThrow();
    if (numDeletedRows > 0) await requireCompaction(tx, gym.now() + GONE_WITHIN);
  });
}

/** Each member is one transaction, so an interrupted run leaves them whole or gone. */
export const erasureJob = nightlyJob('erasure', async gym => {
  const due = await gym.store.db
    .selectFrom('members')
    .select(['id', 'email'])
    .where('eraseAt', '<=', gym.now())
    .execute();
  await forEachSettled(due, member => eraseIfStillDue(gym, member));
  await purgeOldInvoices(gym);
});

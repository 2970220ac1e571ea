import { sql } from 'kysely';
import { DAY } from '../../../core/gymTime.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { forEachSettled, nightlyJob } from '../../platform/jobs/job.ts';
import { emailHash } from '../../platform/mail/email.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage } from '../../platform/mail/renderMessage.ts';
import { lockMemberByEmail, type Member } from '../members/members.ts';
import { oldestKeptOn } from '../shop/invoices.ts';
import { requireCompaction } from './compaction.ts';
import { rowsAbout } from './personalData.ts';

/** A mail server that stays down must not keep an erased member's address past the promised 30 days. */
const ERASURE_MAIL_RETENTION = 14 * DAY;

/** Needs the member's lock. */
export async function eraseMember(gym: Gym, tx: Db, member: Member): Promise<void> {
  for (const { table, onErasure, link, value } of rowsAbout(member.id, emailHash(gym, member.email))) {
    const change =
      onErasure === 'erased'
        ? sql`delete from ${sql.table(table)}`
        : sql`update ${sql.table(table)} set ${sql.ref(link)} = null`;
    await sql`${change} where ${sql.ref(link)} = ${value}`.execute(tx);
  }
  await requireCompaction(tx);
}

function eraseIfStillDue(gym: Gym, email: string): Promise<void> {
  return gym.store.write(async tx => {
    const member = await lockMemberByEmail(gym, tx, email);
    if (!member || member.eraseAt === null || member.eraseAt > gym.now()) return;
    await eraseMember(gym, tx, member);
    await queueMail(gym, tx, renderMessage(gym, member, words => words.erased).mail, { isErasureMail: true });
  });
}

function purgeWhatIsNoLongerKept(gym: Gym): Promise<void> {
  return gym.store.writeExclusive(async tx => {
    const purges = [
      tx
        .deleteFrom('invoices')
        .where('issuedAt', '<', oldestKeptOn(gym.today()))
        .where('memberId', 'is', null),
      tx
        .deleteFrom('outbox')
        .where('farewell', '=', 1)
        .where('createdAt', '<', gym.now() - ERASURE_MAIL_RETENTION),
    ];
    for (const purge of purges) {
      if ((await purge.executeTakeFirstOrThrow()).numDeletedRows > 0) await requireCompaction(tx);
    }
  });
}

/** Each member is one transaction, so an interrupted run leaves them whole or gone. */
export const erasureJob = nightlyJob('erasure', async gym => {
  const due = await gym.store.db
    .selectFrom('members')
    .select('email')
    .where('eraseAt', '<=', gym.now())
    .execute();
  await forEachSettled(due, ({ email }) => eraseIfStillDue(gym, email));
  await purgeWhatIsNoLongerKept(gym);
});

import { sql } from 'kysely';
import { DAY } from '../../../core/gymTime.ts';
import { nextCount, readCounter } from '../../platform/db/counters.ts';
import type { Db } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { forEachSettled, nightlyJob, type Job } from '../../platform/jobs/job.ts';
import { emailHash } from '../../platform/mail/email.ts';
import { queueMail } from '../../platform/mail/outbox.ts';
import { renderMessage } from '../../platform/mail/renderMessage.ts';
import { lockMemberByEmail, type Member } from '../members/members.ts';
import { oldestKeptOn } from '../shop/invoices.ts';
import { rowsAbout } from './personalData.ts';

/** Counts the erasures whose bytes are still in the files. */
const UNCOMPACTED = 'uncompacted erasures';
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
  await nextCount(tx, UNCOMPACTED);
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
      if ((await purge.executeTakeFirstOrThrow()).numDeletedRows > 0) await nextCount(tx, UNCOMPACTED);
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

/** Deleted rows stay in the files until they are rewritten. That waits for the erasure mail to leave. */
export const compactionJob: Job = {
  name: 'compaction',
  async isDue({ store: { db } }) {
    if ((await readCounter(db, UNCOMPACTED)) === 0) return false;
    return (
      (await db.selectFrom('outbox').select('id').where('farewell', '=', 1).limit(1).execute()).length === 0
    );
  },
  async run({ store }) {
    const covered = await readCounter(store.db, UNCOMPACTED);
    await store.compact();
    await store.write(tx =>
      tx
        .updateTable('counters')
        .set(eb => ({ value: eb('value', '-', covered) }))
        .where('name', '=', UNCOMPACTED)
        .execute(),
    );
  },
};

import { DAY, MINUTE, SECOND } from '../../../core/gymTime.ts';
import { requireCompaction } from '../db/compactionDebt.ts';
import type { Db } from '../db/store.ts';
import type { Row } from '../db/tables.ts';
import { toFlag } from '../db/tables/columns.ts';
import type { Gym } from '../gym/gym.ts';
import type { Job } from '../jobs/job.ts';
import { isRecipientError, isUndeliverable, type Mail } from '../smtp/mailer.ts';
import { newId } from '../util/ids.ts';
import { describeFailure } from '../util/log.ts';
import { BACKUP_LIFETIME } from '../util/retention.ts';
import { emailHash } from './email.ts';

const BATCH = 200;
const OUTAGE_RETRY = 5 * SECOND;
const REFUSAL_RETRY = 15 * MINUTE;

/** Long enough to outlast a mail server that fails over a long weekend. */
export const MAIL_LIFETIME = 4 * DAY;

/** A mail for a member, who may have no address. */
export type Letter = Omit<Mail, 'to'> & { to: string | null };

/**
 * Queues a mail with the change that it tells of, unless there is no address. It is sealed, since it may
 * hold a sign-in code. If it has not left by `expiresAt`, it never does.
 */
export async function queueMail(
  gym: Gym,
  tx: Db,
  mail: Letter,
  { isErasureMail = false, expiresAt = gym.now() + MAIL_LIFETIME } = {},
): Promise<void> {
  if (mail.to === null) return;
  const id = newId();
  await tx
    .insertInto('outbox')
    .values({
      id,
      addressKey: emailHash(gym, mail.to),
      sealed: gym.vault.seal(JSON.stringify(mail), id),
      farewell: toFlag(isErasureMail),
      attempts: 0,
      createdAt: gym.now(),
      retryAt: 0,
      expiresAt,
    })
    .execute();
}

function dueMail(gym: Gym) {
  const now = gym.now();
  return (
    gym.store.db
      .selectFrom('outbox')
      .where('expiresAt', '>', now)
      // No wait is that long: the clock has been set back since.
      .where(eb => eb('retryAt', '<=', now).or('retryAt', '>', now + REFUSAL_RETRY))
  );
}

/** The last mail to an erased member is the last that the files hold of them. */
export async function removeMail(gym: Gym, id: string): Promise<void> {
  await gym.store.write(async tx => {
    const row = await tx
      .deleteFrom('outbox')
      .where('id', '=', id)
      .returning(['farewell', 'createdAt'])
      .executeTakeFirst();
    if (row?.farewell) await requireCompaction(tx, Math.min(row.createdAt, gym.now()) + BACKUP_LIFETIME);
  });
}

/** Says whether the mail server is worth another try now. */
async function deliver(gym: Gym, id: string): Promise<boolean> {
  // Read at the last moment: a deletion request may have dropped it since the batch was listed.
  const row = await gym.store.db.selectFrom('outbox').selectAll().where('id', '=', id).executeTakeFirst();
  if (!row || row.expiresAt <= gym.now()) return true;
  try {
    await gym.sendMail(JSON.parse(gym.vault.open(row.sealed, id).toString()), id, new Date(row.createdAt));
  } catch (error) {
    if (row.attempts === 0) gym.log(`A mail could not be sent: ${describeFailure(error)}`);
    if (!isUndeliverable(error)) return postpone(gym, row, isRecipientError(error));
  }
  await removeMail(gym, id);
  return true;
}

async function postpone(gym: Gym, row: Row<'outbox'>, onlyThis: boolean): Promise<boolean> {
  const attempts = row.attempts + 1;
  const wait = Math.min(SECOND * 2 ** attempts, onlyThis ? REFUSAL_RETRY : OUTAGE_RETRY);
  await gym.store.write(async tx => {
    const retryAt = gym.now() + wait;
    await tx.updateTable('outbox').set({ attempts, retryAt }).where('id', '=', row.id).execute();
    if (!onlyThis) await tx.updateTable('outbox').set({ retryAt }).where('retryAt', '<', retryAt).execute();
  });
  return onlyThis;
}

async function retryMailNow(gym: Gym): Promise<void> {
  await gym.store.write(tx =>
    tx.updateTable('outbox').set({ retryAt: 0 }).where('retryAt', '>', 0).execute(),
  );
}

export const mailJob: Job = {
  name: 'mail',
  urgent: true,
  retryNow: retryMailNow,
  isDue: async gym => (await dueMail(gym).select('id').limit(1).execute()).length > 0,
  async run(gym, stopping) {
    for (let more = true; more;) {
      const batch = await dueMail(gym).select('id').orderBy('createdAt').limit(BATCH).execute();
      for (const { id } of batch) {
        if (stopping.aborted || !(await deliver(gym, id))) return;
      }
      more = batch.length === BATCH;
    }
  },
};

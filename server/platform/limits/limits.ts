import { sql } from 'kysely';
import { HOUR } from '../../../core/gymTime.ts';
import type { Db } from '../db/store.ts';
import type { Gym } from '../gym/gym.ts';

/** How many of each are allowed in an hour. A gym's Wi-Fi shares one IP address, so that limit is generous. */
const PER_HOUR = {
  codes_sent: 5,
  wrong_codes: 5,
  wrong_passwords: 10,
  declined_cards: 20,
  exports: 30,
  sign_ins_from_ip: 3000,
};
type LimitName = keyof typeof PER_HOUR;

/** Counts one more, and says whether it is within the limit. A count lapses an hour after its first. */
export async function countAgainstLimit(
  gym: Gym,
  tx: Db,
  name: LimitName,
  subject: string,
): Promise<boolean> {
  const now = gym.now();
  const lapsesAt = now + HOUR;
  const lapsed = sql`limits."lapsesAt" <= ${now}`;
  const { count } = await tx
    .insertInto('limits')
    .values({ subject, name, count: 1, lapsesAt })
    .onConflict(conflict =>
      conflict.columns(['subject', 'name']).doUpdateSet({
        count: sql`case when ${lapsed} then 1 else limits.count + 1 end`,
        lapsesAt: sql`case when ${lapsed} then excluded."lapsesAt" else limits."lapsesAt" end`,
      }),
    )
    .returning('count')
    .executeTakeFirstOrThrow();
  return count <= PER_HOUR[name];
}

export async function isAtLimit(gym: Gym, db: Db, name: LimitName, subject: string): Promise<boolean> {
  const limit = await db
    .selectFrom('limits')
    .select('count')
    .where('subject', '=', subject)
    .where('name', '=', name)
    .where('lapsesAt', '>', gym.now())
    .executeTakeFirst();
  return (limit?.count ?? 0) >= PER_HOUR[name];
}

export async function clearLimits(tx: Db, names: LimitName[], subject: string): Promise<void> {
  await tx.deleteFrom('limits').where('subject', '=', subject).where('name', 'in', names).execute();
}

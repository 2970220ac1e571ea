import { sql } from 'kysely';
import { DAY, HOUR, MINUTE } from '../../../core/gymTime.ts';
import type { Db } from '../db/store.ts';
import type { Gym } from '../gym/gym.ts';

/** How many of each are allowed, and for how long they count from the first. */
const LIMITS = {
  codes_sent: [10, HOUR],
  codes_sent_from_network: [5, HOUR],
  wrong_codes: [20, DAY],
  wrong_codes_from_network: [5, HOUR],
  wrong_passwords: [240, DAY],
  wrong_passwords_from_network: [10, HOUR],
  daily_wrong_passwords_from_network: [30, DAY],
  declined_cards: [20, HOUR],
  exports: [30, HOUR],
  // A gym's Wi-Fi shares one IP address, so this one is generous.
  sign_ins_from_ip: [3000, HOUR],
} as const;
type Kind = keyof typeof LIMITS;
/** A limit that is counted apart for each network has that network's hash after a space. */
type LimitName = Kind | `${Extract<Kind, `${string}_from_network`>} ${string}`;

/** Two server processes never quite agree on the time. */
const CLOCK_SLACK = MINUTE;

const ruleOf = (name: LimitName) => LIMITS[name.split(' ')[0] as Kind];

/** Counts one more, and says whether it is within the limit. */
export async function countAgainstLimit(
  gym: Gym,
  tx: Db,
  name: LimitName,
  subject: string,
): Promise<boolean> {
  const now = gym.now();
  const [allowed, period] = ruleOf(name);
  const lapsesAt = now + period;
  // A count that would outlast its period was begun under a clock that has since been set back.
  const lapsed = sql`limits."lapsesAt" not between ${now + 1} and ${lapsesAt + CLOCK_SLACK}`;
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
  return count <= allowed;
}

export async function isAtLimit(gym: Gym, db: Db, name: LimitName, subject: string): Promise<boolean> {
  const [allowed, period] = ruleOf(name);
  const limit = await db
    .selectFrom('limits')
    .select('count')
    .where('subject', '=', subject)
    .where('name', '=', name)
    .where('lapsesAt', '>', gym.now())
    .where('lapsesAt', '<=', gym.now() + period + CLOCK_SLACK)
    .executeTakeFirst();
  return (limit?.count ?? 0) >= allowed;
}

export async function clearLimits(tx: Db, names: readonly LimitName[], subject: string): Promise<void> {
  await tx.deleteFrom('limits').where('subject', '=', subject).where('name', 'in', names).execute();
}

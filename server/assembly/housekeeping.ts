import { sql } from 'kysely';
import { DAY } from '../../core/gymTime.ts';
import { SPENT_STEP_LIFETIME } from '../capabilities/deletion/spentSteps.ts';
import { TOKEN_LIFETIME } from '../capabilities/members/tokens.ts';
import { NOTIFICATION_LIFETIME } from '../capabilities/notifications/notifications.ts';
import { inBatches } from '../platform/db/inBatches.ts';
import type { Row, Tables } from '../platform/db/tables.ts';
import { MISDATED_BEYOND } from '../platform/gym/clockWatch.ts';
import { irreversible, nightlyJob } from '../platform/jobs/job.ts';
import { IDEMPOTENCY_LIFETIME } from '../platform/util/retention.ts';

type Lapsing = {
  [Table in keyof Tables]: { table: Table; key: (keyof Row<Table>)[]; time: keyof Row<Table>; after: number };
}[keyof Tables];

/** A row lapses `after` so long from its `time`. */
const LAPSING: Lapsing[] = [
  { table: 'address_proofs', key: ['flowId'], time: 'expiresAt', after: 0 },
  { table: 'authorization_codes', key: ['hash'], time: 'expiresAt', after: 0 },
  { table: 'limits', key: ['subject', 'name'], time: 'lapsesAt', after: 0 },
  { table: 'tokens', key: ['hash'], time: 'lastUsedAt', after: TOKEN_LIFETIME },
  { table: 'deletion_receipts', key: ['hash'], time: 'createdAt', after: TOKEN_LIFETIME },
  { table: 'spent_deletion_steps', key: ['hash'], time: 'createdAt', after: SPENT_STEP_LIFETIME },
  { table: 'idempotency_keys', key: ['hash'], time: 'createdAt', after: IDEMPOTENCY_LIFETIME },
  { table: 'notifications', key: ['id', 'memberId'], time: 'id', after: NOTIFICATION_LIFETIME },
];

/** Drops short-lived rows once they have lapsed. */
export const housekeepingJob = irreversible(
  nightlyJob('housekeeping', async gym => {
    for (const { table, key, time, after } of LAPSING) {
      const [rows, columns] = [sql.table(table), sql.join(key.map(column => sql.ref(column)))];
      // No code or limit lasts over a day, so one that ends later was stored under a wrong clock.
      const misdated = after === 0 ? sql`or ${sql.ref(time)} > ${gym.now() + DAY + MISDATED_BEYOND}` : sql``;
      const lapsed = sql`select ${columns} from ${rows} where ${sql.ref(time)} <= ${gym.now() - after} ${misdated}`;
      await inBatches(gym.store, async (tx, limit) => {
        const drop = sql`delete from ${rows} where (${columns}) in (${lapsed} limit ${limit}) returning 1`;
        return (await drop.execute(tx)).rows;
      });
    }
  }),
);

import { sql } from 'kysely';
import { toInstant } from '../../../core/gymTime.ts';
import type { Work } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { countAgainstLimit } from '../../platform/limits/limits.ts';
import { emailHash } from '../../platform/mail/email.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import type { Member } from '../members/members.ts';
import { rowsAbout } from './personalData.ts';

export const EXPORT_DISPOSITION = 'attachment; filename="my-data.json"';

type Fields = Record<string, unknown>;

function readable(row: Fields, withheld: string[]): Fields {
  const shown = Object.entries(row).filter(([column]) => !withheld.includes(column));
  const isTime = (column: string) => column === 'at' || column.endsWith('At');
  return Object.fromEntries(
    shown.map(([column, value]) => [
      column,
      typeof value === 'number' && isTime(column) ? toInstant(value) : value,
    ]),
  );
}

/** Everything held about a member, by table. `lock` takes the member's lock, so that the tables agree. */
export function exportMember(gym: Gym, lock: Work<Member>): Promise<Fields> {
  return gym.store.write(async tx => {
    const member = await lock(tx);
    const key = emailHash(gym, member.email);
    const data: Fields = { exportedAt: toInstant(gym.now()), gym: gym.config.gymName };
    for (const { table, link, value, withheld } of rowsAbout(member.id, key)) {
      const { rows } =
        await sql<Fields>`select * from ${sql.table(table)} where ${sql.ref(link)} = ${value}`.execute(tx);
      data[table] = rows.map(row => readable(row, withheld));
    }
    if (!(await countAgainstLimit(gym, tx, 'exports', key))) {
      throw new Refusal('rate_limited', 'Too many exports. Try again in an hour.');
    }
    return data;
  });
}

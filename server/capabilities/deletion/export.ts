import type { FastifyReply } from 'fastify';
import { sql } from 'kysely';
import { toInstant } from '../../../core/gymTime.ts';
import type { Db, Work } from '../../platform/db/store.ts';
import type { Gym } from '../../platform/gym/gym.ts';
import { countAgainstLimit } from '../../platform/limits/limits.ts';
import { Refusal } from '../../platform/util/refusal.ts';
import { addressKeyOf, type Member } from '../members/members.ts';
import { rowsAbout } from './personalData.ts';

type Fields = Record<string, unknown>;

/** An id means nothing to a member, so the name of what it points to is written after it. */
const NAMES: Record<string, { as: string; table: string; column: string } | undefined> = {
  activityId: { as: 'activityName', table: 'activities', column: 'name' },
  coachId: { as: 'coachName', table: 'coaches', column: 'displayName' },
  entitlementId: { as: 'entitlementName', table: 'entitlements', column: 'name' },
  postId: { as: 'postTitle', table: 'posts', column: 'title' },
};
const JSON_COLUMNS = ['seller', 'receipt', 'details'];

function readableValue(column: string, value: unknown): unknown {
  if (typeof value === 'number' && (column === 'at' || column.endsWith('At'))) return toInstant(value);
  return typeof value === 'string' && JSON_COLUMNS.includes(column) ? JSON.parse(value) : value;
}

/** Gives the function that makes a row readable. It looks each name up once. */
function rowReader(db: Db) {
  const known = new Map<string, string | null>();
  async function nameOf(table: string, column: string, id: unknown) {
    const key = `${table} ${id}`;
    if (id !== null && !known.has(key)) {
      const { rows } = await sql<{ name: string }>`
        select ${sql.ref(column)} as name from ${sql.table(table)} where id = ${id}`.execute(db);
      known.set(key, rows[0]?.name ?? null);
    }
    return known.get(key) ?? null;
  }

  return async (row: Fields): Promise<Fields> => {
    const readable: Fields = {};
    for (const [column, value] of Object.entries(row)) {
      readable[column] = readableValue(column, value);
      const name = NAMES[column];
      if (name) readable[name.as] = await nameOf(name.table, name.column, value);
    }
    return readable;
  };
}

const timeOf = (row: Fields) => String(row.at ?? row.createdAt ?? row.issuedAt ?? row.readAt ?? '');

/** Everything held about a member, by table, as indented JSON. Needs the member's lock, so that the tables agree. */
export async function exportMember(gym: Gym, tx: Db, member: Member): Promise<string> {
  const read = rowReader(tx);
  // The profile has its place at the top; the other tables follow in the policy's order.
  const data: Fields = { exportedAt: toInstant(gym.now()), gym: gym.config.gymName, members: [] };
  for (const { table, link, value, exported } of rowsAbout(member.id, addressKeyOf(gym, member))) {
    const { rows } = await sql<Fields>`
      select ${sql.join(exported.map(sql.ref))} from ${sql.table(table)} where ${sql.ref(link)} = ${value}`.execute(
      tx,
    );
    const readable = [];
    for (const row of rows) readable.push(await read(row));
    data[table] = readable.sort((a, b) => timeOf(a).localeCompare(timeOf(b)));
  }
  return `${JSON.stringify(data, null, 2)}\n`;
}

/** `lock` takes the lock of the member who asks. */
export function exportForMember(gym: Gym, lock: Work<Member>): Promise<string> {
  return gym.store.write(async tx => {
    const member = await lock(tx);
    if (!(await countAgainstLimit(gym, tx, 'exports', addressKeyOf(gym, member)))) {
      throw new Refusal('rate_limited', 'Too many exports. Try again in an hour.');
    }
    return exportMember(gym, tx, member);
  });
}

export function sendExport(reply: FastifyReply, json: string): Promise<never> {
  reply.type('application/json').header('content-disposition', 'attachment; filename="my-data.json"');
  // Already text, so the route's serializer passes it on as it is.
  return reply.send(json) as never;
}

import { z } from 'zod';
import { KEY_ROLES } from '../../core/api/keys.ts';
import { singleLine } from '../platform/http/schemas.ts';
import { createKey, listKeys, revokeKey } from '../platform/keys/apiKeys.ts';
import { SetupError } from '../platform/settings/config.ts';
import { sha256 } from '../platform/util/ids.ts';
import { parseInput } from './input.ts';
import { printTable, wallClock } from './output.ts';
import { withGym } from './withGym.ts';

const newKeySchema = z.object({ role: z.enum(KEY_ROLES), name: singleLine(100) });

export function create(options: unknown): Promise<void> {
  const { role, name } = parseInput(newKeySchema, options);
  return withGym(
    async gym => {
      const { id, key } = await createKey(gym, role, name);
      console.log(`Created ${role} key ${id} for ${name}. It is shown only this once:\n${key}`);
    },
    { create: true },
  );
}

export const list = (): Promise<void> =>
  withGym(async gym => {
    const rows = (await listKeys(gym)).map(({ id, role, name, createdAt, revokedAt }) => ({
      id,
      role,
      name,
      created: wallClock(gym, createdAt),
      revoked: revokedAt === null ? '' : wallClock(gym, revokedAt),
    }));
    printTable(rows, 'There are no keys.');
  });

/** `which` is a key's id, its name or the key itself. */
export const revoke = (which: string): Promise<void> =>
  withGym(async gym => {
    const keys = await listKeys(gym);
    const exact = keys.find(({ id, hash }) => id === which || hash === sha256(which));
    const named = keys.filter(({ name, revokedAt }) => name === which && revokedAt === null);
    if (!exact && named.length > 1) {
      throw new SetupError(
        `Several keys have that name: give one id of ${named.map(key => key.id).join(', ')}.`,
      );
    }
    const key = exact ?? named[0];
    if (!key) throw new SetupError('No key in use has that id or name: see "climbing-gym key list".');
    await revokeKey(gym, key);
    console.log(`Revoked ${key.role} key ${key.id} (${key.name}).`);
  });

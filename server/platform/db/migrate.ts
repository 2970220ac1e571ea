import { Migrator, type Migration } from 'kysely/migration';
import { SetupError } from '../settings/config.ts';
import { firstSchema } from './migrations/001-first-schema.ts';
import { members } from './migrations/002-members.ts';
import { door } from './migrations/003-door.ts';
import { shop } from './migrations/004-shop.ts';
import { bookings } from './migrations/005-bookings.ts';
import { signIn } from './migrations/006-sign-in.ts';
import { deletion } from './migrations/007-deletion.ts';
import { operations } from './migrations/008-operations.ts';
import type { Store } from './store.ts';

/** Brings the database to this release's format, all or nothing. A released migration never changes. */
export function migrate(store: Store): Promise<void> {
  const migrations: Record<string, Migration> = {
    '001-first-schema': firstSchema(store.engine),
    '002-members': members(store.engine),
    '003-door': door(store.engine),
    '004-shop': shop(store.engine),
    '005-bookings': bookings(store.engine),
    '006-sign-in': signIn(store.engine),
    '007-deletion': deletion(store.engine),
    '008-operations': operations(store.engine),
  };
  return store.writeSchema(async db => {
    const migrator = new Migrator({ db, provider: { getMigrations: async () => migrations } });
    const { error } = await migrator.migrateToLatest();
    if (error instanceof Error && error.message.startsWith('corrupted migrations')) {
      throw new SetupError('This database was made by a later release of climbing-gym: upgrade it first.');
    }
    if (error) throw error;
  });
}

import { Migrator, type Migration } from 'kysely/migration';
import { SetupError } from '../settings/config.ts';
import { firstSchema } from './migrations/001-first-schema.ts';
import type { Store } from './store.ts';

/** Brings the database to this release's format, all or nothing. A released migration never changes. */
export function migrate(store: Store): Promise<void> {
  const migrations: Record<string, Migration> = { '001-first-schema': firstSchema(store.engine) };
  return store.writeExclusive(async db => {
    const migrator = new Migrator({ db, provider: { getMigrations: async () => migrations } });
    const { error } = await migrator.migrateToLatest();
    if (error instanceof Error && error.message.startsWith('corrupted migrations')) {
      throw new SetupError('This database was made by a later release of climbing-gym: upgrade it first.');
    }
    if (error) throw error;
  });
}

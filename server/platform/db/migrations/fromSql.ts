import { sql } from 'kysely';
import type { Migration } from 'kysely/migration';
import type { Store } from '../store.ts';

/** A migration from SQL for either engine. Semicolons part its statements, and may appear nowhere else. */
export const fromSql =
  (script: (engine: Store['engine']) => string) =>
  (engine: Store['engine']): Migration => ({
    async up(db) {
      const statements = script(engine)
        .split(';')
        .filter(statement => statement.trim() !== '');
      for (const statement of statements) await sql.raw(statement).execute(db);
    },
  });

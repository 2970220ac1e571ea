import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sql } from 'kysely';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { createDatabase, POSTGRES_URL } from '../../../testing/testDatabase.ts';
import { tracesOf } from '../../../testing/traces.ts';
import { migrate } from '../migrate.ts';
import { firstSchema } from '../migrations/001-first-schema.ts';
import { openPostgres } from '../postgres.ts';

async function samples(db) {
  const { rows } = await sql`
    select tablename, attname, most_common_vals::text, histogram_bounds::text
    from pg_stats where schemaname = current_schema()`.execute(db);
  return JSON.stringify(rows);
}

test("the planner samples nothing of a member's", async t => {
  const { gym, memberWith, addSession } = await openSampleGym(t);
  const session = await addSession();
  const marks = ['Marker', 'marker', '1971-03-17', '3998765'];
  for (const index of [1, 2, 3]) {
    const details = { email: `marker${index}@example.org`, phone: `+3363998765${index}` };
    const member = await memberWith('pass5', { ...details, lastName: 'Marker', birthDate: '1971-03-17' });
    await succeed(member.book(session));
    await member.scan();
    marks.push(member.id);
  }
  await sql`analyze`.execute(gym.store.db);
  const sampled = await samples(gym.store.db);
  assert.match(sampled, /confirmed/);
  assert.deepEqual(
    marks.filter(mark => sampled.includes(mark)),
    [],
  );
});

test('the samples that release 1.0.0 took are dropped, and leave the files', async t => {
  const database = await createDatabase(POSTGRES_URL);
  const store = await openPostgres(database.url, () => undefined);
  t.after(() => store.close().then(database.drop));
  const { db } = store;
  await firstSchema('postgres').up(db);
  await sql`
    create table kysely_migration (name varchar(255) primary key, timestamp varchar(255) not null);
    insert into kysely_migration values ('001-first-schema', '2020-01-01T00:00:00.000Z');
    insert into members select n, n, 'marker' || n || '@example.org', 'A', 'B', null, '1971-03-17', 'fr',
      1, 1, 1, null, null, 0, 0, null, null from generate_series(1, 3) n;
    analyze members`.execute(db);
  assert.match(await samples(db), /marker1/);

  await migrate(store);
  assert.doesNotMatch(await samples(db), /marker/);
  await db.deleteFrom('members').execute();
  await store.compact();
  const config = { dataDir: import.meta.dirname, databaseUrl: database.url };
  assert.deepEqual(await tracesOf({ config }, [`marker${1}@example.org`]), []);
});

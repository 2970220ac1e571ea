import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sql } from 'kysely';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { nextCount, readCounter } from '../counters.ts';
import { migrate } from '../migrate.ts';
import { openSqlite } from '../sqlite.ts';

test('among simultaneous writes, one that fails is undone alone', async t => {
  const { store } = (await openSampleGym(t)).gym;
  const outcomes = await Promise.allSettled(
    [false, true, false].map(fails =>
      store.write(async tx => {
        await nextCount(tx, 'test');
        if (fails) await sql`select * from no_such_table`.execute(tx);
      }),
    ),
  );
  assert.deepEqual(
    outcomes.map(outcome => outcome.status),
    ['fulfilled', 'rejected', 'fulfilled'],
  );
  assert.equal(await readCounter(store.db, 'test'), 2);
});

test('on a full SQLite disk, no write of the shared commit is both acknowledged and lost', async t => {
  const store = openSqlite(':memory:');
  t.after(() => store.close());
  await migrate(store);
  await sql`pragma max_page_count = 200`.execute(store.db);
  const count = () => store.write(tx => nextCount(tx, 'test'));
  const fill = () =>
    store.write(tx =>
      tx
        .insertInto('journal_queue')
        .values({ entry: 'x'.repeat(2e6) })
        .execute(),
    );
  const outcomes = await Promise.allSettled([count(), fill(), count()]);
  assert.equal(outcomes[1].status, 'rejected');
  const acknowledged = outcomes.filter(outcome => outcome.status === 'fulfilled').length;
  assert.equal(await count(), acknowledged + 1);
});

test('a database from a later release is refused untouched', async t => {
  const { store } = (await openSampleGym(t)).gym;
  await sql`insert into kysely_migration values ('999-later', '2999-01-01T00:00:00.000Z')`.execute(store.db);
  await assert.rejects(migrate(store), /made by a later release/);
});

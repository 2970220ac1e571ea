import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setCounter } from '../../../platform/db/counters.ts';
import { JOURNAL_COUNTER } from '../../../platform/journal/journal.ts';
import { readJournal, runsOf } from '../../../platform/journal/journalLines.ts';
import { succeed } from '../../../testing/client.ts';
import { openServedGym } from '../../../testing/servedGym.ts';
import { appliedUpTo } from '../journalCheck.ts';

test('the journal keeps nothing of an erased member but their request, and no gap', async t => {
  const { gym, staff, logs, memberWith, runUntil } = await openServedGym(t, { onDisk: false });
  const path = `/staff/members/${(await memberWith()).id}`;
  await succeed(staff.patch(path, { email: 'new@example.org' }));
  const { eraseAt } = await succeed(staff.post(`${path}/deletion-request`));
  await succeed(staff.patch(path, { barred: true }));
  assert.ok(readJournal(gym.config).some(entry => entry.sealed));
  const runs = runsOf(readJournal(gym.config));

  await runUntil(eraseAt);
  const kept = readJournal(gym.config);
  assert.deepEqual(
    kept.map(entry => entry.kind),
    ['journal_began', 'deletion_requested', 'trimmed'],
  );
  assert.deepEqual([runsOf(kept), logs], [runs, []]);
});

test('a database put back without the journal is noticed, and still knows which events it lacks', async t => {
  const { gym, logs, memberWith, askForDeletion, restart } = await openServedGym(t, { onDisk: false });
  await askForDeletion(await memberWith('pass1'));
  await gym.store.write(tx => setCounter(tx, JOURNAL_COUNTER, 1));
  await restart();
  assert.match(logs.join(), /older than the journal/);
  await askForDeletion(await memberWith());
  assert.deepEqual([readJournal(gym.config).at(-1).seq, await appliedUpTo(gym.store.db)], [3, 1]);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import Database from 'better-sqlite3';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { waitFor } from '../../../testing/waitFor.ts';
import { sqlitePath } from '../openStore.ts';

test('while an import or another program writes, reads are answered and a scan waits its turn', async t => {
  const { gym, memberWith } = await openSampleGym(t, { onDisk: true });
  const member = await memberWith('pass3');
  const writes = t.mock.method(gym.store, 'write');
  const other = new Database(sqlitePath(gym.config)).exec('begin immediate');
  t.after(() => other.close());

  const scanning = member.scan();
  await waitFor('the scan', () => writes.mock.calls[0]);
  await succeed(member.get('/me/access-secret'));
  assert.equal((await member.entitlement()).entriesLeft, 3);
  other.exec('commit');
  assert.partialDeepStrictEqual(await scanning, { result: 'granted', entriesLeft: 2 });
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '../../../core/gymTime.ts';
import { listBackups } from '../../capabilities/backup/backupFiles.ts';
import { beginSignIn } from '../../testing/browser.ts';
import { succeed } from '../../testing/client.ts';
import { dumpTables } from '../../testing/dbAssertions.ts';
import { breakMail } from '../../testing/faults.ts';
import { openServedGym } from '../../testing/servedGym.ts';

const backupsOf = gym => listBackups(gym.config, gym.now()).map(backup => backup.path);

/** A gym with something to lose to each job. */
async function openBusyGym(t) {
  const served = await openServedGym(t);
  const [climber, subscriber, leaver] = [
    await served.memberWith('pass10'),
    await served.memberWith('pass1'),
    await served.memberWith('pass1'),
  ];
  await succeed(climber.book(await served.addSession()));
  await subscriber.scan();
  await succeed(subscriber.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }));
  await served.poll();
  return { ...served, climber, subscriber, leaver };
}

for (const days of [35, 365]) {
  test(`one start with the clock ${days} days ahead changes nothing for good`, async t => {
    const { gym, clock, logs, poll, restart, runUntil, askForDeletion, tracesOf, climber, leaver } =
      await openBusyGym(t);
    const mend = breakMail(gym, 'down');
    const { day30 } = await askForDeletion(leaver);
    await poll();
    const state = async () => ({
      ...(await dumpTables(gym.store.db)),
      counters: [],
      backups: backupsOf(gym),
    });
    const [before, trueTime] = [await state(), clock.now()];

    clock.advance(days * DAY);
    await restart();
    clock.advance(59 * MINUTE);
    await poll();
    assert.equal(logs.filter(line => line.startsWith('The clock went from 2027-06-01')).length, 1);
    assert.equal((await climber.get('/me')).status, days < 180 ? 200 : 503);

    clock.set(trueTime);
    await restart();
    assert.deepEqual(await state(), before);
    assert.equal((await climber.scan()).result, 'granted');
    mend();
    await runUntil(day30);
    assert.deepEqual(await tracesOf(leaver), []);
  });
}

test('after a long stop, the work is done once the server has run an hour, or when staff ask', async t => {
  const { clock, poll, restart, runJobs } = await openServedGym(t, { onDisk: false });
  const erases = async report => (await report).ran.includes('erasure');
  clock.advance(3 * DAY);
  assert.equal(await erases(restart()), false);
  clock.advance(59 * MINUTE);
  assert.equal(await erases(restart()), false);
  clock.advance(59 * MINUTE);
  assert.equal(await erases(poll()), false);
  clock.advance(MINUTE);
  assert.equal(await erases(poll()), true);

  clock.advance(3 * DAY);
  assert.equal(await erases(poll()), false);
  assert.equal(await erases(runJobs()), true);
  clock.advance(DAY);
  assert.equal(await erases(restart()), true);
});

test('a backup, a request and mail that are dated a year ahead are still gone on day 30', async t => {
  const { gym, clock, memberWith, poll, restart, runJobs, runUntil, askForDeletion, tracesOf } =
    await openServedGym(t);
  const leaver = await memberWith('pass1');
  await poll();
  const trueTime = clock.now();
  breakMail(gym, 'down');
  await gym.store.write(tx =>
    tx
      .updateTable('tokens')
      .set({ lastUsedAt: trueTime + 365 * DAY })
      .execute(),
  );
  clock.advance(365 * DAY);
  await askForDeletion(leaver);
  await runJobs();

  clock.set(trueTime + HOUR);
  await restart();
  await runUntil(trueTime + 2 * HOUR);
  await runUntil(trueTime + 30 * DAY);
  assert.deepEqual(await tracesOf(leaver), []);
});

test('a server that was stopped from before the erasure until day 20 still keeps day 30', async t => {
  const { clock, memberWith, restart, runUntil, askForDeletion, tracesOf } = await openServedGym(t);
  const leaver = await memberWith('pass1');
  const { day30 } = await askForDeletion(leaver);
  clock.advance(20 * DAY);
  await restart();
  await runUntil(day30);
  assert.deepEqual(await tracesOf(leaver), []);
});

test('a code and a limit that were stored a year ahead do not last the year', async t => {
  const { gym, url, clock, runJobs } = await openServedGym(t, { onDisk: false });
  const stored = async () => {
    const { address_proofs, limits } = await dumpTables(gym.store.db);
    return [address_proofs.length > 0, limits.length > 0];
  };
  clock.advance(365 * DAY);
  await (await beginSignIn(url)).page.submit('/auth/email', { email: 'lea@example.org' });
  assert.deepEqual(await stored(), [true, true]);
  clock.advance(-364 * DAY);
  await runJobs();
  assert.deepEqual(await stored(), [false, false]);
});

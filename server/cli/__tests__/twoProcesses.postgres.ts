import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '../../../core/gymTime.ts';
import { succeed } from '../../testing/client.ts';
import { newInstallation } from '../../testing/installation.ts';

const ROUNDS = ['first', 'second', 'third'];

test('two processes share one PostgreSQL', async t => {
  const gym = await newInstallation(t, { PAYMENTS: 'test' });
  // Together on an empty database, so they also race to migrate it and to make the server key.
  let servers = await Promise.all([gym.serve(), gym.serve()]);
  const on = (index, bearer) => servers[index % 2].as(bearer);
  const { staffKey, readerKey } = await gym.stock({
    ...Object.fromEntries(ROUNDS.map(id => [id, 1])),
    roomy: 20,
  });
  const members = await Promise.all(
    Array.from({ length: 10 }, async (_, index) => {
      const member = await gym.signUp(servers[index % 2].url, `member${index}@example.org`);
      const sale = await succeed(
        on(index + 1, staffKey).post('/staff/sales', { email: member.email, productId: 'pass10' }),
      );
      return { ...member, entitlementId: sale.entitlement.id };
    }),
  );
  const book = (index, sessionId) =>
    on(index, members[index].token).post('/bookings', {
      sessionId,
      entitlementId: members[index].entitlementId,
    });
  async function entriesSpent() {
    const held = await Promise.all(members.map(({ token }) => succeed(on(0, token).get('/me/entitlements'))));
    return held.reduce((sum, [pass]) => sum + 10 - pass.entriesLeft, 0);
  }

  await t.test('the last spot goes to one member', async () => {
    for (const sessionId of ROUNDS) {
      const answers = await Promise.all(members.map((_, index) => book(index, sessionId)));
      assert.deepEqual(answers.map(({ body }) => body.error ?? body.status).sort(), [
        'confirmed',
        ...Array(9).fill('session_full'),
      ]);
    }
    assert.equal(await entriesSpent(), ROUNDS.length);
  });

  await t.test('a code scanned at both admits once', async () => {
    const otherReader = await gym.lastLine('key', 'create', '--role', 'reader', '--name', 'Side door');
    const before = await entriesSpent();
    for (const member of members) {
      const scan = member.scan();
      const answers = await Promise.all(
        [readerKey, otherReader].map((key, index) => succeed(on(index, key).post('/door/scans', scan))),
      );
      assert.deepEqual(answers.map(answer => answer.reason ?? answer.result).sort(), [
        'already_used',
        'granted',
      ]);
    }
    assert.equal(await entriesSpent(), before + members.length);
  });

  await t.test("neither serves a schedule older than the other's last write", async () => {
    for (const index of members.keys()) {
      const roomy = async () =>
        (await succeed(on(index + 1).get('/sessions'))).find(({ id }) => id === 'roomy');
      assert.equal((await roomy()).bookedCount, index);
      await succeed(book(index, 'roomy'));
      assert.equal((await roomy()).bookedCount, index + 1);
    }
  });

  await t.test('invoice numbers have no gap and no double', async () => {
    const sales = await Promise.all(
      Array.from({ length: 60 }, (_, index) =>
        succeed(
          on(index, staffKey).post('/staff/sales', { email: members[index % 9].email, productId: 'pass1' }),
        ),
      ),
    );
    assert.deepEqual(
      sales.map(sale => sale.invoice.number).sort(),
      sales.map((_, index) => `2027-${String(members.length + index + 1).padStart(6, '0')}`),
    );
  });

  await t.test('each job does its work once', async () => {
    const [renewing, declined, leaving] = members;
    await succeed(
      on(0, renewing.token).post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }),
    );
    await succeed(
      on(1, declined.token).post('/orders', { productId: 'monthly', paymentToken: 'test_fails_renewal' }),
    );
    await succeed(on(0, leaving.token).post('/me/deletion-request', { requestId: 'leaving-request' }));
    await succeed(on(0, staffKey).post('/staff/jobs/run'));
    const mailCounts = () => [declined, leaving].map(({ email }) => gym.mailTo(email).length);
    const before = mailCounts();
    for (const server of servers) assert.equal((await server.stop()).stderr, '');

    gym.advanceClock(29 * DAY);
    servers = await Promise.all([gym.serve(), gym.serve()]);
    const runs = await Promise.all(
      [0, 1, 2, 3].map(index => succeed(on(index, staffKey).post('/staff/jobs/run'))),
    );
    const nightly = runs
      .flatMap(({ ran }) => ran)
      .filter(job => job !== 'mail' && !job.startsWith('journal'));
    assert.deepEqual(nightly, [...new Set(nightly)]);

    const ordersOf = async ({ email }) =>
      (await succeed(on(0, staffKey).get(`/staff/orders?email=${email}`)))
        .filter(order => order.productId === 'monthly')
        .map(order => order.status);
    assert.deepEqual(await ordersOf(renewing), ['paid', 'paid']);
    assert.deepEqual(await ordersOf(declined), ['failed', 'paid']);
    assert.deepEqual(mailCounts(), [before[0] + 1, before[1] + 1]);
    assert.deepEqual(await succeed(on(1, staffKey).get(`/staff/orders?email=${leaving.email}`)), []);
    const bookings = await succeed(on(1, staffKey).get('/staff/sessions/roomy/bookings'));
    assert.deepEqual(
      bookings.map(booking => booking.status),
      Array(9).fill('no_show'),
    );
    const passes = await succeed(on(1, renewing.token).get('/me/entitlements'));
    assert.equal(passes.filter(pass => pass.productId === 'monthly').length, 2);
    for (const server of servers) assert.match((await server.stop()).stderr, /^(The clock went .*\n)?$/);
  });
});

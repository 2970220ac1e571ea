import assert from 'node:assert/strict';
import { beginSignIn } from '../../../testing/browser.ts';
import { succeed } from '../../../testing/client.ts';

const PASSWORD = 'correct horse battery';

async function signInWithPassword(url, email, password = PASSWORD) {
  const { page, exchange } = await beginSignIn(url);
  const last = await page.submit('/auth/password', { email, password });
  return { last, exchange, token: last.location && (await exchange(last)).access_token };
}

async function changePassword(gym, url, email, password) {
  const { page, exchange } = await beginSignIn(url, { forgot: '1' });
  const code = gym.nextCodeTo(email);
  const codePage = await page.submit('/auth/email', { email });
  const form = await codePage.submit('/auth/code', { code: await code() });
  return (await exchange(await form.submit('/auth/new-password', { password }))).access_token;
}

/**
 * Runs a gym, has `backUp` called while it serves, then does one of each thing that a restore must not undo.
 * Gives the backup, and the check for a server on the restored data.
 */
export async function liveThroughBackup(gym, backUp) {
  const { staffKey, readerKey } = await gym.stock({ evening: 12 });
  const oldKey = await gym.lastLine('key', 'create', '--role', 'staff', '--name', 'Old laptop');
  const server = await gym.serve();
  const { url } = server;
  const staff = server.as(staffKey);
  const askDeletion = ({ token }) =>
    succeed(server.as(token).post('/me/deletion-request', { requestId: 'deletion-request' }));
  const [staying, leaving, returning, signedOut, robbed, forgetful] = await Promise.all(
    ['staying', 'leaving', 'returning', 'signedout', 'robbed', 'forgetful'].map(async name => {
      const member = await gym.signUp(url, `${name}@example.org`, {
        password: PASSWORD,
        phone: name === 'leaving' ? '06 39 98 76 54' : '',
      });
      const sale = await succeed(staff.post('/staff/sales', { email: member.email, productId: 'pass5' }));
      await succeed(
        server
          .as(member.token)
          .post('/bookings', { sessionId: 'evening', entitlementId: sale.entitlement.id }),
      );
      return member;
    }),
  );
  // An event that the backup already holds: the token and secret that followed it must survive.
  const stayingToken = await changePassword(gym, url, staying.email, 'an earlier change');
  const stayingSecret = (await succeed(server.as(stayingToken).get('/me/access-secret'))).secret;
  const otherPhone = (await signInWithPassword(url, signedOut.email)).token;

  const backup = await backUp();

  await askDeletion(leaving);
  await askDeletion(returning);
  const { last, exchange } = await signInWithPassword(url, returning.email);
  await exchange(await last.submit('/auth/keep'));
  await succeed(server.as(signedOut.token).post('/auth/sign-out', {}));
  await succeed(server.as(robbed.token).post('/auth/sign-out', { everywhere: true }));
  await changePassword(gym, url, forgetful.email, 'a later change');
  await gym.run('key', 'revoke', 'Old laptop');
  await succeed(staff.post('/staff/sales', { email: staying.email, productId: 'pass1' }));
  await succeed(staff.post('/staff/jobs/run'));

  async function checkRestored(restored) {
    const statusOf = async token => (await restored.as(token).get('/me')).status;
    const scan = member => succeed(restored.as(readerKey).post('/door/scans', member.scan()));
    const sell = ({ email }) => restored.as(staffKey).post('/staff/sales', { email, productId: 'pass1' });

    assert.equal((await succeed(restored.as(stayingToken).get('/me/access-secret'))).secret, stayingSecret);
    assert.ok((await signInWithPassword(restored.url, staying.email, 'an earlier change')).token);
    const passes = await succeed(restored.as(stayingToken).get('/me/entitlements'));
    assert.deepEqual(
      passes.map(pass => [pass.productId, pass.entriesLeft]),
      [['pass5', 4]],
    );
    assert.equal(await statusOf(otherPhone), 200);
    assert.equal((await scan(signedOut)).result, 'granted');

    for (const { token, email } of [leaving, returning, signedOut, robbed, forgetful])
      assert.equal(await statusOf(token), 401, email);
    for (const member of [leaving, returning, robbed, forgetful])
      assert.equal((await scan(member)).reason, 'invalid_code', member.email);
    assert.equal((await signInWithPassword(restored.url, forgetful.email)).token, undefined);
    assert.ok((await signInWithPassword(restored.url, returning.email)).token);
    assert.equal((await restored.as(oldKey).get('/staff/orders')).status, 401);
    assert.equal((await succeed(restored.as().get('/sessions/evening'))).bookedCount, 4);
    return {
      leaving: (await sell(leaving)).body.error,
      nextInvoice: (await succeed(sell(returning))).invoice.number,
    };
  }
  return { server, backup, staffKey, checkRestored };
}

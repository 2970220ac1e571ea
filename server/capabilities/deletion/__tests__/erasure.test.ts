import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '../../../../core/gymTime.ts';
import { emailHash } from '../../../platform/mail/email.ts';
import { beginSignIn, signUpThroughPages } from '../../../testing/browser.ts';
import { clientOf, entryCodeAt, succeed } from '../../../testing/client.ts';
import { dumpTables } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { tracesOf } from '../../../testing/traces.ts';

const EMAIL = 'marker.address@example.org';
const PROFILE = {
  firstName: 'Markerfirst',
  lastName: 'Markerlast',
  birthDate: '1971-03-17',
  phone: '+33698765432',
  password: 'marker password',
};

/** Signs up through the pages and leaves a row in every personal table. */
async function useEveryFeature({ url, staff, reader, clock, addSession, sell, scanText, codeSentTo }) {
  const phone = clientOf(url, await signUpThroughPages(url, EMAIL, () => codeSentTo(EMAIL), PROFILE));
  const { id } = await succeed(phone.patch('/me', { lastName: 'Markerformer' }));
  await phone.patch('/me', { lastName: PROFILE.lastName });
  await phone.put('/me/push-token', { token: 'marker-push-token' });
  const { entitlement } = await sell({ email: EMAIL }, 'pass5');
  await staff.post(`/staff/orders/${(await sell({ email: EMAIL }, 'pass1')).order.id}/refund`);
  for (const paymentToken of ['test_approved', 'test_declined', undefined])
    await phone.post('/orders', { productId: 'monthly', paymentToken });
  await succeed(phone.get((await succeed(phone.get('/me/invoices')))[0].pdfUrl));
  const sessions = [await addSession({ startsIn: 10 * MINUTE }), await addSession(), await addSession()];
  for (const sessionId of sessions) {
    await succeed(
      phone.post(
        '/bookings',
        { sessionId, entitlementId: entitlement.id },
        { 'idempotency-key': `marker-${sessionId}` },
      ),
    );
  }
  const code = entryCodeAt(await succeed(phone.get('/me/access-secret')), clock.now());
  for (const text of [code, code, `${code.slice(0, -6)}000000`, EMAIL]) await scanText(text);
  await reader.post('/door/manual', { email: EMAIL, scanId: 'desk' });
  await phone.post(
    `/posts/${(await succeed(staff.post('/staff/posts', { topic: 'news', title: 'News', body: 'Text' }))).id}/read`,
  );
  const { page } = await beginSignIn(url);
  await page.submit('/auth/password', { email: EMAIL, password: PROFILE.password });
  await page.submit('/auth/email', { email: EMAIL });
  await staff.post(`/staff/sessions/${sessions[2]}/cancel`);
  return { id, phone };
}

const askForDeletion = member => succeed(member.post('/me/deletion-request', { requestId: 'request-1' }));

test('an erased member is gone from the files and logs, but for the name on invoices', async t => {
  const sample = await openSampleGym(t, { onDisk: true });
  const { gym, url, staff, reader, clock, logs, memberWith, addSession, runJobs, mailTo, codeSentTo } =
    sample;
  const other = await memberWith('pass10');
  await other.book(await addSession({ startsIn: 60 * DAY }));
  await other.scan();
  const { id, phone } = await useEveryFeature(sample);
  await runJobs();
  const othersRows = async () =>
    Object.values(await dumpTables(gym.store.db))
      .flat()
      .filter(row => row.includes(other.id));
  const invoices = () => succeed(staff.get('/staff/invoices'));
  const [rowsBefore, invoicesBefore] = [await othersRows(), await invoices()];
  const markers = [
    EMAIL,
    PROFILE.phone,
    PROFILE.birthDate,
    id,
    'Markerformer',
    'marker-push-token',
    emailHash(gym, EMAIL),
  ];
  const present = async () => new Set((await tracesOf(gym, markers)).map(trace => trace.text));
  assert.ok((await present()).size >= 6);

  const { eraseAt } = await askForDeletion(phone);
  await reader.post('/door/manual', { email: EMAIL, scanId: 'frozen' });
  await (await beginSignIn(url)).page.submit('/auth/email', { email: EMAIL });
  clock.set(Date.parse(eraseAt) - HOUR);
  await runJobs();
  clock.set(eraseAt);
  await runJobs();
  assert.equal((await mailTo(EMAIL)).at(-1).subject, 'Your data has been erased');
  assert.deepEqual([await othersRows(), await invoices()], [rowsBefore, invoicesBefore]);

  clock.advance(21 * DAY);
  await runJobs();
  assert.deepEqual(await tracesOf(gym, [...markers, 'markerfirst', 'markerlast']), []);
  assert.deepEqual(await tracesOf(gym, ['Marker'], { apartFrom: 'Markerfirst Markerlast' }), []);
  assert.deepEqual(
    logs.filter(line => [...markers, 'Marker'].some(marker => line.includes(marker))),
    [],
  );
  const tables = Object.entries(await dumpTables(gym.store.db));
  assert.deepEqual(
    tables.filter(([, rows]) => rows.join().includes('Marker')).map(([name]) => name),
    ['invoices'],
  );
  assert.equal((await staff.get(invoicesBefore.at(-1).pdfUrl)).status, 200);

  const again = clientOf(url, await signUpThroughPages(url, EMAIL, () => codeSentTo(EMAIL)));
  assert.notEqual((await again.get('/me')).body.id, id);
  for (const list of ['invoices', 'entitlements', 'bookings', 'orders'])
    assert.deepEqual((await again.get(`/me/${list}`)).body, []);
});

test('a failure at any statement of the night leaves the member whole or gone, and the next run ends it', async t => {
  const { gym, staff, clock, memberWith, addSession, runJobs, mailTo, failingAt } = await openSampleGym(t);
  for (let nth = 1, failed = true; failed; nth++) {
    const member = await memberWith('pass3');
    await member.book(await addSession());
    await member.scan();
    const { eraseAt } = await askForDeletion(member);
    await mailTo(member.email);
    const rows = async () =>
      Object.values(await dumpTables(gym.store.db))
        .flat()
        .filter(row => row.includes(member.id));
    const whole = await rows();

    clock.set(eraseAt);
    ({ failed } = await failingAt(nth, () => staff.post('/staff/jobs/run')));
    const after = await rows();
    if (after.length > 0) assert.deepEqual(after, whole, `statement ${nth}`);
    clock.advance(MINUTE);
    await runJobs();
    assert.deepEqual(await rows(), []);
    assert.equal((await mailTo(member.email)).at(-1).subject, 'Your data has been erased');
  }
});

test("an erased member's invoices are purged ten years after the end of their year", async t => {
  const { staff, clock, memberWith, runJobs } = await openSampleGym(t);
  await askForDeletion(await memberWith('pass1'));
  await memberWith('pass1');
  const keptOn = async date => {
    clock.set(`${date}T12:00:00Z`);
    await runJobs();
    return (await staff.get('/staff/invoices?from=2027-01-01&to=2027-12-31')).body.map(
      invoice => invoice.number,
    );
  };
  assert.deepEqual(await keptOn('2037-12-31'), ['2027-000001', '2027-000002']);
  assert.deepEqual(await keptOn('2038-01-01'), ['2027-000002']);
});

test('a charge that is still unsettled at erasure is refunded once the processor answers', async t => {
  const { gym, staff, clock, memberWith, runJobs } = await openSampleGym(t);
  const member = await memberWith();
  const { charge } = gym.processor;
  const timeOut = () => Promise.reject(new Error('timeout'));
  t.mock.method(gym.processor, 'charge', sent => charge(sent).then(timeOut));
  const outage = t.mock.method(gym.processor, 'outcomeOf', timeOut);
  const refund = t.mock.method(gym.processor, 'refund');
  await member.post('/orders', { productId: 'pass10', paymentToken: 'test_approved' });
  const [order] = await succeed(member.get('/me/orders'));

  clock.set((await askForDeletion(member)).eraseAt);
  await staff.post('/staff/jobs/run');
  assert.equal((await staff.get(`/staff/members/${member.id}`)).status, 404);

  outage.mock.restore();
  for (let run = 0; run < 2; run++) await runJobs();
  assert.deepEqual(
    refund.mock.calls.map(call => call.arguments),
    [[`test_${order.id}`]],
  );
  assert.doesNotMatch(JSON.stringify(await dumpTables(gym.store.db)), new RegExp(order.id));
});

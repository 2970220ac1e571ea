// Makes a fixture of today's stored format: node server/testing/makeStoredGym.ts FOLDER
// Run it once for each release that adds a migration. A released fixture never changes.
import { copyFileSync, mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import type { Entitlement } from '../../core/api/shop.ts';
import { DAY } from '../../core/gymTime.ts';
import { succeed } from './client.ts';
import { newInstallation } from './installation.ts';

const [folder] = process.argv.slice(2);
if (!folder) throw new Error('Name a new folder, such as server/capabilities/backup/__tests__/stored/1.1.0');

const MEMBERS_CSV = `last name,first name,email,birth date,product,entries left,end date
Modèle,Enfant,,2016-04-02,pass10,7,2027-11-15
Modèle,Parent,famille@example.org,1985-12-23,pass10,10,2027-11-15`;

const cleanUps: (() => unknown)[] = [];
const settings = { PAYMENTS: 'test', PUBLIC_URL: 'http://localhost' };
const gym = await newInstallation(
  { after: cleanUp => void cleanUps.push(cleanUp as () => unknown) },
  settings,
);
const { staffKey, readerKey } = await gym.stock({ kept: 12, dropped: 12 });
await gym.run(
  'publish',
  gym.save(
    'timetable.csv',
    'day,start,end,activity,coach,area,capacity\nMonday,18:30,20:00,bloc,ines,Salle,12',
  ),
);
await gym.run('key', 'create', '--role', 'staff', '--name', 'Old');
await gym.run('key', 'revoke', 'Old');

let server = await gym.serve();
const password = 'correct horse battery';
const member = await gym.signUp(server.url, 'zoe@example.org', {
  firstName: 'Zoé',
  phone: '06 39 98 00 01',
  password,
});
const leaver = await gym.signUp(server.url, 'leaver@example.org');
const [zoe, staff] = [server.as(member.token), server.as(staffKey)];
const sell = (email: string, productId: string) => succeed(staff.post('/staff/sales', { email, productId }));

const { entitlement } = await sell(member.email, 'pass10');
for (const sessionId of ['kept', 'dropped']) {
  await succeed(
    zoe.post('/bookings', { sessionId, entitlementId: entitlement.id }, { 'idempotency-key': sessionId }),
  );
}
await succeed(staff.post('/staff/sessions/dropped/cancel'));
await succeed(server.as(readerKey).post('/door/scans', member.scan()));
await succeed(zoe.post('/orders', { productId: 'monthly', paymentToken: 'test_approved' }));
await succeed(staff.post(`/staff/orders/${(await sell(member.email, 'pass1')).order.id}/refund`));
const post = await succeed(
  staff.post('/staff/posts', { topic: 'news', title: 'Ouverture', body: 'Nouveaux blocs à essayer.' }),
);
await succeed(zoe.post(`/posts/${post.id}/read`));
await sell(leaver.email, 'pass3');

await gym.run('import', gym.save('members.csv', MEMBERS_CSV));
const [child] = await succeed(staff.get('/staff/members?q=enfant'));
const tom = await gym.signUp(server.url, 'tom@example.org', { firstName: 'Tom' });
const tomsFile = `/staff/members/${tom.secret.userId}`;
const tomsPass = (await sell(tom.email, 'pass5')).entitlement.id;
const { entryId } = await succeed(server.as(readerKey).post('/door/scans', tom.scan()));
await succeed(staff.post(`/staff/entries/${entryId}/reverse`));
await succeed(staff.patch(`/staff/entitlements/${tomsPass}`, { entriesLeft: 7, reason: 'Wall closed' }));
await succeed(staff.patch(`/staff/members/${child.id}`, { barred: true }));

await succeed(staff.post('/staff/jobs/run'));
const backup = await gym.lastLine('backup');
// From here on, only what the journal brings back, so that a restore gives the same answers.
await succeed(staff.patch(`/staff/members/${child.id}`, { barred: false }));
await succeed(staff.patch(tomsFile, { email: 'tom.new@example.org', barred: true }));
const renewing = (await succeed(zoe.get('/me/entitlements'))).find((held: Entitlement) => held.autoRenew);
await succeed(zoe.patch(`/entitlements/${renewing.id}`, { autoRenew: false }));
await succeed(server.as(leaver.token).post('/me/deletion-request', { requestId: 'deletion-request' }));
await server.stop();

gym.advanceClock(DAY / 24);
server = await gym.serve();
const period = 'from=2027-06-01&to=2027-06-30';
const reads = [
  ...['/me', '/me/entitlements', '/me/bookings', '/me/invoices', '/me/notifications', '/posts'].map(path => [
    member.token,
    path,
  ]),
  ...['/activities', '/coaches', '/products', '/staff/orders'].map(path => [staffKey, path]),
  ...['/sessions', '/staff/invoices', '/staff/entries'].map(path => [staffKey, `${path}?${period}`]),
  ...['enfant', 'famille', 'tom'].map(name => [staffKey, `/staff/members?q=${name}`]),
];
const answers = [];
for (const [bearer, path = ''] of reads)
  answers.push({ bearer, path, body: await succeed(server.as(bearer).get(path)) });
// Their passes only, since a restore loses the later lines of the staff's log.
for (const path of [tomsFile, `/staff/members/${child.id}`]) {
  const { entitlements } = await succeed(server.as(staffKey).get(path));
  answers.push({ bearer: staffKey, path, body: { entitlements } });
}
const invoices = await succeed(server.as(staffKey).get(`/staff/invoices?${period}`));
await server.stop();

mkdirSync(folder, { recursive: true });
for (const name of ['gym.sqlite', 'server.key', 'journal.jsonl'])
  copyFileSync(join(gym.dataDir, name), join(folder, name));
copyFileSync(backup, join(folder, 'backup.sqlite'));
const { email, secret } = member;
const expected = {
  now: gym.now(),
  settings,
  staffKey,
  readerKey,
  email,
  password,
  secret,
  leaver: leaver.email,
  nextInvoice: `2027-${String(invoices.length + 1).padStart(6, '0')}`,
  answers,
};
writeFileSync(join(folder, 'expected.json'), `${JSON.stringify(expected, null, 1)}\n`);
for (const cleanUp of cleanUps) await cleanUp();

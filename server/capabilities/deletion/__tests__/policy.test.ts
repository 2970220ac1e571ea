import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { MINUTE } from '../../../../core/gymTime.ts';
import { messagesFor } from '../../../platform/wording/messages.ts';
import { beginSignIn, visit } from '../../../testing/browser.ts';
import { succeed } from '../../../testing/client.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { namesIn, OTHER_TABLES, PERSONAL_TABLES } from '../personalData.ts';
import { PERIODS } from '../privacyNotice.ts';
import { busyMember, openDeletionPage, textOf } from './leaver.ts';

const SELLER = {
  SELLER_NAME: 'Grimpe <SAS>',
  SELLER_ADDRESS: '1 rue du Mur, Lyon',
  SELLER_SIREN: '123456789',
};

test('every table and column has a stated policy in personalData.ts', async t => {
  const { gym } = await openSampleGym(t);
  const sorted = (tables, columnsOf) =>
    Object.fromEntries(tables.map(([name, table]) => [name, columnsOf(table).sort()]));
  const inDatabase = (await gym.store.db.introspection.getTables()).map(table => [table.name, table.columns]);
  const stated = Object.entries({ ...PERSONAL_TABLES, ...OTHER_TABLES });
  assert.deepEqual(
    sorted(inDatabase, columns => columns.map(column => column.name)),
    sorted(stated, policy => [policy.exported ?? policy, policy.withheld ?? []].flat().flatMap(namesIn)),
  );
  for (const [name, columns] of Object.entries(OTHER_TABLES)) {
    assert.doesNotMatch(columns, /member|address|email|subject/i, name);
  }
});

test('the notice says of each table what erasure does with it', () => {
  const { held, kept } = messagesFor('en').pages.privacy.tables(PERIODS);
  for (const [name, { onErasure, notice }] of Object.entries(PERSONAL_TABLES)) {
    assert.ok(notice.length > 0 && notice.every(row => row in (onErasure === 'erased' ? held : kept)), name);
  }
});

test('docs/privacy.md holds the tables of the notice, word for word', () => {
  const page = readFileSync(new URL('../../../../docs/privacy.md', import.meta.url), 'utf8');
  const { tables, headings, columns } = messagesFor('en').pages.privacy;
  const line = ({ what, why, until }) => `| ${what} | ${why} | ${until} |\n`;
  for (const [name, rows] of Object.entries(tables(PERIODS))) {
    const section = `### ${headings[name]}\n\n${line(columns)}|---|---|---|\n${Object.values(rows).map(line).join('')}\n`;
    assert.ok(page.includes(section), `docs/privacy.md should hold:\n\n${section}`);
  }
});

test("/privacy gives the gym's details and every period, in both languages", async t => {
  const { url, visitor } = await openSampleGym(t, { env: SELLER });
  assert.equal((await succeed(visitor.get('/gym'))).privacyUrl, `${url}/privacy`);
  for (const locale of ['en', 'fr']) {
    const page = await visit(`${url}/privacy`, { headers: { 'accept-language': locale } });
    assert.match(page.html, /Grimpe &lt;SAS&gt;[^]*1 rue du Mur, Lyon[^]*SIREN 123456789/);
    const rows = Object.values(messagesFor(locale).pages.privacy.tables(PERIODS)).flatMap(Object.values);
    for (const text of rows.flatMap(Object.values)) assert.ok(page.html.includes(text), text);
    assert.doesNotMatch(page.html, /undefined|NaN/);
  }
  assert.match(
    textOf(await visit(`${url}/privacy?lang=en`)),
    /frozen for 7 days.*Within 30 days.*10 years after/,
  );
});

test('PRIVACY_URL replaces the notice', async t => {
  const { url, visitor } = await openSampleGym(t, { env: { PRIVACY_URL: 'https://gym.example/vie-privee' } });
  assert.equal((await succeed(visitor.get('/gym'))).privacyUrl, 'https://gym.example/vie-privee');
  assert.equal((await visit(`${url}/privacy?lang=fr`)).location.href, 'https://gym.example/vie-privee');
});

test("a PRIVACY_URL that names the server's own notice does not loop", async t => {
  const { gym, url } = await openSampleGym(t);
  gym.config.privacyUrl = `${url}/privacy?lang=fr`;
  assert.equal((await visit(`${url}/privacy`)).status, 200);
});

test('the first page, sign-up and the deletion pages link to the notice', async t => {
  const sample = await busyMember(t);
  const { url, member, codeSentTo } = sample;
  const codePage = await (await beginSignIn(url)).page.submit('/auth/email', { email: 'new@example.org' });
  const signUp = await codePage.submit('/auth/code', { code: await codeSentTo('new@example.org') });
  const home = await visit(`${url}/?lang=en`);
  const deletion = [
    await visit(`${url}/delete-account?lang=en`),
    (await openDeletionPage(sample, member.email)).page,
  ];
  for (const page of [home, signUp, ...deletion]) assert.match(page.html, /href="\/privacy\?lang=en"/);
  assert.match(home.html, /Climbing Gym[^]*href="\/delete-account\?lang=en"/);
});

test('the export is indented, names classes and passes, and holds nothing that lets its reader in', async t => {
  const { url, staff, clock, member, bookings } = await busyMember(t);
  const post = await succeed(staff.post('/staff/posts', { topic: 'news', title: 'New holds', body: 'Text' }));
  await member.post(`/posts/${post.id}/read`);
  clock.advance(MINUTE);
  await member.scan();
  const { page } = await beginSignIn(url);
  await page.submit('/auth/password', { email: member.email, password: member.password });
  await page.submit('/auth/email', { email: member.email });

  const { html: text, headers } = await visit(`${url}/me/export`, {
    headers: { authorization: `Bearer ${member.token}` },
  });
  assert.match(headers.get('content-disposition'), /^attachment/);
  assert.match(
    text,
    /^{\n {2}"exportedAt": "2027-06-01T08:01:00.000Z",\n {2}"gym": "Climbing Gym",\n {2}"members"/,
  );
  const data = JSON.parse(text);
  assert.deepEqual(Object.keys(data).sort(), ['exportedAt', 'gym', ...Object.keys(PERSONAL_TABLES)].sort());
  assert.partialDeepStrictEqual(data.members, [{ email: member.email, birthDate: '1990-12-31' }]);
  assert.partialDeepStrictEqual(
    data.bookings.find(booking => booking.id === bookings[1].id),
    {
      activityName: 'Bloc débutant',
      coachName: 'Inès',
      entitlementName: 'Carte 5',
      startsAt: '2027-06-02T08:00:00.000Z',
    },
  );
  assert.partialDeepStrictEqual(data.post_reads, [{ postTitle: 'New holds' }]);
  for (const table of ['entries', 'invoices', 'tokens', 'authorization_codes', 'address_proofs', 'outbox']) {
    assert.notEqual(data[table].length, 0, table);
  }
  assert.doesNotMatch(text, /argon2|"\w*(hash|sealed|challenge)"|test_approved/i);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { fromBase32 } from '../../../../core/base32.ts';
import { codeClock } from '../../../../core/entryCode.ts';
import { DAY, MINUTE, SECOND } from '../../../../core/gymTime.ts';
import { createKey } from '../../../platform/keys/apiKeys.ts';
import { clientOf, entryCodeAt } from '../../../testing/client.ts';
import { dumpTables } from '../../../testing/dbAssertions.ts';
import { openSampleGym } from '../../../testing/sampleGym.ts';
import { findMember } from '../../members/members.ts';
import cases from '../../../../core/__tests__/entry-codes.json' with { type: 'json' };

const wrongCode = (member, index) => `${member.code().slice(0, -6)}${String(index).padStart(6, '0')}`;

/** A copy of `model` with that id and secret. */
async function addMemberWithSecret(gym, model, { userId, secret }) {
  const row = await findMember(gym.store.db, model.id);
  if (await findMember(gym.store.db, userId)) return;
  await gym.store.write(async tx => {
    const email = `${userId.toLowerCase()}@example.org`;
    await tx
      .insertInto('members')
      .values({ ...row, id: userId, email })
      .execute();
    const sealed = gym.vault.seal(fromBase32(secret), userId);
    await tx.insertInto('access_secrets').values({ memberId: userId, sealed, issuedAt: 0 }).execute();
  });
}

test('the door accepts the signature of each vector', async t => {
  const { gym, clock, scanText, addMember } = await openSampleGym(t);
  const model = await addMember();
  for (const { secret, userId, unixSeconds, code } of cases.vectors) {
    await addMemberWithSecret(gym, model, { userId, secret });
    clock.set(unixSeconds * 1000);
    assert.equal((await scanText(code)).reason, 'no_entitlement', code);
  }
});

test('current and previous windows are granted; older and future ones are not', async t => {
  const { clock, memberWith, scanText } = await openSampleGym(t);
  const outcomes = [];
  for (const seconds of [0, -30, -60, 30]) {
    const member = await memberWith('pass5');
    const { result, reason } = await scanText(member.code(clock.now() + seconds * SECOND));
    outcomes.push([reason ?? result, (await member.entitlement()).entriesLeft]);
  }
  assert.deepEqual(outcomes, [
    ['granted', 4],
    ['granted', 4],
    ['expired_code', 5],
    ['clock_ahead', 5],
  ]);
});

test('nothing about a member is shown unless the signature is right', async t => {
  const { clock, memberWith, scanText } = await openSampleGym(t);
  const member = await memberWith('pass5');
  const stranger = member.code().replace(member.id, 'ZZZZZZZZZZZZ');
  const oldAndWrong = `${member.code(clock.now() - DAY).slice(0, -6)}000000`;
  for (const code of [wrongCode(member, 0), stranger, oldAndWrong]) {
    assert.deepEqual(await scanText(code), { result: 'refused', reason: 'invalid_code' });
  }
  for (const code of ['', 'hello', '\0', 'x'.repeat(5000), `${member.code()}0`]) {
    assert.deepEqual(await scanText(code), { result: 'refused', reason: 'malformed' });
  }
});

test('changing any character of a code, letter case aside, is refused', async t => {
  const { gym, memberWith, scanText } = await openSampleGym(t);
  const member = await memberWith('monthly');
  const code = member.code();
  const character = fc.oneof(
    fc.constantFrom(...'0123456789abcdefQM&:'),
    fc.string({ unit: 'binary', minLength: 1, maxLength: 1 }),
  );
  await fc.assert(
    fc.asyncProperty(fc.nat(code.length - 1), character, async (index, other) => {
      fc.pre(other !== code[index].toLowerCase() && other !== code[index].toUpperCase());
      await gym.store.write(tx => tx.deleteFrom('entries').execute());
      const answer = await scanText(code.slice(0, index) + other + code.slice(index + 1));
      assert.deepEqual([answer.result, answer.member], ['refused', undefined]);
    }),
    { seed: 2027, numRuns: 250 },
  );
  assert.equal((await scanText(code)).result, 'granted');
});

test('a US scanner on a French computer, or Caps Lock, is granted', async t => {
  const { memberWith, scanText } = await openSampleGym(t);
  const swapCase = text =>
    text.replace(/\p{L}/gu, c => (c === c.toUpperCase() ? c.toLowerCase() : c.toUpperCase()));
  const letters = { A: 'Q', Q: 'A', Z: 'W', W: 'Z', a: 'q', M: '?', ':': 'M' };
  const french = digitRow => code => [...code].map(c => letters[c] ?? digitRow[c] ?? c).join('');
  const keyboards = {
    capsLock: swapCase,
    pc: french([...'à&é"\'(-è_ç']),
    mac: french([...'à&é"\'(§è!ç']),
    linuxCapsLock: code => swapCase(keyboards.pc(code)),
    windowsCapsLock: code => swapCase(french([])(code)).replaceAll('?', ','),
    trailingReturn: code => `${code}\r\n`,
  };
  assert.match(keyboards.pc('CA1:'), /^CQ&M$/);
  for (const [name, type] of Object.entries(keyboards)) {
    // User ids are random, so several members cover the letters that move.
    for (let round = 0; round < 6; round++) {
      const member = await memberWith('pass5');
      assert.equal((await scanText(type(member.code()))).result, 'granted', `${name}: ${member.code()}`);
      assert.equal((await member.scan()).reason, 'already_used');
    }
  }
});

test('a German or Swiss computer, a prefix, STX and ETX, or a stray key, is granted once', async t => {
  const { gym, reader, clock, scanText, addMember, sell } = await openSampleGym(t);
  const [{ secret }] = cases.vectors;
  const userId = '7K2Y9QX4Z8BD';
  await addMemberWithSecret(gym, await addMember(), { userId, secret });
  await sell({ email: `${userId.toLowerCase()}@example.org` }, 'pass10');
  const qwertz = colon => code =>
    code.replace(/[YZ:]/g, character => ({ Y: 'Z', Z: 'Y', ':': colon })[character]);
  const scanners = [
    ...['Ö', 'é', ':'].map(qwertz),
    code => `]Q1${code}`,
    code => `\x02${code}\x03`,
    code => `x${code}`,
  ];
  for (const [index, type] of scanners.entries()) {
    clock.advance(10 * MINUTE);
    const code = entryCodeAt({ userId, secret }, clock.now());
    const scan = { code: type(code), scanId: `scan-${index}` };
    const { body } = await reader.post('/door/scans', scan);
    assert.equal(body.entriesLeft, 9 - index, scan.code);
    assert.deepEqual((await reader.post('/door/scans', scan)).body, body);
    assert.equal((await scanText(code)).reason, 'already_used');
  }
});

test('a phone 120 s fast or slow syncs once, goes offline and is granted', async t => {
  const { clock, memberWith, scanText } = await openSampleGym(t);
  for (const error of [120 * SECOND, -120 * SECOND]) {
    const member = await memberWith('pass5');
    const { serverTime } = (await member.get('/me/access-secret')).body;
    const offset = Date.parse(serverTime) - (clock.now() + error);
    clock.advance(DAY + 7 * SECOND);
    assert.equal((await scanText(member.code(codeClock(clock.now() + error, offset)))).result, 'granted');
  }
});

test('two readers scan one code at once: one grant, one already_used, 4 left', async t => {
  const { gym, url, reader, memberWith } = await openSampleGym(t, { env: { PASSBACK_MINUTES: '0' } });
  const other = clientOf(url, (await createKey(gym, 'reader', 'Side door')).key);
  const member = await memberWith('pass5');
  const answers = await Promise.all(
    [reader, other].map(each => each.post('/door/scans', { code: member.code(), scanId: '1' })),
  );
  assert.deepEqual(answers.map(({ body }) => body.reason ?? body.result).sort(), ['already_used', 'granted']);
  assert.equal((await member.entitlement()).entriesLeft, 4);
});

test('a retry gets the first answer, however late; the id cannot carry another code', async t => {
  const { reader, clock, memberWith } = await openSampleGym(t);
  const member = await memberWith('pass5');
  const scan = { code: member.code(), scanId: 'scan-1' };
  const [first, twin] = await Promise.all([
    reader.post('/door/scans', scan),
    reader.post('/door/scans', scan),
  ]);
  assert.deepEqual(first.body, {
    result: 'granted',
    basis: 'entitlement',
    member: { id: member.id, name: 'Alex Martin', minor: false },
    entryId: '1',
    paidWith: 'Carte 5',
    entriesLeft: 4,
  });
  assert.deepEqual(twin.body, first.body);
  clock.advance(40 * DAY);
  await member.scan();
  assert.deepEqual((await reader.post('/door/scans', scan)).body, first.body);
  assert.equal(
    (await reader.post('/door/scans', { ...scan, code: member.code() })).body.error,
    'scan_id_reused',
  );
  assert.equal((await member.entitlement()).entriesLeft, 3);
});

test('ten different wrong codes in a minute pause that reader for 30 s, and not the member', async t => {
  const { gym, url, reader, staff, clock, memberWith, scanText } = await openSampleGym(t);
  const member = await memberWith('pass5');
  for (let repeat = 0; repeat < 15; repeat++) await scanText(wrongCode(member, 0));
  for (let index = 1; index <= 9; index++)
    assert.equal((await scanText(wrongCode(member, index))).reason, 'invalid_code');

  const friend = await memberWith('pass5');
  const turnedAway = { code: friend.code(), scanId: 'during-pause' };
  clock.advance(29 * SECOND);
  const paused = await reader.post('/door/scans', turnedAway);
  assert.deepEqual([paused.status, paused.body.error], [429, 'reader_paused']);
  const other = clientOf(url, (await createKey(gym, 'reader', 'Side door')).key);
  assert.equal(
    (await other.post('/door/scans', { code: member.code(), scanId: '1' })).body.result,
    'granted',
  );

  clock.advance(SECOND);
  await scanText(wrongCode(member, 10));
  assert.equal((await reader.post('/door/scans', turnedAway)).body.result, 'granted');
  assert.equal((await staff.get('/staff/entries')).body.length, 15 + 9 + 4);
});

test('wrong codes spread over more than a minute pause nothing', async t => {
  const { clock, memberWith, scanText } = await openSampleGym(t);
  const member = await memberWith('pass5');
  for (let index = 0; index < 12; index++) {
    await scanText(wrongCode(member, index));
    clock.advance(MINUTE / 8);
  }
  assert.equal((await member.scan()).result, 'granted');
});

test('the database holds no secret, token, key or sign-in code in clear', async t => {
  const { gym, visitor, staffKey, readerKey, memberWith, codeSentTo } = await openSampleGym(t);
  const member = await memberWith('pass5');
  const code = member.code();
  await member.scan();
  const flow = /name="flow" value="(.*?)"/.exec((await visitor.get('/delete-account')).body)[1];
  await visitor.post('/delete-account/email', { flow, email: member.email });

  const stored = JSON.stringify(await dumpTables(gym.store.db));
  const { secret } = (await member.get('/me/access-secret')).body;
  const key = Buffer.from(fromBase32(secret));
  const signInCode = await codeSentTo(member.email);
  assert.match(signInCode, /^\d{6}$/);
  const forms = [secret, key.toString('hex'), key.toString('base64url'), key.toString('base64')];
  for (const text of [...forms, code, member.token, member.password, staffKey, readerKey, `"${signInCode}`]) {
    assert.ok(!stored.includes(text), text);
  }
});

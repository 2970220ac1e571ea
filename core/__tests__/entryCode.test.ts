import assert from 'node:assert/strict';
import { createHmac } from 'node:crypto';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { fromBase32, toBase32 } from '../base32.ts';
import {
  codeClock,
  formatEntryCode,
  parseEntryCode,
  signEntryCode,
  timeLeftInWindow,
  windowAt,
  windowProblem,
} from '../entryCode.ts';
import { DAY } from '../gymTime.ts';
import cases from './entry-codes.json' with { type: 'json' };

const hmac = (key, message) => createHmac('sha256', key).update(message).digest('hex');
const seeded = { seed: 2027, numRuns: 500 };

test('codes match the vectors', () => {
  assert.equal(cases.vectors.length, 7);
  for (const { secret, userId, unixSeconds, code } of cases.vectors) {
    const signed = signEntryCode(hmac, fromBase32(secret), userId, windowAt(unixSeconds * 1000));
    assert.equal(formatEntryCode(signed), code);
    assert.deepEqual(parseEntryCode(code), signed);
  }
});

test("base32 gives RFC 4648's examples, and any bytes back", () => {
  const encode = text => toBase32(Buffer.from(text));
  assert.deepEqual(['', 'f', 'fo', 'foo', 'foob', 'fooba', 'foobar'].map(encode), [
    '',
    'MY',
    'MZXQ',
    'MZXW6',
    'MZXW6YQ',
    'MZXW6YTB',
    'MZXW6YTBOI',
  ]);
  fc.assert(
    fc.property(fc.uint8Array({ maxLength: 40 }), bytes =>
      assert.deepEqual(fromBase32(toBase32(bytes)), bytes),
    ),
    seeded,
  );
  assert.throws(() => fromBase32('MZXW1'), /Not base32/);
});

test('the parser never throws, and what it accepts is a code but for letter case', () => {
  const nearCodes = fc.stringMatching(/^[Cc][AaQ][1&][:M][A-Za-z0-9]{11,13}:\d{0,14}:[0-9a-gA-F]{5,7}$/);
  fc.assert(
    fc.property(fc.oneof(fc.string({ unit: 'binary' }), nearCodes), text => {
      const code = parseEntryCode(text);
      if (code) assert.equal(formatEntryCode(code).toUpperCase(), text.toUpperCase());
    }),
    { ...seeded, numRuns: 5000 },
  );
});

test('letters that only fold to ASCII, and padded windows, are not codes', () => {
  assert.equal(parseEntryCode('CA1:7\u212A2M9QX4T8BD:60000000:64b277'), null);
  assert.equal(parseEntryCode('CA1:7K2M9QX4T8BD:060000000:64b277'), null);
});

test('with a phone off by up to a day, one sync makes the code valid at every second of a window', () => {
  const latency = fc.integer({ min: 0, max: 4000 });
  fc.assert(
    fc.property(fc.integer({ min: -DAY, max: DAY }), latency, (phoneError, replyDelay) => {
      const syncedAt = 1_800_000_000_000;
      const offset = syncedAt - (syncedAt + replyDelay + phoneError);
      for (let now = syncedAt + 60_000; now < syncedAt + 91_000; now += 1000) {
        assert.equal(windowProblem(windowAt(codeClock(now + phoneError, offset)), now), null);
      }
    }),
    seeded,
  );
});

test('the reader takes the current and the previous window only', () => {
  const now = 1_800_000_000_000;
  assert.deepEqual(
    [-2, -1, 0, 1].map(step => windowProblem(windowAt(now) + step, now)),
    ['expired_code', null, null, 'clock_ahead'],
  );
  assert.deepEqual([now, now + 10_000, now + 29_999].map(timeLeftInWindow), [30_000, 20_000, 1]);
});

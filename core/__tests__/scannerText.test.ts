import assert from 'node:assert/strict';
import { test } from 'node:test';
import * as fc from 'fast-check';
import { formatEntryCode } from '../entryCode.ts';
import { KEYBOARD_LAYOUTS } from '../keyboardLayouts.ts';
import { entryCodesIn } from '../scannerText.ts';

const CODE = 'CA1:7K2Y9QX4Z8BD:60000000:64b277';
const readingsOf = typed => entryCodesIn(typed).map(formatEntryCode);

const ARRIVALS = {
  'a US scanner on a German computer': 'CA1Ö7K2Z9QX4Y8BDÖ60000000Ö64b277',
  'a US scanner on a German computer with Caps Lock': 'ca!ö/k"z)qx$y(bdö&=======ö&$B"//',
  'a US scanner on a Swiss computer': 'CA1é7K2Z9QX4Y8BDé60000000é64b277',
  'a US scanner on a Swedish computer': 'CA1Ö7K2Y9QX4Z8BDÖ60000000Ö64b277',
  'a US scanner on a Spanish computer': 'CA1Ñ7K2Y9QX4Z8BDÑ60000000Ñ64b277',
  'a US scanner on a French computer': "CQ&MèKéYçAX'W_BDM-àààààààM-'béèè",
  'a French scanner on a US computer': 'CQ!.&K@Y(AX$W*BD.^))))))).^$b@&&',
  'a German scanner on a US computer': 'CA1>7K2Z9QX4Y8BD>60000000>64b277',
  'a German scanner on a Swedish computer': 'CA1:7K2Z9QX4Y8BD:60000000:64b277',
  'a symbology prefix': `]Q1${CODE}`,
  'a symbology prefix on a German computer': '+Q1CA1Ö7K2Z9QX4Y8BDÖ60000000Ö64b277',
  'STX and ETX': `\x02${CODE}\x03`,
  'a stray key before': `c${CODE}`,
  'a word after': `${CODE}END`,
  'half a code before': `CA1:7K2Y9Q${CODE}`,
  'another code before': `CA1:000000000001:60000000:e2e436 ${CODE}`,
};

for (const [situation, typed] of Object.entries(ARRIVALS)) {
  test(`the code is read from ${situation}`, () => assert.ok(readingsOf(typed).includes(CODE)));
}

test('a code that arrives whole is its own first reading, and its only one without Y or Z', () => {
  assert.deepEqual(readingsOf(CODE), [CODE, 'CA1:7K2Z9QX4Y8BD:60000000:64b277']);
  assert.deepEqual(readingsOf('ca1:7k2m9qx4t8bd:60000000:64B277'), ['CA1:7K2M9QX4T8BD:60000000:64b277']);
});

test('text without a code has no reading', () => {
  for (const text of ['', 'ada@example.org', CODE.slice(0, -1), `${CODE}0`, CODE.replace('CA1', 'CA2')])
    assert.deepEqual(readingsOf(text), []);
});

test('any code is read between any two layouts, with any Caps Lock, prefix and suffix', async () => {
  const layout = fc.constantFrom(...Object.values(KEYBOARD_LAYOUTS));
  const swapCase = key => (key === key.toLowerCase() ? key.toUpperCase() : key.toLowerCase());
  await fc.assert(
    fc.property(
      fc.stringMatching(/^CA1:[A-Z0-9]{12}:[1-9][0-9]{7}:[0-9a-f]{6}$/),
      fc.record({ scanner: layout, computer: layout, caps: fc.constantFrom('off', 'letters', 'every key') }),
      fc.tuple(fc.string({ maxLength: 5 }), fc.constantFrom('', '\r\n', '\t', '\x03')),
      (code, { scanner, computer, caps }, [prefix, suffix]) => {
        const keys = [...code].map(character => {
          const shift = scanner[0].includes(character) ? 0 : 1;
          const key = computer[caps === 'every key' ? 1 - shift : shift][scanner[shift].indexOf(character)];
          return caps === 'letters' ? swapCase(key) : key;
        });
        assert.ok(readingsOf(prefix + keys.join('') + suffix).includes(code), keys.join(''));
      },
    ),
    { seed: 2027, numRuns: 20_000 },
  );
});

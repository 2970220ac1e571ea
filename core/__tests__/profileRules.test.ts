import assert from 'node:assert/strict';
import { test } from 'node:test';
import { checkBirthDate, checkName, isMinor } from '../profileRules.ts';

test('a name has 1 to 50 characters, however they are encoded', () => {
  assert.deepEqual(checkName('  Jean   Luc '), { value: 'Jean Luc' });
  assert.deepEqual(checkName('e\u0301'.repeat(50)), { value: 'é'.repeat(50) });
  assert.deepEqual(checkName('𠮷'.repeat(50)), { value: '𠮷'.repeat(50) });
  assert.deepEqual(checkName('a'.repeat(51)), { problem: 'too_long' });
  assert.deepEqual(checkName(' '), { problem: 'required' });
  assert.deepEqual(checkName('A\u202Eb'), { problem: 'invalid_characters' });
  assert.deepEqual(checkName('A\0b'), { problem: 'invalid_characters' });
});

test('a name needs a character that can be seen', () => {
  for (const typed of [
    '\u200b',
    '\u3164',
    '\u2800 \u00ad',
    '\u0301',
    '\ufe0f\u200d',
    '\u{e0041}',
    '\uffa0',
  ]) {
    assert.deepEqual(checkName(typed), { problem: 'required' }, escape(typed));
  }
  for (const value of ['李', 'X', 'علی\u200cرضا']) assert.deepEqual(checkName(value), { value });
});

test('a birth date is read as people type it', () => {
  for (const typed of [
    '1990-02-01',
    '01/02/1990',
    '1/2/1990',
    ' 01.02.1990 ',
    '01-02-1990',
    '01 02 1990',
    '01021990',
  ]) {
    assert.deepEqual(checkBirthDate(typed, '2027-06-01'), { value: '1990-02-01' }, typed);
  }
  for (const typed of ['01/02/90', '12/31/1990', '29/02/1990', '01/01/1800', '01/01/2028', 'hier']) {
    assert.deepEqual(checkBirthDate(typed, '2027-06-01'), { problem: 'invalid_date' }, typed);
  }
});

test('ages turn on the birthday', () => {
  assert.deepEqual(checkBirthDate('2021-06-01', '2027-06-01'), { value: '2021-06-01' });
  assert.deepEqual(checkBirthDate('2021-06-02', '2027-06-01'), { problem: 'too_young' });
  assert.deepEqual([isMinor('2009-06-02', '2027-06-01'), isMinor('2009-06-01', '2027-06-01')], [true, false]);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SECOND } from '../core/gymTime.ts';
import { openGym } from './support/suite.ts';

const swap = (text, from, to) => text.replace(/./g, character => to[from.indexOf(character)] ?? character);
const keyOf = character => (/\d/.test(character) ? `Digit${character}` : `Key${character.toUpperCase()}`);

/** The keys that a scanner set to that layout presses for a code. */
const SCANNERS = {
  American: code => [...code].map(character => (character === ':' ? 'Semicolon' : keyOf(character))),
  German: code =>
    [...swap(code, 'YZ', 'ZY')].map(character => (character === ':' ? 'Period' : keyOf(character))),
  French: code =>
    [...swap(code, 'AQWZa', 'QAZWq')].map(
      character => ({ ':': 'Period', M: 'Semicolon' })[character] ?? keyOf(character),
    ),
};

/** What a Russian computer makes of a key. No repair of the text knows that layout. */
const inRussian = key =>
  ({ Semicolon: 'Ж', Period: 'Ю' })[key] ??
  swap(key.at(-1), 'QWERTYUIOPASDFGHJKLZXCVBNM', 'ЙЦУКЕНГШЩЗФЫВАПРОЛДЯЧСМИТЬ');

async function openDoor(t) {
  const gym = await openGym(t);
  const desk = await gym.desk();
  const devTools = await desk.page.context().newCDPSession(desk.page);
  let members = 0;

  /** Presents a new member's code in that way, and expects a welcome. Their id has a letter that layouts move. */
  async function admits(present) {
    const firstName = `Member${++members}`;
    let member;
    do member = await gym.memberWith('pass5', { firstName });
    while (!/[YZ]/.test(member.id));
    await present(member.code());
    assert.equal((await desk.read(firstName))[0], 'granted');
    await desk.wait(6 * SECOND);
  }

  /** Presses physical keys, which give those characters. */
  async function press(keys, characters) {
    for (const [index, code] of keys.entries()) {
      const key = characters[index];
      await devTools.send('Input.dispatchKeyEvent', { type: 'keyDown', code, key, text: key });
      await devTools.send('Input.dispatchKeyEvent', { type: 'keyUp', code, key });
    }
    await desk.page.keyboard.press('Enter');
  }

  /** Types with a person's pauses. */
  async function typeSlowly(text) {
    for (const character of text) {
      await desk.page.keyboard.type(character);
      await desk.page.clock.runFor(120);
    }
  }
  return {
    desk,
    admits,
    press,
    typeSlowly,
    keyboard: desk.page.keyboard,
    address: desk.role('textbox', /e-mail/),
  };
}

test('an American scanner works on a German or a Swiss computer', async t => {
  const { desk, admits, press } = await openDoor(t);
  for (const colon of 'Öé') {
    const arrives = code => swap(code, 'YZ:', `ZY${colon}`);
    await admits(code => press(SCANNERS.American(code), arrives(code)));
    // Through a remote desktop or a tablet's keyboard, only the text arrives.
    await admits(code => desk.scan(arrives(code)));
  }
});

test('the physical keys are read when the text makes no sense', async t => {
  const { admits, press } = await openDoor(t);
  for (const keysOf of Object.values(SCANNERS)) {
    await admits(code => press(keysOf(code), keysOf(code).map(inRussian)));
  }
});

test('a prefix, a suffix or a stray key does not spoil a scan', async t => {
  const { desk, admits, keyboard } = await openDoor(t);
  for (const [before, after] of [
    [']Q1', ''],
    ['x', ''],
    ['QR:', '#ab1'],
  ]) {
    await admits(code => desk.scan(before + code + after));
  }
  // STX and ETX, as keys and as text.
  await admits(async code => {
    await keyboard.press('Control+b');
    await desk.scan(code, 'Control+c');
    await desk.page.clock.runFor(SECOND / 4);
  });
  await admits(async code => {
    await keyboard.insertText(`\x02${code}\x03`);
    await keyboard.press('Enter');
  });
  assert.equal((await desk.rows()).length, 5);
});

test('a scan is taken out whole of a field that someone is typing in, wherever the caret is', async t => {
  const { desk, admits, press, typeSlowly, keyboard, address } = await openDoor(t);
  const state = () => address.evaluate(field => [field.value, field.selectionStart, field.selectionEnd]);
  await address.click();
  await typeSlowly('camle@example.org');

  for (const [start, end] of [
    [0, 0],
    [17, 17],
    [6, 13],
    [3, 3],
  ]) {
    await address.evaluate((field, range) => field.setSelectionRange(...range), [start, end]);
    await admits(code => desk.scan(`]Q1${code}#`));
    await admits(code => press(SCANNERS.German(code), SCANNERS.German(code).map(inRussian)));
    assert.deepEqual(await state(), ['camle@example.org', start, end]);
  }

  await admits(async code => {
    await typeSlowly('i');
    await keyboard.type(code);
    await desk.page.clock.runFor(120);
    await typeSlowly('l');
  });
  assert.deepEqual(await state(), ['camille@example.org', 5, 5]);
});

test('a code that a person’s key fell into is refused, and leaves their field as it was', async t => {
  const { desk, typeSlowly, address } = await openDoor(t);
  await address.click();
  await typeSlowly('zoe@example.org');
  await desk.scan('CA1:7K2Y9Q.X4Z8BD:60000000:64b277');
  await desk.read('Not an entry code');
  assert.equal(await address.inputValue(), 'zoe@example.org');
});

test('a scanner’s second Enter submits nothing, and a person’s later one does', async t => {
  const { desk, admits, typeSlowly, keyboard, address } = await openDoor(t);
  await address.click();
  await typeSlowly('nobody@example.org');
  for (const second of ['Enter', 'Control+j']) {
    await admits(async code => {
      await desk.scan(code);
      await keyboard.press(second);
    });
  }
  assert.equal((await desk.rows()).length, 2);
  await keyboard.press('Enter');
  await desk.read('No such member');
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SECOND } from '../core/gymTime.ts';
import { listKeys, revokeKey } from '../server/platform/keys/apiKeys.ts';
import { openGym } from './support/suite.ts';

const hasFocus = locator => locator.evaluate(element => element === document.activeElement);

/** What a French PC makes of the keys that a scanner set to US presses. */
function onFrenchKeyboard(code) {
  const letters = {
    a: 'q',
    q: 'a',
    z: 'w',
    w: 'z',
    m: ',',
    A: 'Q',
    Q: 'A',
    Z: 'W',
    W: 'Z',
    M: '?',
    ':': 'M',
  };
  return code.replace(/./g, key => (/\d/.test(key) ? 'à&é"\'(-è_ç'[key] : (letters[key] ?? key)));
}

async function openDoor(t) {
  const gym = await openGym(t);
  const desk = await gym.desk();
  let members = 0;
  /** Presents a new member's code in that way, and expects a welcome. */
  async function admits(present) {
    const firstName = `Member${++members}`;
    await present((await gym.memberWith('pass5', { firstName })).code());
    assert.equal((await desk.read(firstName))[0], 'granted');
    await desk.wait(6 * SECOND);
  }
  return { gym, desk, admits };
}

test('pairing takes no staff key, lasts, and can be undone', async t => {
  const gym = await openGym(t);
  const desk = await gym.desk({ key: undefined });
  for (const [key, problem] of [
    ['', /^Paste the reader key/],
    [gym.readerKey.slice(0, -1), /not a valid reader key/],
    [gym.staffKey, /is a staff key/],
    ['clé…', /not a valid reader key/],
  ]) {
    await desk.pair(key);
    await desk.see(problem);
  }
  await desk.page.context().setOffline(true);
  await desk.pair(gym.readerKey);
  await desk.see(/did not answer/);
  await desk.page.context().setOffline(false);

  await desk.pair(` ${gym.readerKey} `);
  await desk.heading('Front door');
  await desk.page.reload();
  await desk.see('Front door', 'Ready');

  await desk.text('Unpair this computer').click();
  await desk.tap('Unpair');
  await desk.see('Reader key');
  assert.ok(!JSON.stringify(await desk.page.context().storageState()).includes(gym.readerKey));
});

test('a revoked key returns to pairing, at a scan or by itself', async t => {
  const { gym, desk } = await openDoor(t);
  const idleDesk = await gym.desk();
  const member = await gym.memberWith('pass5');
  await revokeKey(
    gym.gym,
    (await listKeys(gym.gym)).find(key => key.role === 'reader'),
  );

  await desk.scan(member.code());
  await desk.see(/key no longer works/);
  await idleDesk.page.clock.runFor(15 * SECOND);
  await idleDesk.see(/key no longer works/);
});

test('a scan ends with Enter, Tab or nothing, under Caps Lock or on a French keyboard', async t => {
  const { desk, admits } = await openDoor(t);
  const invert = key => (key === key.toLowerCase() ? key.toUpperCase() : key.toLowerCase());
  await admits(code => desk.scan(code, 'Tab'));
  assert.ok(await hasFocus(desk.role('textbox', 'Scanner')));
  await admits(code => desk.scan(code.replace(/./g, invert)));
  await admits(code => desk.scan(onFrenchKeyboard(code)));
  await admits(async code => {
    await desk.page.keyboard.type(code);
    await desk.wait(1.5 * SECOND);
  });
});

test('typed text is masked, and stray keys do not spoil the next scan', async t => {
  const { desk, admits } = await openDoor(t);
  await desk.page.keyboard.type('oops');
  const scanner = desk.role('textbox', 'Scanner');
  assert.equal(await scanner.evaluate(field => getComputedStyle(field).webkitTextSecurity), 'disc');
  await desk.wait(2 * SECOND);
  await admits(desk.scan);
});

test('scans arrive wherever the focus was left, and a keyboard user is not trapped', async t => {
  const { desk, admits } = await openDoor(t);
  await desk.text('Ready').click();
  await admits(desk.scan);

  await desk.page.keyboard.press('Shift+Tab');
  assert.ok(await hasFocus(desk.role('button', 'Français')));
  await admits(desk.scan);
  await desk.see('Ready');

  await desk.page.keyboard.press('Tab');
  const address = desk.role('textbox', /e-mail/);
  assert.ok(await hasFocus(address));
  await desk.page.keyboard.type('camille@exa');
  await admits(desk.scan);
  await admits(code => desk.scan(onFrenchKeyboard(code), 'Tab'));
  assert.equal(await address.inputValue(), 'camille@exa');
});

test('it says so while another window has the keyboard', async t => {
  const { desk, admits } = await openDoor(t);
  // Playwright makes every page believe that it has the focus.
  const devTools = await desk.page.context().newCDPSession(desk.page);
  await devTools.send('Emulation.setFocusEmulationEnabled', { enabled: false });
  await (await desk.page.context().newPage()).bringToFront();
  await desk.page.getByRole('alert').getByText('Not scanning').waitFor();
  await desk.gone('Ready');
  assert.equal(await desk.page.title(), '⚠ Not scanning');

  await desk.page.bringToFront();
  await desk.gone('Not scanning');
  await admits(desk.scan);
});

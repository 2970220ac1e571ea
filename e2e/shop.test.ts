import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { openGym } from './support/suite.ts';

async function openCheckout(t, options = {}) {
  const gym = await openGym(t, options);
  const member = await gym.memberWith();
  const phone = await gym.phoneOf(member);
  await phone.openTab('Shop');
  await phone.tap(/^Carte 10/);
  return { gym, member, phone };
}

async function pay(phone, cardNumber) {
  await phone.tap('Pay by card');
  await phone.fill('Card number', cardNumber);
  await phone.tap('Pay €120.00');
}

test('acceptance check 7: buy a pass', async t => {
  const { phone } = await openCheckout(t);
  await pay(phone, '4242 4242 4242 4242');
  await phone.heading('My Entitlements');
  await phone.see('Carte 10', 'Active', '10 entries left');

  await phone.restart();
  await phone.openTab('Profile');
  await phone.tap('Invoices');
  const download = phone.page.waitForEvent('download');
  await phone.tap(/€120\.00.*Carte 10.*Paid/);
  assert.match(await readFile(await (await download).path(), 'latin1'), /^%PDF-.*%%EOF\s*$/s);
});

test('acceptance check 8: declined card', async t => {
  const { member, phone } = await openCheckout(t);
  await pay(phone, '4000 0000 0000 0002');
  await phone.see('Your card was declined.');
  await phone.tap('Not now');
  await phone.see('Checkout', 'Carte 10', '€120.00');
  assert.deepEqual((await member.get('/me/entitlements')).body, []);
  assert.deepEqual((await member.get('/me/invoices')).body, []);
});

test('where the gym takes no cards, an order waits until the desk confirms it', async t => {
  const { gym, phone } = await openCheckout(t, { env: { PAYMENTS: 'desk' } });
  await phone.tap('Order and pay at the desk');
  await phone.see('Pay €120.00 at the desk to activate it.');

  const [order] = (await gym.staff.get('/staff/orders?status=pending')).body;
  await gym.staff.post(`/staff/orders/${order.id}/paid`);
  await phone.see('Active', '10 entries left');
  await phone.restart();
  await phone.openTab('Access');
  await phone.see('Carte 10', /^10 entries left/);
});

test('Book opens the shop on its reason, wherever the shop was scrolled to', async t => {
  const gym = await openGym(t);
  await gym.addSession();
  const phone = await gym.phoneOf(await gym.memberWith(), { viewport: { width: 360, height: 640 } });
  await phone.openTab('Shop');
  await phone.role('button', /^Un cours/).scrollIntoViewIfNeeded();
  await phone.openSession(1, 'Bloc débutant');
  await phone.tap('Book');
  assert.ok((await phone.text(/^To book Bloc débutant/).boundingBox()).y > 0);
});

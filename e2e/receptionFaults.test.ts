// The panel's actions when they are done twice, from a stale screen, or with the network failing.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE } from '../core/gymTime.ts';
import { SAMPLE_CATALOG } from '../server/testing/sampleGym.ts';
import { succeed } from '../server/testing/client.ts';
import { readStorage } from './support/computer.ts';
import { eventually } from './support/eventually.ts';
import { openReception } from './support/panel.ts';
import { openGym } from './support/suite.ts';

const UNANSWERED = /^The server did not answer, so this may/;

/** Alex Martin's file is open. */
async function openFile(t, productId, prepare = async () => {}) {
  const gym = await openGym(t, { env: { PAYMENTS: 'desk' } });
  const alex = await gym.memberWith(productId);
  await prepare(alex);
  const { desk, panel } = await openReception(gym);
  await panel.open('Alex Martin');
  const file = () => succeed(gym.staff.get(`/staff/members/${alex.id}`));
  return { gym, alex, desk, panel, file };
}
const order = productId => member => succeed(member.post('/orders', { productId }));

test('a sale whose reply is lost is made once, even after leaving the file, and the next is a new one', async t => {
  const { panel, file } = await openFile(t);
  async function sell() {
    await panel.tap('Sell');
    await panel.role('radio', /^Carte 3/).check();
    await panel.tap('€36.00 received');
  }
  await panel.loseReply('POST', '**/staff/sales');
  await sell();
  await panel.see(UNANSWERED);
  await panel.tap('Back');
  await panel.tap('Back');
  await panel.open('Alex Martin');
  await panel.tap('Finish the sale');
  await panel.tap('Finish the sale');
  await panel.see('Carte 3 is paid: €36.00.');
  assert.equal((await file()).invoices.length, 1);

  await sell();
  await panel.see('Carte 3 is paid: €36.00.');
  assert.equal((await file()).invoices.length, 2);
});

async function sellUnanswered(panel) {
  await panel.tap('Sell');
  await panel.role('radio', /^Carte 3/).check();
  await panel.tap('€36.00 received');
  await panel.see(UNANSWERED);
}

for (const lost of ['request', 'reply']) {
  test(`a sale whose ${lost} is lost is listed after a reload, and made once`, async t => {
    const { desk, panel, file } = await openFile(t);
    if (lost === 'reply') await panel.loseReply('POST', '**/staff/sales');
    else await desk.page.route('**/staff/sales', route => route.abort(), { times: 1 });
    await sellUnanswered(panel);
    await desk.page.reload();
    await panel.see('Sales to finish');
    await panel.tap(/^Carte 3 Alex Martin/);
    await panel.tap('Sell');
    await panel.tap('Finish the sale');
    await panel.see('Carte 3 is paid: €36.00.');
    assert.equal((await file()).invoices.length, 1);
    await eventually(async () => assert.doesNotMatch((await readStorage(desk.page)).text, /priceCents/));
  });
}

test('an unanswered sale goes when staff give it up, or when its member asks for deletion', async t => {
  const { gym, alex, desk, panel, file } = await openFile(t);
  await desk.page.route('**/staff/sales', route => route.abort());
  await sellUnanswered(panel);
  await panel.tap('Back');
  await panel.tap('Do not finish it');
  await panel.tap('Yes, I have checked Orders');
  await sellUnanswered(panel);
  assert.deepEqual((await file()).orders, []);

  gym.clock.advance(MINUTE);
  await succeed(gym.staff.post(`/staff/members/${alex.id}/deletion-request`));
  await desk.page.reload();
  await eventually(async () => assert.doesNotMatch((await readStorage(desk.page)).text, /Martin/));
});

test('a sale that is still on its way is not made anew from the reopened file', async t => {
  const { desk, panel, file } = await openFile(t);
  await desk.page.route('**/staff/sales', route => route.fetch(), { times: 1 });
  await panel.tap('Sell');
  await panel.role('radio', /^Carte 3/).check();
  await panel.tap('€36.00 received');
  await panel.tap('Back');
  await panel.tap('Back');
  await panel.open('Alex Martin');
  await panel.tap('Sell');
  await panel.tap('Finish the sale');
  await panel.see('Carte 3 is paid: €36.00.');
  assert.equal((await file()).invoices.length, 1);
});

test('nothing is sold at another price than the one shown', async t => {
  const { gym, panel, file } = await openFile(t);
  await panel.tap('Sell');
  await panel.role('radio', /^Mensuel/).check();
  const products = [{ ...SAMPLE_CATALOG.products.at(-1), priceCents: 6500 }];
  await succeed(gym.staff.put('/staff/catalog', { products }));
  await panel.tap('€59.00 received');
  await panel.see(/^The price has changed/, '€65.00');
  assert.deepEqual((await file()).orders, []);
  await panel.role('radio', /^Mensuel/).check();
  await panel.tap('€65.00 received');
  await panel.see('Mensuel is paid: €65.00.');
});

test('a slow double click pays one order, not the one that takes its place', async t => {
  const { desk, panel, file } = await openFile(t, undefined, async alex => {
    await order('pass3')(alex);
    await order('pass5')(alex);
  });
  await panel.role('button', 'Paid, let in').first().click();
  await panel.see(/is paid/);
  await panel.role('button', 'Paid, let in').hover();
  await desk.page.mouse.down({ clickCount: 2 });
  await desk.page.mouse.up({ clickCount: 2 });
  await desk.page.waitForLoadState('networkidle');
  await panel.tap('Sell');
  await panel.see('Un cours');
  assert.deepEqual((await file()).orders.map(({ status }) => status).sort(), ['paid', 'pending']);
});

test('an order that was dropped meanwhile is not paid, and nobody is let in', async t => {
  const { gym, panel, file } = await openFile(t, 'pass3', order('pass5'));
  await panel.see('To pay');
  const { id } = (await file()).orders.find(({ status }) => status === 'pending');
  await succeed(gym.staff.post(`/staff/orders/${id}/failed`));
  await panel.tap('Paid, let in');
  await panel.see(/^This order is no longer waiting/, /Not paid$/, 'No entries yet.');
  assert.deepEqual((await file()).entries, []);
});

test('when the reply to a payment is lost, the file shows that it went through', async t => {
  const { desk, panel } = await openFile(t, undefined, order('pass5'));
  await panel.loseReply('POST', '**/paid');
  await panel.tap('Paid, let in');
  await panel.see(UNANSWERED, /^5 entries left/, /€60.00 · Paid$/);
  await panel.tap('Let in');
  assert.ok((await desk.read('Welcome')).includes('4 entries left'));
});

test('a correction does not undo an entry made meanwhile, and is saved once when its reply is lost', async t => {
  const { alex, panel, file } = await openFile(t, 'pass5');
  await panel.tap('Correct');
  await panel.fill('Entries left', '7');
  await panel.fill('Reason', 'Two offered');
  await alex.scan();
  await panel.tap('Save the correction');
  await panel.see(/^This changed while you were typing/, /^4 entries left/);

  await panel.fill('Entries left', '6');
  await panel.loseReply('PATCH', '**/staff/entitlements/*');
  await panel.tap('Save the correction');
  await panel.see(UNANSWERED);
  await panel.tap('Save the correction');
  await panel.see('The pass is corrected.', /^6 entries left/);
  assert.equal((await file()).entries.filter(({ result }) => result === 'corrected').length, 1);
});

test('a correction sent again does not refund an entry made since its lost reply', async t => {
  const { alex, panel } = await openFile(t, 'pass5');
  await panel.tap('Correct');
  await panel.fill('Entries left', '6');
  await panel.fill('Reason', 'One offered');
  await panel.loseReply('PATCH', '**/staff/entitlements/*');
  await panel.tap('Save the correction');
  await panel.see(UNANSWERED);
  await alex.scan();
  await panel.tap('Save the correction');
  await panel.see('The pass is corrected.');
  assert.equal((await alex.entitlement()).entriesLeft, 5);
});

test('a member is added once when the reply is lost, even if the name is then mended', async t => {
  const gym = await openGym(t);
  const { panel } = await openReception(gym);
  await panel.tap('Add a member');
  await panel.fill('First name', 'Lou');
  await panel.fill('Last name', 'Perin');
  await panel.fill('Date of birth', '02092017');
  await panel.loseReply('POST', '**/staff/members');
  await panel.tap('Add this member');
  await panel.see(UNANSWERED);
  await panel.fill('Last name', 'Perrin');
  await panel.tap('Add this member');
  await panel.see(/^Your earlier try was saved/);
  assert.equal((await succeed(gym.staff.get('/staff/members?q=lou'))).length, 1);
});

test('an address that was changed meanwhile is not overwritten unseen', async t => {
  const { gym, alex, panel, file } = await openFile(t);
  await panel.tap('Edit details');
  await panel.fill('E-mail address', 'mine@example.org');
  await succeed(
    gym.staff.patch(`/staff/members/${alex.id}`, { email: 'theirs@example.org', lastName: 'Roy' }),
  );
  await panel.tap('Save');
  await panel.see(/^This changed while you were typing/, /theirs@example.org will no longer sign in/);
  await panel.tap('Save');
  await panel.see('The details are saved.');
  const { email, lastName } = await file();
  assert.deepEqual({ email, lastName }, { email: 'mine@example.org', lastName: 'Roy' });
});

test('a half-typed form is not dropped without a question, by Back or by opening another member', async t => {
  const { gym, desk, panel } = await openFile(t);
  await panel.tap('Edit details');
  await panel.fill('Phone', '06 39');
  await panel.tap('Back');
  await panel.see('What you typed is not saved.');
  await desk.scan((await gym.memberWith('pass3', { firstName: 'Zoé' })).code());
  await desk.read('Welcome');
  await panel.tap('Keep it');
  await desk.row('Zoé').getByRole('button', { name: 'Open' }).click();
  await panel.see('What you typed is not saved.');
  assert.equal(await panel.role('textbox', 'Phone').inputValue(), '06 39');
  await panel.tap('Discard it');
  await panel.heading('Zoé Martin');

  await panel.tap('Back');
  await panel.tap('Add a member');
  await panel.fill('First name', 'Lou');
  await panel.tap('Back');
  await panel.tap('Discard it');
  await panel.tap('Add a member');
  await panel.tap('Back');
  await panel.search.waitFor();
});

test('a deletion is not entered on consequences that staff have not read', async t => {
  const { gym, alex, panel, file } = await openFile(t, 'pass3');
  await panel.tap('Delete data');
  await panel.role('checkbox', /^I have checked/).check();
  await succeed(alex.book(await gym.addSession()));
  await panel.tap('Enter the deletion request');
  await panel.see(/^The consequences have changed/, 'Booking cancelled: Bloc débutant');
  assert.ok(await panel.role('button', 'Enter the deletion request').isDisabled());
  assert.equal((await file()).deletionRequestedAt, null);
});

test('during an outage the file stays, changes wait, and a member is still let in by name', async t => {
  const { desk, panel, file } = await openFile(t, 'pass3', order('pass5'));
  await panel.see('To pay');
  await desk.page.context().setOffline(true);
  await panel.see('The server does not answer. This is as it was at 10:00.', /^3 entries left/);
  await eventually(async () => assert.ok(await panel.role('button', 'Paid, let in').isDisabled()));

  await panel.tap('Back');
  await panel.search.fill('');
  await panel.see(/^This cannot be shown while/);
  await panel.search.fill('MARTIN al');
  await panel.row(/^Alex Martin/).tap('Let in');
  await desk.read('Recorded, not verified');

  await desk.page.context().setOffline(false);
  await panel.open('Alex Martin');
  await panel.see(/^2 entries left/);
  assert.equal((await file()).entries.length, 1);
});

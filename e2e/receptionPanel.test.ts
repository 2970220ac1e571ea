import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { extractText } from 'unpdf';
import { ENTRIES_PAGE_SIZE } from '../core/api/door.ts';
import { DAY, HOUR, MINUTE } from '../core/gymTime.ts';
import { succeed } from '../server/testing/client.ts';
import { eventually } from './support/eventually.ts';
import { inspector } from './support/inspect.ts';
import { openReception } from './support/panel.ts';
import { openGym } from './support/suite.ts';

const ZOE = { firstName: 'Zoé', lastName: 'Lefèvre', email: 'zoe@example.org', phone: '+33639980001' };
/** The page tells a person's last key from a scanner's first by the pause between them. */
const HUMAN_PAUSE = 100;

async function downloaded({ page }, start) {
  const [download] = await Promise.all([page.waitForEvent('download'), start()]);
  return { name: download.suggestedFilename(), bytes: await readFile(await download.path()) };
}

test('a reader key gets no panel', async t => {
  const desk = await (await openGym(t)).desk();
  assert.equal(await desk.page.getByRole('complementary').count(), 0);
});

test('a member is found by part of a name, address or phone, and a scan leaves the search alone', async t => {
  const gym = await openGym(t);
  await gym.memberWith(undefined, ZOE);
  const alex = await gym.memberWith('pass3');
  const { desk, panel } = await openReception(gym);
  const searches = [];
  desk.page.on('request', request => searches.push(...new URL(request.url()).searchParams.getAll('q')));

  for (const typed of ['LEFEV', 'zoe@ex', '06 39 98']) {
    await panel.search.fill('nobody');
    await panel.see(/^No member matches/);
    await panel.search.fill(typed);
    await panel.see('1 member found', 'Zoé Lefèvre');
  }
  await desk.scan(alex.code());
  await desk.read('Welcome');
  assert.equal(await panel.search.inputValue(), '06 39 98');

  await desk.tap('Open this member');
  await panel.see('Carte 3', /^2 entries left/);
  await panel.tap('Back');
  await panel.see('Zoé Lefèvre');
  assert.deepEqual([...new Set(searches)], ['nobody', 'LEFEV', 'zoe@ex', '06 39 98']);
});

test('staff sell a product, open its invoice, and drop an order', async t => {
  const gym = await openGym(t, { env: { PAYMENTS: 'desk' } });
  const zoe = await gym.memberWith(undefined, ZOE);
  for (const productId of ['pass10', 'monthly']) await succeed(zoe.post('/orders', { productId }));
  const { panel } = await openReception(gym);
  await panel.open('Zoé Lefèvre');

  await panel.tap('Sell');
  await panel.role('radio', /^Carte 10/).check();
  await panel.see(/settles that order/);
  await panel.tap('€120.00 received');
  await panel.see('Carte 10 is paid: €120.00.', /^10 entries left/);
  assert.equal((await panel.rows('To pay')).length, 1);

  const invoice = await downloaded(panel, () => panel.tap('Invoice'));
  const [{ number }] = await succeed(zoe.get('/me/invoices'));
  assert.equal(invoice.name, `${number}.pdf`);
  assert.match((await extractText(new Uint8Array(invoice.bytes), { mergePages: true })).text, /Zoé Lefèvre/);

  await panel.tap('Drop');
  await panel.tap('Yes, drop it');
  await panel.see('The order is dropped.', /€59.00 · Not paid$/);
});

test('a correction needs a reason and reaches the member, and a scan meanwhile spoils no field', async t => {
  const gym = await openGym(t);
  const zoe = await gym.memberWith('pass10', ZOE);
  const alex = await gym.memberWith('pass3');
  const { desk, panel } = await openReception(gym);
  await panel.open('Zoé Lefèvre');
  await panel.tap('Correct');
  await panel.fill('Entries left', 'twelve');
  await panel.fill('Last valid day', '31/02/2028');
  await panel.tap('Save the correction');
  await panel.see(/^Enter the whole number/, /^Enter a real date/, 'Fill this in.');

  await panel.fill('Entries left', '12');
  await panel.fill('Last valid day', '1.3.2028');
  await panel.fill('Reason', 'Closed for works');
  await desk.page.waitForTimeout(HUMAN_PAUSE);
  await desk.scan(alex.code());
  await desk.read('Welcome');
  await panel.tap('Save the correction');
  await panel.see('The pass is corrected.', '12 entries left · until 1 Mar 2028');
  const [{ entriesLeft, endsAt, reason }] = await succeed(zoe.get('/me/entries'));
  assert.deepEqual(
    [entriesLeft, endsAt.to, reason],
    [{ from: 10, to: 12 }, '2028-03-01', 'Closed for works'],
  );
});

test('staff add a child, give them an address later, and cannot take another member’s', async t => {
  const gym = await openGym(t);
  await gym.addMember(ZOE);
  const { panel } = await openReception(gym);
  await panel.tap('Add a member');
  await panel.fill('First name', 'Lou');
  await panel.fill('Date of birth', '02/09/2017');
  await panel.fill('Phone', '12');
  await panel.tap('Add this member');
  await panel.see('Fill this in.', /^Enter a phone number/);
  await panel.fill('Last name', 'Perrin');
  await panel.gone('Fill this in.');
  await panel.see(/^Enter a phone number/);
  await panel.fill('Phone', '');
  await panel.tap('Add this member');
  await panel.see('Lou Perrin', /^No e-mail address/, 'Under 18', 'No pass yet.');

  await panel.tap('Edit details');
  await panel.fill('E-mail address', ZOE.email);
  await panel.tap('Save');
  await panel.see(/^Another member has this address/);
  await panel.fill('E-mail address', 'lou@example.org');
  await panel.tap('Save');
  await panel.see('The details are saved.', /^lou@example.org/, 'Address changed');
  assert.equal((await gym.mailTo('lou@example.org')).length, 1);
});

test('a bar keeps a member out until it is lifted', async t => {
  const gym = await openGym(t);
  await gym.memberWith('pass3', ZOE);
  const { desk, panel } = await openReception(gym);
  await panel.open('Zoé Lefèvre');
  await panel.tap('Bar');
  await panel.fill('Reason', 'Unsafe belaying');
  await panel.tap('Bar this member');
  await panel.see('Barred from the door and from booking', /Reception · Unsafe belaying$/);
  await panel.tap('Let in');
  assert.equal((await desk.read('See the desk'))[0], 'refused');

  await panel.tap('Lift the bar');
  await panel.tap('Yes, lift it');
  await panel.see('The bar is lifted.');
  await panel.tap('Let in');
  await desk.read('Welcome');
});

test('a deletion shows its consequences and the export, and can be withdrawn', async t => {
  const gym = await openGym(t);
  const zoe = await gym.memberWith('pass3', ZOE);
  await succeed(zoe.book(await gym.addSession({ startsIn: 5 * HOUR })));
  const { panel } = await openReception(gym);
  await panel.open('Zoé Lefèvre');
  await panel.tap('Delete data');
  await panel.see('Booking cancelled: Bloc débutant', /Its entry is lost/, '2 entries lost', '1 invoice');
  await panel.see(/will not bring back: 1 entry cancelled late, 1 booking.$/);
  assert.ok(await panel.role('button', 'Enter the deletion request').isDisabled());
  const { bytes } = await downloaded(panel, () => panel.tap('Download the export'));
  assert.match(JSON.stringify(JSON.parse(bytes)), /zoe@example.org/);

  await panel.role('checkbox', /^I have checked/).check();
  await panel.tap('Enter the deletion request');
  await panel.see('The deletion request is entered.', /^The account is frozen/);
  assert.equal((await zoe.get('/me')).status, 401);
  assert.equal(await panel.role('button', 'Let in').count(), 0);

  await panel.tap('Withdraw the request');
  await panel.tap('Yes, keep the account');
  await panel.see(/^The account is kept/);
  await panel.role('button', 'Let in').waitFor();
});

test('today’s list shows who is booked and who has come in, and follows the scans', async t => {
  const gym = await openGym(t);
  const sessionId = await gym.addSession({ startsIn: 20 * MINUTE });
  await gym.addSession({ startsIn: DAY, activityId: 'lead' });
  const [zoe, alex] = [await gym.memberWith('pass3', ZOE), await gym.memberWith('pass3')];
  for (const member of [zoe, alex]) await succeed(member.book(sessionId));
  const { desk, panel } = await openReception(gym);
  await panel.text('Who has come in').click();
  await panel.see('Nobody has come in yet.', '10:20 – 11:50 · Inès · 2 of 12 booked');
  assert.equal(await panel.text('Voie en tête').count(), 0);

  await panel.text('Bloc débutant').click();
  await desk.scan(zoe.code());
  await panel.role('button', 'Zoé Lefèvre 10:00 · Carte 3').waitFor();
  await panel.role('button', 'Alex Martin Not in').waitFor();
  await panel.tap('Zoé Lefèvre Came in at 10:00');
  await eventually(async () =>
    assert.deepEqual(await panel.rows('Today’s bookings'), ['Bloc débutant 10:20 – 11:50']),
  );
});

test('a busy day’s arrivals come a page at a time', async t => {
  const gym = await openGym(t);
  await (await gym.memberWith('pass1', ZOE)).scan();
  for (let count = 0; count < ENTRIES_PAGE_SIZE; count++) await (await gym.memberWith('pass1')).scan();
  const { panel } = await openReception(gym);
  await panel.text('Who has come in').click();
  await panel.see('Alex Martin');
  assert.equal(await panel.text('Zoé Lefèvre').count(), 0);

  await panel.tap('Show earlier');
  await panel.see('Zoé Lefèvre');
  assert.equal(await panel.text('Alex Martin').count(), 0);
  await panel.tap('Back to the latest');
  await panel.see('Alex Martin');
});

test('a regular’s file goes back past its first page of entries, and an old one is given back', async t => {
  const gym = await openGym(t);
  const zoe = await gym.memberWith('pass1', ZOE);
  for (let count = 0; count <= ENTRIES_PAGE_SIZE; count++) {
    await zoe.scan();
    gym.clock.advance(HOUR);
  }
  const { panel } = await openReception(gym);
  await panel.open('Zoé Lefèvre');
  await panel.tap('Show 47 more');
  await panel.tap('Show earlier');
  await panel.tap('Give back');
  await panel.tap('Yes, give it back');
  await panel.see('Given back', /^1 entry left/);
  assert.deepEqual(await panel.rows('Entries'), ['1 Jun 2027, 10:00 Carte 1']);
  await panel.tap('Back to the latest');
  await panel.see('3 Jun 2027, 12:00');
});

test('names and reasons stay text', async t => {
  const gym = await openGym(t);
  const [firstName, lastName] = ['<img src=x onerror=alert(1)>', '<b>"&amp;</b>'];
  const name = `${firstName} ${lastName}`;
  const member = await gym.memberWith('pass3', { firstName, lastName });
  await succeed(member.book(await gym.addSession({ startsIn: 20 * MINUTE })));
  const { desk, panel } = await openReception(gym);
  async function assertText(text) {
    await panel.root.getByText(text).filter({ visible: true }).first().waitFor();
    assert.equal(await desk.page.locator('img, b b, h2 b, .overline b, i').count(), 0);
  }

  await panel.text('Bloc débutant').click();
  await assertText(name);
  await panel.search.fill('onerror');
  await panel.see('1 member found');
  await assertText(name);
  await panel.open(name, 'onerror');
  await panel.tap('Let in');
  assert.equal((await desk.read('Welcome'))[2], name);
  await panel.tap('Bar');
  await assertText(name);
  await panel.fill('Reason', '<i>rude</i>');
  await panel.tap('Bar this member');
  await assertText('<i>rude</i>');
});

for (const [device, viewport] of Object.entries({
  computer: { width: 1280, height: 800 },
  tablet: { width: 768, height: 1024 },
  phone: { width: 360, height: 740 },
})) {
  test(`on a ${device}, in French, each view of the panel is accessible and fits`, async t => {
    const gym = await openGym(t, { env: { PAYMENTS: 'desk' } });
    const lastName = 'de La Rochefoucauld-Montmorency';
    const member = await gym.memberWith('pass10', { ...ZOE, lastName, birthDate: '2012-03-04' });
    await member.scan();
    await succeed(member.book(await gym.addSession({ startsIn: 5 * HOUR })));
    await succeed(member.post('/orders', { productId: 'monthly' }));
    const { desk, panel } = await openReception(gym, { viewport, language: 'fr' });
    const { inspect, assertClean } = inspector(desk);

    await panel.text('Bloc débutant').click();
    await inspect('panel-today');
    await panel.tap('Nouveau membre');
    await panel.tap('Ajouter ce membre');
    await panel.see('Remplissez ce champ.');
    await inspect('panel-add');
    await panel.fill('Prénom', 'Lou');
    await panel.tap('Retour');
    await inspect('panel-leaving');
    await panel.tap('L’abandonner');
    await panel.search.fill('zoe');
    await panel.see('1 membre trouvé');
    await inspect('panel-search');
    await panel.open(`Zoé ${lastName}`, 'zoe');
    await inspect('panel-file');
    for (const [button, text] of [
      ['Vendre', 'Un cours'],
      ['Corriger', 'Motif'],
      ['Modifier la fiche', 'Prénom'],
      ['Suspendre', 'Motif'],
      ['Supprimer les données', 'Immédiatement'],
    ]) {
      await panel.tap(button);
      await panel.see(text);
      await inspect(`panel-${button}`);
      await panel.tap('Retour');
    }
    await panel.tap('Payé, faire entrer');
    await panel.see(/^Paiement enregistré/);
    await inspect('panel-paid');
    assertClean();
  });
}

test('on an upright tablet, a scan’s result shows while staff are down in the panel', async t => {
  const gym = await openGym(t);
  await gym.memberWith('pass3', ZOE);
  const alex = await gym.memberWith('pass3');
  const { desk, panel } = await openReception(gym, { viewport: { width: 768, height: 900 } });
  await panel.open('Zoé Lefèvre');
  await panel.text('Changes by staff').scrollIntoViewIfNeeded();
  await desk.scan(alex.code());
  const { y, height } = await panel.root.getByText(/^Welcome · Alex Martin/).boundingBox();
  assert.ok(y > 0 && y + height <= 900);
});

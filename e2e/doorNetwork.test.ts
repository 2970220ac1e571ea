import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { MINUTE, SECOND } from '../core/gymTime.ts';
import { openDesk } from './support/desk.ts';
import { eventually } from './support/eventually.ts';
import { startProxy } from './support/proxy.ts';
import { browser, openGym } from './support/suite.ts';

const RECORDED = 'Recorded, not verified';

async function openDoor(t) {
  const gym = await openGym(t);
  const desk = await gym.desk();
  const sent = [];
  const network = { handle: route => route.continue() };
  await desk.page.route('**/door/{scans,manual}', route => {
    sent.push(route.request().postDataJSON());
    return network.handle(route);
  });
  const mend = () => (network.handle = route => route.continue());
  const member = await gym.memberWith('pass5', { firstName: 'Camille' });
  return { gym, desk, sent, network, mend, member };
}

async function loseReply(route) {
  await route.fetch();
  await route.abort();
}

const FAULTS = {
  'no connection': route => route.abort(),
  'a lost reply': loseReply,
  'a server error': route => route.fulfill({ status: 500, json: { error: 'server_error' } }),
  'a captive page': route => route.fulfill({ contentType: 'text/html', body: '<h1>Free Wi-Fi</h1>' }),
  'a portal’s own grant': route => route.fulfill({ json: { result: 'granted' } }),
  'a proxy’s 401': route => route.fulfill({ status: 401, body: 'Log in to the proxy' }),
};

for (const [fault, handle] of Object.entries(FAULTS)) {
  test(`after ${fault} it says so, sends the same scan again and charges once`, async t => {
    const { desk, sent, network, mend, member } = await openDoor(t);
    network.handle = handle;
    await desk.scan(member.code());
    assert.equal((await desk.read(RECORDED))[0], 'caution');

    mend();
    await desk.page.clock.runFor(SECOND);
    assert.deepEqual(await desk.read('Welcome'), [
      'granted',
      'Welcome',
      'Camille Martin',
      'Carte 5',
      '4 entries left',
    ]);
    assert.deepEqual(sent, [sent[0], { ...sent[0], scannedAt: '2027-06-01T08:00:00.000Z' }]);
    assert.equal((await member.entitlement()).entriesLeft, 4);
    await desk.gone(/server is unreachable/);
  });
}

test('while a scan hangs, the last grant is off the screen, and later scans do not wait in their turn', async t => {
  const { gym, desk, sent, network, mend, member } = await openDoor(t);
  const withoutPass = await gym.memberWith(undefined, { firstName: 'Sam' });
  const third = await gym.memberWith('monthly', { firstName: 'Yanis' });
  await desk.tap('Hide the list');
  await desk.scan(member.code());
  await desk.read('Welcome');
  await desk.page.clock.runFor(SECOND);

  network.handle = () => {};
  await desk.scan(withoutPass.code());
  await desk.scan(third.code());
  await desk.see('Checking…', '1 more scan waiting', 'Just before: Camille Martin · Welcome');
  assert.equal(await desk.result.innerText(), '');
  await eventually(() => assert.equal(sent.length, 2));
  await desk.page.clock.runFor(4 * SECOND);
  await desk.see('2 scans recorded, not yet verified');
  await desk.gone('1 more scan waiting');
  assert.equal(sent.length, 2);

  mend();
  await desk.page.clock.runFor(SECOND);
  assert.equal((await desk.read('Yanis'))[0], 'granted');
  await desk.see(/^1 scan recorded during an outage turned out refused/);
  await desk.page.clock.runFor(10 * SECOND);
  assert.doesNotMatch(await desk.page.content(), /Camille|Sam |Yanis/);

  await desk.tap('Show the list');
  assert.deepEqual(await desk.rows('Refused after the outage'), [
    '10:00 Sam Martin | Entry refused · No valid pass',
  ]);
});

test('a scan whose reply is lost for minutes is kept, and the page learns that it counted', async t => {
  const { gym, desk, network, mend, member } = await openDoor(t);
  network.handle = loseReply;
  await desk.scan(member.code());
  await desk.read(RECORDED);
  network.handle = route => route.abort();
  gym.clock.advance(10 * MINUTE);
  await desk.page.clock.fastForward(10 * MINUTE);
  await desk.see('Ready', '1 scan recorded, not yet verified');

  mend();
  await eventually(async () => {
    await desk.page.clock.runFor(5 * SECOND);
    assert.match((await desk.rows()).join(), /^10:00 Camille Martin \| Let in.* 4 entries left$/);
  });
  // Someone else may be at the door by now.
  assert.equal(await desk.result.innerText(), '');
  assert.equal((await member.entitlement()).entriesLeft, 4);
});

test('an idle desk notices that the server has gone, and that it is back', async t => {
  const { desk } = await openDoor(t);
  for (const offline of [true, false]) {
    await desk.page.context().setOffline(offline);
    await eventually(async () => {
      await desk.page.clock.fastForward(15 * SECOND);
      await desk
        .text(/server is unreachable/)
        .waitFor({ state: offline ? 'visible' : 'detached', timeout: 1000 });
    });
  }
});

const PROXY_FAULTS = {
  'drops the connection': response => response.destroy(),
  'answers 502': response => response.writeHead(502).end('Bad gateway'),
  'shows a portal': response =>
    response.writeHead(200, { 'content-type': 'text/html' }).end('<h1>Free Wi-Fi</h1>'),
  'never answers': () => true,
};

for (const [fault, answer] of Object.entries(PROXY_FAULTS)) {
  test(`the page opens from its copy and records a scan when the way to the server ${fault}`, async t => {
    const gym = await openGym(t);
    const proxy = await startProxy(t, gym);
    const desk = await openDesk(t, browser, proxy.url, { key: gym.readerKey, now: gym.clock.now() });
    await desk.installed();

    proxy.intercept = answer;
    await desk.page.reload();
    await desk.see('Ready');
    await desk.page.clock.runFor(4 * SECOND);
    await desk.see(/server is unreachable/);
    await desk.scan((await gym.memberWith('pass5')).code());
    assert.equal((await desk.read(RECORDED))[0], 'caution');
  });
}

/** Serves the page as a later release would: with another version, and another word for "Ready". */
function nextRelease() {
  const read = name => readFileSync(new URL(`../assets/desk/${name}`, import.meta.url), 'utf8');
  const [version] = /\b[0-9a-f]{16}\b/.exec(read('serviceWorker.js'));
  return (response, { url }) => {
    const [, name] = /^\/assets\/desk\/(main\.js|serviceWorker\.js)/.exec(url) ?? [];
    const headers = { 'content-type': 'text/javascript', 'service-worker-allowed': '/door' };
    const text = name && read(name).replaceAll(version, 'next').replace('"Ready"', '"Upgraded"');
    return text && response.writeHead(200, headers).end(text);
  };
}

async function openBeforeUpgrade(t) {
  const gym = await openGym(t);
  const proxy = await startProxy(t, gym);
  const desk = await openDesk(t, browser, proxy.url, { key: gym.readerKey, now: gym.clock.now() });
  await desk.installed();
  proxy.intercept = nextRelease();
  const copies = async () => (await desk.page.evaluate('caches.keys()')).filter(name => /files/.test(name));
  const isCopied = () => eventually(async () => assert.deepEqual(await copies(), ['door:files:next']));
  return { gym, proxy, desk, isCopied };
}

test('a page left open learns of an upgrade, and reloads into it even in an outage, with its scans', async t => {
  const { gym, proxy, desk, isCopied } = await openBeforeUpgrade(t);
  await desk.wait(10 * MINUTE);
  await desk.see(/^This page has a new version/);
  await isCopied();

  proxy.intercept = response => response.destroy();
  await desk.scan((await gym.memberWith('pass5')).code());
  await desk.read(RECORDED);
  await desk.tap('Reload');
  await desk.see('Upgraded', '1 scan recorded, not yet verified');
});

test('a page loaded after an upgrade is the new one at once, and asks for no reload', async t => {
  const { desk, isCopied } = await openBeforeUpgrade(t);
  await desk.page.reload();
  await desk.see('Upgraded');
  await desk.wait(10 * MINUTE);
  await isCopied();
  await desk.settle();
  assert.equal(await desk.text(/new version/).count(), 0);
});

import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { CODE_WINDOW, windowAt } from '../core/entryCode.ts';
import { followCodesInView } from '../desk/camera/codesInView.ts';
import { succeed } from '../server/testing/client.ts';
import { newComputer, readStorage } from './support/computer.ts';
import { eventually } from './support/eventually.ts';
import { readQr, toVideo } from './support/qr.ts';
import { openGym } from './support/suite.ts';

const TABLET = { viewport: { width: 820, height: 1180 }, hasTouch: true };
const FAKE_CAMERA = '--use-fake-device-for-media-stream';

/** Lets the page look at that many pictures. */
async function watch(desk, pictures) {
  for (let count = 0; count < pictures; count++) await desk.page.clock.runFor(200);
}

const until = (desk, text) =>
  eventually(async () => {
    await watch(desk, 1);
    assert.ok(await desk.text(text).first().isVisible());
  });

test('a QR drawn by the app is granted through the camera, and counts once while it is held in view', async t => {
  const gym = await openGym(t, { now: '2027-06-01T10:00:15+02:00' });
  const member = await gym.memberWith('pass5', { firstName: 'Camille' });
  const phone = await gym.phoneOf(member);
  const first = await readQr(phone);
  const screens = [await phone.page.screenshot()];
  await gym.advance(CODE_WINDOW, phone);
  assert.match(await readQr(phone, { unlike: first }), new RegExp(`:${windowAt(gym.clock.now())}:`));
  screens.push(await phone.page.screenshot());

  // The film shows each of the two codes in turn, over and over.
  const computer = newComputer(t, gym);
  const film = join(computer.folder, 'phone.y4m');
  writeFileSync(film, toVideo(screens));
  const options = {
    ...TABLET,
    args: [FAKE_CAMERA, `--use-file-for-fake-video-capture=${film}`],
    permissions: ['camera'],
  };
  let desk = await computer.start({ ...options, key: gym.readerKey });
  const requested = [];
  desk.page.context().on('request', request => requested.push(request.url()));
  await desk.page.reload();
  await desk.installed();
  const hasDecoder = () =>
    desk.page.evaluate(async () => Boolean(await caches.match('/assets/desk/decoder.js')));
  await desk.see('Ready');
  assert.deepEqual([await hasDecoder(), requested.filter(url => /decoder|wasm/.test(url))], [false, []]);

  await desk.tap('Use the camera');
  await until(desk, 'Welcome');
  assert.deepEqual(await desk.read('Welcome'), [
    'granted',
    'Welcome',
    'Camille Martin',
    'Carte 5',
    '4 entries left',
  ]);
  assert.ok(requested.some(url => url.endsWith('.wasm')));
  assert.deepEqual(
    requested.filter(url => !url.startsWith(gym.url)),
    [],
  );

  await watch(desk, 60);
  assert.equal(requested.filter(url => url.endsWith('/door/scans')).length, 1);
  assert.equal((await succeed(gym.staff.get('/staff/entries'))).length, 1);

  await eventually(async () => assert.ok(await hasDecoder()));
  desk = await computer.start({ ...options, offline: true });
  await until(desk, 'Recorded, not verified');
  await eventually(async () => assert.match((await readStorage(desk.page)).text, /"recorded"/));

  const stream = await desk.page.locator('video').evaluateHandle(video => video.srcObject);
  await desk.tap('Stop the camera');
  await eventually(async () => assert.equal(await stream.evaluate(({ active }) => active), false));
});

test('a camera that cannot start says why, and can be tried again', async t => {
  const gym = await openGym(t);
  const desk = await newComputer(t, gym).start({
    ...TABLET,
    key: gym.readerKey,
    args: [FAKE_CAMERA, '--deny-permission-prompts'],
  });
  const context = desk.page.context();
  await context.setOffline(true);
  await desk.tap('Use the camera');
  await desk.see(/needs the server the first time/);

  await context.setOffline(false);
  await desk.tap('Try again');
  await desk.see(/camera is blocked/);

  await context.grantPermissions(['camera']);
  await desk.tap('Try again');
  await eventually(async () =>
    assert.ok(await desk.page.locator('video').evaluate(video => video.videoWidth)),
  );
  await desk.scan((await gym.memberWith('pass5')).code());
  await desk.read('Welcome');
});

test('a code counts again only once pictures have shown it gone for three seconds', () => {
  const [ada, adaLater, bob] = ['AAAAAAAAAAAA:1', 'AAAAAAAAAAAA:2', 'BBBBBBBBBBBB:1'].map(
    id => `CA1:${id}:64b277`,
  );
  const newlyInView = followCodesInView();
  for (const [second, inView, expected] of [
    [0, [ada], [ada]],
    [2, [], []],
    [2.5, [adaLater, bob], [bob]],
    [60, [adaLater], []],
    [63, [], []],
    [64, [adaLater], [adaLater]],
  ]) {
    assert.deepEqual(newlyInView(inView, second * 1000), expected, `at ${second} s`);
  }
});

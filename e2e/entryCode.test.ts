import assert from 'node:assert/strict';
import { test } from 'node:test';
import { CODE_WINDOW } from '../core/entryCode.ts';
import { HOUR, SECOND } from '../core/gymTime.ts';
import { inspector } from './support/inspect.ts';
import { readQr, shrinkAndBlur } from './support/qr.ts';
import { cached, storedText } from './support/storage.ts';
import { openGym } from './support/suite.ts';

// Mid-window, for the server and for the app's code clock.
const now = '2027-06-01T10:00:15+02:00';
const SMALL_PHONE = { viewport: { width: 320, height: 568 } };

const CUT_OFF = {
  'with the network off': phone => phone.page.context().setOffline(true),
  async 'after a restart with the API unreachable'(phone) {
    await phone.breakApi('unreachable');
    await phone.restart();
    await phone.openTab('Access');
  },
};

for (const [situation, cutOff] of Object.entries(CUT_OFF)) {
  test(`acceptance check 9: QR code offline, ${situation}`, async t => {
    const gym = await openGym(t, { now });
    const phones = [];
    for (const firstName of ['Ada', 'Bob']) {
      phones.push(await gym.phoneOf(await gym.memberWith('pass5', { firstName })));
      await cutOff(phones.at(-1));
    }

    const [ada, bob] = [[], []];
    for (let window = 0; window < 3; window++) {
      if (window > 0) await gym.advance(CODE_WINDOW, ...phones);
      ada.push(await readQr(phones[0], { unlike: ada.at(-1) }));
      bob.push(await readQr(phones[1], { unlike: bob.at(-1) }));
    }

    const answerTo = async code => {
      const { result, reason, member } = await gym.scanText(code);
      return [member.name, reason ?? result];
    };
    assert.deepEqual(await answerTo(ada[0]), ['Ada Martin', 'expired_code']);
    assert.deepEqual(await answerTo(bob[0]), ['Bob Martin', 'expired_code']);
    assert.deepEqual(await answerTo(ada[2]), ['Ada Martin', 'granted']);
    assert.deepEqual(await answerTo(bob[1]), ['Bob Martin', 'granted']);
  });
}

test('a phone that is hours fast shows a valid code from a cold start while the API hangs', async t => {
  const gym = await openGym(t, { now });
  const phone = await gym.phoneOf(await gym.memberWith('pass5'), { now: gym.clock.now() + 3 * HOUR });
  await phone.breakApi('hanging');
  await phone.restart();
  await phone.openTab('Access');
  assert.equal((await gym.scanText(await readQr(phone))).result, 'granted');
});

test('the code decodes from a 320 pt screen, shrunk by half and blurred', async t => {
  const gym = await openGym(t, { now });
  const member = await gym.memberWith('pass5');
  const phone = await gym.phoneOf(member, SMALL_PHONE);
  assert.equal(await readQr(phone, { through: shrinkAndBlur }), member.code());
});

test('with text at 200 % the whole code is on a 320 pt screen, and no text is cut', async t => {
  const gym = await openGym(t, { now });
  const member = await gym.memberWith('pass5', {
    firstName: 'Marie-Charlotte',
    lastName: 'de La Rochefoucauld',
  });
  const phone = await gym.phoneOf(member, { ...SMALL_PHONE, language: 'fr' });
  await phone.see('Carte 5');
  // A browser has no system text size. This doubles all text, titles too, which a phone would cap.
  const cut = await phone.page.getByRole('heading', { name: 'Accès' }).evaluate(() => {
    const texts = [...document.querySelectorAll('[dir=auto]:not([aria-hidden=true] *, [role=tab] *)')];
    for (const text of texts) {
      const { fontSize, lineHeight } = getComputedStyle(text);
      text.style.fontSize = `${2 * parseFloat(fontSize)}px`;
      text.style.lineHeight = `${2 * parseFloat(lineHeight)}px`;
    }
    const isCut = text => text.scrollWidth > text.clientWidth + 1 || text.getBoundingClientRect().right > 320;
    return texts.filter(isCut).map(text => text.textContent);
  });
  assert.deepEqual(cut, []);

  const code = await phone.qr.boundingBox();
  const tabs = await phone.role('tab', 'Accès').boundingBox();
  assert.ok(code.x >= 0 && code.x + code.width <= 320 && code.y + code.height <= tabs.y);
  assert.equal(await readQr(phone), member.code());
});

test('after a last entry Access says “You’re in”, and the list shows where it went', async t => {
  const gym = await openGym(t, { now });
  const phone = await gym.phoneOf(await gym.memberWith('pass1'));
  await phone.see('Carte 1', /^1 entry left/);
  await gym.scanText(await readQr(phone));
  await phone.page.clock.runFor(5 * SECOND);
  await phone.see('You’re in', '10:00 · One entry from Carte 1', /^To come in again/);
  await phone.gone(/^No active pass/);
  assert.ok(await phone.qr.isVisible());
  await phone.tap('My entries');
  await phone.see('One entry from Carte 1 · No entries left');
});

test('“You’re in” and the list of entries are accessible at 320 pt in French', async t => {
  const gym = await openGym(t, { now });
  const member = await gym.memberWith('pass1', { locale: 'fr' });
  await gym.staff.patch(`/staff/entitlements/${member.entitlementId}`, {
    endsAt: '2027-09-15',
    reason: 'Travaux',
  });
  await member.scan();
  await member.scan();
  const phone = await gym.phoneOf(member, { ...SMALL_PHONE, language: 'fr' });
  const { inspect, assertClean } = inspector(phone);
  await phone.see('Entrée validée');
  await inspect('access-entered');
  await phone.tap('Mes entrées');
  await phone.see('Validée', 'Refusée', 'Correction');
  await inspect('entries');
  assertClean();
});

const IN_VIEW = {
  en: { tab: 'Access', warning: /^No active pass/, choice: 'Use this phone’s time' },
  fr: { tab: 'Accès', warning: /^Aucune formule active/, choice: 'Utiliser l’heure du téléphone' },
};

for (const [language, { tab, warning, choice }] of Object.entries(IN_VIEW)) {
  test(`at 360×640 the code, the warning and the choice of clock need no scrolling (${language})`, async t => {
    const gym = await openGym(t, { now });
    const member = await gym.memberWith(undefined, { locale: language });
    const viewport = { width: 360, height: 640 };
    const phone = await gym.phoneOf(member, { viewport, language, now: gym.clock.now() + HOUR });
    async function assertInView(...parts) {
      for (const part of parts) await part.waitFor();
      const tabs = await phone.role('tab', tab).boundingBox();
      for (const part of [phone.qr, ...parts]) {
        const { y, height } = await part.boundingBox();
        assert.ok(y >= 0 && y + height <= tabs.y, `${part} ends at ${y + height}, and the page at ${tabs.y}`);
      }
      assert.equal(await readQr(phone, { through: shrinkAndBlur }), member.code());
    }

    await assertInView(phone.page.getByText(warning));
    await phone.breakApi('unreachable');
    await phone.page.clock.runFor(5 * SECOND);
    await assertInView(phone.page.getByText(warning), phone.role('button', choice));
  });
}

test('the secret is in the keystore and nowhere else', async t => {
  const gym = await openGym(t, { now });
  const member = await gym.memberWith('pass5');
  const phone = await gym.phoneOf(member);
  await cached(phone.page, member.email, member.entitlementId);
  const { secret } = (await member.get('/me/access-secret')).body;
  const { keystore, elsewhere } = await storedText(phone.page);
  assert.ok(keystore.includes(secret));
  assert.ok(!elsewhere.includes(secret));
});

test('“Sign out everywhere” kills the code on a lost phone at once', async t => {
  const gym = await openGym(t, { now });
  const member = await gym.memberWith('pass5');
  const lostCode = await readQr(await gym.phoneOf(member));
  const phone = await gym.phoneOf(member);
  await phone.openTab('Profile');
  await phone.tap('Sign out everywhere');
  await phone.tap('Yes, sign out everywhere');
  await phone.see(/^The entry code on your other phones no longer opens the door/);
  assert.equal((await gym.scanText(lostCode)).reason, 'invalid_code');

  await phone.tap('Not now');
  await phone.signIn(member);
  assert.equal((await gym.scanText(await readQr(phone))).result, 'granted');
});

import { createApiClient } from '../../api/client';
import { createCacheTable } from '../../db/cacheTable';
import { gym, network, phone } from '../../test-utils';
import { AccountChangedError } from '../../utils/failures';
import { createAccount } from '../account';
import { createWipe } from '../wipe';

let account;
let scope;
beforeEach(async () => {
  const cacheTable = createCacheTable();
  account = createAccount(createApiClient(), cacheTable, createWipe(cacheTable));
  await account.restoreSignIn();
  await account.completeSignIn((await gym.member()).token);
  scope = account.scope.get();
});

const everythingStored = () => phone.storedText() + JSON.stringify([...phone.keychain.entries]);

test.each([
  ['a preference', text => scope.preferences.write('readMarks', [text])],
  ['a cached row', text => scope.cache.write('me', 'owner', { data: text, fetchedAt: 0 })],
  ['the secret', text => scope.keystore.writeAccessSecret({ secret: text })],
  ['a deletion request', text => scope.keystore.writeDeletionRequestId(text)],
])('%s is written while the scope lasts, and not after', async (_, write) => {
  await write('written-before');
  expect(everythingStored()).toContain('written-before');

  await scope.end();
  await expect(write('written-after')).rejects.toThrow(AccountChangedError);
  expect(everythingStored()).not.toMatch(/written-(before|after)/);
});

test('an ended scope takes no reply, and sends nothing more', async () => {
  const release = network.delayReplies(/^GET \/me/);
  const reply = scope.call({ path: '/me' });
  await scope.end();
  release();
  await expect(reply).rejects.toThrow(AccountChangedError);
  await expect(scope.call({ path: '/me' })).rejects.toThrow(AccountChangedError);
  expect(network.sent).toHaveLength(1);
});

test('an ended scope cannot sign out the next member', async () => {
  await account.completeSignIn((await gym.member()).token);
  await scope.end({ kind: 'revoked' });
  expect([account.status.get(), phone.keychain.entries.has('signedIn')]).toEqual(['member', true]);
});

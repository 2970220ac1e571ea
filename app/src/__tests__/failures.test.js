import { createApiClient } from '../api/client';
import {
  backgroundFor,
  button,
  doesNotSee,
  faults,
  gym,
  launch,
  network,
  openTab,
  openTomorrow,
  phone,
  sees,
  takeLog,
  tap,
} from '../test-utils';
import { logFailure } from '../utils/log';

test('a server error is not called offline: the copy shows with its age, and writes stay enabled', async () => {
  await launch({ as: await gym.member({ owns: ['three'] }) });
  network.fail(faults.serverError, /^GET \/sessions/);
  await backgroundFor();
  sees('Could not refresh – last updated 10:00');
  doesNotSee(/^Offline/);
  expect(takeLog()).toEqual(['fetch sessions: Refusal (server_error)']);
  await openTomorrow('10:00');
  expect(button('Book')).toBeEnabled();
});

test('a server error with nothing cached does not blame the connection', async () => {
  network.fail(faults.serverError, /^GET \/sessions/);
  await launch();
  sees('Something went wrong. Please try again.');
  doesNotSee(/connection/);
  network.restore();
  await tap('Try again');
  sees('Lead clinic');
});

test.each([
  ['serverError', /Something went wrong/],
  ['offline', /The gym did not answer/],
])(
  'passes that cannot be checked (%s) give that reason, and do not lead to the shop',
  async (fault, text) => {
    await launch({ as: await gym.member() });
    await openTomorrow('10:00');
    network.fail(faults[fault], /entitlements/);
    await tap('Book');
    sees(text);
    doesNotSee('One class');
  },
);

test('a mistake in building a request is thrown as it is, and the app stays online', async () => {
  const api = createApiClient();
  await expect(api.send({ method: 'POST', path: '/bookings', json: { id: 1n } })).rejects.toThrow(/BigInt/);
  expect([api.online.get(), api.failureCount()]).toEqual([true, 0]);
});

test('a failure that is survived is logged, and being offline is not', async () => {
  network.fail(faults.offline);
  await launch({ as: await gym.member() });
  await openTab('Profile');
  phone.storage.failing.add('write');
  await tap('Français', 'radio');
  sees('Langue');
  expect(new Set(takeLog())).toEqual(
    new Set(['save the language: Error', 'note the unsent language: Error']),
  );
});

test('the log takes an error’s type and code, and never its message', () => {
  logFailure('save', Object.assign(new SyntaxError('ada@example.org'), { code: 'E_FAILED' }));
  logFailure('save', 'ada@example.org');
  expect(takeLog()).toEqual(['save: SyntaxError (E_FAILED)', 'save: Error']);
});

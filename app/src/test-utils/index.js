import { network } from './network';
import { START } from './catalog';
import { gym } from './gym';
import { testServer } from './testServer';

// Importing this gives a test file its own server, and each test a new gym and a still clock.
beforeAll(testServer.start);
afterAll(testServer.stop);

beforeEach(async () => {
  jest.useFakeTimers({ now: START, doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] });
  global.fetch = network.fetch;
  network.restore();
  network.sent = [];
  testServer.phoneAhead = 0;
  await gym.open();
});

afterEach(async () => {
  await network.drain();
  jest.clearAllTimers();
});

export { screen } from '@testing-library/react-native';
export { phone } from '../../__mocks__/support/phone';
export * from './app';
export * from './catalog';
export { takeLog } from './log';
export { faults } from './network';
export { system } from './system';
export { gym, network, testServer };
export * from './signOutHelpers';

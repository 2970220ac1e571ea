// Read when the app is imported. `network.js` hands the requests for this address to the test server.
process.env.EXPO_PUBLIC_SERVER_URL = 'https://gym.test';

const { takeLog, watchConsole } = require('./log');

let complaints;
beforeEach(() => {
  complaints = watchConsole();
});

afterEach(() => {
  // React reports misuse and stray updates on the console, so anything written there fails the test.
  expect(complaints).toEqual([]);
  // The app may survive a fault that a test has arranged, but not a mistake in its own code.
  expect(takeLog().filter(line => /TypeError|ReferenceError|RangeError/.test(line))).toEqual([]);
});

require('./hermes');
require('react-native-gesture-handler/jestSetup');
const fs = require('node:fs');
const { phone: mockPhone } = require('./phone');

jest.mock('react-native/Libraries/Settings/Settings', () => ({
  __esModule: true,
  default: { get: key => ({ AppleLanguages: mockPhone.system.languages })[key] },
}));

beforeEach(() => mockPhone.reset());

afterAll(() => {
  mockPhone.restart();
  fs.rmSync(mockPhone.folder, { recursive: true, force: true });
});

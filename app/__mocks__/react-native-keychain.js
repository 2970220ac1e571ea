/**
 * phone.keychain
 *   entries     Map of service → { username, password, options }
 *   locked      true: reads and writes reject, as on a locked iPhone
 *   unreadable  Set of services whose reads reject as Android's do after losing the key, until rewritten
 *   failing     Set of 'read', 'write', 'remove': those calls reject with E_INTERNAL_ERROR
 *   before      async (operation, service) => {}, awaited first: hold a call, or throw from it
 */
const { persistentState, nativeError } = require('./support/persistentState');

const control = persistentState('keychain', () => ({
  entries: new Map(),
  locked: false,
  unreadable: new Set(),
  failing: new Set(),
  before: null,
}));

async function begin(operation, service) {
  await control.before?.(operation, service);
  if (control.failing.has(operation)) throw nativeError('E_INTERNAL_ERROR', 'Keystore operation failed');
  if (control.locked && operation !== 'remove') {
    throw nativeError('E_AUTH_INTERACTION_NOT_ALLOWED', 'User interaction is not allowed.');
  }
}

module.exports = {
  ...jest.requireActual('../node_modules/react-native-keychain/src/enums'),
  control,

  async getGenericPassword({ service }) {
    await begin('read', service);
    const entry = control.entries.get(service);
    if (!entry) return false;
    if (control.unreadable.has(service)) {
      throw nativeError('E_INTERNAL_ERROR', 'Decryption failed: Authentication tag verification failed.');
    }
    return { service, username: entry.username, password: entry.password, storage: entry.options.storage };
  },

  async setGenericPassword(username, password, options) {
    await begin('write', options.service);
    if (!username || !password) {
      throw nativeError('E_INVALID_PARAMETERS', 'you passed empty or null username/password');
    }
    control.entries.set(options.service, { username, password, options });
    control.unreadable.delete(options.service);
    return { service: options.service, storage: options.storage };
  },

  async resetGenericPassword({ service }) {
    await begin('remove', service);
    control.entries.delete(service);
    control.unreadable.delete(service);
    return true;
  },
};

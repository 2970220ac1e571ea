/**
 * phone.storage
 *   items    Map of key → text
 *   failing  Set of 'read', 'write', 'remove': those calls reject
 *   before   async (operation, keys) => {}, awaited first: hold a call, or throw from it
 */
const { persistentState } = require('../support/persistentState');

const control = persistentState('storage', () => ({ items: new Map(), failing: new Set(), before: null }));

async function begin(operation, keys) {
  await control.before?.(operation, keys);
  if (control.failing.has(operation)) throw new Error('Database Error');
}

async function multiGet(keys) {
  await begin('read', keys);
  return keys.map(key => [key, control.items.get(key) ?? null]);
}

async function multiSet(pairs) {
  await begin(
    'write',
    pairs.map(([key]) => key),
  );
  for (const [key, value] of pairs) {
    if (typeof value !== 'string') throw new Error(`The value for key "${key}" is not a string`);
    control.items.set(key, value);
  }
}

async function multiRemove(keys) {
  await begin('remove', keys);
  keys.forEach(key => control.items.delete(key));
}

const AsyncStorage = {
  multiGet,
  multiSet,
  multiRemove,
  getItem: async key => (await multiGet([key]))[0][1],
  setItem: (key, value) => multiSet([[key, value]]),
  removeItem: key => multiRemove([key]),
  clear: () => multiRemove([...control.items.keys()]),
  async getAllKeys() {
    await begin('read', []);
    return [...control.items.keys()];
  },
};

module.exports = { __esModule: true, default: AsyncStorage, control };

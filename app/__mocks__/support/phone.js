/**
 * The mock phone that tests control. Each part is described at the top of its library's mock.
 *
 *   system.languages  the phone's preferred languages; ['en-GB'] at first
 *   folder            the app's sandbox on disk
 *   storedFiles()     path of every file in the sandbox
 *   storedText()      every byte in those files and in AsyncStorage, as Latin-1, to search; not the keychain
 *   restart()         the app's process dies: connections close, stored data stays
 *   reinstall()       as on an iPhone: files and AsyncStorage go, the keychain and the calendar stay
 *   reset()           a new phone; runs before each test
 */
const fs = require('node:fs');
const path = require('node:path');
const { persistentState, sandbox } = require('./persistentState');

const parts = {
  brightness: require('expo-brightness').control,
  calendar: require('react-native-calendar-events').control,
  files: require('react-native-blob-util').control,
  keychain: require('react-native-keychain').control,
  share: require('react-native-share').control,
  sqlite: require('expo-sqlite').control,
  storage: require('@react-native-async-storage/async-storage').control,
  system: persistentState('system', () => ({ languages: ['en-GB'] })),
};

const phone = {
  ...parts,
  folder: sandbox(),

  storedFiles() {
    const entries = fs.readdirSync(sandbox(), { recursive: true, withFileTypes: true });
    return [...entries].filter(entry => entry.isFile()).map(entry => path.join(entry.parentPath, entry.name));
  },

  storedText() {
    const items = [...parts.storage.items].flat().map(text => Buffer.from(text));
    const files = phone.storedFiles().map(file => fs.readFileSync(file));
    return Buffer.concat([...items, ...files]).toString('latin1');
  },

  restart() {
    parts.sqlite.connections.forEach(connection => connection.close());
    parts.sqlite.connections.clear();
  },

  reinstall() {
    phone.restart();
    parts.storage.items.clear();
    fs.rmSync(sandbox(), { recursive: true, force: true });
    fs.mkdirSync(sandbox());
  },

  reset() {
    phone.reinstall();
    Object.values(parts).forEach(part => part.reset());
  },
};

module.exports = { phone };

const fs = require('node:fs');
const os = require('node:os');
const path = require('node:path');

const KEY = Symbol.for('mock phone');

/** State that outlives jest.resetModules, as a phone's does an app restart. `reset` keeps its identity. */
function persistentState(name, fresh) {
  const states = (globalThis[KEY] ??= {});
  states[name] ??= {
    ...fresh(),
    reset() {
      Object.assign(states[name], fresh());
    },
  };
  return states[name];
}

/** The app's sandbox: a real folder, one for each test file. */
function sandbox() {
  return persistentState('sandbox', () => ({ folder: fs.mkdtempSync(path.join(os.tmpdir(), 'mock-phone-')) }))
    .folder;
}

function nativeError(code, message) {
  return Object.assign(new Error(message), { code });
}

module.exports = { persistentState, nativeError, sandbox };

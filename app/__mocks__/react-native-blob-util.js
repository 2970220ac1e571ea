/**
 * Downloads through the global fetch into real files. As on a phone, a refusal's body is saved like any
 * other, and unlink rejects a missing path.
 *
 * phone.files
 *   viewed     [{ path, mimeType }] handed to Android's viewer
 *   hasViewer  false: no app on the phone opens the file
 *   failing    Set of 'unlink': that call rejects
 */
const fs = require('node:fs');
const path = require('node:path');
const { persistentState, nativeError, sandbox } = require('./support/persistentState');

const control = persistentState('files', () => ({ viewed: [], hasViewer: true, failing: new Set() }));

function download(target, method, url, headers) {
  const cancelling = new AbortController();
  async function transfer() {
    const response = await fetch(url, { method, headers, signal: cancelling.signal });
    fs.mkdirSync(path.dirname(target), { recursive: true });
    fs.writeFileSync(target, '');
    fs.appendFileSync(target, Buffer.from(await response.arrayBuffer()));
    return { info: () => ({ status: response.status }), path: () => target };
  }
  return Object.assign(transfer(), { cancel: () => cancelling.abort() });
}

const BlobUtil = {
  config: options => ({ fetch: (...request) => download(options.path, ...request) }),
  fs: {
    dirs: {
      get CacheDir() {
        return path.join(sandbox(), 'Caches');
      },
    },
    exists: async target => fs.existsSync(target),
    async unlink(target) {
      if (control.failing.has('unlink') || !fs.existsSync(target)) {
        throw nativeError('EUNSPECIFIED', `Failed to delete '${target}'`);
      }
      fs.rmSync(target, { recursive: true });
    },
  },
  android: {
    async actionViewIntent(target, mimeType) {
      if (!control.hasViewer) throw nativeError('ENOAPP', `No app installed for ${mimeType}`);
      control.viewed.push({ path: target, mimeType });
      return true;
    },
  },
};

module.exports = { __esModule: true, default: BlobUtil, control };

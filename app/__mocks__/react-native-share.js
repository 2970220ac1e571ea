/**
 * phone.share
 *   opened   [{ url, type, content }] for each sheet shown; `content` is the file's bytes at that moment
 *   outcome  'shared', 'dismissed' or 'failed'
 */
const fs = require('node:fs');
const { fileURLToPath } = require('node:url');
const { persistentState } = require('./support/persistentState');

const control = persistentState('share', () => ({ opened: [], outcome: 'shared' }));

async function open({ url, type, failOnCancel = true }) {
  if (control.outcome === 'failed') throw new Error('not_available');
  control.opened.push({ url, type, content: fs.readFileSync(fileURLToPath(url)) });
  if (control.outcome === 'shared') return { success: true, message: 'OK' };
  if (failOnCancel) throw new Error('User did not share');
  return { success: false, dismissedAction: true, message: 'CANCELED' };
}

module.exports = { __esModule: true, default: { open }, control };

/**
 * phone.brightness
 *   level        what the screen shows; 0.4 at first
 *   systemLevel  what Android's own setting would show
 *   overridden   true while the app, not Android, sets the level
 *   ignoring     true: setting the level succeeds and changes nothing
 *   failing      true: every call rejects
 */
const { persistentState } = require('./support/persistentState');

const control = persistentState('brightness', () => ({
  level: 0.4,
  systemLevel: 0.4,
  overridden: false,
  ignoring: false,
  failing: false,
}));

function call(work) {
  return async (...args) => {
    if (control.failing) throw new Error('The current activity is no longer available');
    return work(...args);
  };
}

module.exports = {
  control,
  getBrightnessAsync: call(() => control.level),
  setBrightnessAsync: call(level => {
    if (!control.ignoring) Object.assign(control, { level, overridden: true });
  }),
  restoreSystemBrightnessAsync: call(() => {
    if (require('react-native').Platform.OS !== 'android') return;
    Object.assign(control, { level: control.systemLevel, overridden: false });
  }),
};

import { getBrightnessAsync, restoreSystemBrightnessAsync, setBrightnessAsync } from 'expo-brightness';
import { Platform } from 'react-native';
import { createSerialQueue } from '@core/serialQueue';
import { survive } from '../utils/log';

/**
 * Both calls may be repeated, and neither rejects.
 *
 * Restore as soon as AppState leaves 'active', and raise again when it returns. On iOS the level is the
 * whole screen's and outlasts the app until the phone is locked. At 'inactive' the app is still in the
 * foreground and can set it; from 'background' that cannot be relied on.
 */
export interface Brightness {
  raise(): Promise<void>;
  restore(): Promise<void>;
}

const FULL = 1;

const enqueue = createSerialQueue();
let isRaised = false;
/** iOS only: the member's own level, kept until the screen is seen to have left full brightness. */
let usualLevel: number | null = null;

async function raise() {
  if (Platform.OS === 'ios' && !isRaised) {
    const level = await getBrightnessAsync();
    if (level < FULL) usualLevel = level;
  }
  isRaised = true;
  await setBrightnessAsync(FULL);
}

async function restore() {
  if (!isRaised) return;
  if (Platform.OS === 'android') {
    // Setting the old level would pin it, and switch off adaptive brightness in this window.
    await restoreSystemBrightnessAsync();
  } else if (usualLevel !== null) {
    await setBrightnessAsync(usualLevel);
    if ((await getBrightnessAsync()) < FULL) usualLevel = null;
  }
  isRaised = false;
}

// A code at the usual brightness still scans, so a failure is not worth a message.
const quietly = (change: () => Promise<void>) => () =>
  enqueue(change).catch(survive('change the brightness'));

export const brightness: Brightness = { raise: quietly(raise), restore: quietly(restore) };

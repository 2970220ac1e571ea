import { SECOND } from './gymTime.ts';

export const CODE_WINDOW = 30 * SECOND;
/** The reader takes no future window, so the app's code clock runs this far behind the server's. */
export const CODE_CLOCK_LAG = 5 * SECOND;
export const USER_ID_LENGTH = 12;
export const CODE_PREFIX = 'CA1:';

const TAG_LENGTH = 6;
const SHAPE = `${CODE_PREFIX}([A-Z0-9]{${USER_ID_LENGTH}}):(0|[1-9][0-9]{0,11}):([0-9a-f]{${TAG_LENGTH}})`;
const WHOLE_CODE = new RegExp(`^${SHAPE}$`, 'i');
// More hex digits after the tag make it too long; anything else there is a scanner's suffix.
const CODE_IN_TEXT = new RegExp(`${SHAPE}(?![0-9a-f]+\\b)`, 'gi');

/** HMAC-SHA256 in lower-case hex, from the platform's own crypto. */
export type HmacHex = (key: Uint8Array, message: string) => string;

export interface EntryCode {
  userId: string;
  /** The specification's `unix30`. */
  window: number;
  tag: string;
}

export function windowAt(time: number): number {
  return Math.floor(time / CODE_WINDOW);
}

export function timeLeftInWindow(time: number): number {
  return (windowAt(time) + 1) * CODE_WINDOW - time;
}

/** `serverOffset` is the server's time minus the phone's. */
export function codeClock(phoneTime: number, serverOffset: number): number {
  return phoneTime + serverOffset - CODE_CLOCK_LAG;
}

/** `key` is the base32-decoded secret. */
export function signEntryCode(hmac: HmacHex, key: Uint8Array, userId: string, window: number): EntryCode {
  return { userId, window, tag: hmac(key, `${userId}${window}`).slice(0, TAG_LENGTH) };
}

export function formatEntryCode({ userId, window, tag }: EntryCode): string {
  return `${CODE_PREFIX}${userId}:${window}:${tag}`;
}

/** Letter case is ignored, since Caps Lock inverts what a scanner types. */
function toEntryCode(match: string[] | null | undefined): EntryCode | null {
  const [, userId, window, tag] = match ?? [];
  if (!userId || !window || !tag) return null;
  return { userId: userId.toUpperCase(), window: Number(window), tag: tag.toLowerCase() };
}

export const parseEntryCode = (text: string): EntryCode | null => toEntryCode(WHOLE_CODE.exec(text));

/** The last code in a longer text. */
export const findEntryCode = (text: string): EntryCode | null =>
  toEntryCode([...text.matchAll(CODE_IN_TEXT)].pop());

/** The reader takes the current window and the previous one. */
export function windowProblem(window: number, now: number): 'expired_code' | 'clock_ahead' | null {
  const age = windowAt(now) - window;
  if (age < 0) return 'clock_ahead';
  return age > 1 ? 'expired_code' : null;
}

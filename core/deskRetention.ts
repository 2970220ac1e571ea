import { DAY, HOUR } from './gymTime.ts';

// How long the reception's page keeps scans. The privacy notice states both.
export const ANSWERED_KEPT = 12 * HOUR;
/** A scan that nobody dismisses stays listed, but names its member no longer than this. */
export const NAMES_KEPT = 7 * DAY;

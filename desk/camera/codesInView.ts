import { SECOND } from '../../core/gymTime.ts';
import { readCode } from '../scans/scan.ts';

/** A shaking hand or a reflection hides a code for less than this. */
const GONE_AFTER = 3 * SECOND;

/**
 * Gives a function that takes the codes of each picture, and keeps those that have just come into view.
 * A phone draws a new code every 30 seconds, so it is followed by its member rather than by its text.
 */
export function followCodesInView() {
  const lastSeenAt = new Map<string, number>();
  let lastPictureAt = -Infinity;

  return (texts: string[], now: number): string[] => {
    // Only pictures show that a code has gone: a page that was asleep has seen nothing.
    for (const [holder, at] of lastSeenAt) if (lastPictureAt - at >= GONE_AFTER) lastSeenAt.delete(holder);
    lastPictureAt = now;
    return texts.filter(text => {
      const holder = readCode(text)?.userId ?? text;
      const isNew = !lastSeenAt.has(holder);
      lastSeenAt.set(holder, now);
      return isNew;
    });
  };
}

import { RECORDED_SCAN_HOURS } from '../../../core/api/door.ts';
import { HOUR, MINUTE } from '../../../core/gymTime.ts';
import { invalidInput } from '../../platform/util/refusal.ts';

/** How far off a reader's idea of the server's time may be. */
export const READER_CLOCK_ERROR = MINUTE;

/** The time as of which a scan is decided. It is never in the future, or a future code would pass. */
export function timeOfScan(scannedAt: number | undefined, now: number): number {
  if (scannedAt === undefined) return now;
  if (now - scannedAt > RECORDED_SCAN_HOURS * HOUR) {
    throw invalidInput([['scannedAt', `may be ${RECORDED_SCAN_HOURS} hours old at most`]]);
  }
  if (scannedAt - now > READER_CLOCK_ERROR) {
    throw invalidInput([
      ['scannedAt', "is in the future: check the reader's clock against GET /door/reader"],
    ]);
  }
  return Math.min(scannedAt, now);
}

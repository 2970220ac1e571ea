import { DAY } from '../../../core/gymTime.ts';

/** Members are promised that their data is gone this long after their request. */
export const GONE_WITHIN = 30 * DAY;
/** With the 7 days before erasure, this stays within that promise. */
export const BACKUP_LIFETIME = 21 * DAY;
/** How long a purchase or booking request is remembered, so that repeating it does nothing. */
export const IDEMPOTENCY_LIFETIME = 30 * DAY;

import type { Instant } from '@core/api/catalog';

export interface ScheduleFilters {
  activityIds: string[];
  coachIds: string[];
}

/** Where a deletion was asked for. `too_late`: on this phone, and called off once it had arrived. */
export type ReceiptOrigin = 'here' | 'too_late' | 'elsewhere';

export interface DeletionNotice {
  kind: 'deleted';
  eraseAt: Instant;
  cancelledBookings: number;
  /** Missing, like the zone, from what version 1.0.0 stored. */
  origin?: ReceiptOrigin;
  /** The gym's. The wipe empties the cache, which would otherwise give it. */
  timeZone?: string;
}

export type SignOutReason = 'deletion_void' | 'everywhere' | 'revoked';

/** What a member is told on the way out. It holds nothing that identifies them. */
export type SignOutNotice = DeletionNotice | { kind: SignOutReason };

export type WipeStep = 'keystore' | 'cache' | 'preferences' | 'downloads' | 'calendar';

export interface PendingWipe {
  steps: WipeStep[];
  calendarEventIds: string[];
  /** Shown again if the app dies before the keystore is empty. */
  farewell: SignOutNotice | null;
}

export interface CalendarLink {
  calendarEventId: string;
  /** The event as last written, to notice that the gym moved the session. */
  written: string;
}

export interface SentOrder {
  json: object;
  idempotencyKey: string;
  sentAt: number;
}

/** A screen and those beneath it, in a form that survives a restart. */
export interface SavedNavState {
  routes: { name: string; params?: object; state?: SavedNavState }[];
}

export interface ResendTerms {
  /** By the phone's clock. */
  confirmedAt: number;
  expectedConsequences: string;
}

export interface SignedIn {
  token: string;
  /** The random id of this sign-in. What is stored under another owner is never shown. */
  owner: string;
  /** Saved before the request leaves, and kept until its outcome is known. */
  deletionRequestId?: string;
  /** Without this, as once the member calls it off, that request is never sent again. */
  deletionResend?: ResendTerms;
}

/** Notifications up to `after` have been shown to this owner. */
export interface NotificationCursor {
  owner: string;
  after: string | null;
}

/** Whose entry code this is, and the secret that signs it. */
export interface EntryCredentials {
  owner: string;
  userId: string;
  secret: string;
  /** Missing from what version 1.0.0 stored. */
  secretVersion?: string;
  memberName: string | null;
}

export interface ClockCorrection {
  /** The server's time minus the phone's, at the last contact. */
  serverOffset: number;
  /** The member chose to disregard that offset until the next contact. */
  trustsPhoneClock: boolean;
}

export type StoredAccessSecret = EntryCredentials & ClockCorrection;

export interface SignInAttempt {
  state: string;
  verifier: string;
  /** The screens to return to. */
  cameFrom: SavedNavState | null;
}

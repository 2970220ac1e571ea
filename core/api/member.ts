import type { GymDate, Instant } from './catalog.ts';
import type { Topic } from './news.ts';

export const LOCALES = ['fr', 'en'] as const;
export type Locale = (typeof LOCALES)[number];
/** Of a member whom staff add or import, until they choose. */
export const DEFAULT_LOCALE: Locale = 'fr';

export const SIGN_IN_CLIENT_ID = 'app';
export const SIGN_IN_REDIRECT = 'org.climbinggym.app://auth';

export interface User {
  id: string;
  authSubject: string;
  firstName: string;
  lastName: string;
  email: string;
  phone: string | null;
  birthDate: GymDate;
  locale: Locale;
  /** The push token of the phone that asks. */
  pushToken: string | null;
  topics: Record<Topic, boolean>;
  /** Staff have suspended the member's access. */
  barred: boolean;
  deletionRequestedAt: Instant | null;
  createdAt: Instant;
}

/** The body of `PATCH /me`. Phone and birth date may be as typed; an empty phone removes it. */
export interface ProfileChanges {
  firstName?: string;
  lastName?: string;
  phone?: string | null;
  birthDate?: string;
  locale?: Locale;
  topics?: Partial<Record<Topic, boolean>>;
}

/** What an open app polls. It holds no secret. */
export interface AccessStatus {
  serverTime: Instant;
  /** Changes whenever the secret does, so the app knows when to fetch it again. */
  secretVersion: string;
}

export interface AccessSecret extends AccessStatus {
  userId: string;
  /** Base32, without padding. */
  secret: string;
  issuedAt: Instant;
}

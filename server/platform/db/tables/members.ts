import type { Generated } from 'kysely';
import type { GymDate } from '../../../../core/api/catalog.ts';
import type { Locale } from '../../../../core/api/member.ts';
import type { Flag, Time } from './columns.ts';

export interface MemberTables {
  members: {
    id: string;
    authSubject: string;
    email: string | null;
    firstName: string;
    lastName: string;
    phone: string | null;
    birthDate: GymDate;
    locale: Locale;
    wantsNews: Flag;
    wantsClasses: Flag;
    wantsEvents: Flag;
    passwordHash: string | null;
    /** The processor's reference, never a card number. */
    storedCard: string | null;
    /** `null` until a member whom staff added or imported accepts the rules. */
    consentAt: Time | null;
    createdAt: Time;
    deletionRequestedAt: Time | null;
    eraseAt: Time | null;
    barredAt: Time | null;
    /** Name, address and phone as `searchTextOf` gives them. */
    searchText: Generated<string>;
  };
  access_secrets: { memberId: string; sealed: string; issuedAt: Time };
  tokens: { hash: string; memberId: string; pushToken: string | null; createdAt: Time; lastUsedAt: Time };
}

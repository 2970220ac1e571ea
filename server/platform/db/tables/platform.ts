import type { Generated } from 'kysely';
import type { KeyRole } from '../../../../core/api/keys.ts';
import type { AddressKey, Flag, Time } from './columns.ts';

export interface PlatformTables {
  /** `subject` is an address key, or a keyed hash of an IP address. */
  limits: { subject: string; name: string; count: number; lapsesAt: Time };
  idempotency_keys: { hash: string; memberId: string; request: string; resultId: string; createdAt: Time };
  outbox: {
    id: string;
    addressKey: AddressKey;
    /** Address, subject and text, sealed. */
    sealed: string;
    /** The last mail to an erased member. */
    farewell: Flag;
    attempts: number;
    createdAt: Time;
    retryAt: Time;
    expiresAt: Time;
  };
  api_keys: {
    id: string;
    hash: string;
    role: KeyRole;
    name: string;
    createdAt: Time;
    revokedAt: Time | null;
    pausedUntil: Time;
  };
  server_keys: { fingerprint: string };
  counters: { name: string; value: number };
  job_claims: { name: string; holder: string; until: Time };
  journal_queue: { id: Generated<number>; entry: string };
}

import type { Generated } from 'kysely';
import type { AdmissionBasis, DoorAnswer, DoorReason } from '../../../../core/api/door.ts';
import type { Flag, Time } from './columns.ts';

export interface DoorTables {
  entries: {
    id: Generated<number>;
    readerId: string;
    /** `null` for a scan that a paused reader turned away, which may be sent again. */
    scanId: string | null;
    /** A keyed hash of the code or address. */
    presented: string | null;
    manual: Flag;
    /** Only when the signature was right. */
    memberId: string | null;
    /** Staff asked to charge it even if the member was already in. */
    again: Generated<Flag>;
    /** When it was scanned. */
    at: Time;
    /** When it reached the server; `null` in rows of version 1. */
    receivedAt: Time | null;
    result: DoorAnswer['result'];
    basis: AdmissionBasis | null;
    reason: DoorReason | 'reader_paused' | null;
    entitlementId: string | null;
    entriesLeft: number | null;
    scanAgainAt: Time | null;
    /** The answer's `DoorDetails` as JSON. */
    details: string | null;
    /** When staff gave the entry back. */
    reversedAt: Time | null;
  };
}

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
    at: Time;
    result: DoorAnswer['result'];
    basis: AdmissionBasis | null;
    reason: DoorReason | 'reader_paused' | null;
    entitlementId: string | null;
    entriesLeft: number | null;
    scanAgainAt: Time | null;
  };
}

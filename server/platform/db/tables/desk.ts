import type { Generated } from 'kysely';
import type { GymDate } from '../../../../core/api/catalog.ts';
import type { StaffChangeKind } from '../../../../core/api/desk.ts';
import type { Time } from './columns.ts';

export interface DeskTables {
  staff_changes: {
    id: Generated<number>;
    memberId: string;
    /** `null` for the command. */
    keyId: string | null;
    at: Time;
    kind: StaffChangeKind;
    /** The entitlement, order or entry that was changed. */
    subjectId: string | null;
    reason: string | null;
    // A corrected pass has the pair of each value that changed.
    entriesBefore: number | null;
    entriesAfter: number | null;
    endsBefore: GymDate | null;
    endsAfter: GymDate | null;
  };
  /** Lets a later import recognise a person. `mark` is a keyed hash, and erasure removes `memberId`. */
  import_marks: { mark: string; memberId: string | null };
}

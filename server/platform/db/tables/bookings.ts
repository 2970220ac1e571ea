import type { BookingStatus } from '../../../../core/api/bookings.ts';
import type { SessionStatus } from '../../../../core/api/catalog.ts';
import type { SessionDetails } from './catalogue.ts';
import type { Flag, Time } from './columns.ts';

export interface BookingTables {
  /** Holds a copy of its session's details, so that the door and the history read no other large table. */
  bookings: SessionDetails & {
    id: string;
    memberId: string;
    sessionId: string;
    entitlementId: string;
    status: BookingStatus;
    sessionStatus: SessionStatus;
    sessionMoved: Flag;
    entryRestored: Flag;
    createdAt: Time;
    admittedAt: Time | null;
    /** When the member came in, on any booking or pass, for a visit that takes in this session. */
    visitAt: Time | null;
    cancelledAt: Time | null;
    cancelledByGym: Flag;
  };
}

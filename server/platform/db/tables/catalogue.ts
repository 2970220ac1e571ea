import type { Activity, Coach, ProductType, SessionStatus } from '../../../../core/api/catalog.ts';
import type { Flag, Time } from './columns.ts';

/** What a product promises. An order freezes a copy. */
export interface Terms {
  name: string;
  type: ProductType;
  priceCents: number;
  /** In hundredths of a percent. */
  vatBasisPoints: number;
  entries: number | null;
  validityDays: number;
  /** Comma-separated. */
  activityKinds: string;
  renews: Flag;
}

export interface SessionDetails {
  activityId: string;
  coachId: string | null;
  startsAt: Time;
  endsAt: Time;
  area: string;
}

export interface CatalogueTables {
  activities: Activity;
  coaches: Coach;
  products: Terms & { id: string; onSale: Flag };
  sessions: SessionDetails & {
    id: string;
    capacity: number;
    bookedCount: number;
    status: SessionStatus;
    /** A session of the weekly timetable for which a list of dates has a row. */
    standIn: Flag;
  };
}

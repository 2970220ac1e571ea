import type { Booking } from '@core/api/bookings';
import type { Activity, Coach, GymInfo, Product, Session } from '@core/api/catalog';
import type { EntryLine } from '@core/api/door';
import type { User } from '@core/api/member';
import type { MemberNotification, Post } from '@core/api/news';
import type { Entitlement, Invoice, Order } from '@core/api/shop';

/** All that the app reads from the server and keeps for when it is offline. */
export interface QueryData {
  gym: GymInfo;
  sessions: Session[];
  activities: Activity[];
  coaches: Coach[];
  products: Product[];
  posts: Post[];
  /** Those about the member's own bookings and payments. */
  notifications: MemberNotification[];
  me: User;
  bookings: Booking[];
  entitlements: Entitlement[];
  entries: EntryLine[];
  orders: Order[];
  invoices: Invoice[];
}

export type QueryName = keyof QueryData;

export interface QueryState<T> {
  data?: T;
  fetchedAt?: number;
  /** The phone's copy has been looked for, so missing `data` means that there is none. */
  diskChecked?: boolean;
  /** Why the last refresh failed. */
  failure?: unknown;
}

export type QueryStates = { [Name in QueryName]?: QueryState<QueryData[Name]> };

/** Cached data that could not be refreshed: for want of a network, or because something else failed. */
export interface Staleness {
  offline: boolean;
  updatedAt: number;
}

export interface QueryDefinition<T> {
  /** `perCaller` is open to visitors, but differs by who asks. */
  audience: 'public' | 'perCaller' | 'member';
  fetch(): Promise<T>;
}

export type QueryDefinitions = { [Name in QueryName]: QueryDefinition<QueryData[Name]> };

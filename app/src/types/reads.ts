import type { Booking } from '@core/api/bookings';
import type { Activity, Coach, GymInfo, Product, Session } from '@core/api/catalog';
import type { User } from '@core/api/member';
import type { Post } from '@core/api/news';
import type { Entitlement, Invoice, Order } from '@core/api/shop';

/** All that the app reads from the server and keeps for when it is offline. */
export interface ReadData {
  gym: GymInfo;
  sessions: Session[];
  activities: Activity[];
  coaches: Coach[];
  products: Product[];
  posts: Post[];
  me: User;
  bookings: Booking[];
  entitlements: Entitlement[];
  orders: Order[];
  invoices: Invoice[];
}

export type ReadName = keyof ReadData;

export interface Reading<T> {
  data?: T;
  fetchedAt?: number;
  /** The phone's copy has been looked for, so missing `data` means that there is none. */
  searched?: boolean;
  /** The last refresh failed. */
  failed?: boolean;
}

export type Readings = { [Name in ReadName]?: Reading<ReadData[Name]> };

export interface ReadSource<T> {
  /** `each` is open to visitors, but differs by who asks. */
  audience: 'public' | 'each' | 'member';
  fetch(): Promise<T>;
}

export type ReadSources = { [Name in ReadName]: ReadSource<ReadData[Name]> };

import type { Selectable } from 'kysely';
import type { BookingTables } from './tables/bookings.ts';
import type { CatalogueTables } from './tables/catalogue.ts';
import type { DeletionTables } from './tables/deletion.ts';
import type { DeskTables } from './tables/desk.ts';
import type { DoorTables } from './tables/door.ts';
import type { MemberTables } from './tables/members.ts';
import type { NotificationTables } from './tables/notifications.ts';
import type { PlatformTables } from './tables/platform.ts';
import type { ShopTables } from './tables/shop.ts';
import type { SignInTables } from './tables/signIn.ts';

export interface Tables
  extends
    CatalogueTables,
    MemberTables,
    DeskTables,
    SignInTables,
    ShopTables,
    BookingTables,
    DoorTables,
    NotificationTables,
    DeletionTables,
    PlatformTables {}

export type Row<T extends keyof Tables> = Selectable<Tables[T]>;

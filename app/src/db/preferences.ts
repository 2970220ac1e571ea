import AsyncStorage from '@react-native-async-storage/async-storage';
import type { Locale } from '@core/api/member';
import type {
  CalendarLink,
  DeletionNotice,
  NotificationCursor,
  PendingWipe,
  ScheduleFilters,
  SentOrder,
} from '../types/stored';

interface PhonePreferences {
  installed: true;
  language: Locale;
  filters: ScheduleFilters;
  owedWipe: PendingWipe;
  /** Until the member closes it. */
  deletionReceipt: DeletionNotice;
}

/** Read and written through the member's scope, and removed by the wipe. */
export interface MemberPreferences {
  readMarks: string[];
  calendarLinks: Record<string, CalendarLink>;
  /** By product id. */
  unansweredOrders: Record<string, SentOrder>;
  notificationCursor: NotificationCursor;
  /** A language chosen on this phone that the server has yet to hear of. Version 1.0.0 stored none. */
  unsentLanguage: Locale | null;
}

export type Preferences = PhonePreferences & MemberPreferences;

// The wipe removes its own note, last.
const OUTLIVE_THE_WIPE: string[] = [
  'installed',
  'language',
  'filters',
  'owedWipe',
  'deletionReceipt',
] satisfies (keyof PhonePreferences)[];

export const preferences = {
  async read<Name extends keyof Preferences>(name: Name): Promise<Preferences[Name] | null> {
    return JSON.parse((await AsyncStorage.getItem(name)) ?? 'null');
  },

  write<Name extends keyof Preferences>(name: Name, value: Preferences[Name]): Promise<void> {
    return AsyncStorage.setItem(name, JSON.stringify(value));
  },

  remove(name: keyof Preferences): Promise<void> {
    return AsyncStorage.removeItem(name);
  },

  async removePersonal(): Promise<void> {
    const names = await AsyncStorage.getAllKeys();
    await Promise.all(
      names.filter(name => !OUTLIVE_THE_WIPE.includes(name)).map(name => AsyncStorage.removeItem(name)),
    );
  },
};

import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Booking } from '@core/api/bookings';
import { useMemberServices } from '../context/ServicesContext';
import { toast } from '../utils/toast';
import { useAsyncAction } from './useAsyncAction';

/** Adds a booking to the phone's calendar. `denied` lasts until the member dismisses it or opens the settings. */
export function useAddToCalendar(booking: Booking) {
  const { t } = useTranslation();
  const { calendarEvents } = useMemberServices();
  const [denied, setDenied] = useState(false);

  const add = useAsyncAction(
    async () => {
      const outcome = await calendarEvents.add(booking);
      if (outcome === 'denied') setDenied(true);
      else toast(t(`calendar.${outcome}`));
    },
    () => toast(t('calendar.failed'), { tone: 'bad' }),
  );
  const openSettings = useAsyncAction(async () => {
    await calendarEvents.openSettings();
    setDenied(false);
  });

  return { add, denied, openSettings, dismissDenied: () => setDenied(false) };
}

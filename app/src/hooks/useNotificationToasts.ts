import { useEffect } from 'react';
import type { MemberNotification } from '@core/api/news';
import { useServices } from '../context/ServicesContext';
import { queueToast } from '../utils/toast';
import { useOpenNotification } from './useOpenNotification';

/** A post can run to pages, which a tap opens. */
const excerptOf = (body: string) => body.replace(/\s+/g, ' ').replace(/^(.{240}).+$/u, '$1…');

/** Shows each notification as it arrives, and opens what a tapped one is about. */
export function useNotificationToasts() {
  const { push } = useServices();
  const open = useOpenNotification();

  useEffect(() => {
    function show(notification: MemberNotification) {
      const { kind, title, body } = notification;
      queueToast({
        message: title,
        rank: kind === 'post' ? 'news' : 'personal',
        detail: kind === 'post' ? excerptOf(body) : body,
        onPress: () => open(notification),
      });
    }
    const subscriptions = [push.onReceive(show), push.onOpen(open)];
    return () => subscriptions.forEach(unsubscribe => unsubscribe());
  }, [push, open]);
}

import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import type { MemberNotification } from '@core/api/news';
import { useServices } from '../context/ServicesContext';
import { toast } from '../utils/toast';

/** Shows each notification as it arrives, and opens what a tapped one is about. */
export function useNotificationToasts() {
  const { push } = useServices();
  const navigation = useNavigation();

  useEffect(() => {
    function open({ kind, postId }: MemberNotification) {
      if (postId) navigation.navigate('Post', { postId });
      else if (kind === 'payment_failed' || kind === 'order_refunded') navigation.navigate('MyEntitlements');
      else navigation.navigate('Tabs', { screen: 'MyBookings' }, { pop: true });
    }
    function show(notification: MemberNotification) {
      toast(notification.title, {
        tone: 'plain',
        detail: notification.body,
        onPress: () => open(notification),
      });
    }
    const subscriptions = [push.onReceive(show), push.onOpen(open)];
    return () => subscriptions.forEach(unsubscribe => unsubscribe());
  }, [push, navigation]);
}

import { useNavigation } from '@react-navigation/native';
import { useCallback } from 'react';
import type { MemberNotification } from '@core/api/news';

/** Opens the screen that a notification is about. */
export function useOpenNotification() {
  const navigation = useNavigation();
  return useCallback(
    ({ kind, postId }: Pick<MemberNotification, 'kind' | 'postId'>) => {
      if (postId) navigation.navigate('Post', { postId });
      else if (kind.startsWith('session_'))
        navigation.navigate('Tabs', { screen: 'MyBookings' }, { pop: true });
      else navigation.navigate('MyEntitlements');
    },
    [navigation],
  );
}

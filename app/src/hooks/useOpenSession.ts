import { useNavigation } from '@react-navigation/native';
import { useOpenTab } from './useOpenTab';

/** Leaves the shop for a session, with Schedule behind it. */
export function useOpenSession() {
  const navigation = useNavigation();
  const openTab = useOpenTab();
  return (sessionId: string) => {
    openTab('Schedule');
    navigation.navigate('SessionDetail', { sessionId });
  };
}

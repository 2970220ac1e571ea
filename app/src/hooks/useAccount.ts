import { useServices } from '../context/ServicesContext';
import { useSignal } from './useSignal';

/** Who is signed in, and the ways out. */
export function useAccount() {
  const { account, sync } = useServices();
  const status = useSignal(account.status);
  return {
    status,
    isMember: status === 'member',
    signOutCount: useSignal(account.signOutCount),
    signOutNotice: useSignal(account.signOutNotice),
    dismissSignOutNotice: () => account.signOutNotice.set(null),
    signOut: account.signOut,
    signOutEverywhere: account.signOutEverywhere,
    /** "Try again" for the keystore, the entry secret and an unanswered deletion request. */
    syncAll: sync.syncAll,
  };
}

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
    dismissSignOutNotice: account.dismissSignOutNotice,
    signOut: account.signOut,
    signOutEverywhere: account.signOutEverywhere,
    /** "Try again" for the keystore and the entry secret. */
    syncAll: sync.syncAll,
  };
}

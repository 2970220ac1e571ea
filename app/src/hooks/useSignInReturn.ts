import { CommonActions, StackActions } from '@react-navigation/native';
import { useEffect } from 'react';
import { toast } from '../utils/toast';
import { useServices } from '../context/ServicesContext';
import { forgetSignInLink } from '../native/environment';
import type { StackScreenProps } from '../types/routes';

/** Completes the sign-in that a link brings back, then returns to where it began. */
export function useSignInReturn({ navigation, route }: StackScreenProps<'SignInReturn'>) {
  const { signIn, settings } = useServices();
  const { state, code, accountKept } = route.params;

  useEffect(() => {
    let isOpen = true;
    forgetSignInLink();
    signIn.finish({ state, code }).then(({ outcome, returnTo }) => {
      if (outcome === 'failed') toast(settings.translator.t('signIn.failed'), { tone: 'bad' });
      if (outcome === 'signed_in' && accountKept) {
        toast(settings.translator.t('deletion.accountKept'), { tone: 'plain' });
      }
      if (!isOpen) return;
      if (returnTo) navigation.dispatch(CommonActions.reset(returnTo));
      // By key, since a repeated link may have put another of these screens on top.
      else navigation.dispatch({ ...StackActions.pop(), target: navigation.getState().key });
    });
    return () => {
      isOpen = false;
    };
  }, [signIn, settings, navigation, state, code, accountKept]);
}

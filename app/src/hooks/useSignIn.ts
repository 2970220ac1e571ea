import { NavigationContainerRefContext } from '@react-navigation/native';
import { useContext } from 'react';
import { useTranslation } from 'react-i18next';
import { toast } from '../utils/toast';
import { useServices } from '../context/ServicesContext';
import { toSavedNavState } from '../utils/savedNavState';
import { useAsyncAction } from './useAsyncAction';

/** Opens the hosted page, noting the open screens to come back to. */
export function useSignIn() {
  const { t } = useTranslation();
  const { signIn, settings } = useServices();
  const container = useContext(NavigationContainerRefContext);
  return useAsyncAction(
    () => {
      const state = container?.getRootState();
      return signIn.begin(settings.language.get(), state ? toSavedNavState(state) : null);
    },
    () => toast(t('signIn.cannotStart'), { tone: 'bad' }),
  );
}

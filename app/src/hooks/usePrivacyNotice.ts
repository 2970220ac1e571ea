import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { serverUrl } from '../native/environment';
import { toast } from '../utils/toast';
import { useAsyncAction } from './useAsyncAction';
import { useLanguage } from './useLanguage';

/** Opens the notice in the browser. The server sends it on if the gym has a notice of its own. */
export function usePrivacyNotice() {
  const { t } = useTranslation();
  const { language } = useLanguage();
  return useAsyncAction(
    () => Linking.openURL(`${serverUrl}/privacy?lang=${language}`),
    () => toast(t('profile.cannotOpenNotice'), { tone: 'bad' }),
  );
}

import { DarkTheme, NavigationContainer } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { DeletionBannerFrame } from '../components/profile/DeletionBannerFrame';
import { useAccount } from '../hooks/useAccount';
import { useLaunchLink } from '../hooks/useLaunchLink';
import { DeletionReceiptScreen } from '../screens/DeletionReceiptScreen';
import { SignedOutScreen } from '../screens/SignedOutScreen';
import { palette } from '../theme';
import { DetailStack } from './DetailStack';
import { linking } from './linking';

const THEME = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, background: palette.page, card: palette.page, primary: palette.mint },
};

/** Chooses between the app's screens and the few that take their place. */
export function AppNavigator() {
  const { t } = useTranslation();
  const { status, signOutNotice, signOutCount } = useAccount();
  const getInitialURL = useLaunchLink();

  if (status === 'loading') return null;
  if (signOutNotice?.kind === 'deleted') return <DeletionReceiptScreen receipt={signOutNotice} />;
  if (signOutNotice) return <SignedOutScreen reason={signOutNotice.kind} />;
  return (
    // A new key drops the screens of whoever left, with all that they held.
    <NavigationContainer
      key={signOutCount}
      theme={THEME}
      linking={{ ...linking, getInitialURL }}
      documentTitle={{ formatter: () => t('common.appName') }}
    >
      <DeletionBannerFrame>
        <DetailStack />
      </DeletionBannerFrame>
    </NavigationContainer>
  );
}

import { DarkTheme, NavigationContainer } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../hooks/useAccount';
import { useDeletionProgress } from '../hooks/useDeletionProgress';
import { useLaunchLink } from '../hooks/useLaunchLink';
import { DeletionPendingScreen } from '../screens/DeletionPendingScreen';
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
  const deletionProgress = useDeletionProgress();
  const getInitialURL = useLaunchLink();

  if (status === 'loading') return null;
  if (signOutNotice) return <SignedOutScreen notice={signOutNotice} />;
  if (deletionProgress === 'unanswered') return <DeletionPendingScreen />;
  return (
    // A new key drops the screens of whoever left, with all that they held.
    <NavigationContainer
      key={signOutCount}
      theme={THEME}
      linking={{ ...linking, getInitialURL }}
      documentTitle={{ formatter: () => t('common.appName') }}
    >
      <DetailStack />
    </NavigationContainer>
  );
}

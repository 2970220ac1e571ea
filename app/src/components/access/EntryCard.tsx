import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useEntryCode } from '../../hooks/useEntryCode';
import { useFullBrightness } from '../../hooks/useFullBrightness';
import { useIsScreenActive } from '../../hooks/useIsScreenActive';
import { BUTTON_HEIGHT, palette, space } from '../../theme';
import type { EntryCredentials } from '../../types/stored';
import { AppText } from '../AppText';
import { FeaturedCard } from '../FeaturedCard';
import { CountdownRing } from './CountdownRing';
import { EntryQr } from './EntryQr';

interface EntryCardProps {
  credentials: EntryCredentials;
  /** A button must be in view too, under the status. */
  leavesRoomForButton: boolean;
}

const LARGEST_CODE = 364;
const SMALLEST_CODE = 160;
// The page's and the card's padding and the card's edge, on both sides.
const AROUND_CODE = 2 * (2 * space[16] + 1);
// Above and below the code: the page's header, the rest of the card, four lines of status and the tab bar.
const BESIDE_CODE = 85 + 94 + 108 + 60;

export function EntryCard({ credentials, leavesRoomForButton }: EntryCardProps) {
  const { t } = useTranslation();
  const { width, height } = useWindowDimensions();
  const insets = useSafeAreaInsets();
  const { code, timeLeft } = useEntryCode(credentials);
  const isActive = useIsScreenActive();
  useFullBrightness();

  const forButton = leavesRoomForButton ? BUTTON_HEIGHT + space[12] : 0;
  const heightLeft = height - insets.top - insets.bottom - BESIDE_CODE - forButton;
  const size = Math.floor(Math.min(width - AROUND_CODE, Math.max(heightLeft, SMALLEST_CODE), LARGEST_CODE));

  return (
    <FeaturedCard>
      {/* The system shows the last frame while the app resumes; out of view, that frame has no stale code. */}
      <EntryQr code={isActive ? code : null} size={size} />
      <View style={styles.holder}>
        <View style={styles.words}>
          {credentials.memberName !== null && <AppText variant="rowTitle">{credentials.memberName}</AppText>}
          <AppText variant="footnote" color={palette.soft}>
            {t('access.hint')}
          </AppText>
        </View>
        <CountdownRing timeLeft={timeLeft} />
      </View>
    </FeaturedCard>
  );
}

const styles = StyleSheet.create({
  holder: { flexDirection: 'row', alignItems: 'center', gap: space[12] },
  words: { flex: 1 },
});

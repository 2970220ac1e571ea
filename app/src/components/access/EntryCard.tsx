import { useTranslation } from 'react-i18next';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { useEntryCode } from '../../hooks/useEntryCode';
import { useFullBrightness } from '../../hooks/useFullBrightness';
import { useIsScreenActive } from '../../hooks/useIsScreenActive';
import { palette, space } from '../../theme';
import type { EntryCredentials } from '../../types/stored';
import { AppText } from '../AppText';
import { FeaturedCard } from '../FeaturedCard';
import { CountdownRing } from './CountdownRing';
import { EntryQr } from './EntryQr';

interface EntryCardProps {
  credentials: EntryCredentials;
}

const LARGEST_CODE = 364;
// The page's and the card's padding and the card's edge, on both sides.
const AROUND_CODE = 2 * (2 * space[16] + 1);

export function EntryCard({ credentials }: EntryCardProps) {
  const { t } = useTranslation();
  const { width, height } = useWindowDimensions();
  const { code, timeLeft } = useEntryCode(credentials);
  const isActive = useIsScreenActive();
  useFullBrightness();

  return (
    <FeaturedCard>
      {/* The system shows the last frame while the app resumes; out of view, that frame has no stale code. */}
      <EntryQr
        code={isActive ? code : null}
        size={Math.floor(Math.min(width - AROUND_CODE, height / 2, LARGEST_CODE))}
      />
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

import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import type { MemberEntry } from '@core/api/door';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useFormats } from '../../hooks/useFormats';
import { paymentText } from '../../i18n/entryText';
import { palette, radius, space, tones } from '../../theme';
import { AppText } from '../AppText';
import { CheckmarkIcon } from '../icons';

interface EnteredCardProps {
  entry: MemberEntry;
}

export function EnteredCard({ entry }: EnteredCardProps) {
  const { t } = useTranslation();
  const formats = useFormats();
  const detail = `${formats.clock(entry.at)} · ${paymentText(t, entry)}`;
  useAnnouncement(`${t('access.entered')}. ${detail}`);
  return (
    <View style={styles.card}>
      <CheckmarkIcon size={28} color={palette.mint} />
      <View style={styles.words}>
        <AppText variant="rowTitle" color={palette.mint}>
          {t('access.entered')}
        </AppText>
        <AppText variant="footnote" color={palette.soft}>
          {detail}
        </AppText>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space[12],
    padding: space[16],
    borderRadius: radius.control,
    backgroundColor: tones.good.fill,
  },
  words: { flex: 1, gap: 2 },
});

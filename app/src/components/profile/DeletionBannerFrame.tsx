import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { useDeletionProgress, useDeletionSetbackToast } from '../../hooks/useDeletionProgress';
import { space, tones } from '../../theme';
import { ActionButton } from '../ActionButton';
import { AppText } from '../AppText';

/** Puts a banner above every screen while a deletion request is unanswered. The entry code stays in reach. */
export function DeletionBannerFrame({ children }: { children: ReactNode }) {
  const { t } = useTranslation();
  const { top } = useSafeAreaInsets();
  const { progress, callOff } = useDeletionProgress();
  const text = progress === 'none' ? undefined : t(`deletion.${progress}.banner`);
  useAnnouncement(text);
  useDeletionSetbackToast();

  return (
    <View style={styles.fill}>
      {text !== undefined && (
        // Each screen keeps clear of the status bar itself, and that gap goes under the banner.
        <View style={[styles.banner, { paddingTop: top + space[8], marginBottom: -top }]}>
          <AppText role="alert" variant="caption" color={tones.caution.text} style={styles.fill}>
            {text}
          </AppText>
          {progress === 'resending' && (
            <ActionButton variant="outline" label={t('deletion.callOff')} onPress={callOff.run} />
          )}
        </View>
      )}
      <View style={styles.fill}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  banner: {
    zIndex: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space[12],
    paddingHorizontal: space[16],
    paddingBottom: space[8],
    backgroundColor: tones.caution.fill,
  },
});

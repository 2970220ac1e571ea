import { useTranslation } from 'react-i18next';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { palette, space } from '../theme';

export function LoadingSpinner() {
  const { t } = useTranslation();
  return (
    <ActivityIndicator
      aria-label={t('common.loading')}
      size="large"
      color={palette.mint}
      style={styles.wait}
    />
  );
}

const styles = StyleSheet.create({
  wait: { flexGrow: 1, padding: space[48] },
});

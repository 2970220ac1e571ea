import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { palette, space } from '../theme';
import { AppText } from './AppText';
import { BackIcon } from './icons';
import { RoundButton } from './RoundButton';

export interface PageHeaderProps {
  overline: string;
  title: string;
  /** A detail screen: it has a way back and a smaller title. */
  back?: boolean;
  rightAction?: ReactNode;
}

function BackButton() {
  const { t } = useTranslation();
  const navigation = useNavigation();
  return <RoundButton icon={BackIcon} label={t('common.back')} onPress={() => navigation.goBack()} />;
}

export function PageHeader({ overline, title, back, rightAction }: PageHeaderProps) {
  return (
    <View style={styles.header}>
      {back && <BackButton />}
      <View style={styles.words}>
        <AppText variant="overline" color={palette.mint}>
          {overline}
        </AppText>
        <AppText variant={back ? 'title2' : 'title1'} role="heading" aria-level={1}>
          {title}
        </AppText>
      </View>
      {rightAction}
    </View>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: space[12], paddingBottom: space[4] },
  words: { flex: 1, gap: 2 },
});

import type { ComponentType } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette, space } from '../theme';
import { ActionButton, type ActionButtonProps } from './ActionButton';
import { AppText } from './AppText';
import type { SvgIconProps } from './icons';

interface StatePlaceholderProps {
  icon: ComponentType<SvgIconProps>;
  text: string;
  action?: ActionButtonProps;
}

/** What stands where there is nothing to list: an icon, one line and the next step. */
export function StatePlaceholder({ icon: Icon, text, action }: StatePlaceholderProps) {
  return (
    <View style={styles.placeholder}>
      <View style={styles.icon}>
        <Icon size={56} color={palette.muted} />
      </View>
      <AppText centered>{text}</AppText>
      {action && <ActionButton {...action} />}
    </View>
  );
}

const styles = StyleSheet.create({
  placeholder: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: space[16],
    paddingVertical: space[32],
    paddingHorizontal: space[8],
  },
  icon: { opacity: 0.4 },
});

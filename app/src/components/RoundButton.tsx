import type { ComponentType } from 'react';
import { StyleSheet, View } from 'react-native';
import { radius, palette, MIN_TOUCH_SIZE } from '../theme';
import type { SvgIconProps } from './icons';
import { Tappable } from './Tappable';

interface RoundButtonProps {
  icon: ComponentType<SvgIconProps>;
  label: string;
  onPress(): void;
  /** A dot that says there is something new. */
  hasBadge?: boolean;
}

export function RoundButton({ icon: Icon, label, onPress, hasBadge }: RoundButtonProps) {
  return (
    <Tappable aria-label={label} onPress={onPress} style={styles.button}>
      <Icon />
      {hasBadge && <View style={styles.dot} />}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    width: MIN_TOUCH_SIZE,
    height: MIN_TOUCH_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.round,
    backgroundColor: palette.card,
  },
  dot: {
    position: 'absolute',
    top: 0,
    right: 0,
    width: 14,
    height: 14,
    borderRadius: radius.round,
    borderWidth: 2,
    borderColor: palette.page,
    backgroundColor: palette.mint,
  },
});

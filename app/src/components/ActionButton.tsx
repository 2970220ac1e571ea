import { ActivityIndicator, type StyleProp, StyleSheet, type ViewStyle } from 'react-native';
import { BUTTON_HEIGHT, radius, palette, space, tones } from '../theme';
import { AppText } from './AppText';
import { Tappable } from './Tappable';

const VARIANTS = {
  solid: { fill: palette.mint, edge: palette.mint, text: palette.textOnFill },
  tinted: { fill: tones.good.fill, edge: tones.good.fill, text: palette.mint },
  outline: { fill: 'transparent', edge: palette.edgeStrong, text: palette.soft },
  destructive: { fill: palette.red, edge: palette.red, text: palette.textOnFill },
  destructiveOutline: { fill: 'transparent', edge: palette.edgeStrong, text: palette.red },
};

export interface ActionButtonProps {
  label: string;
  onPress?: () => void;
  variant?: keyof typeof VARIANTS;
  busy?: boolean;
  disabled?: boolean;
  /** For a screen reader, where the label alone would not say what it acts on. */
  spokenLabel?: string;
  style?: StyleProp<ViewStyle>;
}

export function ActionButton({
  label,
  onPress,
  variant = 'solid',
  busy,
  disabled,
  spokenLabel,
  style,
}: ActionButtonProps) {
  const { fill, edge, text } = VARIANTS[variant];
  return (
    <Tappable
      aria-label={spokenLabel}
      aria-busy={busy}
      disabled={disabled || busy}
      onPress={() => onPress?.()}
      style={[styles.button, { backgroundColor: fill, borderColor: edge }, style]}
    >
      {busy && <ActivityIndicator aria-hidden color={text} />}
      <AppText variant="bodyBold" color={text} centered style={styles.label}>
        {label}
      </AppText>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: BUTTON_HEIGHT,
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space[8],
    paddingHorizontal: space[16],
    paddingVertical: space[8],
    borderWidth: 1,
    borderRadius: radius.control,
  },
  label: { flexShrink: 1 },
});

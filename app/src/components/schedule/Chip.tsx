import type { ComponentType } from 'react';
import { StyleSheet } from 'react-native';
import { radius, palette, space, tones } from '../../theme';
import { AppText } from '../AppText';
import type { SvgIconProps } from '../icons';
import { Tappable } from '../Tappable';

interface ChipProps {
  role: 'button' | 'checkbox';
  label: string;
  selected: boolean;
  icon?: ComponentType<SvgIconProps>;
  onPress(): void;
}

export function Chip({ role, label, selected, icon: Icon, onPress }: ChipProps) {
  const color = selected ? palette.mint : palette.soft;
  return (
    <Tappable
      role={role}
      aria-checked={role === 'checkbox' ? selected : undefined}
      onPress={onPress}
      style={[styles.chip, selected && styles.selected]}
    >
      {Icon && <Icon size={18} color={color} />}
      <AppText variant="caption" color={color} style={styles.label}>
        {label}
      </AppText>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  chip: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space[8],
    paddingHorizontal: space[16],
    paddingVertical: space[4],
    borderWidth: 1,
    borderColor: palette.edgeStrong,
    borderRadius: radius.sheet + 2,
  },
  selected: { borderColor: palette.mint, backgroundColor: tones.good.fill },
  label: { flexShrink: 1 },
});

import type { ComponentType } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';
import { cardBase, palette, space } from '../theme';
import { AppText } from './AppText';
import { type SvgIconProps, ChevronRightIcon } from './icons';
import { Tappable } from './Tappable';

interface LinkRowProps {
  icon: ComponentType<SvgIconProps>;
  label: string;
  busy?: boolean;
  onPress(): void;
}

export function LinkRow({ icon: Icon, label, busy, onPress }: LinkRowProps) {
  return (
    <Tappable aria-busy={busy} disabled={busy} onPress={() => onPress()} style={styles.row}>
      <Icon color={palette.mint} />
      <AppText variant="bodyStrong" style={styles.label}>
        {label}
      </AppText>
      {busy ? (
        <ActivityIndicator aria-hidden color={palette.muted} />
      ) : (
        <ChevronRightIcon size={16} color={palette.muted} />
      )}
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space[12],
    padding: space[16],
    ...cardBase,
  },
  label: { flex: 1 },
});

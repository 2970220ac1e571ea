import { StyleSheet, View } from 'react-native';
import { radius, palette, space } from '../theme';
import { AppText } from './AppText';
import { Tappable } from './Tappable';

interface SwitchRowProps {
  label: string;
  on: boolean;
  disabled?: boolean;
  onChange(on: boolean): void;
}

/** The whole row is the control, since a switch alone is too small for a thumb. */
export function SwitchRow({ label, on, disabled, onChange }: SwitchRowProps) {
  return (
    <Tappable
      role="switch"
      aria-checked={on}
      disabled={disabled}
      onPress={() => onChange(!on)}
      style={styles.row}
    >
      <AppText variant="bodyStrong" style={styles.label}>
        {label}
      </AppText>
      <View style={[styles.track, on && styles.trackOn]}>
        <View style={[styles.knob, on && styles.knobOn]} />
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space[12] },
  label: { flex: 1, minWidth: 0 },
  track: { width: 50, padding: 3, borderRadius: radius.round, backgroundColor: palette.edgeStrong },
  trackOn: { alignItems: 'flex-end', backgroundColor: palette.mint },
  knob: { width: 24, height: 24, borderRadius: radius.round, backgroundColor: palette.soft },
  knobOn: { backgroundColor: palette.text },
});

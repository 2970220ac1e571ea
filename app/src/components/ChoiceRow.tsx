import { StyleSheet, View } from 'react-native';
import { radius, palette, space } from '../theme';
import { AppText } from './AppText';
import { CheckmarkIcon } from './icons';
import { Tappable } from './Tappable';

interface ChoiceRowProps {
  kind: 'radio' | 'checkbox';
  label: string;
  detail?: string;
  checked: boolean;
  onPress(): void;
}

export function ChoiceRow({ kind, label, detail, checked, onPress }: ChoiceRowProps) {
  return (
    <Tappable
      role={kind}
      aria-checked={checked}
      onPress={onPress}
      style={[styles.row, checked && styles.checkedRow]}
    >
      <View style={[styles.mark, kind === 'radio' && styles.round, checked && styles.checkedMark]}>
        {checked && <CheckmarkIcon size={16} color={palette.textOnFill} />}
      </View>
      <View style={styles.words}>
        <AppText variant="bodyStrong">{label}</AppText>
        {detail !== undefined && <AppText variant="footnote">{detail}</AppText>}
      </View>
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space[12],
    padding: space[12],
    borderWidth: 1,
    borderColor: palette.edge,
    borderRadius: radius.control,
    backgroundColor: palette.section,
  },
  checkedRow: { borderColor: palette.mintEdge },
  mark: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: 2,
    borderColor: palette.muted,
    borderRadius: 6,
  },
  round: { borderRadius: radius.round },
  checkedMark: { borderColor: palette.mint, backgroundColor: palette.mint },
  words: { flex: 1 },
});

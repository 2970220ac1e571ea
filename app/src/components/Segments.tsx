import { StyleSheet, View } from 'react-native';
import { radius, palette, space } from '../theme';
import { AppText } from './AppText';
import { TAB_LIST, TAB_ROLE } from './tabRoles';
import { Tappable } from './Tappable';

interface SegmentsProps<Value extends string> {
  /** Tabs switch what a screen shows; radios set something. */
  kind: 'tab' | 'radio';
  label: string;
  options: { value: Value; label: string }[];
  chosen: Value;
  onChoose(value: NoInfer<Value>): void;
}

export function Segments<Value extends string>({
  kind,
  label,
  options,
  chosen,
  onChoose,
}: SegmentsProps<Value>) {
  return (
    <View {...(kind === 'tab' ? TAB_LIST : { role: 'radiogroup' })} aria-label={label} style={styles.track}>
      {options.map(option => {
        const isChosen = option.value === chosen;
        return (
          <Tappable
            key={option.value}
            {...(kind === 'tab'
              ? { role: TAB_ROLE, 'aria-selected': isChosen }
              : { role: 'radio', 'aria-checked': isChosen })}
            onPress={() => onChoose(option.value)}
            style={[styles.segment, isChosen && styles.chosen]}
          >
            <AppText variant="caption" color={isChosen ? palette.mint : palette.muted}>
              {option.label}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    padding: space[4],
    borderRadius: radius.card,
    backgroundColor: palette.section,
  },
  segment: {
    flexGrow: 1,
    minWidth: '49%',
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: space[8],
    borderRadius: radius.card - space[4],
  },
  chosen: { backgroundColor: palette.raised },
});

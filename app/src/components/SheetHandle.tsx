import { Pressable, StyleSheet, View } from 'react-native';
import { MIN_TOUCH_SIZE, palette } from '../theme';

interface SheetHandleProps {
  onPress(): void;
}

/** Each sheet has a labelled way out, so the handle is hidden from screen readers. */
export function SheetHandle({ onPress }: SheetHandleProps) {
  return (
    <Pressable testID="sheet-handle" aria-hidden tabIndex={-1} onPress={onPress} style={styles.grip}>
      <View style={styles.handle} />
    </Pressable>
  );
}

const styles = StyleSheet.create({
  grip: { height: MIN_TOUCH_SIZE, alignItems: 'center', justifyContent: 'center' },
  handle: { width: 40, height: 4, borderRadius: 2, backgroundColor: palette.edgeStrong },
});

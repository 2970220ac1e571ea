import { StyleSheet, View } from 'react-native';
import { palette, space } from '../theme';

export function SheetHandle() {
  return <View style={styles.handle} />;
}

const styles = StyleSheet.create({
  handle: {
    alignSelf: 'center',
    width: 40,
    height: 4,
    marginVertical: space[8],
    borderRadius: 2,
    backgroundColor: palette.edgeStrong,
  },
});

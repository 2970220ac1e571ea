import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '../theme';

interface WrapRowProps {
  /** Pushes the first and the last item to the two ends. */
  spread?: boolean;
  children: ReactNode;
}

/** A row that wraps, so that long words and large text move down and are never cut. */
export function WrapRow({ spread, children }: WrapRowProps) {
  return <View style={[styles.row, spread && styles.spread]}>{children}</View>;
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: space[8],
    rowGap: space[4],
  },
  spread: { justifyContent: 'space-between' },
});

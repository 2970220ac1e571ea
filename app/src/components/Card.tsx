import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { cardBase, space } from '../theme';

interface CardProps {
  children: ReactNode;
}

/** A plain card. */
export function Card({ children }: CardProps) {
  return <View style={styles.card}>{children}</View>;
}

const styles = StyleSheet.create({
  card: {
    gap: space[12],
    padding: space[16],
    ...cardBase,
  },
});

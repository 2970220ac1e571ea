import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette, space } from '../theme';
import { ChevronRightIcon } from './icons';
import { Card } from './Card';
import { Tappable } from './Tappable';

interface ListCardProps {
  /** The colour of the bar at the left. */
  stripeColor: string;
  onPress?: () => void;
  disabled?: boolean;
  children: ReactNode;
  /** Controls of their own, which cannot sit inside the tappable part. */
  actions?: ReactNode;
}

/** The row of every list. */
export function ListCard({ stripeColor, onPress, disabled, children, actions }: ListCardProps) {
  const body = (
    <View style={styles.body}>
      <View style={[styles.stripe, { backgroundColor: stripeColor }]} />
      <View style={styles.lines}>{children}</View>
      {onPress && <ChevronRightIcon size={16} color={palette.muted} />}
    </View>
  );
  return (
    <Card>
      {onPress ? (
        <Tappable onPress={onPress} disabled={disabled} style={styles.reachToEdges}>
          {body}
        </Tappable>
      ) : (
        body
      )}
      {actions}
    </Card>
  );
}

const styles = StyleSheet.create({
  reachToEdges: { margin: -space[12], padding: space[12] },
  body: { flexDirection: 'row', alignItems: 'center', gap: space[12] },
  stripe: { width: 3, alignSelf: 'stretch', borderRadius: 2 },
  lines: { flex: 1, gap: space[4] },
});

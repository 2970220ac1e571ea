import { StyleSheet, View } from 'react-native';
import { useOnline } from '../hooks/useOnline';
import { space } from '../theme';
import { ActionButton } from './ActionButton';
import { Notice } from './Notice';

interface LoadOlderButtonProps {
  label: string;
  action: { run(): void; busy: boolean; problem: string | null };
}

/** The last row of a list that has older pages. */
export function LoadOlderButton({ label, action: { run, busy, problem } }: LoadOlderButtonProps) {
  const online = useOnline();
  return (
    <View style={styles.stack}>
      {problem !== null && <Notice tone="bad" text={problem} />}
      <ActionButton variant="outline" label={label} busy={busy} disabled={!online} onPress={run} />
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { gap: space[8] },
});

import { StyleSheet, View } from 'react-native';
import { CircularProgress } from 'react-native-circular-progress';
import { CODE_WINDOW } from '@core/entryCode';
import { SECOND } from '@core/gymTime';
import { palette } from '../../theme';
import { AppText } from '../AppText';

interface CountdownRingProps {
  timeLeft: number;
}

/** Hidden from screen readers, which would otherwise speak every second. */
export function CountdownRing({ timeLeft }: CountdownRingProps) {
  return (
    <View aria-hidden testID="entry-countdown" style={styles.ring}>
      <CircularProgress
        size={48}
        width={4}
        fill={(100 * timeLeft) / CODE_WINDOW}
        rotation={0}
        lineCap="round"
        tintColor={palette.mint}
        backgroundColor={palette.edgeStrong}
      />
      <AppText variant="bodyBold" maxFontSizeMultiplier={1.4} style={styles.seconds}>
        {Math.ceil(timeLeft / SECOND)}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  ring: { alignItems: 'center', justifyContent: 'center' },
  seconds: { position: 'absolute', fontVariant: ['tabular-nums'] },
});

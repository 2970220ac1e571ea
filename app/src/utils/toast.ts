import { AccessibilityInfo, StyleSheet } from 'react-native';
import { hideMessage, showMessage } from 'react-native-flash-message';
import { SECOND } from '@core/gymTime';
import { palette, radius, space, type Tone } from '../theme';

// Not mint, which would look like a button.
const FILLS: Record<Tone, string> = {
  good: palette.text,
  caution: palette.amber,
  bad: palette.red,
  plain: palette.text,
};

interface ToastOptions {
  tone?: Tone;
  detail?: string;
  onPress?: () => void;
}

/** Shows a message in the app's `Toasts` component. */
export function toast(message: string, { tone = 'good', detail, onPress }: ToastOptions = {}) {
  showMessage({
    message,
    description: detail,
    onPress,
    duration: (tone === 'good' ? 3 : 6) * SECOND,
    backgroundColor: FILLS[tone],
    style: [styles.toast, !onPress && styles.letsTapsThrough],
  });
  AccessibilityInfo.announceForAccessibility(message);
}

export function hideToast() {
  hideMessage();
}

const styles = StyleSheet.create({
  toast: { minHeight: 0, borderRadius: radius.control, paddingHorizontal: space[16] },
  letsTapsThrough: { pointerEvents: 'none' },
});

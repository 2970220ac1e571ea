import { useEffect, useRef } from 'react';
import { StyleSheet } from 'react-native';
import FlashMessage from 'react-native-flash-message';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useShownToast } from '../hooks/useShownToast';
import { palette, radius, space, textStyles, type Tone } from '../theme';
import { dismissToast } from '../utils/toast';

// Clears the tab bar and a page's main action. At the top, a toast would cover Back and the entry code.
const LIFT = 72;

// Not mint, which would look like a button.
const FILLS: Record<Tone, string> = {
  good: palette.text,
  caution: palette.amber,
  bad: palette.red,
  plain: palette.text,
};

interface ToastsProps {
  /** Toasts then keep clear of the sheet's buttons, and a tap only closes one, since the sheet awaits an answer. */
  overSheet?: boolean;
}

export function Toasts({ overSheet }: ToastsProps) {
  const insets = useSafeAreaInsets();
  const shown = useShownToast();
  const flash = useRef<FlashMessage>(null);

  useEffect(() => {
    if (!shown) return;
    flash.current?.showMessage({
      message: shown.message,
      description: shown.detail,
      backgroundColor: FILLS[shown.tone],
      style: [styles.toast, !shown.onPress && styles.letsTapsThrough],
      onPress() {
        dismissToast(shown);
        if (!overSheet) shown.onPress?.();
      },
    });
  }, [shown, overSheet]);

  if (!shown) return null;
  return (
    <FlashMessage
      ref={flash}
      canRegisterAsDefault={false}
      position={overSheet ? { top: insets.top } : { bottom: insets.bottom + LIFT }}
      floating
      animated={false}
      autoHide={false}
      hideOnPress={false}
      titleStyle={[textStyles.bodyBold, styles.text]}
      textStyle={[textStyles.footnote, styles.text]}
      titleProps={{ role: 'alert' }}
    />
  );
}

const styles = StyleSheet.create({
  toast: { minHeight: 0, borderRadius: radius.control, paddingHorizontal: space[16] },
  letsTapsThrough: { pointerEvents: 'none' },
  text: { color: palette.textOnFill },
});

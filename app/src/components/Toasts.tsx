import { StyleSheet } from 'react-native';
import FlashMessage from 'react-native-flash-message';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { palette, textStyles } from '../theme';

// Clears the tab bar and a page's main action. At the top, a toast would cover Back and the entry code.
const LIFT = 72;

export function Toasts() {
  const { bottom } = useSafeAreaInsets();
  return (
    <FlashMessage
      position={{ bottom: bottom + LIFT }}
      floating
      animated={false}
      titleStyle={[textStyles.bodyBold, styles.text]}
      textStyle={[textStyles.footnote, styles.text]}
      titleProps={{ role: 'alert', numberOfLines: 0 }}
      textProps={{ numberOfLines: 3 }}
    />
  );
}

const styles = StyleSheet.create({
  text: { color: palette.textOnFill },
});

import { type ReactNode, useEffect, useState } from 'react';
import { Modal, Pressable, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { palette, SHEET_OPENING_TIME } from '../theme';
import { Toasts } from './Toasts';

interface SheetModalProps {
  label: string;
  /** What a tap would agree to. When it changes, the sheet pauses as it does on opening. */
  offer?: string;
  onDismiss(): void;
  children: ReactNode;
}

/** Dims the screen under a sheet. Each sheet has a labelled way out, so the scrim is hidden from readers. */
export function SheetModal({ label, offer = label, onDismiss, children }: SheetModalProps) {
  // Until the offer has been in view a moment, a clear cover takes the taps, so that no double tap accepts it.
  const [seenOffer, setSeenOffer] = useState<string>();
  useEffect(() => {
    const timer = setTimeout(() => setSeenOffer(offer), SHEET_OPENING_TIME);
    return () => clearTimeout(timer);
  }, [offer]);

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={label}
      onRequestClose={onDismiss}
    >
      {/* On Android a modal is a window of its own, which needs its own gesture root. */}
      <GestureHandlerRootView>
        <Pressable aria-hidden tabIndex={-1} onPress={onDismiss} style={styles.scrim} />
        {children}
        {seenOffer !== offer && (
          <View testID="sheet-cover" collapsable={false} style={StyleSheet.absoluteFill} />
        )}
        <Toasts overSheet />
      </GestureHandlerRootView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  scrim: { position: 'absolute', inset: 0, backgroundColor: palette.scrim },
});

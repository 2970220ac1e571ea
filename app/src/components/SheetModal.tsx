import { type ReactNode, useEffect, useState } from 'react';
import { Modal, Pressable, StyleSheet, View } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { palette, SHEET_OPENING_TIME } from '../theme';
import { Toasts } from './Toasts';

interface SheetModalProps {
  label: string;
  onDismiss(): void;
  children: ReactNode;
}

/** Dims the screen under a sheet. Each sheet has a labelled way out, so the scrim is hidden from readers. */
export function SheetModal({ label, onDismiss, children }: SheetModalProps) {
  // Until then a clear cover takes its taps, or the second half of a double tap would answer a question not yet read.
  const [isOpen, setIsOpen] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setIsOpen(true), SHEET_OPENING_TIME);
    return () => clearTimeout(timer);
  }, []);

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
        {!isOpen && <View testID="sheet-cover" collapsable={false} style={StyleSheet.absoluteFill} />}
        <Toasts overSheet />
      </GestureHandlerRootView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  scrim: { position: 'absolute', inset: 0, backgroundColor: palette.scrim },
});

import type { ReactNode } from 'react';
import { Modal, Pressable, StyleSheet } from 'react-native';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { palette } from '../theme';

interface SheetModalProps {
  label: string;
  onDismiss(): void;
  children: ReactNode;
}

/** Dims the screen under a sheet. Each sheet has a labelled way out, so the scrim is hidden from readers. */
export function SheetModal({ label, onDismiss, children }: SheetModalProps) {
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
      </GestureHandlerRootView>
    </Modal>
  );
}

const styles = StyleSheet.create({
  scrim: { position: 'absolute', inset: 0, backgroundColor: palette.scrim },
});

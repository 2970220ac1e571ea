import type { ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { space } from '../theme';
import { ActionButton, type ActionButtonProps } from './ActionButton';
import { AppText } from './AppText';
import { Notice } from './Notice';
import { SheetModal } from './SheetModal';
import { SlidingSheet } from './SlidingSheet';

interface PromptSheetProps {
  title: string;
  text?: string;
  children?: ReactNode;
  problem?: string | null;
  action: ActionButtonProps;
  dismissLabel: string;
  onDismiss(): void;
}

/** Asks before something is done. It is open while mounted, and cannot be dismissed while its action runs. */
export function PromptSheet({
  title,
  text,
  children,
  problem,
  action,
  dismissLabel,
  onDismiss,
}: PromptSheetProps) {
  const insets = useSafeAreaInsets();
  const dismiss = () => !action.busy && onDismiss();
  return (
    <SheetModal label={title} offer={action.label} onDismiss={dismiss}>
      <KeyboardAvoidingView behavior="padding" style={[styles.room, { paddingTop: insets.top + space[24] }]}>
        <SlidingSheet onDismiss={dismiss}>
          <ScrollView
            bounces={false}
            keyboardShouldPersistTaps="handled"
            contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + space[16] }]}
          >
            <AppText variant="title3" role="heading" aria-level={2}>
              {title}
            </AppText>
            {text !== undefined && <AppText>{text}</AppText>}
            {children}
            {problem ? <Notice tone="bad" text={problem} /> : null}
            <ActionButton {...action} style={styles.action} />
            <ActionButton variant="outline" label={dismissLabel} disabled={action.busy} onPress={dismiss} />
          </ScrollView>
        </SlidingSheet>
      </KeyboardAvoidingView>
    </SheetModal>
  );
}

const styles = StyleSheet.create({
  room: { flex: 1, justifyContent: 'flex-end', pointerEvents: 'box-none' },
  content: { gap: space[12], paddingHorizontal: space[16] },
  action: { marginTop: space[4] },
});

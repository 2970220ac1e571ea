import { type ReactElement, type ReactNode, useState } from 'react';
import { FlatList, KeyboardAvoidingView, Platform, RefreshControl, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { palette, space } from '../theme';
import { PageHeader, type PageHeaderProps } from './PageHeader';

export interface PageFrameProps extends PageHeaderProps {
  children?: ReactNode;
  /** A list that may be long, drawn after the children as it scrolls into view. Each row has a key. */
  rows?: ReactElement[];
  /** The main action, kept within reach of the thumb. */
  footer?: ReactNode;
  /** The tab bar is below, and keeps clear of the home bar itself. */
  aboveTabs?: boolean;
  onPull?: () => Promise<unknown>;
}

const renderRow = ({ item }: { item: ReactElement }) => item;

/** Scrolls a header and its content, clear of the system's bars and the keyboard. */
export function PageFrame({ children, rows = [], footer, aboveTabs, onPull, ...header }: PageFrameProps) {
  const insets = useSafeAreaInsets();
  const clearance = { paddingTop: insets.top, paddingBottom: aboveTabs ? 0 : insets.bottom };
  const [pulled, setPulled] = useState(false);

  function pull() {
    setPulled(true);
    onPull?.().finally(() => setPulled(false));
  }

  return (
    <View style={[styles.page, clearance]}>
      {/* iOS insets the list itself; an edge-to-edge Android window no longer shrinks for the keyboard. */}
      <KeyboardAvoidingView behavior="padding" enabled={Platform.OS === 'android'} style={styles.page}>
        <FlatList
          data={rows}
          renderItem={renderRow}
          ListHeaderComponent={
            <>
              <PageHeader {...header} />
              {children}
            </>
          }
          ListHeaderComponentStyle={[styles.head, rows.length === 0 && styles.filling]}
          contentContainerStyle={styles.content}
          refreshControl={
            onPull && <RefreshControl refreshing={pulled} onRefresh={pull} tintColor={palette.mint} />
          }
          // So that a keyboard can scroll a page that has no control on it.
          tabIndex={Platform.OS === 'web' ? 0 : undefined}
          automaticallyAdjustKeyboardInsets
          keyboardShouldPersistTaps="handled"
          removeClippedSubviews={false}
        />
      </KeyboardAvoidingView>
      {footer ? <View style={styles.footer}>{footer}</View> : null}
    </View>
  );
}

const styles = StyleSheet.create({
  page: { flex: 1, backgroundColor: palette.page },
  content: { flexGrow: 1, gap: space[8], padding: space[16], paddingBottom: space[24] },
  head: { gap: space[12], marginBottom: space[4] },
  filling: { flexGrow: 1 },
  footer: {
    gap: space[8],
    paddingHorizontal: space[16],
    paddingVertical: space[12],
    borderTopWidth: 1,
    borderTopColor: palette.edge,
  },
});

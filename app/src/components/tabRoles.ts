import { Platform, type ViewProps } from 'react-native';

// iOS has no trait for `tab` or `tablist`. VoiceOver says "tab" for the buttons of a view with the tab bar trait.
export const TAB_ROLE = Platform.OS === 'ios' ? 'button' : 'tab';
export const TAB_LIST: Pick<ViewProps, 'role' | 'accessibilityRole'> =
  Platform.OS === 'ios' ? { accessibilityRole: 'tabbar' } : { role: 'tablist' };

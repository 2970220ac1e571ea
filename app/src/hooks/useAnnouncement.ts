import { NavigationContext } from '@react-navigation/native';
import { useContext, useEffect } from 'react';
import { AccessibilityInfo, Platform } from 'react-native';

/** Has VoiceOver say a text when it appears or changes. Goes with `aria-live`, which iOS ignores. */
export function useAnnouncement(text: string | undefined) {
  const screen = useContext(NavigationContext);
  useEffect(() => {
    const isInFront = screen?.isFocused() ?? true;
    if (text && isInFront && Platform.OS === 'ios') {
      AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });
    }
  }, [text, screen]);
}

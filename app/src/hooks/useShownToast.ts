import { useEffect, useId, useLayoutEffect } from 'react';
import { AccessibilityInfo } from 'react-native';
import { createSignal } from '../utils/signal';
import { dismissAnswer, dismissToast, type Toast, toasts } from '../utils/toast';
import { useAppState } from './useAppState';
import { useSignal } from './useSignal';

/** A sheet is a window above the app's, so each has its own place for toasts. The last opened is in front. */
const places = createSignal<string[]>([]);

/** The toast to show here, until its time is up. There is none while a sheet covers this place. */
export function useShownToast(): Toast | undefined {
  const place = useId();
  useLayoutEffect(() => {
    places.set([...places.get(), place]);
    return () => places.set(places.get().filter(other => other !== place));
  }, [place]);

  const isInFront = useSignal(places).slice(-1)[0] === place;
  const [first] = useSignal(toasts);
  const isAway = useAppState() === 'background';
  const shown = isInFront && !isAway ? first : undefined;

  // Notifications wait for the member's return, by when an answer would be stale.
  useEffect(() => {
    if (isAway) dismissAnswer();
  }, [isAway]);

  useEffect(() => {
    if (!shown) return;
    AccessibilityInfo.announceForAccessibility([shown.message, shown.detail].filter(Boolean).join('. '));
    const timer = setTimeout(() => dismissToast(shown), shown.duration);
    return () => clearTimeout(timer);
  }, [shown]);

  return shown;
}

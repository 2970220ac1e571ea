import { useEffect } from 'react';
import { brightness } from '../native/brightness';
import { useAppState } from './useAppState';
import { useIsScreenActive } from './useIsScreenActive';

/** Raises the brightness while this screen is in view. */
export function useFullBrightness() {
  const isActive = useIsScreenActive();
  // iOS takes no change from the background, so the level goes back as soon as the app is inactive.
  const raised = useAppState() !== 'inactive' && isActive;

  useEffect(() => {
    if (!raised) return;
    brightness.raise();
    return () => {
      brightness.restore();
    };
  }, [raised]);
}

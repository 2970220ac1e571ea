import { useIsFocused } from '@react-navigation/native';
import { useAppState } from './useAppState';

/** Whether this screen is the one in front, in an app that is not in the background. */
export function useIsScreenActive(): boolean {
  const isFocused = useIsFocused();
  return useAppState() !== 'background' && isFocused;
}

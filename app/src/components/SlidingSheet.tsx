import { type ReactNode, useEffect } from 'react';
import { StyleSheet, useWindowDimensions } from 'react-native';
import { GestureDetector, usePanGesture } from 'react-native-gesture-handler';
import Animated, { Easing, useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { palette, radius, SHEET_OPENING_TIME } from '../theme';
import { SheetHandle } from './SheetHandle';

interface SlidingSheetProps {
  onDismiss(): void;
  children: ReactNode;
}

const SLIDE = { duration: SHEET_OPENING_TIME, easing: Easing.out(Easing.cubic) };
/** How far down the handle must be pulled to close the sheet. */
const CLOSING_PULL = 60;

/** Rises from the foot of the screen. A tap on its handle closes it, and so does a pull. */
export function SlidingSheet({ onDismiss, children }: SlidingSheetProps) {
  const drop = useSharedValue(useWindowDimensions().height);
  useEffect(() => drop.set(withTiming(0, SLIDE)), [drop]);

  const pull = usePanGesture({
    runOnJS: true,
    onUpdate: ({ translationY }) => drop.set(Math.max(0, translationY)),
    onDeactivate({ translationY }) {
      // A sheet that is busy stays open.
      drop.set(withTiming(0, SLIDE));
      if (translationY > CLOSING_PULL) onDismiss();
    },
  });
  const position = useAnimatedStyle(() => ({ transform: [{ translateY: drop.get() }] }), [drop]);

  return (
    <Animated.View style={[styles.sheet, position]}>
      <GestureDetector gesture={pull}>
        <SheetHandle onPress={onDismiss} />
      </GestureDetector>
      {children}
    </Animated.View>
  );
}

const styles = StyleSheet.create({
  sheet: {
    flexShrink: 1,
    borderTopLeftRadius: radius.sheet,
    borderTopRightRadius: radius.sheet,
    backgroundColor: palette.card,
  },
});

import type { ReactElement, ReactNode } from "react";
import { Gesture, GestureDetector } from "react-native-gesture-handler";
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from "react-native-reanimated";
import { scheduleOnRN } from "react-native-worklets";

const ACTIVATION_DISTANCE_DP = 20;
const SCROLL_DISTANCE_DP = 12;
const MIN_SWIPE_DISTANCE_DP = 60;
const DRAG_RATIO = 0.4;

interface SwipeAreaProps {
  /** `step` is 1 for a swipe to the left, and -1 for a swipe to the right. */
  onSwipe(step: number): void;
  /** In dp. Extends the area below short content. */
  minHeight: number;
  children: ReactNode;
}

/** Detects a horizontal swipe. A vertical drag scrolls the enclosing view instead. */
export function SwipeArea({ onSwipe, minHeight, children }: SwipeAreaProps): ReactElement {
  const offset = useSharedValue(0);
  const animatedStyle = useAnimatedStyle(() => ({ transform: [{ translateX: offset.get() }] }));
  const pan = Gesture.Pan()
    .withTestId("day-swipe")
    .activeOffsetX([-ACTIVATION_DISTANCE_DP, ACTIVATION_DISTANCE_DP])
    .failOffsetY([-SCROLL_DISTANCE_DP, SCROLL_DISTANCE_DP])
    .onUpdate(({ translationX }) => offset.set(translationX * DRAG_RATIO))
    .onEnd(({ translationX }, isComplete) => {
      offset.set(withTiming(0));
      if (isComplete && Math.abs(translationX) > MIN_SWIPE_DISTANCE_DP) {
        scheduleOnRN(onSwipe, -Math.sign(translationX));
      }
    });

  return (
    <GestureDetector gesture={pan} touchAction="pan-y">
      <Animated.View style={[{ minHeight }, animatedStyle]}>{children}</Animated.View>
    </GestureDetector>
  );
}

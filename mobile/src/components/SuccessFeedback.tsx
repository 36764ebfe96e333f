import { useEffect, useRef, useState, type ReactElement, type ReactNode } from "react";
import { AccessibilityInfo, Animated } from "react-native";
import { useAdapters } from "../runtime/useRuntime";

const INITIAL_PULSE_SCALE = 0.75;

/** Call the returned function when the user's own arrival or check is recorded. A colleague's must not vibrate. */
export function useSuccessHaptic(): () => void {
  const { playSuccessHaptic } = useAdapters();
  // The entry is already recorded, so a haptics failure is not an error for the user.
  return () => void playSuccessHaptic?.().catch(() => undefined);
}

async function startPulse(scale: Animated.Value): Promise<void> {
  if (!(await AccessibilityInfo.isReduceMotionEnabled())) {
    scale.setValue(INITIAL_PULSE_SCALE);
    Animated.spring(scale, { toValue: 1, speed: 16, bounciness: 14, useNativeDriver: true }).start();
  }
}

/** Animates `children` once when `isActive` becomes true, unless the system setting reduces motion. */
export function SuccessPulse({ isActive, children }: { isActive: boolean; children: ReactNode }): ReactElement {
  const [scale] = useState(() => new Animated.Value(1));
  const wasActiveRef = useRef(isActive);

  useEffect(() => {
    if (isActive && !wasActiveRef.current) {
      void startPulse(scale);
    }
    wasActiveRef.current = isActive;
  }, [isActive, scale]);

  return <Animated.View style={{ transform: [{ scale }] }}>{children}</Animated.View>;
}

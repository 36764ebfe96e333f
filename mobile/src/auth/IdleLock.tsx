import { MINUTE_MS } from "@nidelle/contracts";
import { createContext, use, useCallback, useEffect, useRef, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";
import { useRuntime } from "../runtime/useRuntime";
import { useForegroundEffect } from "../utils/useForegroundEffect";

const IDLE_TIMEOUT_MS = 3 * MINUTE_MS;
const CHECK_INTERVAL_MS = 1000;

const ActivityContext = createContext<() => void>(() => undefined);

/** Wraps the `onChangeText` of a TextInput. Typing sends no touch to the app, and must also postpone the lock. */
export function useTypingHandler(onChangeText: (text: string) => void): (text: string) => void {
  const recordActivity = use(ActivityContext);
  return (text) => {
    recordActivity();
    onChangeText(text);
  };
}

/** Locks a shared device after IDLE_TIMEOUT_MS with no touch and no typing. */
export function IdleLock({ children }: { children: ReactNode }): ReactElement {
  const { adapters, authStore } = useRuntime();
  const { clock } = adapters;
  const lastActivityMs = useRef(clock.getCurrentTime().getTime());

  const recordActivity = useCallback(() => {
    lastActivityMs.current = clock.getCurrentTime().getTime();
  }, [clock]);

  // Timers stop while the device sleeps, so the clock decides. Setting the clock back also locks.
  const lockIdleDevice = useCallback(() => {
    if (Math.abs(clock.getCurrentTime().getTime() - lastActivityMs.current) >= IDLE_TIMEOUT_MS) {
      void authStore.getState().endSession();
    }
  }, [authStore, clock]);

  useForegroundEffect(lockIdleDevice);
  useEffect(() => {
    const timer = setInterval(lockIdleDevice, CHECK_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [lockIdleDevice]);

  return (
    <ActivityContext value={recordActivity}>
      <View className="flex-1" onPointerDown={recordActivity} onTouchStart={recordActivity} onFocus={recordActivity}>
        {children}
      </View>
    </ActivityContext>
  );
}

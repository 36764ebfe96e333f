import { MAX_VIDEO_DURATION_SECONDS, MINUTE_MS } from "@nidelle/contracts";
import { createContext, use, useCallback, useEffect, useRef, type ReactElement, type ReactNode } from "react";
import { View } from "react-native";
import { useRuntime } from "../runtime/useRuntime";
import { useForegroundEffect } from "../utils/useForegroundEffect";

const IDLE_TIMEOUT_MS = 3 * MINUTE_MS;
/** The camera sends no touch to the app, so a recording of the maximum length precedes the timeout. */
const CAPTURE_TIMEOUT_MS = MAX_VIDEO_DURATION_SECONDS * 1000 + IDLE_TIMEOUT_MS;
const CHECK_INTERVAL_MS = 1000;

const ActivityContext = createContext<() => void>(() => undefined);
const CaptureContext = createContext<(isCapturing: boolean) => void>(() => undefined);

/** Applies CAPTURE_TIMEOUT_MS while a camera or a system picker is open, because the lock would discard its result. */
export function useCaptureTimeout(isCapturing: boolean): void {
  const setIsCapturing = use(CaptureContext);
  useEffect(() => {
    if (!isCapturing) {
      return undefined;
    }
    setIsCapturing(true);
    return () => setIsCapturing(false);
  }, [isCapturing, setIsCapturing]);
}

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
  const timeoutMs = useRef(IDLE_TIMEOUT_MS);

  const recordActivity = useCallback(() => {
    lastActivityMs.current = clock.getCurrentTime().getTime();
  }, [clock]);

  // Timers stop while the device sleeps, so the clock decides. Setting the clock back also locks.
  const lockIdleDevice = useCallback(() => {
    if (Math.abs(clock.getCurrentTime().getTime() - lastActivityMs.current) >= timeoutMs.current) {
      void authStore.getState().endSession();
    }
  }, [authStore, clock]);

  const setIsCapturing = useCallback(
    (isCapturing: boolean) => {
      // A capture can end before the foreground event, and must still lock if it exceeded its timeout.
      lockIdleDevice();
      timeoutMs.current = isCapturing ? CAPTURE_TIMEOUT_MS : IDLE_TIMEOUT_MS;
      recordActivity();
    },
    [lockIdleDevice, recordActivity],
  );

  useForegroundEffect(lockIdleDevice);
  useEffect(() => {
    const timer = setInterval(lockIdleDevice, CHECK_INTERVAL_MS);
    return () => clearInterval(timer);
  }, [lockIdleDevice]);

  return (
    <ActivityContext value={recordActivity}>
      <View className="flex-1" onPointerDown={recordActivity} onTouchStart={recordActivity} onFocus={recordActivity}>
        <CaptureContext value={setIsCapturing}>{children}</CaptureContext>
      </View>
    </ActivityContext>
  );
}

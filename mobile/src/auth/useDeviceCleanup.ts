import { useEffect } from "react";
import { stopPolling } from "../notifications/backgroundPolling";
import { useRuntime } from "../runtime/useRuntime";

/** Removes a user's reminders, notifications and cached files when that user's session ends, for any reason. */
export function useDeviceCleanup(): void {
  const { adapters, authStore } = useRuntime();

  useEffect(() => {
    function clearUserData(): void {
      void stopPolling(adapters);
      void adapters.pushGateway.clearDevice();
      void adapters.media.clearRecoveredFiles();
      void adapters.deleteCachedFiles?.();
    }

    // The previous launch may have ended between its sign-out and this cleanup.
    if (!authStore.getState().session) {
      clearUserData();
    }
    return authStore.subscribe(({ session }, { session: previousSession }) => {
      if (previousSession && previousSession.user.id !== session?.user.id) {
        clearUserData();
      }
    });
  }, [adapters, authStore]);
}

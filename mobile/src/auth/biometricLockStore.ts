import { MINUTE_MS } from "@nidelle/contracts";
import type { AppStateStatus } from "react-native";
import { createStore, type StoreApi } from "zustand";
import type { DeviceAdapters } from "../adapters/deviceAdapters";
import type { AuthStore } from "./authStore";

const BIOMETRIC_LOCK_STORAGE_KEY = "nidelle.biometric-lock.v1";
/** Long enough to take a photo or to read a code in another app. */
const BACKGROUND_TIMEOUT_MS = MINUTE_MS;

interface BiometricLockState {
  isEnabled: boolean;
  /** `hidden` applies outside the foreground, where the app switcher would display the screen. */
  status: "unlocked" | "hidden" | "locked";
  setEnabled(isEnabled: boolean): Promise<void>;
  handleAppStateChange(appState: AppStateStatus): void;
  unlockApp(): void;
}
export type BiometricLockStore = StoreApi<BiometricLockState>;

/** The setting belongs to the device, like the biometrics that it checks. A sign-in with a password also unlocks. */
export async function loadBiometricLockStore(
  { storage, clock }: DeviceAdapters,
  authStore: AuthStore,
): Promise<BiometricLockStore> {
  const isInitiallyEnabled = (await storage.getItem(BIOMETRIC_LOCK_STORAGE_KEY)) === "true";
  let hiddenAtMs = 0;

  const store = createStore<BiometricLockState>((setState, getState) => ({
    isEnabled: isInitiallyEnabled,
    status: isInitiallyEnabled ? "locked" : "unlocked",
    async setEnabled(isEnabled) {
      await storage.setItem(BIOMETRIC_LOCK_STORAGE_KEY, String(isEnabled));
      setState({ isEnabled });
    },
    handleAppStateChange(appState) {
      const { isEnabled, status } = getState();
      const currentTimeMs = clock.getCurrentTime().getTime();
      if (appState !== "active" && isEnabled && status === "unlocked") {
        hiddenAtMs = currentTimeMs;
        setState({ status: "hidden" });
      } else if (appState === "active" && status === "hidden") {
        // A negative duration means that the clock was set back.
        const hiddenMs = currentTimeMs - hiddenAtMs;
        setState({ status: hiddenMs >= 0 && hiddenMs < BACKGROUND_TIMEOUT_MS ? "unlocked" : "locked" });
      }
    },
    unlockApp: () => setState({ status: "unlocked" }),
  }));

  authStore.subscribe(({ session }, { session: previousSession }) => {
    if (session && !previousSession) {
      store.getState().unlockApp();
    }
  });
  return store;
}

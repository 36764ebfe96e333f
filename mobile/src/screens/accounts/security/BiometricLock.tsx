import { useEffect, useEffectEvent, type ReactElement, type ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { AppState, Keyboard } from "react-native";
import { useStore } from "zustand";
import { useSignOut } from "../../../api/accounts";
import { AuthLayout } from "../../../components/accounts/AuthLayout";
import { Button } from "../../../components/Button";
import { Lockable, LockOverlayContext } from "../../../components/layout/Lockable";
import { useRuntime } from "../../../runtime/useRuntime";
import { useBiometricPrompt } from "./useBiometricPrompt";

function UnlockScreen({ onUnlock }: { onUnlock(): void }): ReactElement {
  const { t } = useTranslation("accounts");
  const signOut = useSignOut();
  return (
    <AuthLayout title={t("lock.title")} subtitle={t("lock.subtitle")}>
      <Button isLarge icon="finger-print" label={t("lock.unlock")} onPress={onUnlock} />
      <Button variant="text" label={t("lock.signOut")} onPress={signOut} />
    </AuthLayout>
  );
}

/** Covers a personal session while the lock applies. A shared device has PINs instead. */
export function BiometricLock({ children }: { children: ReactNode }): ReactElement {
  const { status, handleAppStateChange, unlockApp } = useStore(useRuntime().biometricLockStore);
  const authenticateUser = useBiometricPrompt();

  async function requestUnlock(): Promise<void> {
    Keyboard.dismiss();
    if (await authenticateUser()) {
      unlockApp();
    }
  }

  useEffect(() => {
    const subscription = AppState.addEventListener("change", handleAppStateChange);
    return () => subscription.remove();
  }, [handleAppStateChange]);

  // The prompt opens once for each lock. Closing it returns to the foreground, which must not open it again.
  const handleLock = useEffectEvent(requestUnlock);
  useEffect(() => {
    if (status === "locked") {
      void handleLock();
    }
  }, [status]);

  const overlaysByStatus = { unlocked: null, hidden: <></>, locked: <UnlockScreen onUnlock={requestUnlock} /> };
  return (
    <LockOverlayContext value={overlaysByStatus[status]}>
      <Lockable>{children}</Lockable>
    </LockOverlayContext>
  );
}

import { useTranslation } from "react-i18next";
import { useAdapters } from "../../../runtime/useRuntime";

/** Returns a function that opens the system's prompt, and resolves with true when it succeeds. */
export function useBiometricPrompt(): () => Promise<boolean> {
  const { t } = useTranslation(["accounts", "common"]);
  const { biometrics } = useAdapters();
  const labels = { promptMessage: t("lock.prompt"), cancelLabel: t("common:actions.cancel") };
  return async () => (await biometrics?.authenticateUser(labels)) ?? false;
}

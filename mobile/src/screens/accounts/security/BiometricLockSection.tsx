import { useMutation } from "@tanstack/react-query";
import { useState, type ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useStore } from "zustand";
import type { BiometricAdapter } from "../../../adapters/accountAdapters";
import { SwitchControl } from "../../../components/form/SwitchField";
import { Section } from "../../../components/layout/Section";
import { ErrorNotice, Notice } from "../../../components/Notice";
import { useRuntime } from "../../../runtime/useRuntime";
import { useBiometricPrompt } from "./useBiometricPrompt";

export function BiometricLockSection({ biometrics }: { biometrics: BiometricAdapter }): ReactElement {
  const { t } = useTranslation("accounts");
  const { isEnabled, setEnabled } = useStore(useRuntime().biometricLockStore);
  const authenticateUser = useBiometricPrompt();
  const [isUnavailable, setIsUnavailable] = useState(false);

  async function canUnlock(): Promise<boolean> {
    const isAvailable = await biometrics.isAvailable();
    setIsUnavailable(!isAvailable);
    return isAvailable && authenticateUser();
  }

  const updateSetting = useMutation({
    async mutationFn(shouldEnable: boolean) {
      await setEnabled(shouldEnable && (await canUnlock()));
    },
  });

  return (
    <Section title={t("lock.section")}>
      <SwitchControl label={t("lock.label")} hint={t("lock.hint")} value={isEnabled} onChange={updateSetting.mutate} />
      {isUnavailable && <Notice tone="warning" message={t("lock.unavailable")} />}
      <ErrorNotice error={updateSetting.error} />
    </Section>
  );
}

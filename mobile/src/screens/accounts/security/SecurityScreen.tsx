import { useQueryClient } from "@tanstack/react-query";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { invalidateResource } from "../../../api/invalidation";
import { useSession } from "../../../auth/useSession";
import { Screen } from "../../../components/layout/Screen";
import { ScrollContent } from "../../../components/layout/ScrollContent";
import { useAdapters } from "../../../runtime/useRuntime";
import { BiometricLockSection } from "./BiometricLockSection";
import { DeviceSection } from "./DeviceSection";
import { StaffTotpSwitch } from "./StaffTotpSwitch";
import { TotpSection } from "./TotpSection";

export function SecurityScreen(): ReactElement {
  const { t } = useTranslation("accounts");
  const { user } = useSession();
  const { biometrics } = useAdapters();
  const queryClient = useQueryClient();
  return (
    <Screen title={t("settings.security")}>
      <ScrollContent onRefresh={() => invalidateResource(queryClient, "security")}>
        <TotpSection />
        {user.role === "manager" && <StaffTotpSwitch />}
        {biometrics && <BiometricLockSection biometrics={biometrics} />}
        <DeviceSection />
      </ScrollContent>
    </Screen>
  );
}

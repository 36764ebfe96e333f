import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { Card } from "../Card";
import { useToast } from "../Toast";
import { usePushPermission, useRequestPushPermission } from "../../notifications/usePushPermission";
import { useAdapters } from "../../runtime/useRuntime";

/** Offers the system's permission prompt. After a refusal, it leads to the device settings instead. */
export function PushPermissionCard(): ReactElement | null {
  const { t } = useTranslation("notifications");
  const { pushEnabled } = useSession().user;
  const { openSettings } = useAdapters().pushGateway;
  const { showError } = useToast();
  const permission = usePushPermission();
  const request = useRequestPushPermission();

  if (!pushEnabled || permission !== "denied") {
    return null;
  }
  const isRefused = request.data === "denied";
  const refusalMessage = t(openSettings ? "permission.refusedOnDevice" : "permission.refusedInBrowser");

  return (
    <Card className="gap-2 p-4">
      <AppText variant="strong">{t("permission.title")}</AppText>
      <AppText variant="caption" color="secondary">
        {isRefused ? refusalMessage : t("permission.explanation")}
      </AppText>
      {!isRefused && (
        <Button
          variant="tonal"
          label={t("permission.allow")}
          isLoading={request.isPending}
          onPress={() => request.mutate(undefined, { onError: showError })}
        />
      )}
      {isRefused && openSettings && (
        <Button variant="tonal" label={t("permission.openSettings")} onPress={() => openSettings().catch(showError)} />
      )}
    </Card>
  );
}

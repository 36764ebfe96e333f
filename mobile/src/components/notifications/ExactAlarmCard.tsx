import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { useAreAlarmsInexact, usePushPermission } from "../../notifications/usePushPermission";
import { useAdapters } from "../../runtime/useRuntime";
import { AppText } from "../AppText";
import { Button } from "../Button";
import { Card } from "../Card";
import { useToast } from "../Toast";

/** Android has no prompt for exact alarms, so this leads to their page in the device settings. */
export function ExactAlarmCard(): ReactElement | null {
  const { t } = useTranslation("notifications");
  const { pushEnabled } = useSession().user;
  const { exactAlarms } = useAdapters().pushGateway;
  const { showError } = useToast();
  const permission = usePushPermission();
  const areAlarmsInexact = useAreAlarmsInexact();

  if (!pushEnabled || permission !== "granted" || !areAlarmsInexact) {
    return null;
  }
  return (
    <Card className="gap-2 p-4">
      <AppText variant="strong">{t("permission.inexactTitle")}</AppText>
      <AppText variant="caption" color="secondary">
        {t("permission.inexactAction")}
      </AppText>
      <Button
        variant="tonal"
        label={t("permission.openSettings")}
        onPress={() => exactAlarms?.openSettings().catch(showError)}
      />
    </Card>
  );
}

import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { Badge } from "../Badge";

export function DeliveryBadge({ isUnsent }: { isUnsent: boolean }): ReactElement {
  const { t } = useTranslation(["notices", "offline"]);
  return isUnsent ? (
    <Badge icon="cloud-upload-outline" tone="warning" label={t("offline:unsentMark")} />
  ) : (
    <Badge icon="checkmark-circle" tone="success" label={t("delivered")} />
  );
}

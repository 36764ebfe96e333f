import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useSession } from "../../auth/useSession";
import { AlertCard } from "../../components/AlertCard";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function FacilityHomeAlerts(): ReactElement | null {
  const { t } = useTranslation("facility");
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  if (user.role !== "manager" || (facility.address && facility.phone)) {
    return null;
  }
  return (
    <AlertCard
      icon="business"
      tone="primary"
      title={t("contact.incomplete")}
      subtitle={t("contact.incompleteHint")}
      onPress={() => navigation.navigate("FacilityForm")}
    />
  );
}

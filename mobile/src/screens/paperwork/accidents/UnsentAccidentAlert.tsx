import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useUnsentAccidentReports } from "../../../api/paperwork";
import { AlertCard } from "../../../components/AlertCard";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function UnsentAccidentAlert(): ReactElement | null {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const unsentCount = useUnsentAccidentReports().length;
  if (unsentCount === 0) {
    return null;
  }
  return (
    <AlertCard
      icon="bandage"
      tone="warning"
      title={t("accidents.unsentCount", { count: unsentCount })}
      subtitle={t("accidents.unsentHint")}
      onPress={() => navigation.navigate("Outbox")}
    />
  );
}

import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../components/AlertCard";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function AttendanceHomeAlerts({ home: { openVisits } }: { home: Home }): ReactElement | null {
  const { t } = useTranslation("attendance");
  const navigation = useAppNavigation();
  if (openVisits.length === 0) {
    return null;
  }
  return (
    <AlertCard
      icon="time"
      tone="warning"
      title={t("openVisits.count", { count: openVisits.length })}
      onPress={() => navigation.navigate("OpenVisitList")}
    />
  );
}

import type { Home } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../components/AlertCard";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function AttendanceConflictAlert({ home }: { home: Home }): ReactElement | null {
  const { t } = useTranslation("attendance");
  const navigation = useAppNavigation();
  const { conflictCount, hasRestrictedPickup } = home.offline;
  if (conflictCount === 0) {
    return null;
  }
  return (
    <AlertCard
      icon="git-compare"
      tone={hasRestrictedPickup ? "danger" : "warning"}
      title={t("conflicts.count", { count: conflictCount })}
      subtitle={hasRestrictedPickup ? t("conflicts.kinds.restricted_pickup") : undefined}
      onPress={() => navigation.navigate("AttendanceConflictList")}
    />
  );
}

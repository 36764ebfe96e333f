import type { Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useOfflineTasks({ offline }: Home): HomeTasks {
  const { t } = useTranslation("offline");
  const navigation = useAppNavigation();
  const { conflictCount, hasUrgentConflict, hasRestrictedPickup } = offline;

  return [
    conflictCount > 0 && {
      urgency: hasUrgentConflict ? "safety" : "today",
      icon: "git-compare",
      tone: hasUrgentConflict ? "danger" : "warning",
      title: t("conflicts.count", { count: conflictCount }),
      subtitle: hasRestrictedPickup ? t("conflicts.kinds.restricted_pickup") : undefined,
      onPress: () => navigation.navigate("ConflictList"),
    },
  ];
}

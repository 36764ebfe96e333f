import { useTranslation } from "react-i18next";
import { useProvisionalChecks } from "../../api/rollCalls/provisionalChecks";
import { findOpenEvacuation, useRollCalls } from "../../api/rollCalls/queries";
import type { HomeTasks } from "../../components/home/homeTask";
import { useProgressFormatter } from "../../components/rollCalls/RollCallProgress";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useRollCallTasks(): HomeTasks {
  const { t } = useTranslation("rollCalls");
  const navigation = useAppNavigation();
  const formatProgress = useProgressFormatter();
  const evacuation = findOpenEvacuation(useRollCalls());
  const provisionalCount = useProvisionalChecks().checks.length;

  return [
    evacuation && {
      urgency: "safety",
      icon: "exit",
      tone: "danger",
      title: t("task", { kind: t(`kinds.${evacuation.kind}`) }),
      subtitle: formatProgress(evacuation.people),
      onPress: () => navigation.navigate("RollCallRecord", { rollCallId: evacuation.start.id }),
    },
    provisionalCount > 0 && {
      urgency: "now",
      icon: "exit",
      tone: "warning",
      title: t("provisional.count", { count: provisionalCount }),
      subtitle: t("provisional.title"),
      onPress: () => navigation.navigate("RollCall"),
    },
  ];
}

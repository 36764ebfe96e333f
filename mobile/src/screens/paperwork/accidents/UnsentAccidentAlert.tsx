import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useUnsentAccidentReports } from "../../../api/paperwork";
import { AlertCard } from "../../../components/home/AlertCard";
import { type HomeTask } from "../../../components/home/homeTask";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function useUnsentAccidentTask(): HomeTask | null {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const unsentCount = useUnsentAccidentReports().length;
  if (unsentCount === 0) {
    return null;
  }
  return {
    urgency: "safety",
    icon: "bandage",
    tone: "warning",
    title: t("accidents.unsentCount", { count: unsentCount }),
    subtitle: t("accidents.unsentHint"),
    onPress: () => navigation.navigate("Outbox"),
  };
}

export function UnsentAccidentAlert(): ReactElement | null {
  const task = useUnsentAccidentTask();
  return task && <AlertCard task={task} />;
}

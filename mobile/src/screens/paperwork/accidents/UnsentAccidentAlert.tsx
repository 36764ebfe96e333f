import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useUnsentAccidentReports } from "../../../api/paperwork";
import { AlertCard } from "../../../components/AlertCard";
import { type HomeTask } from "../../../components/home/homeTask";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function useUnsentAccidentTask(): HomeTask | null {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const entries = useUnsentAccidentReports();
  const [entry] = entries;
  if (!entry) {
    return null;
  }
  const needsOnlyCall = entries.length === 1 && entry.status === "pending";
  const subject = { childId: entry.body.childId, topic: "accident", reportId: entry.id } as const;
  return {
    urgency: "safety",
    icon: "bandage",
    tone: "warning",
    title: t("accidents.unsentCount", { count: entries.length }),
    subtitle: t("accidents.unsentHint"),
    onPress: () => (needsOnlyCall ? navigation.navigate("FamilyContact", subject) : navigation.navigate("Outbox")),
  };
}

export function UnsentAccidentAlert(): ReactElement | null {
  const task = useUnsentAccidentTask();
  return task && <AlertCard task={task} />;
}

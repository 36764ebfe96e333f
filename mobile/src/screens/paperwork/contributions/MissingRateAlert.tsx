import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { AlertCard } from "../../../components/home/AlertCard";
import { type HomeTask } from "../../../components/home/homeTask";
import { useAppNavigation } from "../../../routing/useAppNavigation";

export function useMissingRateTask(year: number | null): HomeTask | null {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  if (year === null) {
    return null;
  }
  return {
    urgency: "week",
    icon: "wallet",
    tone: "warning",
    title: t("contributions.rates.missing", { year }),
    subtitle: t("contributions.title"),
    onPress: () => navigation.navigate("ContributionRateForm", { year: String(year) }),
  };
}

export function MissingRateAlert({ year }: { year: number }): ReactElement | null {
  const task = useMissingRateTask(year);
  return task && <AlertCard task={task} />;
}

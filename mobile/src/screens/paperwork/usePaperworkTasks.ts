import type { Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useUnsentAccidentTask } from "./accidents/UnsentAccidentAlert";
import { useMissingRateTask } from "./contributions/MissingRateAlert";

export function usePaperworkTasks({ paperwork }: Home): HomeTasks {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { unreviewedAccidentCount, signedRegistrationCount, undecidedContributionCount, missingRateYear } = paperwork;
  const unsentAccidentTask = useUnsentAccidentTask();
  const missingRateTask = useMissingRateTask(missingRateYear);

  return [
    unsentAccidentTask,
    unreviewedAccidentCount > 0 && {
      urgency: "today",
      icon: "bandage",
      tone: "warning",
      title: t("accidents.homeAlert", { count: unreviewedAccidentCount }),
      onPress: () => navigation.navigate("AccidentReportList", { filter: "pending" }),
    },
    signedRegistrationCount > 0 && {
      urgency: "today",
      icon: "clipboard",
      tone: "documents",
      title: t("registrations.homeAlert", { count: signedRegistrationCount }),
      onPress: () => navigation.navigate("RegistrationList", { filter: "pending" }),
    },
    undecidedContributionCount > 0 && {
      urgency: "week",
      icon: "wallet",
      tone: "documents",
      title: t("contributions.homeAlert", { count: undecidedContributionCount }),
      onPress: () => navigation.navigate("ContributionList", { filter: "pending" }),
    },
    missingRateTask,
  ];
}

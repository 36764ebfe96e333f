import type { Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useUnsentAccidentTask } from "./accidents/UnsentAccidentAlert";
import { useMissingRateTask } from "./contributions/MissingRateAlert";

export function usePaperworkTasks({ paperwork, documents }: Home): HomeTasks {
  const { t } = useTranslation("paperwork");
  const navigation = useAppNavigation();
  const { unreviewedAccidentCount, signedRegistrationCount, undecidedContributionCount, missingRateYear } = paperwork;
  const { completeFileCount, childFileCount } = paperwork;
  const { attachmentRequests } = documents;
  const unsentAccidentTask = useUnsentAccidentTask();
  const missingRateTask = useMissingRateTask(missingRateYear);
  const attachmentTasks: HomeTasks = attachmentRequests.map(({ applicationId, childName, kinds }) => ({
    urgency: "today",
    icon: "attach",
    tone: "warning",
    title: t("files.attachmentTask", { name: childName }),
    subtitle: kinds.map((kind) => t(`contributions.attachments.kinds.${kind}`)).join(" · "),
    onPress: () => navigation.navigate("Contribution", { applicationId }),
  }));

  return [
    ...attachmentTasks,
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
    completeFileCount < childFileCount && {
      urgency: "week",
      icon: "folder",
      tone: "documents",
      title: t("files.homeTask", { completeCount: completeFileCount, total: childFileCount }),
      subtitle: t("files.request"),
      onPress: () => navigation.navigate("ChildFiles"),
    },
  ];
}

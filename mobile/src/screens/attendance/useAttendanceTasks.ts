import { getFullName, type Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { usePresenceQuestionBuilder } from "./recording/usePresenceQuestionBuilder";

export function useAttendanceTasks({ roster, openVisits }: Home): HomeTasks {
  const { t } = useTranslation("attendance");
  const navigation = useAppNavigation();
  const buildPresenceQuestion = usePresenceQuestionBuilder();

  const presenceTasks: HomeTasks = roster.children.map((child) => {
    const question = buildPresenceQuestion(child);
    return (
      question && {
        ...question,
        urgency: "safety",
        onPress: () => navigation.navigate("Child", { childId: child.id }),
      }
    );
  });
  const overrideTasks: HomeTasks = roster.children.map(
    ({ overrideRequest: request, ...child }) =>
      request?.status === "pending" && {
        urgency: "safety",
        icon: "hand-right",
        tone: "warning",
        title: t("overrideRequest.title"),
        subtitle: t("overrideRequest.question", { name: getFullName(child), pickupName: request.pickupName }),
        onPress: () => navigation.navigate("OverrideRequest", { requestId: request.id }),
      },
  );
  return [
    ...presenceTasks,
    ...overrideTasks,
    openVisits.length > 0 && {
      urgency: "today",
      icon: "time",
      tone: "warning",
      title: t("openVisits.count", { count: openVisits.length }),
      onPress: () => navigation.navigate("OpenVisitList"),
    },
  ];
}

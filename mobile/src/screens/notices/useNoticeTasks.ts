import {
  hasDispute,
  isDateInPeriod,
  isStaff,
  listDayNotices,
  type ContactSubject,
  type Home,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useUncalledSubjects } from "../../api/notices/familyContact";
import { useUnsentAccidentReports } from "../../api/paperwork";
import { useSession, useToday } from "../../auth/useSession";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useNoticeTasks({ roster, notifications }: Home): HomeTasks {
  const { t } = useTranslation("notices");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const today = useToday();
  const unsentAccidents = useUnsentAccidentReports().map(({ id, body, description }) => ({
    childId: body.childId,
    topic: "accident" as const,
    reportId: id,
    firstName: String(description.values?.name),
    hasActiveRecipient: true,
  }));
  const uncalledNotices = useUncalledSubjects([...notifications.unseenNotices, ...unsentAccidents]);
  if (!isStaff(user)) {
    return [];
  }

  function openSubject({ childId, topic, reportId }: ContactSubject): void {
    navigation.navigate("FamilyContact", { childId, topic, reportId });
  }

  const callTasks: HomeTasks = uncalledNotices.map((notice) => ({
    urgency: notice.topic === "accident" && notice.hasActiveRecipient ? "today" : "now",
    icon: "call",
    tone: "warning",
    title: t("tasks.call", { name: notice.firstName }),
    subtitle: t(notice.hasActiveRecipient ? "tasks.unseen" : "tasks.noAccount", {
      topic: t(`contact.topics.${notice.topic}`),
    }),
    onPress: () => openSubject(notice),
  }));
  const noticeTasks = roster.children.flatMap(
    ({ id: childId, firstName: name, notices, absences, events }): HomeTasks => {
      const pickup = notices.find(({ date, pickupStatus }) => pickupStatus === "requested" && date >= today);
      const hasAbsence = absences.some((absence) => isDateInPeriod(today, absence));
      const onPress = (): void => navigation.navigate("FamilyNotices", { childId });
      return [
        events.length === 0 &&
          hasDispute(listDayNotices(notices, today)) && {
            urgency: "now",
            icon: "alert-circle",
            tone: "warning",
            title: t(hasAbsence ? "tasks.absenceDispute" : "tasks.lateDispute", { name }),
            subtitle: t("tasks.disputeHint"),
            onPress,
          },
        user.role === "manager" &&
          pickup && {
            urgency: pickup.date === today ? "now" : "today",
            icon: "people",
            tone: "messages",
            title: t("tasks.pickup", { name }),
            subtitle: t("titles.pickup", { name: pickup.pickupName }),
            onPress,
          },
      ];
    },
  );
  return [...callTasks, ...noticeTasks];
}

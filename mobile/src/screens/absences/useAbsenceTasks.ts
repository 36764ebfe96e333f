import { addDays, isStaff, type Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useSession, useToday } from "../../auth/useSession";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { usePeriodFormatter } from "../../i18n/usePeriodFormatter";

/** Families see the next closure in advance, to arrange care. Staff see only the current one. */
export function useAbsenceTasks({ absences: { requestedCount }, roster, notifications }: Home): HomeTasks {
  const { t } = useTranslation("absences");
  const navigation = useAppNavigation();
  const formatPeriod = usePeriodFormatter();
  const { user } = useSession();
  const today = useToday();
  const closure = roster.closures.find(({ from, to }) => to >= today && (from <= today || !isStaff(user)));
  const isClosurePinned = notifications.pinnedAnnouncements.some(({ closureId }) => closureId === closure?.id);

  return [
    requestedCount > 0 && {
      urgency: "today",
      icon: "calendar",
      tone: "attendance",
      title: t("requestCount", { count: requestedCount }),
      onPress: () => navigation.navigate("AbsenceList"),
    },
    !isClosurePinned &&
      closure && {
        urgency: !isStaff(user) && closure.from <= addDays(today, 1) ? "now" : "week",
        icon: "lock-closed",
        tone: "primary",
        title: t("closures.alert", { period: formatPeriod(closure) }),
        subtitle: closure.name,
        onPress: () => navigation.navigate("ClosureCalendar"),
      },
  ];
}

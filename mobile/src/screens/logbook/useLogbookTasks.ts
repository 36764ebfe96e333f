import { useTranslation } from "react-i18next";
import { useSleepCheckSchedule } from "../../api/logbook/sleepChecks";
import type { HomeTasks } from "../../components/home/homeTask";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useCurrentTime } from "../../runtime/useCurrentTime";

export function useLogbookTasks(): HomeTasks {
  const { t } = useTranslation("logbook");
  const navigation = useAppNavigation();
  const schedule = useSleepCheckSchedule();
  const currentTime = useCurrentTime();
  const isCheckDue = schedule !== null && schedule.dueTimeMs <= currentTime.getTime();
  return [
    isCheckDue && {
      urgency: "safety",
      icon: "moon",
      tone: "warning",
      title: t("sleep.reminderTitle"),
      subtitle: t("sleep.reminderBody"),
      onPress: () => navigation.navigate("Logbook"),
    },
  ];
}

import { useTranslation } from "react-i18next";
import { useRechecks } from "../../api/illnessReports";
import { useSleepCheckSchedule } from "../../api/logbook/sleepChecks";
import { useScheduledMedications } from "../../api/medications";
import type { HomeTasks } from "../../components/home/homeTask";
import { useToast } from "../../components/Toast";
import { useAreAlarmsInexact, usePushPermission } from "../../notifications/usePushPermission";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useAdapters } from "../../runtime/useRuntime";

/** Reports the phone setting that would block or delay the reminder of a dose, a recheck or a sleep check. */
export function useReminderPermissionTasks(isReminderPushEnabled: boolean): HomeTasks {
  const { t } = useTranslation("notifications");
  const navigation = useAppNavigation();
  const { showError } = useToast();
  const { canPromptWithoutGesture, exactAlarms } = useAdapters().pushGateway;
  const permission = usePushPermission();
  const areAlarmsInexact = useAreAlarmsInexact();
  const medications = useScheduledMedications();
  const rechecks = useRechecks();
  const sleepCheckSchedule = useSleepCheckSchedule();

  const needsReminders = medications.length > 0 || rechecks.length > 0 || Boolean(sleepCheckSchedule);
  if (!needsReminders || !isReminderPushEnabled) {
    return [];
  }
  const appearance = { urgency: "now", icon: "alarm", tone: "warning" } as const;
  return [
    canPromptWithoutGesture &&
      permission === "denied" && {
        ...appearance,
        title: t("permission.title"),
        subtitle: t("permission.careExplanation"),
        onPress: () => navigation.navigate("NotificationPreferences"),
      },
    permission === "granted" &&
      areAlarmsInexact && {
        ...appearance,
        title: t("permission.inexactTitle"),
        subtitle: t("permission.inexactAction"),
        onPress: () => exactAlarms?.openSettings().catch(showError),
      },
  ];
}

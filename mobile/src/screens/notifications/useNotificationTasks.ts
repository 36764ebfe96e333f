import { getLocalDate, isStaff, type Home } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useHome } from "../../api/home";
import { useLocalReminders } from "../../api/reminders";
import { useSession, useToday } from "../../auth/useSession";
import type { HomeTasks } from "../../components/home/homeTask";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useMissingChildren } from "./useMissingChildren";
import { useReminderPermissionTasks } from "./useReminderPermissionTasks";

export function useNotificationTasks({ roster, notifications }: Home): HomeTasks {
  const { t } = useTranslation("notifications");
  const navigation = useAppNavigation();
  const { user, facility } = useSession();
  const today = useToday();
  const formatShortDateTime = useShortDateTimeFormatter();
  const missingChildren = useMissingChildren(roster, notifications.missingChildAlerts).filter(
    ({ alert }) => !alert.resolvedAt,
  );
  const dueReminders = useLocalReminders(notifications.reminders, useHome().dataUpdatedAt).filter(
    ({ dueAt, done }) => !done && getLocalDate(dueAt, facility.timezone) <= today,
  );
  const permissionTasks = useReminderPermissionTasks(notifications.isReminderPushEnabled);

  const missingChildTasks: HomeTasks = isStaff(user)
    ? [
        missingChildren.length > 0 && {
          urgency: "safety",
          icon: "call",
          tone: "warning",
          title: t("missingChildren.title"),
          subtitle: t("missingChildren.count", { count: missingChildren.length }),
          onPress: () => navigation.navigate("MissingChildList"),
        },
      ]
    : missingChildren.map(({ id, firstName }) => ({
        urgency: "safety",
        icon: "warning",
        tone: "warning",
        title: t("missingChildren.guardianTitle", { name: firstName }),
        subtitle: t("missingChildren.guardianAction"),
        onPress: () => navigation.navigate("FamilyNotices", { childId: id }),
      }));
  const reminderTasks: HomeTasks = dueReminders.map(({ text, dueAt }) => ({
    urgency: "today",
    icon: "alarm",
    tone: "primary",
    title: text,
    subtitle: formatShortDateTime(dueAt),
    onPress: () => navigation.navigate("ReminderList"),
  }));
  const unreachedCount = notifications.unreachedRecipients.length;
  const emailTasks: HomeTasks = [
    unreachedCount > 0 && {
      urgency: "safety",
      icon: "mail-unread",
      tone: "warning",
      title: t("unreached.task"),
      subtitle: t("unreached.count", { count: unreachedCount }),
      onPress: () => navigation.navigate("UnreachedRecipientList"),
    },
  ];
  return [...missingChildTasks, ...emailTasks, ...permissionTasks, ...reminderTasks];
}

import type { Home } from "@nidelle/contracts";
import type { HomeTasks } from "../../components/home/homeTask";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { useAppNavigation } from "../../routing/useAppNavigation";

export function useAnnouncementTasks({ notifications }: Home): HomeTasks {
  const navigation = useAppNavigation();
  const formatShortDateTime = useShortDateTimeFormatter();

  return notifications.pinnedAnnouncements.map(({ id, title, authorName, isUrgent, publishAt }) => ({
    urgency: isUrgent ? "now" : "today",
    icon: "megaphone",
    tone: isUrgent ? "warning" : "messages",
    title,
    subtitle: `${authorName} · ${formatShortDateTime(publishAt)}`,
    onPress: () => navigation.navigate("Announcement", { announcementId: id }),
  }));
}

import { isStaff, type Home } from "@nidelle/contracts";
import { useSession } from "../../auth/useSession";
import type { HomeTasks } from "../../components/home/homeTask";
import { useShortDateTimeFormatter } from "../../i18n/useShortDateTimeFormatter";
import { useAppNavigation } from "../../routing/useAppNavigation";

/** A family has every pinned announcement at the top of Home. For staff, the care of the children comes first. */
export function useAnnouncementTasks({ notifications }: Home): HomeTasks {
  const navigation = useAppNavigation();
  const { user } = useSession();
  const formatShortDateTime = useShortDateTimeFormatter();

  return notifications.pinnedAnnouncements.map(({ id, title, authorName, isUrgent, publishAt }) => ({
    urgency: isUrgent || !isStaff(user) ? "now" : "today",
    icon: "megaphone",
    tone: isUrgent ? "warning" : "messages",
    title,
    subtitle: `${authorName} · ${formatShortDateTime(publishAt)}`,
    onPress: () => navigation.navigate("Announcement", { announcementId: id }),
  }));
}

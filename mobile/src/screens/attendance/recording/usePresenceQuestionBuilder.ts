import { deriveAttendanceDay, getFullName, type RosterChild } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useCancelAttendance, useConfirmArrival } from "../../../api/attendance/mutations";
import type { HomeTask } from "../../../components/home/homeTask";
import { useToast } from "../../../components/Toast";
import { useFormatters } from "../../../i18n/useFormatters";
import { useDoubleTapGuard } from "../../../utils/useDoubleTapGuard";

type PresenceQuestion = Omit<HomeTask, "urgency" | "onPress">;

/** The returned function builds the question about a child's unconfirmed arrival, or null when there is none. */
export function usePresenceQuestionBuilder(): (child: RosterChild) => PresenceQuestion | null {
  const { t } = useTranslation("attendance");
  const { formatTime } = useFormatters();
  const { showError } = useToast();
  const confirmArrival = useConfirmArrival();
  const cancelAttendance = useCancelAttendance();
  // An answer removes its question, and the next child's question can take that position.
  const { runAction } = useDoubleTapGuard();

  return (child) => {
    const eventId = child.unconfirmedArrivalId;
    const [previousVisit, openVisit] = eventId ? deriveAttendanceDay(child.events).visits.slice(-2) : [];
    if (!eventId || !previousVisit?.departureAt || !openVisit) {
      return null;
    }
    return {
      icon: "help-circle",
      tone: "warning",
      title: t("presence.question", { name: getFullName(child) }),
      subtitle: t("presence.reason", {
        departureTime: formatTime(previousVisit.departureAt),
        arrivalTime: formatTime(openVisit.arrivalAt),
      }),
      answers: [
        { label: t("presence.present"), mutation: confirmArrival },
        { label: t("presence.left"), mutation: cancelAttendance },
      ].map(({ label, mutation }) => ({
        label,
        onPress: () => runAction(() => mutation.mutateAsync({ child, eventId }).catch(showError)),
      })),
    };
  };
}

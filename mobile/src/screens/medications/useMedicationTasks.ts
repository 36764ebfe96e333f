import { getMedicationStatus, listUpcomingDoseInstants, type Medication } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useScheduledMedications } from "../../api/medications";
import { useSession } from "../../auth/useSession";
import { type HomeTask, type HomeTasks } from "../../components/home/homeTask";
import { useFormatters } from "../../i18n/useFormatters";
import { useConnectionStatus } from "../../realtime/useSocket";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useCurrentTime } from "../../runtime/useCurrentTime";

export function useMedicationTasks(): HomeTasks {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { timezone } = useSession().facility;
  const { formatClockTime, formatTime } = useFormatters();
  const currentTime = useCurrentTime();
  const isOffline = useConnectionStatus() === "offline";
  const medications = useScheduledMedications();
  const upcomingInstants = medications
    .flatMap((medication) => listUpcomingDoseInstants(medication, currentTime, timezone))
    .sort();
  const [nextInstant] = upcomingInstants;

  /** The medication record is never cached, but the safety card has the instructions. */
  function openInstructions({ id, childId }: Medication): void {
    if (isOffline) {
      navigation.navigate("SafetyCard", { childId });
    } else {
      navigation.navigate("MedicationRecord", { medicationId: id });
    }
  }

  function buildDoseTask(medication: Medication): HomeTask | null {
    const status = getMedicationStatus(medication, currentTime, timezone);
    if (status.kind !== "due" && status.kind !== "beforeArrival") {
      return null;
    }
    // Offline, a dose that a colleague has given still appears due.
    const titleKey = isOffline && status.kind === "due" ? "dueOffline" : status.kind;
    return {
      urgency: "safety",
      icon: "medkit",
      tone: "warning",
      title: t(`home.${titleKey}`, { name: medication.childName }),
      subtitle: `${medication.name} · ${formatClockTime(status.time)}`,
      onPress: () => openInstructions(medication),
    };
  }

  return [
    ...medications.map(buildDoseTask),
    nextInstant !== undefined && {
      urgency: "today",
      icon: "medkit",
      tone: "primary",
      title: t("home.upcomingCount", { count: upcomingInstants.length }),
      subtitle: t("statuses.upcoming", { time: formatTime(nextInstant) }),
      onPress: () => navigation.navigate("MedicationList"),
    },
  ];
}

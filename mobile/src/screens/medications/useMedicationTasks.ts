import {
  findPossibleDose,
  getMedicationRestriction,
  getMedicationStatus,
  getRecheckInstant,
  isSlotSuperseded,
  isStaff,
  isWeightConfirmationDue,
  joinDetails,
  listDoseSlots,
  listUpcomingDoseInstants,
  truncateToMinute,
  type Home,
  type Medication,
} from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useOpenIllnessReports } from "../../api/illnessReports";
import { useScheduledMedications } from "../../api/medications";
import { useSession, useToday } from "../../auth/useSession";
import { type HomeTask, type HomeTasks } from "../../components/home/homeTask";
import { useMedicationFormatters } from "../../components/medications/useMedicationFormatters";
import { useFormatters } from "../../i18n/useFormatters";
import { useConnectionStatus } from "../../realtime/useSocket";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { useIllnessSummary } from "./illness/useIllnessSummary";

type TaskKind =
  | "due"
  | "dueOffline"
  | "dueAfterPossibleDose"
  | "beforeArrival"
  | "missed"
  | "renewal"
  | "rescueExpired"
  | "weight"
  | "held";

function useTaskBuilder(): (
  medication: Medication,
  kind: TaskKind,
  urgency: HomeTask["urgency"],
  detail?: string,
) => HomeTask {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  return ({ id, name, childName }, kind, urgency, detail) => ({
    urgency,
    icon: "medkit",
    tone: kind === "rescueExpired" ? "danger" : "warning",
    title: t(`home.${kind}`, { name: childName }),
    subtitle: detail ? `${name} · ${detail}` : name,
    onPress: () => navigation.navigate("MedicationRecord", { medicationId: id }),
  });
}

function useDoseTasks(): HomeTasks {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { timezone } = useSession().facility;
  const { formatClockTime, formatTime } = useFormatters();
  const { formatPossibleDose } = useMedicationFormatters();
  const today = useToday();
  const currentTime = useCurrentTime();
  const isOffline = useConnectionStatus() === "offline";
  const buildTask = useTaskBuilder();
  const medications = useScheduledMedications().filter((medication) => !getMedicationRestriction(medication, today));
  const upcomingInstants = medications
    .flatMap((medication) => listUpcomingDoseInstants(medication, currentTime, timezone))
    .sort();
  const [nextInstant] = upcomingInstants;

  function formatDoseDetail(medication: Medication, time: string): string {
    return joinDetails([formatClockTime(time), formatPossibleDose(medication)]);
  }

  function getDueKind({ recentDoses }: Medication): TaskKind {
    // A compact row can omit the subtitle, so the title also warns.
    if (findPossibleDose(recentDoses)) {
      return "dueAfterPossibleDose";
    }
    // Offline, a dose that a colleague has given still appears due.
    return isOffline ? "dueOffline" : "due";
  }

  function buildDueTask(medication: Medication): HomeTask | null {
    const status = getMedicationStatus(medication, currentTime, timezone);
    if (status.kind !== "due" && status.kind !== "beforeArrival") {
      return null;
    }
    const kind = status.kind === "due" ? getDueKind(medication) : status.kind;
    return buildTask(medication, kind, "safety", formatDoseDetail(medication, status.time));
  }

  /** Offline, a superseded slot is still open, because only the server records it as missed. */
  function buildMissedTasks(medication: Medication): HomeTask[] {
    const slots = listDoseSlots(medication, today, timezone);
    const wasDue = (at: string): boolean =>
      [medication.arrivalAt, medication.signedAt].every((startAt) => startAt && truncateToMinute(startAt) <= at);
    return slots
      .filter(
        (slot) =>
          slot.state === "unexplained" ||
          (slot.state === "open" && wasDue(slot.at) && isSlotSuperseded(slot, slots, currentTime)),
      )
      .map(({ time }) => buildTask(medication, "missed", "now", formatDoseDetail(medication, time)));
  }

  return [
    ...medications.map(buildDueTask),
    ...medications.flatMap(buildMissedTasks),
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

/** An educator can resolve none of these, so they get only the expiry. */
function useFlagTasks(medications: Medication[]): HomeTasks {
  const { user } = useSession();
  const today = useToday();
  const { formatDate } = useFormatters();
  const buildTask = useTaskBuilder();
  return medications.flatMap((medication) => {
    const restriction = getMedicationRestriction(medication, today);
    if (restriction === "rescueExpired") {
      return [buildTask(medication, restriction, "now", formatDate(medication.endDate))];
    }
    const canRelease = medication.holds.some(
      ({ guardianId, releasedAt }) => !releasedAt && (user.role === "manager" || guardianId === user.id),
    );
    return [
      restriction === "held" && canRelease && buildTask(medication, restriction, "today"),
      user.role !== "educator" &&
        medication.needsRenewal &&
        buildTask(medication, "renewal", "week", formatDate(medication.endDate)),
      user.role === "guardian" && isWeightConfirmationDue(medication, today) && buildTask(medication, "weight", "week"),
    ];
  });
}

function useIllnessTasks(): HomeTasks {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { user } = useSession();
  const currentTime = useCurrentTime();
  const formatSummary = useIllnessSummary();
  return useOpenIllnessReports().map((report) => {
    const recheckAt = getRecheckInstant(report);
    const isRecheckDue = isStaff(user) && recheckAt !== null && new Date(recheckAt) <= currentTime;
    return {
      urgency: isRecheckDue || !isStaff(user) ? "safety" : "today",
      icon: "thermometer",
      tone: "warning",
      title: t(isRecheckDue ? "home.recheck" : "home.illness", { name: report.childName }),
      subtitle: joinDetails([report.isPickupRequested && t("illness.pickupRequested"), formatSummary(report)]),
      onPress: () => navigation.navigate("Illness", { childId: report.childId }),
    };
  });
}

export function useMedicationTasks({ medications }: Home): HomeTasks {
  return [...useDoseTasks(), ...useIllnessTasks(), ...useFlagTasks(medications.flaggedMedications)];
}

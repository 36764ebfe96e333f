import { listUpcomingDoseInstants, type Medication } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useTranslation } from "react-i18next";
import { useScheduledMedications } from "../../api/medications";
import { useSession } from "../../auth/useSession";
import { AlertCard } from "../../components/AlertCard";
import { useFormatters } from "../../i18n/useFormatters";
import { useConnectionStatus } from "../../realtime/useSocket";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { useAppNavigation } from "../../routing/useAppNavigation";
import { useMedicationStatus } from "../../components/medications/MedicationStatusBadge";

function DoseAlert({ medication }: { medication: Medication }): ReactElement | null {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { formatClockTime } = useFormatters();
  const isOffline = useConnectionStatus() === "offline";
  const status = useMedicationStatus(medication);
  if (status.kind !== "due" && status.kind !== "beforeArrival") {
    return null;
  }
  // Offline, a dose that a colleague has given still appears due.
  const titleKey = isOffline && status.kind === "due" ? "dueOffline" : status.kind;

  /** The medication record is never cached, but the safety card has the instructions. */
  function openInstructions(): void {
    if (isOffline) {
      navigation.navigate("SafetyCard", { childId: medication.childId });
    } else {
      navigation.navigate("MedicationRecord", { medicationId: medication.id });
    }
  }

  return (
    <AlertCard
      icon="medkit"
      tone="warning"
      title={t(`home.${titleKey}`, { name: medication.childName })}
      subtitle={`${medication.name} · ${formatClockTime(status.time)}`}
      onPress={openInstructions}
    />
  );
}

export function MedicationHomeAlerts(): ReactElement {
  const { t } = useTranslation("medications");
  const navigation = useAppNavigation();
  const { timezone } = useSession().facility;
  const { formatTime } = useFormatters();
  const currentTime = useCurrentTime();
  const scheduledMedications = useScheduledMedications();
  const upcomingInstants = scheduledMedications
    .flatMap((medication) => listUpcomingDoseInstants(medication, currentTime, timezone))
    .sort();
  const [nextInstant] = upcomingInstants;
  return (
    <>
      {scheduledMedications.map((medication) => (
        <DoseAlert key={medication.id} medication={medication} />
      ))}
      {nextInstant !== undefined && (
        <AlertCard
          icon="medkit"
          tone="primary"
          title={t("home.upcomingCount", { count: upcomingInstants.length })}
          subtitle={t("statuses.upcoming", { time: formatTime(nextInstant) })}
          onPress={() => navigation.navigate("MedicationList")}
        />
      )}
    </>
  );
}

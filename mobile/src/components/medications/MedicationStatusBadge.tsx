import { getMedicationStatus, type Medication, type MedicationStatus } from "@nidelle/contracts";
import type { ReactElement } from "react";
import { useSession } from "../../auth/useSession";
import { Badge, type BadgeAppearance } from "../Badge";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import { useMedicationFormatters } from "./useMedicationFormatters";

const STATUS_APPEARANCES: Record<MedicationStatus["kind"], BadgeAppearance> = {
  stopped: { icon: "stop-circle", tone: "secondary" },
  ended: { icon: "flag", tone: "secondary" },
  rescueExpired: { icon: "alert-circle", tone: "danger" },
  held: { icon: "pause-circle", tone: "warning" },
  pending: { icon: "create", tone: "warning" },
  refused: { icon: "close-circle", tone: "danger" },
  expired: { icon: "close-circle", tone: "warning" },
  notStarted: { icon: "calendar-outline", tone: "secondary" },
  asNeeded: { icon: "pulse", tone: "primary" },
  childAbsent: { icon: "home-outline", tone: "secondary" },
  complete: { icon: "checkmark-circle", tone: "success" },
  tooSoon: { icon: "hand-left", tone: "danger" },
  maximumReached: { icon: "hand-left", tone: "danger" },
  missed: { icon: "alert-circle", tone: "warning" },
  due: { icon: "alarm", tone: "warning" },
  upcoming: { icon: "time-outline", tone: "primary" },
  beforeArrival: { icon: "help-circle", tone: "warning" },
};

export function useMedicationStatus(medication: Medication): MedicationStatus {
  return getMedicationStatus(medication, useCurrentTime(), useSession().facility.timezone);
}

export function MedicationStatusBadge({ status }: { status: MedicationStatus }): ReactElement {
  const { formatStatus } = useMedicationFormatters();
  return <Badge {...STATUS_APPEARANCES[status.kind]} label={formatStatus(status)} />;
}

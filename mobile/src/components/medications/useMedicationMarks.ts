import { getMedicationRestriction, getMedicationStatus } from "@nidelle/contracts";
import { useTranslation } from "react-i18next";
import { useCachedMedications, useScheduledMedications } from "../../api/medications";
import { useSession, useToday } from "../../auth/useSession";
import { useFormatters } from "../../i18n/useFormatters";
import { useCurrentTime } from "../../runtime/useCurrentTime";
import type { TileMark } from "../children/tileMark";

/** One mark for a child: the next dose, or else the as-needed medications, which can be for an emergency. */
export function useMedicationMarks(childIds: string[]): TileMark[] {
  const { t } = useTranslation(["attendance", "meals"]);
  const { formatClockTime } = useFormatters();
  const { timezone } = useSession().facility;
  const currentTime = useCurrentTime();
  const today = useToday();
  const asNeededMedications = (useCachedMedications() ?? [])
    .filter(({ doseTimes }) => doseTimes.length === 0)
    .filter((medication) => medication.isRescue || !getMedicationRestriction(medication, today));
  const doses = useScheduledMedications().flatMap((medication) => {
    const status = getMedicationStatus(medication, currentTime, timezone);
    return status.kind === "due" || status.kind === "upcoming"
      ? { childId: medication.childId, time: status.time }
      : [];
  });

  return childIds.flatMap((childId): TileMark[] => {
    const [time] = doses
      .filter((dose) => dose.childId === childId)
      .map((dose) => dose.time)
      .sort();
    if (time) {
      return [{ childId, icon: "medkit", tone: "warning", label: t("marks.dose", { time: formatClockTime(time) }) }];
    }
    const names = asNeededMedications
      .filter((medication) => medication.childId === childId)
      .map(({ name }) => name)
      .join(", ");
    const description = t("meals:safety.medicationSummary", { names });
    return names ? [{ childId, icon: "medkit", tone: "primary", label: names, description, isOnSafetyCard: true }] : [];
  });
}
